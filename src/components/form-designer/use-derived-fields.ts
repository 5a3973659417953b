import { useQueries, type UseQueryResult } from "@tanstack/react-query";
import { uniq } from "es-toolkit";
import { useMemo } from "react";
import { api } from "@/hooks/api/api";
import type { Field } from "@/lib/fields/field";
import { isRelation } from "@/lib/fields/guards";
import { deriveFields } from "@/lib/forms/design/design";
import { infoOf } from "@/lib/relations/relation";
import type { WorksheetDefinition } from "@/lib/worksheets/definition";

const PATH = "/devops/worksheet/queryInfo";

/** A saved relation comes with its worksheet's fields. Those of a newly chosen one are fetched. */
const unreadSourceOf = (field: Field) =>
  isRelation(field) && !field.relationWorksheetInfo ? field.sourceWorksheetId : "";

const loaded = (results: UseQueryResult<WorksheetDefinition>[]) =>
  results.flatMap(({ data }) => data ?? []);

/** The draft's fields as they will be once saved. None of what this adds is a step to undo. */
export function useDerivedFields(fields: Field[]): Field[] {
  const sources = useQueries({
    queries: uniq(fields.map(unreadSourceOf).filter(Boolean)).map((id) => ({
      queryKey: [PATH, { id }],
      queryFn: () => api.post(PATH, { id }),
    })),
    combine: loaded,
  });
  return useMemo(() => {
    const withSource = (field: Field) => {
      const source = sources.find(({ worksheetId }) => worksheetId === unreadSourceOf(field));
      return source ? { ...field, relationWorksheetInfo: infoOf(source) } : field;
    };
    return deriveFields(fields.map(withSource));
  }, [fields, sources]);
}
