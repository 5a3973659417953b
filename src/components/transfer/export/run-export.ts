import { announceExport, announceExportFailure } from "@/components/files/download-file";
import { isFinal } from "@/lib/api/refusal";
import { saveFile } from "@/lib/browser/save-file";
import { ROW_COUNT_HEADER } from "@/lib/transfer/export";
import { toast } from "@/stores/toast";

const DONE_NOTICE_MS = 3000;

/** Saves the file that a call answers with, and says how it went. */
export async function runExport(
  fileName: string,
  reply: Promise<Response>,
  { counts = true }: { counts?: boolean } = {},
): Promise<void> {
  const notice = announceExport(Infinity);
  try {
    const response = await reply;
    saveFile(await response.blob(), fileName);
    const done = `${response.headers.get(ROW_COUNT_HEADER)}条数据导出完成`;
    if (counts) toast.success(done, { position: "bottom-left", duration: DONE_NOTICE_MS });
  } catch (error) {
    announceExportFailure(fileName, isFinal(error) ? error.message : undefined);
  } finally {
    toast.dismiss(notice);
  }
}
