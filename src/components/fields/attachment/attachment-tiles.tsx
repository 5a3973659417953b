import type { ReactNode } from "react";
import { FileTiles, TILE_GRID } from "@/components/files/file-tile";
import type { AttachmentField } from "@/lib/fields/types/input/attachment";
import type { FileValue } from "@/lib/fields/values";
import { useFileProof } from "./use-file-proof";

export default function AttachmentTiles({
  field,
  files,
}: {
  field: AttachmentField;
  files: FileValue[];
}): ReactNode {
  const proof = useFileProof(field);
  return (
    <ul aria-label={field.name} className={TILE_GRID}>
      <FileTiles files={files} proof={proof} />
    </ul>
  );
}
