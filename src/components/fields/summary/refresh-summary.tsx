import { RefreshCw } from "lucide-react";
import type { ReactNode } from "react";
import { IconButton } from "@/components/ui/icon-button";
import { refetchAbout } from "@/hooks/api/query-client";
import { useApiMutation } from "@/hooks/api/use-api-mutation";
import { cn } from "@/lib/class-names";
import type { InputProps } from "../control";

interface RefreshSummaryProps extends Pick<InputProps, "value"> {
  worksheetId: string;
  rowId: string;
  fieldId: string;
}

/** The server's total is always current. This is for a screen that has missed a push. */
export default function RefreshSummary({ value, ...place }: RefreshSummaryProps): ReactNode {
  const refresh = useApiMutation("/apprun/worksheetData/refreshSummary", {
    onSuccess: (fresh, asked) => fresh.value !== value && refetchAbout(asked.worksheetId),
  });
  return (
    <IconButton
      label="刷新汇总"
      size="icon-xs"
      className="absolute top-1/2 right-1 -translate-y-1/2 text-muted-foreground"
      onClick={() => refresh.mutate(place)}
    >
      <RefreshCw className={cn(refresh.isPending && "animate-spin")} />
    </IconButton>
  );
}
