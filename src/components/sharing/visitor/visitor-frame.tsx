import type { ReactNode } from "react";
import { FramedOnPhones } from "@/components/phone/phone-frame";
import { Wordmark } from "@/components/shell/wordmark";
import { cn } from "@/lib/class-names";

interface VisitorFrameProps {
  /** Inside another site's page, which has margins and a background of its own. */
  isEmbedded?: boolean;
  children: ReactNode;
}

/** One sheet of paper on the page. */
export function VisitorFrame({ isEmbedded, children }: VisitorFrameProps): ReactNode {
  return (
    <FramedOnPhones>
      <div
        className={cn(
          "relative flex h-dvh flex-col overflow-y-auto bg-card phone:h-full",
          !isEmbedded && "sm:bg-background sm:px-6 sm:pt-10",
        )}
      >
        <main
          className={cn(
            "mx-auto w-full shrink-0 overflow-clip bg-card",
            !isEmbedded && "max-w-190 sm:rounded-xl sm:border",
          )}
        >
          {children}
        </main>
        <footer className="mt-auto flex items-center justify-center gap-1.5 py-6 text-xs text-muted-foreground">
          由<Wordmark className="text-sm" />
          提供支持
        </footer>
      </div>
    </FramedOnPhones>
  );
}

interface VisitorSheetProps {
  title: string;
  /** Who it comes from, and until when it is open. */
  facts: (string | null | undefined)[];
  description?: string;
  cover?: string | null;
  children: ReactNode;
}

export function VisitorSheet({
  title,
  facts,
  description,
  cover,
  children,
}: VisitorSheetProps): ReactNode {
  return (
    <div className="@container">
      {cover ? (
        <img src={cover} alt="" className="aspect-3/1 w-full bg-muted object-cover" />
      ) : (
        <div className="h-1.5 bg-primary" />
      )}
      <div className="grid grid-cols-1 gap-6 p-4 pt-6 @xl:p-10 @xl:pt-8">
        <header className="grid grid-cols-1 gap-1.5 border-b pb-5 wrap-anywhere">
          <h1 className="text-xl font-semibold @xl:text-2xl">{title}</h1>
          <p className="text-xs text-muted-foreground">{facts.filter(Boolean).join(" · ")}</p>
          {description && <p className="mt-2 leading-relaxed whitespace-pre-wrap">{description}</p>}
        </header>
        {children}
      </div>
    </div>
  );
}
