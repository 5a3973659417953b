import { useMutation, type UseMutationResult } from "@tanstack/react-query";
import { nanoid } from "nanoid";
import { useRef, useState } from "react";
import { useStableCallback } from "@/hooks/interaction/use-stable-callback";
import { Refusal } from "@/lib/api/refusal";
import type { CallPath, InputOf, OutputOf, PathsBy } from "@/lib/api/registry";
import { toast } from "@/stores/toast";
import { api } from "./api";
import { refetchCalls } from "./query-client";
import { dismissError, showError } from "./show-error";

interface Options<Path extends CallPath> {
  /** Calls whose results this write outdates. */
  refetch?: CallPath[];
  successMessage?: string;
  /** Also runs when the toast's 重试 succeeds, unlike a callback given to `mutate`. */
  onSuccess?(data: OutputOf<Path>, input: InputOf<Path>): unknown;
  /** Return true for a refusal that the screen shows itself; any other failure gets a toast. */
  onRefusal?(refusal: Refusal, input: InputOf<Path>): boolean;
  /** What 重试 does in place of repeating the input: a form sends what it holds by then. */
  retry?(): void;
}

/**
 * Writes through a POST call. Until it succeeds, the same input goes out under the same request id,
 * so neither a double click nor a retry after a lost reply writes twice.
 */
export function useApiMutation<Path extends PathsBy<"post">>(
  path: Path,
  options: Options<Path> = {},
): UseMutationResult<OutputOf<Path>, Error, InputOf<Path>> {
  const [unconfirmed] = useState(() => new Map<string, string>());
  const offersRetry = useRef(false);

  const mutation = useMutation<OutputOf<Path>, Error, InputOf<Path>>({
    async mutationFn(input) {
      const sent = JSON.stringify(input);
      const requestId = unconfirmed.get(sent) ?? nanoid();
      unconfirmed.clear();
      unconfirmed.set(sent, requestId);
      const followsFailure = offersRetry.current;
      offersRetry.current = false;
      const data = await api.post(path, input, { requestId });
      // Its 重试 would now write a second time.
      if (followsFailure) dismissError();
      unconfirmed.delete(sent);
      return data;
    },
    async onSuccess(data, input) {
      if (options.refetch) await refetchCalls(...options.refetch);
      if (options.successMessage) toast.success(options.successMessage);
      await options.onSuccess?.(data, input);
    },
    onError(error, input) {
      if (error instanceof Refusal && options.onRefusal?.(error, input)) return;
      offersRetry.current = true;
      showError(error, () => retry(input));
    },
  });
  const retry: (input: InputOf<Path>) => void = useStableCallback((input) =>
    options.retry ? options.retry() : mutation.mutate(input),
  );
  return mutation;
}
