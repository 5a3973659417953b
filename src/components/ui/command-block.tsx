import type { ReactNode } from "react";
import { Card } from "./card";
import { CopyButton } from "./copy-button";

/** A command for a terminal, with what it does. */
export function CommandBlock({
  title,
  note,
  command,
}: Record<"title" | "note" | "command", string>): ReactNode {
  return (
    <Card role="group" aria-label={title} className="overflow-hidden">
      <div className="flex items-start gap-3 px-4 py-3">
        <div className="min-w-0 flex-1 wrap-anywhere">
          <h2 className="font-semibold">{title}</h2>
          <p className="text-muted-foreground">{note}</p>
        </div>
        <CopyButton size="sm" text={command} />
      </div>
      <pre className="border-t bg-muted/60 px-4 py-3 font-mono text-xs leading-5 wrap-anywhere whitespace-pre-wrap">
        {command}
      </pre>
    </Card>
  );
}
