import type { ReactNode } from "react";
import { cn } from "@/lib/class-names";

interface TitledPageProps {
  title: string;
  description?: ReactNode;
  /** Buttons and filters, beside the title. */
  actions?: ReactNode;
  className?: string;
  children: ReactNode;
}

/** The heading, width and spacing of a page beside a side list: an app's tools and the organisation's. */
export function TitledPage({
  title,
  description,
  actions,
  className,
  children,
}: TitledPageProps): ReactNode {
  return (
    <div
      className={cn(
        "mx-auto flex w-full max-w-320 min-w-0 flex-1 flex-col gap-4 p-4 sm:p-6",
        className,
      )}
    >
      <div className="flex flex-wrap items-center gap-2">
        <div className="min-w-0 flex-1 basis-72 wrap-anywhere">
          <h1 className="text-lg font-semibold">{title}</h1>
          {description && <p className="text-muted-foreground">{description}</p>}
        </div>
        {actions}
      </div>
      {children}
    </div>
  );
}
