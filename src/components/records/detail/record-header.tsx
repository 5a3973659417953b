import { Lock, PanelRight, Share2 } from "lucide-react";
import type { ElementType, ReactNode } from "react";
import { SatisfiedRules } from "@/components/records/form/satisfied-rules";
import { RecentApproval } from "@/components/approvals/record/recent-approval";
import RecordButtons from "@/components/buttons/run/record-buttons";
import { openShareDialog } from "@/components/sharing/links/open-share-dialog";
import { Badge } from "@/components/ui/badge";
import { IconButton } from "@/components/ui/icon-button";
import { MoreMenu } from "@/components/ui/more-menu";
import { RefreshButton } from "@/components/ui/refresh-button";
import { refetchAbout } from "@/hooks/api/query-client";
import { isPhone } from "@/lib/browser/is-phone";
import { SystemField } from "@/lib/fields/system-fields";
import type { MemberValue, WireRecord } from "@/lib/fields/values";
import { mayEdit } from "@/lib/records/record-auth";
import { nameWithStatus } from "@/lib/org/person";
import { cutTo, DatePrecision } from "@/lib/time/wall-clock";
import { ViewSwitch } from "@/lib/views/view";
import { recordTitle } from "@/lib/views/view-fields";
import { usePanels } from "@/stores/panels";
import type { RecordFormHandle } from "../form/use-record-form";
import { RecordMenuItems } from "../record-menu-items";
import type { OpenRecord } from "./open-record";

export const HEADER_BAR =
  "@container/header flex min-h-16 shrink-0 flex-wrap items-center justify-end gap-y-1 sm:gap-x-1 border-b py-2 pr-3 pl-4 sm:pl-6 phone:flex-nowrap phone:pr-1";

export interface RecordHeaderOptions {
  Heading: ElementType;
  onOpen?: (rowId: string) => void;
  onRemoved?: () => void;
  /** The frame's own buttons, which end the bar. */
  children?: ReactNode;
}

function creationOf(record: WireRecord) {
  const creator = (record[SystemField.CreatedBy] as MemberValue[] | undefined)?.at(0);
  return `${creator ? nameWithStatus(creator) : ""} 创建于 ${cutTo(String(record[SystemField.CreatedAt]), DatePrecision.Minute)}`;
}

export function RecordHeader({
  open,
  form,
  Heading,
  onOpen,
  onRemoved,
  children,
}: RecordHeaderOptions & { open: OpenRecord; form: RecordFormHandle }): ReactNode {
  const { definition, record } = open;
  const showsActivity = usePanels((panels) => panels.recordActivity);
  const place = { worksheetId: definition.worksheetId, viewId: open.viewId, rowId: record.row_id };
  const title = recordTitle(definition.fields, record);

  const onPhone = isPhone();
  const buttons = <RecordButtons place={place} form={form} lock={record.rowLock} />;

  return (
    <>
      <div className={HEADER_BAR}>
        <div className="mr-2 min-w-0 flex-1 @4xl/header:min-w-56">
          <div className="flex items-center gap-2">
            <Heading title={title} className="truncate text-lg font-semibold">
              {title}
            </Heading>
            <RecentApproval {...place} />
            {!mayEdit(record) && (
              <Badge variant="secondary">
                <Lock />
                <span className="max-sm:sr-only">只读</span>
              </Badge>
            )}
          </div>
          <p className="truncate text-xs text-muted-foreground">
            {definition.name} · {creationOf(record)}
          </p>
        </div>
        {definition.isSuper && !onPhone && <SatisfiedRules form={form} />}
        {/* They take the room that is left, or a line of their own, so that 关闭 stays in its corner. */}
        {!onPhone && (
          <div className="order-last basis-full empty:hidden @4xl/header:order-none @4xl/header:max-w-fit @4xl/header:grow-100 @4xl/header:basis-0">
            {buttons}
          </div>
        )}
        {open.switches.includes(ViewSwitch.Share) && (
          <IconButton
            label="分享"
            className="max-sm:hidden phone:hidden"
            onClick={() => void openShareDialog(definition, record.row_id)}
          >
            <Share2 />
          </IconButton>
        )}
        <RefreshButton
          className="max-sm:hidden phone:hidden"
          onRefresh={() => refetchAbout(definition.worksheetId)}
        />
        <MoreMenu label="更多操作" size="icon">
          <RecordMenuItems {...open} {...{ onOpen, onRemoved }} hasUnsavedInput={form.isDirty} />
        </MoreMenu>
        <IconButton
          label={showsActivity ? "收起评论和日志" : "展开评论和日志"}
          className={showsActivity ? "phone:hidden" : undefined}
          onClick={() => usePanels.setState({ recordActivity: !showsActivity })}
        >
          <PanelRight />
        </IconButton>
        {children && <span className="mx-1 h-4 border-l phone:hidden" />}
        {children}
      </div>
      {/* Under the thumb, except while 保存 needs that place. */}
      {onPhone && (
        <div
          hidden={form.isDirty}
          className="order-last shrink-0 [scrollbar-width:none] overflow-x-auto border-t p-2 empty:hidden"
        >
          {buttons}
        </div>
      )}
    </>
  );
}
