import type { ReactNode } from "react";
import { Button } from "@/components/ui/button";
import { contentStart } from "@/lib/browser/content-start";

/** A button, since the hash holds the route. */
export function SkipLink(): ReactNode {
  const skip = () => contentStart()?.focus();
  return (
    <Button className="fixed -top-12 left-2 z-50 focus:top-2" onClick={skip}>
      跳到正文
    </Button>
  );
}
