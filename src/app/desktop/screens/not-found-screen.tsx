import type { ReactNode } from "react";
import { Link } from "react-router";
import { Wordmark } from "@/components/shell/wordmark";
import { Button } from "@/components/ui/button";

export default function NotFoundScreen(): ReactNode {
  return (
    <main className="flex min-h-dvh flex-col items-center justify-center p-6 pb-24 text-center">
      <Wordmark />
      <p className="mt-8 font-display text-8xl font-medium tracking-tight text-primary">404</p>
      <h1 className="mt-3 text-lg font-semibold">页面不存在</h1>
      <p className="mt-1 text-muted-foreground">地址可能输错了，或者这个页面已被删除。</p>
      <Button asChild className="mt-6 pointer-coarse:h-11">
        <Link to="/">返回首页</Link>
      </Button>
    </main>
  );
}
