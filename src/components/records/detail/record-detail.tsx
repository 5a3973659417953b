import { keepPreviousData, type UseQueryResult } from "@tanstack/react-query";
import { FileQuestion, Lock } from "lucide-react";
import {
  useImperativeHandle,
  useMemo,
  useState,
  type KeyboardEvent,
  type ReactNode,
  type Ref,
} from "react";
import { LeaveGuard } from "@/components/shell/leave-guard";
import { Button } from "@/components/ui/button";
import { Callout } from "@/components/ui/callout";
import { isFromLayerAbove } from "@/components/ui/dismissal";
import { EmptyState } from "@/components/ui/empty-state";
import { ErrorState } from "@/components/ui/error-state";
import { SkeletonRows } from "@/components/ui/skeleton";
import { queryClient, refetchAbout } from "@/hooks/api/query-client";
import { useApiMutation } from "@/hooks/api/use-api-mutation";
import { useApiQuery } from "@/hooks/api/use-api-query";
import { finishTyping } from "@/hooks/interaction/use-commands";
import { useWorksheet } from "@/hooks/worksheets/use-worksheet";
import { NO_PERMISSION } from "@/lib/api/refusal";
import { keysOf } from "@/lib/browser/keys";
import { cn } from "@/lib/class-names";
import { RecordAuth, type WireRecord } from "@/lib/fields/values";
import { isRelatedList } from "@/lib/forms/form-layout";
import { ActivityPanel } from "../activity/activity-panel";
import { RecordForm } from "../form/record-form";
import { useInterruptedInput } from "../form/use-interrupted-input";
import { useRecordForm, type RecordFormHandle } from "../form/use-record-form";
import { showFormRefusal } from "../write-failure";
import { provideFormCode } from "./form-code";
import type { OpenRecord } from "./open-record";
import { HEADER_BAR, RecordHeader, type RecordHeaderOptions } from "./record-header";

provideFormCode();

const READ_SWITCHES = "/apprun/worksheetData/getRowConfig";
const READ_RECORD = "/apprun/worksheetData/queryRowInfo";

export interface RecordAddress {
  worksheetId: string;
  viewId?: string;
  rowId: string;
}

interface DetailOptions extends RecordHeaderOptions {
  relatedListsReadOnly?: boolean;
  /** For a frame that asks about unsaved input itself before it closes. */
  formRef?: Ref<RecordFormHandle>;
}

/** The view's rights and switches, or for a record outside the view, those of the viewer's roles. */
function useRowConfig({ viewId, ...record }: RecordAddress) {
  const options = { quiet: true, placeholderData: keepPreviousData };
  const inView = useApiQuery(READ_SWITCHES, { ...record, viewId }, options);
  const anywhere = useApiQuery(READ_SWITCHES, viewId && inView.isError ? record : null, options);
  const { data, isPlaceholderData } = inView.isError ? anywhere : inView;
  return {
    switches: (inView.data ?? data)?.switchTypeList ?? [],
    auth: isPlaceholderData ? undefined : data?.auth,
  };
}

/** A saved record with its form, comments and log, for a dialog or a page to frame. */
export function RecordDetail({
  worksheetId,
  viewId,
  rowId,
  ...options
}: RecordAddress & DetailOptions): ReactNode {
  const definitionQuery = useWorksheet(worksheetId);
  // Not through the view: an edit may take the record out of it while it is open.
  const recordQuery = useApiQuery(READ_RECORD, { worksheetId, rowIds: [rowId] }, { quiet: true });
  const { switches, auth } = useRowConfig({ worksheetId, viewId, rowId });
  const definition = definitionQuery.data;

  // If someone deletes the record, what has been typed stays on screen.
  const fresh = recordQuery.data?.at(0);
  const [lastSeen, setLastSeen] = useState(fresh);
  if (fresh && fresh !== lastSeen) setLastSeen(fresh);
  // Not after the viewer's own save, which the old values would seem to have undone.
  const [savedAwayId, setSavedAwayId] = useState<string>();
  const isSavedAway = savedAwayId === rowId;
  const seen = fresh ?? (lastSeen?.row_id === rowId && !isSavedAway ? lastSeen : undefined);
  const record = useMemo(
    () =>
      seen &&
      ({ ...seen, auth: seen.rowLock ? RecordAuth.Read : (auth ?? seen.auth) } as WireRecord),
    [seen, auth],
  );

  if (definition && record) {
    const open = { definition, viewId, record, switches: fresh ? switches : [] };
    return (
      <LoadedRecord
        key={rowId}
        open={open}
        isGone={!fresh}
        onSavedAway={() => setSavedAwayId(rowId)}
        {...options}
      />
    );
  }

  const failed = [definitionQuery, recordQuery].find(({ isError }) => isError);
  const isMissing = recordQuery.data?.length === 0;
  return (
    <>
      <div className={HEADER_BAR}>
        <options.Heading className="min-w-0 flex-1 truncate text-lg font-semibold">
          {definition?.name ?? "记录"}
        </options.Heading>
        {options.children}
      </div>
      <NoRecord {...{ failed, isMissing, isSavedAway }} />
    </>
  );
}

