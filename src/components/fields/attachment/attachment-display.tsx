import type { ReactNode } from "react";
import { openPreview } from "@/components/files/preview/open-preview";
import { onDemand } from "@/components/ui/lazy";
import { Skeleton } from "@/components/ui/skeleton";
import { type AttachmentField, FileOrder } from "@/lib/fields/types/input/attachment";
import type { FileValue } from "@/lib/fields/values";
import type { CellProps, InputProps } from "../control";
import { ReadOnlyBox } from "../read-only-box";
import { useFileProof } from "./use-file-proof";

const AttachmentTiles = onDemand(() => import("./attachment-tiles"), <Skeleton className="h-12" />);
const FileThumbnail = onDemand(
  async () => ({ default: (await import("@/components/files/file-thumbnail")).FileThumbnail }),
  <Skeleton className="size-6 rounded-sm" />,
);

const FILES_IN_CELL = 4;

export const inOrder = (field: AttachmentField, files: FileValue[]): FileValue[] =>
  field.timeSort === FileOrder.NewestFirst ? files.toReversed() : files;

export function AttachmentCell({
  field,
  value,
  record,
}: CellProps<AttachmentField, FileValue[]>): ReactNode {
  const proof = useFileProof(field, record);
  const files = inOrder(field, value);
  return (
    <span className="flex min-w-0 items-center gap-1">
      {files.slice(0, FILES_IN_CELL).map((file, index) => (
        // The keyboard reaches the files through the cell's editor or the record.
        <span
          key={file.fileId}
          title={file.fileName}
          className="shrink-0 cursor-zoom-in"
          onClick={(event) => {
            event.stopPropagation();
            openPreview(files, index, proof);
          }}
        >
          <FileThumbnail file={file} proof={proof} className="size-6" />
        </span>
      ))}
      <span className="truncate">
        {files.length === 1 ? files[0].fileName : `${files.length} 个文件`}
      </span>
    </span>
  );
}

export function AttachmentView({
  field,
  value,
  attributes,
}: InputProps<AttachmentField, FileValue[]>): ReactNode {
  if (!value) return <ReadOnlyBox attributes={attributes}>{null}</ReadOnlyBox>;
  return <AttachmentTiles field={field} files={inOrder(field, value)} />;
}
