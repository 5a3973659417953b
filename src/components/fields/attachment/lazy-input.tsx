import { onDemand } from "@/components/ui/lazy";
import { Skeleton } from "@/components/ui/skeleton";

export const AttachmentInput = onDemand(
  () => import("./attachment-input"),
  <Skeleton className="h-8 pointer-coarse:h-10" />,
);