interface NoRecordProps {
  failed: UseQueryResult | undefined;
  isMissing: boolean;
  /** The viewer's own save has taken it out of what they may see. */
  isSavedAway: boolean;
}

function NoRecord({ failed, isMissing, isSavedAway }: NoRecordProps) {
  if (failed?.error?.message === NO_PERMISSION)
    return <EmptyState icon={Lock} title="没有查看权限，请联系管理员" />;
  if (failed) return <ErrorState error={failed.error} onRetry={failed.refetch} />;
  if (!isMissing) return <SkeletonRows className="p-6" />;
  if (isSavedAway)
    return (
      <EmptyState icon={Lock} title="修改已保存" description="这条记录已不在你可以查看的范围内。" />
    );
  return (
    <EmptyState
      icon={FileQuestion}
      title="记录数据不存在"
      description="它可能已被删除。如果是没有查看权限，请联系管理员。"
    />
  );
}

function LoadedRecord({
  open,
  isGone,
  onSavedAway,
  relatedListsReadOnly,
  formRef,
  ...header
}: DetailOptions & { open: OpenRecord; isGone: boolean; onSavedAway: () => void }) {
  const { definition, record, viewId } = open;
  const { appId, worksheetId, fields } = definition;
  const rowId = record.row_id;
  const overrides = useMemo(
    () =>
      Object.fromEntries(
        fields
          .filter((field) => relatedListsReadOnly && isRelatedList(field) && !field.hide)
          .map(({ fieldId }) => [fieldId, "readOnly" as const]),
      ),
    [fields, relatedListsReadOnly],
  );
  const form = useRecordForm({ definition, record, overrides });
  const { isDirty } = form;
  const addsToLists = !relatedListsReadOnly && !record.rowLock;
  useInterruptedInput(form, rowId);
  useImperativeHandle(formRef, () => form);

  const update = useApiMutation("/apprun/worksheetData/updateRet", {
    successMessage: "保存成功",
    onRefusal: (refusal) => showFormRefusal(form, refusal),
    retry: () => save(),
    onSuccess: (saved) => {
      queryClient.setQueryData([READ_RECORD, { worksheetId, rowIds: [rowId] }], saved);
      form.reset(saved.at(0));
      if (saved.length === 0) onSavedAway();
      void refetchAbout(worksheetId);
    },
  });
  const save = (): void => {
    if (form.session.view.getState().isDirty && !update.isPending && form.validate())
      update.mutate({ worksheetId, rowId, fields: form.changedFields() });
  };
  const onKeyDown = (event: KeyboardEvent) => {
    // The saved record replaces the form's contents, so it takes no input until then.
    if (update.isPending) event.preventDefault();
    if (isFromLayerAbove(event) || !event.key || keysOf(event) !== "mod+s") return;
    event.preventDefault();
    finishTyping();
    save();
  };

  return (
    <>
      <RecordHeader open={open} form={form} {...header} />
      {isGone && (
        <p role="status" className="bg-warning-soft px-6 py-2 text-warning">
          这条记录已被删除，或者你不再有权查看。
        </p>
      )}
      <div className="flex min-h-0 flex-1 max-lg:flex-col max-lg:overflow-y-auto">
        <div className="flex min-w-0 flex-1 flex-col" onKeyDown={onKeyDown}>
          <div
            className={cn(
              "relative flex-1 p-4 sm:p-6 lg:overflow-y-auto",
              update.isPending && "pointer-events-none opacity-70",
            )}
          >
            <Callout className="mb-4">{record.rowLock}</Callout>
            <RecordForm
              form={form}
              host={{ appId, worksheetId, viewId, rowId, task: undefined, addsToLists }}
            />
          </div>
          {isDirty && (
            <div className="sticky bottom-0 flex animate-in items-center gap-2 border-t bg-primary-soft px-4 py-2.5 fade-in-0 sm:px-6">
              <span className="mr-auto font-medium text-primary">正在修改表单数据</span>
              <Button variant="outline" disabled={update.isPending} onClick={() => form.reset()}>
                取消
              </Button>
              <Button loading={update.isPending} onClick={save}>
                保存
              </Button>
              <LeaveGuard backOnly={formRef !== undefined} />
            </div>
          )}
        </div>
        {!isGone && <ActivityPanel open={open} />}
      </div>
    </>
  );
}
