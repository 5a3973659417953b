import type { ComponentProps, ReactNode } from "react";
import { onDemand } from "@/components/ui/lazy";

const NamedIcon = onDemand(
  async () => ({ default: (await import("@/components/ui/named-icon")).NamedIcon }),
  <span className="pointer-events-none size-4 shrink-0" />,
);

/** Few forms name an icon, so only those fetch the set. */
export function FormIcon({
  name,
  fallback: Fallback,
  className,
}: ComponentProps<typeof NamedIcon>): ReactNode {
  if (name) return <NamedIcon {...{ name, className }} fallback={Fallback} />;
  return Fallback && <Fallback className={className} />;
}
