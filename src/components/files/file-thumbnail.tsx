import {
  File,
  FileArchive,
  FileCode,
  FileImage,
  FileSpreadsheet,
  FileText,
  Film,
  Presentation,
  type LucideIcon,
} from "lucide-react";
import { useState, type ReactNode } from "react";
import type { FileProof } from "@/lib/api/calls/files";
import { cn } from "@/lib/class-names";
import type { FileValue } from "@/lib/fields/values";
import { thumbnailAddress } from "@/lib/files/file-address";
import { extensionOf } from "@/lib/files/file-types";

const FAMILIES: [extensions: string, icon: LucideIcon, tone: string][] = [
  ["png jpg jpeg gif webp", FileImage, "bg-special-soft text-special"],
  ["mp4 mov avi", Film, "bg-special-soft text-special"],
  ["pdf ofd", FileText, "bg-destructive-soft text-destructive"],
  ["doc docx txt", FileText, "bg-info-soft text-info"],
  ["xls xlsx csv", FileSpreadsheet, "bg-success-soft text-success"],
  ["ppt pptx", Presentation, "bg-primary-soft text-primary"],
  ["zip rar 7z gz jar", FileArchive, "bg-warning-soft text-warning"],
  ["json xml html mhtml js ts sql py", FileCode, "bg-muted text-muted-foreground"],
];
const LOOKS = new Map(
  FAMILIES.flatMap(([extensions, Icon, tone]) =>
    extensions.split(" ").map((extension) => [extension, { Icon, tone }] as const),
  ),
);
const OTHER = { Icon: File, tone: "bg-muted text-muted-foreground" };

/** The picture may give way to the icon during a press, and the click must still reach what holds them. */
const FRAME = "pointer-events-none shrink-0 rounded-sm";

interface FileThumbnailProps {
  /** One that is still being uploaded has only its name. */
  file: Pick<FileValue, "fileName"> & Partial<FileValue>;
  proof?: FileProof;
  className: string;
}

export function FileThumbnail({ file, proof, className }: FileThumbnailProps): ReactNode {
  const [failedId, setFailedId] = useState<string>();
  if (file.fileId && file.thumbnailUrl && file.fileId !== failedId) {
    return (
      <img
        src={thumbnailAddress(file.fileId, proof)}
        alt=""
        loading="lazy"
        draggable={false}
        className={cn(FRAME, "border bg-muted object-cover", className)}
        onError={() => setFailedId(file.fileId)}
      />
    );
  }
  const { Icon, tone } = LOOKS.get(extensionOf(file.fileName)) ?? OTHER;
  return (
    <span className={cn(FRAME, "grid place-items-center", tone, className)}>
      <Icon />
    </span>
  );
}
