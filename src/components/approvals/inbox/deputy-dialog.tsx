import { useState, type ReactNode } from "react";
import { DayInput } from "@/components/pickers/day-input";
import { MemberPicker } from "@/components/pickers/member-picker";
import { UserAvatar } from "@/components/pickers/user-avatar";
import { Button } from "@/components/ui/button";
import { DialogFooter } from "@/components/ui/dialog";
import { FormRow } from "@/components/ui/form-row";
import { NotLoaded } from "@/components/ui/loaded";
import { TitledDialog } from "@/components/ui/titled-dialog";
import { useApiMutation } from "@/hooks/api/use-api-mutation";
import { useApiQuery } from "@/hooks/api/use-api-query";
import type { MemberValue } from "@/lib/fields/values";

const LIST = "/apprun/workflow/deputy/list";
const BLANK = { people: [] as MemberValue[], startDate: "", endDate: "" };

export default function DeputyDialog({ onClose }: { onClose: () => void }): ReactNode {
  const [entry, setEntry] = useState(BLANK);
  const { people, startDate, endDate } = entry;
  const list = useApiQuery(LIST, {}, { quiet: true });
  const create = useApiMutation("/apprun/workflow/deputy/create", {
    refetch: [LIST],
    successMessage: "已设置委托",
    onSuccess: () => setEntry(BLANK),
  });
  const remove = useApiMutation("/apprun/workflow/deputy/remove", { refetch: [LIST] });
  const isBackwards = endDate !== "" && endDate < startDate;

  return (
    <TitledDialog
      title="委托他人处理"
      description="出差或休假期间，新到的审批和填写任务直接交给受托人。已经收到的任务不受影响。"
      onClose={onClose}
    >
      {!list.data && <NotLoaded query={list} rows={1} skeletonClassName="p-0" />}
      <ul aria-label="我的委托" className="divide-y rounded-lg border empty:hidden">
        {list.data?.map(({ delegationId, deputy, ...days }) => (
          <li key={delegationId} className="flex items-center gap-2.5 py-2 pr-1.5 pl-3">
            <UserAvatar user={{ id: deputy.userId, name: deputy.username }} />
            <div className="grid flex-1">
              <span className="truncate">{deputy.username}</span>
              <span className="text-xs text-muted-foreground tabular-nums">
                <span className="whitespace-nowrap">{days.startDate} 至</span>{" "}
                <span className="whitespace-nowrap">{days.endDate}</span>
              </span>
            </div>
            <Button
              variant="ghost"
              size="sm"
              disabled={remove.isPending}
              onClick={() => remove.mutate({ delegationId })}
            >
              取消委托
            </Button>
          </li>
        ))}
      </ul>
      <FormRow label="受托人" required>
        <MemberPicker
          single
          filterSelf
          value={people}
          onChange={(chosen) => setEntry({ ...entry, people: chosen })}
        />
      </FormRow>
      <div className="grid grid-cols-2 gap-2">
        <FormRow label="开始日期" required>
          <DayInput value={startDate} onChange={(day) => setEntry({ ...entry, startDate: day })} />
        </FormRow>
        <FormRow label="结束日期" required error={isBackwards && "不能早于开始日期"}>
          <DayInput value={endDate} onChange={(day) => setEntry({ ...entry, endDate: day })} />
        </FormRow>
      </div>
      <DialogFooter>
        <Button
          disabled={people.length === 0 || !startDate || !endDate || isBackwards}
          loading={create.isPending}
          onClick={() => create.mutate({ deputyUserId: people[0].id, startDate, endDate })}
        >
          添加委托
        </Button>
      </DialogFooter>
    </TitledDialog>
  );
}
