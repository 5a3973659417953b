import { KeyRound, UserRoundCheck, UserRoundX } from "lucide-react";
import type { ReactNode } from "react";
import { Link } from "react-router";
import { UserAvatar } from "@/components/pickers/user-avatar";
import { ask } from "@/components/ui/ask";
import { Badge } from "@/components/ui/badge";
import { Button } from "@/components/ui/button";
import { DropdownMenuItem } from "@/components/ui/dropdown-menu";
import { MoreMenu } from "@/components/ui/more-menu";
import {
  Table,
  TableBody,
  TableCell,
  TableHead,
  TableHeader,
  TableRow,
} from "@/components/ui/table";
import { useApiMutation } from "@/hooks/api/use-api-mutation";
import { personPath } from "@/lib/navigation/paths";
import { nameWithStatus, UserStatus, type Profile } from "@/lib/org/person";
import { DIRECTORY_CALLS } from "./directory-calls";
import { PersonSheet } from "./person-sheet";
import { ResetPasswordDialog } from "./reset-password-dialog";
import { ResignDialog } from "./resign-dialog";

const COLUMNS: Record<string, (person: Profile) => string> = {
  账号: ({ account }) => account ?? "",
  工号: ({ jobNumber }) => jobNumber,
  部门: ({ departments }) => departments.map(({ name }) => name).join("、"),
  职位: ({ position }) => position,
  直属上级: ({ manager }) => (manager ? nameWithStatus(manager) : ""),
  联系方式: ({ mobile, email }) => mobile || email,
};

export function PeopleTable({
  people,
}: {
  people: (Profile & { hasPassword: boolean })[];
}): ReactNode {
  return (
    <Table stacks>
      <TableHeader>
        <TableRow>
          {["姓名", ...Object.keys(COLUMNS)].map((heading) => (
            <TableHead key={heading}>{heading}</TableHead>
          ))}
          <TableHead className="sticky right-0 w-0 bg-card">
            <span className="sr-only">操作</span>
          </TableHead>
        </TableRow>
      </TableHeader>
      <TableBody>
        {people.map((person) => (
          <TableRow key={person.userId} className="bg-card">
            <TableCell leads>
              <span className="flex items-center gap-2">
                <UserAvatar user={{ id: person.userId, name: person.name }} />
                <span className="flex flex-wrap items-center gap-x-2 gap-y-0.5">
                  <Link
                    to={personPath(person.userId)}
                    title={person.name}
                    className="max-w-28 truncate font-medium hover:underline 2xl:max-w-48 stacked:max-w-44"
                  >
                    {nameWithStatus(person)}
                  </Link>
                  {person.isOrgAdmin && <Badge>组织管理员</Badge>}
                  {!person.hasPassword && <Badge variant="warning">未设密码</Badge>}
                </span>
              </span>
            </TableCell>
            {Object.entries(COLUMNS).map(([heading, textOf]) => (
              <TableCell
                key={heading}
                head={heading}
                className="nth-last-2:min-w-30"
                title={textOf(person)}
              >
                {textOf(person) && (
                  <p className="line-clamp-2 max-w-52 min-w-14 wrap-anywhere stacked:max-w-none">
                    {textOf(person)}
                  </p>
                )}
              </TableCell>
            ))}
            <TableCell className="sticky right-0 bg-inherit">
              <PersonActions person={person} />
            </TableCell>
          </TableRow>
        ))}
      </TableBody>
    </Table>
  );
}

function PersonActions({ person }: { person: Profile }) {
  const restore = useApiMutation("/common/rbac/user/restore", {
    refetch: DIRECTORY_CALLS,
    successMessage: `${person.name}已恢复在职`,
  });
  const open = (Form: typeof ResignDialog) => () =>
    ask<void>((close) => <Form person={person} onClose={close} />);

  return (
    <span className="flex">
      <Button
        variant="ghost"
        size="sm"
        aria-label={`编辑${person.name}`}
        className="text-primary"
        onClick={open(PersonSheet)}
      >
        编辑
      </Button>
      <MoreMenu label={`${person.name}的更多操作`}>
        <DropdownMenuItem onSelect={open(ResetPasswordDialog)}>
          <KeyRound />
          重置密码
        </DropdownMenuItem>
        {person.status === UserStatus.Active ? (
          <DropdownMenuItem variant="destructive" onSelect={open(ResignDialog)}>
            <UserRoundX />
            办理离职
          </DropdownMenuItem>
        ) : (
          <DropdownMenuItem onSelect={() => restore.mutate({ userId: person.userId })}>
            <UserRoundCheck />
            恢复在职
          </DropdownMenuItem>
        )}
      </MoreMenu>
    </span>
  );
}
