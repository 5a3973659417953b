import { Copy, ExternalLink, Link2, Maximize2, Share2, Trash2 } from "lucide-react";
import { nanoid } from "nanoid";
import type { ReactNode } from "react";
import { PrintSubmenu } from "@/components/print/print-menu";
import { AccessMenuItem } from "@/components/roles/access-menu-item";
import { confirmDeletion } from "@/components/ui/ask";
import { openShareDialog } from "@/components/sharing/links/open-share-dialog";
import { copyAndTell } from "@/components/ui/copy-button";
import { DropdownMenuItem, DropdownMenuSeparator } from "@/components/ui/dropdown-menu";
import { api } from "@/hooks/api/api";
import { refetchAbout } from "@/hooks/api/query-client";
import { isPhone } from "@/lib/browser/is-phone";
import { quoted } from "@/lib/fields/field-refusal";
import type { WireRecord } from "@/lib/fields/values";
import { mayRemove } from "@/lib/records/record-auth";
import { recordPath } from "@/lib/navigation/paths";
import { ViewSwitch } from "@/lib/views/view";
import { recordTitle } from "@/lib/views/view-fields";
import type { WorksheetDefinition } from "@/lib/worksheets/definition";
import { toast } from "@/stores/toast";
import { showWriteFailure } from "./write-failure";

export const REMOVAL_NOTE =
  "记录会移入回收站，可以恢复。正在进行的审批会随之中止，恢复记录后也不会继续。";

interface RecordMenuItemsProps {
  definition: WorksheetDefinition;
  viewId?: string;
  record: WireRecord;
  switches: ViewSwitch[];
  /** Opens this record, or a copy that has just been made of it. */
  onOpen?: (rowId: string) => void;
  offersOpen?: boolean;
  hasUnsavedInput?: boolean;
  onRemoved?: () => void;
}

/** The copy would lack that input, and whoever stayed to finish it would be on the original. */
const askToSaveFirst = (): void => void toast.info("请先保存或取消修改，再复制");

/** What can be done to one record, for the grid's row menu and the record's own. */
export function RecordMenuItems({
  definition,
  viewId,
  record,
  switches,
  onOpen,
  offersOpen,
  hasUnsavedInput,
  onRemoved,
}: RecordMenuItemsProps): ReactNode {
  const { worksheetId } = definition;
  const rowId = record.row_id;
  const link = new URL(`/#${recordPath({ worksheetId, viewId, rowId })}`, location.origin).href;

  // Not a mutation hook: the menu has gone by the time a confirmation is answered.
  const write = (
    work: (options: { requestId: string }) => Promise<unknown>,
    requestId = nanoid(),
  ) => {
    work({ requestId }).then(
      () => refetchAbout(worksheetId),
      (error) => showWriteFailure(error, () => write(work, requestId)),
    );
  };
  const copy = () =>
    write(async (options) => {
      const made = await api.post(
        "/apprun/worksheetData/copyRow",
        { worksheetId, viewId, rowId },
        options,
      );
      toast.success("复制成功", { description: onOpen && "现在打开的是副本" });
      onOpen?.(made.row_id);
    });
  const restore = () =>
    write((options) =>
      api.post("/apprun/worksheetData/restore", { worksheetId, rowIds: [rowId] }, options),
    );
  const remove = async () => {
    const title = `删除${quoted(recordTitle(definition.fields, record))}？`;
    if (!(await confirmDeletion(title, REMOVAL_NOTE))) return;
    write(async (options) => {
      await api.post("/apprun/worksheetData/delete", { worksheetId, rowIds: [rowId] }, options);
      toast.success("已移入回收站", { action: { label: "撤销", onClick: restore } });
      onRemoved?.();
    });
  };

  return (
    <>
      {offersOpen && (
        <DropdownMenuItem onSelect={() => onOpen?.(rowId)}>
          <Maximize2 />
          打开
        </DropdownMenuItem>
      )}
      <DropdownMenuItem asChild>
        <a href={link} target="_blank" rel="noreferrer">
          <ExternalLink />
          新页面打开
        </a>
      </DropdownMenuItem>
      <DropdownMenuItem onSelect={() => copyAndTell(link)}>
        <Link2 />
        复制链接
      </DropdownMenuItem>
      {switches.includes(ViewSwitch.Share) && (
        <DropdownMenuItem onSelect={() => void openShareDialog(definition, rowId)}>
          <Share2 />
          对外分享
        </DropdownMenuItem>
      )}
      {definition.canAdd && switches.includes(ViewSwitch.Copy) && (
        <DropdownMenuItem onSelect={hasUnsavedInput ? askToSaveFirst : copy}>
          <Copy />
          复制记录
        </DropdownMenuItem>
      )}
      {switches.includes(ViewSwitch.Print) && !isPhone() && (
        <PrintSubmenu definition={definition} viewId={viewId} rowIds={() => [rowId]} />
      )}
      {definition.isSuper && <AccessMenuItem worksheetId={worksheetId} rowId={rowId} />}
      {mayRemove(record) && <DropdownMenuSeparator />}
      {mayRemove(record) && (
        <DropdownMenuItem
          variant="destructive"
          disabled={Boolean(record.rowLock)}
          onSelect={() => void remove()}
        >
          <Trash2 />
          删除
        </DropdownMenuItem>
      )}
    </>
  );
}
