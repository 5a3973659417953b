import { ChevronLeft } from "lucide-react";
import type { ReactNode } from "react";
import { useNavigate } from "react-router";
import { Button } from "@/components/ui/button";
import { usePageTitle } from "@/hooks/interaction/use-page-title";
import { cn } from "@/lib/class-names";

interface PhonePageProps {
  title: string | undefined;
  /** Shows 返回, which leads here. */
  parent?: string;
  /** For a page that many others open: 返回 goes back to whichever did, if any. */
  retraces?: boolean;
  actions?: ReactNode;
  className?: string;
  children: ReactNode;
}

/** A title bar over a body that scrolls. */
export function PhonePage({
  title,
  parent,
  retraces,
  actions,
  className,
  children,
}: PhonePageProps): ReactNode {
  const navigate = useNavigate();
  // The router numbers the entries that it has pushed.
  const goBack = (to: string) =>
    retraces && history.state?.idx > 0 ? navigate(-1) : navigate(to, { replace: true });
  usePageTitle(title);
  return (
    <>
      <header className="flex h-12 shrink-0 items-center border-b bg-card px-1">
        {parent && (
          <Button variant="ghost" size="icon" aria-label="返回" onClick={() => goBack(parent)}>
            <ChevronLeft className="size-5" />
          </Button>
        )}
        <h1 className={cn("flex-1 truncate pr-2 text-base font-semibold", !parent && "pl-3")}>
          {title}
        </h1>
        {actions}
      </header>
      <main className={cn("relative flex min-h-0 flex-1 flex-col overflow-y-auto", className)}>
        {children}
      </main>
    </>
  );
}
