import { CircleAlert, RotateCw } from "lucide-react";
import { useEffect, type ReactNode } from "react";
import { claimReadError } from "@/hooks/api/show-error";
import { Button } from "./button";
import { EmptyState } from "./empty-state";

interface ErrorStateProps {
  error: Error | null;
  onRetry: () => unknown;
  title?: string;
  className?: string;
}

/** Stands in for data that failed to load, and so for the toast that would say the same. */
export function ErrorState({
  error,
  onRetry,
  title = "加载失败",
  className,
}: ErrorStateProps): ReactNode {
  useEffect(() => (error ? claimReadError(error.message) : undefined), [error]);
  return (
    <EmptyState
      icon={CircleAlert}
      title={title}
      description={error && <span role="alert">{error.message}</span>}
      className={className}
    >
      <Button variant="outline" onClick={() => onRetry()}>
        <RotateCw />
        重试
      </Button>
    </EmptyState>
  );
}
