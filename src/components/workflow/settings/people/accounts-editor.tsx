import { uniqBy } from "es-toolkit";
import { X } from "lucide-react";
import { useState, type ReactNode } from "react";
import DepartmentPickerDialog from "@/components/pickers/department-picker-dialog";
import { AddColleague } from "@/components/org/people/add-colleague";
import UserPickerDialog from "@/components/pickers/user-picker-dialog";
import { Button } from "@/components/ui/button";
import { FormGroup } from "@/components/ui/form-group";
import { AddButton } from "@/components/ui/list-buttons";
import type { Option } from "@/components/ui/option";
import { OptionMenu } from "@/components/ui/option-menu";
import { cn } from "@/lib/class-names";
import { kindOf } from "@/lib/fields/registry";
import { GONE, type Account } from "@/lib/workflow/accounts";
import { accountText } from "@/lib/workflow/chart/wording";
import { AccountType } from "@/lib/workflow/codes";
import { OLD_VALUE_PREFIX } from "@/lib/workflow/outputs";
import { SYSTEM_NODE_ID } from "@/lib/workflow/references";
import type { ValueSourceNode } from "@/lib/workflow/scope";
import { useNodePlace, type NodePlace } from "../node-place";
import { headingOf } from "../values/value-picker";
import { AccountIcon } from "./account-icons";

const DIRECTORY: Option[] = [
  { value: "members", label: "指定成员…", group: "通讯录" },
  { value: "departments", label: "指定部门的成员…", group: "通讯录" },
  { value: "heads", label: "指定部门的负责人…", group: "通讯录" },
];

const keyOf = ({ type, entityId, from, headsOnly }: Account): string =>
  [type, entityId, from?.nodeId, from?.fieldId, Boolean(headsOnly)].join();

/** The people whom a node's member and department values lead to. */
function accountsIn({ nodeId, fields, values }: ValueSourceNode): Account[] {
  return [...fields, ...values].flatMap((field) => {
    const kind = kindOf(field);
    if (kind !== "member" && kind !== "department") return [];
    const types: AccountType[] = [AccountType.Field];
    if (!field.fieldId.startsWith(OLD_VALUE_PREFIX)) {
      if (kind === "member") types.push(AccountType.Manager);
      types.push(AccountType.DepartmentHeads);
    }
    return types.map((type) => ({ type, entityId: "", from: { nodeId, fieldId: field.fieldId } }));
  });
}

function offersAt({ flow, design, sources }: NodePlace): (Option & { account: Account })[] {
  const under = (group: string) => (account: Account) => ({
    account,
    group,
    value: keyOf(account),
    label: accountText(account, design),
  });
  const roles = design.lists.roles
    .filter(({ appId }) => appId === flow.appId)
    .map(({ roleId, roleName }) => ({
      type: AccountType.Role,
      entityId: roleId,
      entityName: roleName,
    }));
  const isSystem = ({ nodeId }: ValueSourceNode) => nodeId === SYSTEM_NODE_ID;
  return [
    ...sources.filter(isSystem).flatMap(accountsIn).map(under("按发起人")),
    ...roles.map(under("应用角色")),
    ...sources.flatMap((source) =>
      isSystem(source) ? [] : accountsIn(source).map(under(headingOf(design, source))),
    ),
  ];
}

function AccountChip({ account, onRemove }: { account: Account; onRemove: () => void }): ReactNode {
  const { design } = useNodePlace();
  const text = (account.delType && GONE[account.type]) || accountText(account, design);
  const isGroup = account.type === AccountType.Role || account.type === AccountType.Department;
  return (
    <li
      className={cn(
        "flex min-h-7 max-w-full items-center gap-1.5 rounded-[0.875rem] bg-muted pl-1",
        account.delType && "bg-destructive-soft text-destructive",
      )}
    >
      <AccountIcon account={account} />
      <span className="py-1 wrap-anywhere">{text}</span>
      {isGroup && account.count !== undefined && (
        <span className="shrink-0 text-xs text-muted-foreground">{account.count} 人</span>
      )}
      <Button
        variant="ghost"
        size="icon-xs"
        aria-label={`移除${text}`}
        className="-ml-1 rounded-full"
        onClick={onRemove}
      >
        <X />
      </Button>
    </li>
  );
}

interface AccountsEditorProps {
  title: string;
  value: Account[];
  onChange: (accounts: Account[]) => void;
}

export function AccountsEditor({ title, value, onChange }: AccountsEditorProps): ReactNode {
  const place = useNodePlace();
  // Which of `DIRECTORY`'s pickers is open.
  const [open, setOpen] = useState<string | null>(null);
  const add = (accounts: Account[]) => onChange(uniqBy([...value, ...accounts], keyOf));
  const picker = (kind: Omit<Account, "entityId">) => ({
    onClose: () => setOpen(null),
    onConfirm: (chosen: { id: string; name: string }[]) =>
      add(chosen.map(({ id, name }) => ({ ...kind, entityId: id, entityName: name }))),
  });

  return (
    <FormGroup title={title}>
      <ul className="flex flex-wrap items-center gap-1.5">
        {value.map((account, index) => (
          <AccountChip
            key={keyOf(account)}
            account={account}
            onRemove={() => onChange(value.toSpliced(index, 1))}
          />
        ))}
        <li>
          <OptionMenu
            label={`选择${title}`}
            options={() => [...DIRECTORY, ...offersAt(place)]}
            chosen={value.map(keyOf)}
            onPick={(key) => {
              const offer = offersAt(place).find((candidate) => candidate.value === key);
              if (offer) add([offer.account]);
              else setOpen(key);
            }}
          >
            <AddButton>添加{title}</AddButton>
          </OptionMenu>
        </li>
      </ul>
      {open === "members" && (
        <UserPickerDialog Adder={AddColleague} {...picker({ type: AccountType.Member })} />
      )}
      {(open === "departments" || open === "heads") && (
        <DepartmentPickerDialog
          {...picker({ type: AccountType.Department, headsOnly: open === "heads" })}
        />
      )}
    </FormGroup>
  );
}
