import { Paperclip } from "lucide-react";
import { useState, type ReactNode } from "react";
import { FileTiles, TILE_GRID } from "@/components/files/file-tile";
import { useFileDrop } from "@/components/files/use-file-drop";
import { Popover, PopoverContent, PopoverTrigger } from "@/components/ui/popover";
import { DASHED_CONTROL } from "@/components/ui/surfaces";
import { cn } from "@/lib/class-names";
import type { AttachmentField } from "@/lib/fields/types/input/attachment";
import type { FileValue } from "@/lib/fields/values";
import type { InputProps } from "../control";
import { inOrder } from "./attachment-display";
import { UploadPanel } from "./upload-panel";
import { useAttachmentUploads } from "./use-attachment-uploads";
import { useFileProof } from "./use-file-proof";

export default function AttachmentInput({
  field,
  value,
  onChange,
  attributes,
}: InputProps<AttachmentField, FileValue[]>): ReactNode {
  const proof = useFileProof(field);
  const uploads = useAttachmentUploads(field, value ?? []);
  const [isOpen, setOpen] = useState(false);
  const { isOver, handlers } = useFileDrop((files) => {
    setOpen(true);
    uploads.add(files);
  });

  const close = () => {
    uploads.clear();
    setOpen(false);
  };
  const confirm = () => {
    if (uploads.list.length > 0) onChange(uploads.files);
    close();
  };

  return (
    <div className="grid grid-cols-1 gap-2" {...handlers}>
      {/* Clicking away keeps what has arrived, and waits for what has not. */}
      <Popover
        modal
        open={isOpen}
        onOpenChange={(open) => (open ? setOpen(true) : uploads.areDone && confirm())}
      >
        <PopoverTrigger
          className={cn(DASHED_CONTROL, isOver && "border-primary bg-primary-soft")}
          {...attributes}
        >
          <Paperclip className="size-3.5" />
          <span className="truncate">{field.guideText || "添加附件"}</span>
        </PopoverTrigger>
        <PopoverContent aria-label="添加附件" className="flex w-120 flex-col p-0">
          <UploadPanel uploads={uploads} onConfirm={confirm} onCancel={close} />
        </PopoverContent>
      </Popover>
      {value && (
        <ul className={TILE_GRID}>
          <FileTiles
            files={inOrder(field, value)}
            proof={proof}
            onRemove={({ fileId }) => onChange(value.filter((file) => file.fileId !== fileId))}
          />
        </ul>
      )}
    </div>
  );
}
