import { ask } from "@/components/ui/ask";
import { onDemand } from "@/components/ui/lazy";
import type { FileProof } from "@/lib/api/calls/files";
import type { FileValue } from "@/lib/fields/values";

const PreviewOverlay = onDemand(() => import("./preview-overlay"));

export function openPreview(files: FileValue[], index: number, proof: FileProof = {}): void {
  void ask<void>((close) => (
    <PreviewOverlay files={files} initialIndex={index} proof={proof} onClose={close} />
  ));
}
