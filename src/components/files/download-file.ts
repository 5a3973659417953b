import type { FileProof } from "@/lib/api/calls/files";
import { saveFile } from "@/lib/browser/save-file";
import type { FileValue } from "@/lib/fields/values";
import { downloadAddress } from "@/lib/files/file-address";
import { fileTypeOf } from "@/lib/files/file-types";
import { toast } from "@/stores/toast";

const MAX_NAMED_CHARACTERS = 20;

/** Returns the notice's id, for `toast.dismiss`. */
export function announceExport(duration?: number): string | number {
  return toast.info("正在生成导出文件...", { position: "bottom-left", duration });
}

export function announceExportFailure(
  fileName: string,
  cause = "导出文件准备失败，请稍后重试",
): void {
  toast.error(`导出文件失败 ${[...fileName].slice(0, MAX_NAMED_CHARACTERS).join("")}`, {
    description: cause,
    position: "bottom-left",
    duration: Infinity,
    closeButton: true,
  });
}

export async function downloadFile(
  { fileId, fileName }: FileValue,
  proof?: FileProof,
): Promise<void> {
  const address = downloadAddress(fileId, proof);
  const notice = fileTypeOf(fileName).announced && announceExport();
  // The browser streams the file to disk by itself, but would say nothing useful of a refusal.
  const check = await fetch(address, { method: "HEAD" }).catch(() => null);
  if (check?.ok) return saveFile(address, fileName);
  if (notice) toast.dismiss(notice);
  announceExportFailure(fileName);
}
