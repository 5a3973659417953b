import { useMutation, useQuery, useQueryClient } from "@tanstack/react-query";
import { Link2Off, LockKeyhole } from "lucide-react";
import { useState, type ReactNode } from "react";
import { Button } from "@/components/ui/button";
import { EmptyState } from "@/components/ui/empty-state";
import { ErrorState } from "@/components/ui/error-state";
import { FormRow } from "@/components/ui/form-row";
import { Input } from "@/components/ui/input";
import { SkeletonRows } from "@/components/ui/skeleton";
import { isFinal } from "@/lib/api/refusal";
import type { NEEDS_PASSWORD, VisitorForm } from "@/lib/sharing/visitor-form";
import { useVisits } from "@/stores/visits";

interface LinkGateProps<Opened> {
  id: string;
  open: (accessId: string, password?: string) => Promise<Opened>;
  children: (opened: Opened) => ReactNode;
}

function PasswordForm({ unlock }: { unlock: (password: string) => Promise<unknown> }) {
  const [password, setPassword] = useState("");
  const attempt = useMutation({ mutationFn: unlock });
  return (
    <EmptyState
      icon={LockKeyhole}
      title="需要访问密码"
      description="请向发给你链接的人索取。"
      className="py-20"
    >
      <form
        className="grid w-60 gap-3 text-left"
        onSubmit={(event) => {
          event.preventDefault();
          attempt.mutate(password);
        }}
      >
        <FormRow label="访问密码" error={attempt.error?.message}>
          <Input
            autoFocus
            autoComplete="off"
            autoCapitalize="none"
            value={password}
            onChange={(event) => setPassword(event.target.value)}
          />
        </FormRow>
        <Button type="submit" loading={attempt.isPending}>
          打开
        </Button>
      </form>
    </EmptyState>
  );
}

/** Draws what a link opens. Until then it asks for the password, or says why the link is dead. */
export function LinkGate<Opened extends VisitorForm>({
  id,
  open,
  children,
}: LinkGateProps<Opened>): ReactNode {
  const [queryKey] = useState(["visit", { address: location.hash }]);
  const queryClient = useQueryClient();
  const { data, error, refetch } = useQuery({
    queryKey,
    queryFn: () => open(useVisits.getState().accessIds[id] ?? id),
    staleTime: Infinity,
    gcTime: 0,
    meta: { quiet: true },
  });
  const unlock = async (password: string) => {
    const opened = await open(id, password);
    useVisits.setState(({ accessIds }) => ({ accessIds: { ...accessIds, [id]: opened.accessId } }));
    queryClient.setQueryData(queryKey, opened);
  };

  if (!error) return data ? children(data) : <SkeletonRows className="p-6 sm:p-10" />;
  if (!isFinal(error)) return <ErrorState error={error} onRetry={refetch} className="py-24" />;
  if ((error.data as typeof NEEDS_PASSWORD | null)?.needsPassword)
    return <PasswordForm unlock={unlock} />;
  return (
    <EmptyState
      icon={Link2Off}
      title={error.message}
      description="如有疑问，请联系发给你链接的人。"
      className="py-24"
    />
  );
}
