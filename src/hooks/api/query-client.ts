import { QueryCache, QueryClient, type Query } from "@tanstack/react-query";
import { Refusal } from "@/lib/api/refusal";
import type { CallPath } from "@/lib/api/registry";
import type { WorksheetDefinition } from "@/lib/worksheets/definition";
import { onUserChange } from "@/stores/session";
import { showReadError } from "./show-error";

export const DEFINITION = "/devops/worksheet/queryInfo";

/** By worksheet and field, the type that its cached values have. */
const cachedTypes = new Map<string, Map<string, number | null>>();

/** Records that were read before a field changed its type cannot be drawn as the new type. */
function dropRetypedRecords({ worksheetId, fields }: WorksheetDefinition): void {
  const before = cachedTypes.get(worksheetId);
  const now = new Map(fields.map((field) => [field.fieldId, field.maskFieldType]));
  cachedTypes.set(worksheetId, now);
  if ([...now].some(([fieldId, type]) => (before?.get(fieldId) ?? type) !== type))
    void queryClient.resetQueries({ predicate: (query) => isAbout(worksheetId, query) });
}

/** Every query's key is `[path, input]`, which is what lets a push find the ones to refetch. */
export const queryClient: QueryClient = new QueryClient({
  queryCache: new QueryCache({
    onSuccess(data, { queryKey: [path] }) {
      if (path === DEFINITION) dropRetypedRecords(data as WorksheetDefinition);
    },
    onError(error, query) {
      // A banner tells of a back-fill, and a push at its end reloads what was refused.
      if (error instanceof Refusal && error.awaitsBackfill)
        return void refetchCalls("/devops/worksheetField/queryBackfills");
      if (query.meta?.quiet) return;
      showReadError(error, () => void queryClient.refetchQueries({ queryKey: query.queryKey }));
    },
  }),
  defaultOptions: {
    // An office network may have no internet, which the browser reports as being offline.
    queries: {
      networkMode: "always",
      retry: (failures, error) => !(error instanceof Refusal) && failures < 1,
    },
    mutations: { networkMode: "always" },
  },
});

// What a view is drawn from stays cached, so that one seen earlier in the day shows at once.
for (const path of [
  "/devops/app/findAppInfoSimp",
  DEFINITION,
  "/devops/worksheetView/findOfWorksheet",
] satisfies CallPath[])
  queryClient.setQueryDefaults([path], { gcTime: Infinity });

onUserChange(() => queryClient.clear());

export async function refetchWhere(predicate: (query: Query) => boolean): Promise<void> {
  // A first load is awaited rather than begun again, though it may have read before the write.
  const loading = queryClient
    .getQueryCache()
    .findAll({ predicate, fetchStatus: "fetching" })
    .filter(({ state }) => state.data === undefined);
  await queryClient.invalidateQueries({ predicate });
  await queryClient.invalidateQueries({ predicate: (query) => loading.includes(query) });
}

export function refetchCalls(...paths: CallPath[]): Promise<void> {
  return refetchWhere(({ queryKey }) => paths.includes(queryKey[0] as CallPath));
}

/** Records, totals, charts and logs, where the input names the id. */
function isAbout(id: string, { queryKey: [path, input] }: Query): boolean {
  return !String(path).startsWith("/devops/") && Object.values(input ?? {}).includes(id);
}

export function refetchAbout(id: string): Promise<void> {
  return refetchWhere((query) => isAbout(id, query));
}
