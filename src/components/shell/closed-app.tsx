import { Lock } from "lucide-react";
import type { ReactNode } from "react";
import { Link } from "react-router";
import { Button } from "@/components/ui/button";
import { EmptyState } from "@/components/ui/empty-state";
import type { Refusal } from "@/lib/api/refusal";
import { APP_LIST_PATH } from "@/lib/navigation/paths";

/** In place of an app that is deleted or not the viewer's, where trying again would not help. */
export function ClosedApp({ refusal }: { refusal: Refusal }): ReactNode {
  return (
    <EmptyState
      icon={Lock}
      title="无法打开这个应用"
      description={
        <>
          <span className="block">{refusal.message}</span>
          如果它已被删除，管理员可以从应用回收站恢复。
        </>
      }
    >
      <Button asChild variant="outline">
        <Link to={APP_LIST_PATH}>返回我的应用</Link>
      </Button>
    </EmptyState>
  );
}
