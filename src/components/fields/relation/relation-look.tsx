import type { ComponentType, ReactNode } from "react";
import { onDemand } from "@/components/ui/lazy";
import { Skeleton } from "@/components/ui/skeleton";
import { RelationShow } from "@/lib/fields/types/input/relation";
import type { LinkedRow } from "@/lib/forms/form-value";
import type { RelationField } from "@/lib/relations/relation";
import type { InputProps } from "../control";
import { ReadOnlyBox } from "../read-only-box";
import { useSiblings } from "../sibling-values";
import { MAX_EDITED_LINES } from "./lines/use-saved-lines";
import type { RelationProps } from "./use-links";
import { useRelation } from "./use-relation";

const RelatedList = onDemand(() => import("./list/related-list"), <Skeleton className="h-8" />);

interface RelationLookProps extends InputProps<RelationField, LinkedRow[]> {
  looks: Record<"Cards" | "Chips" | "Lines", ComponentType<RelationProps>>;
}

/** A relation in whichever look its settings ask for. */
export function RelationLook({ looks, ...props }: RelationLookProps): ReactNode {
  const relation = useRelation(props.field);
  const savedCount = useSiblings().record?.relationCounts?.[relation.fieldId] ?? 0;
  if (!relation.sourceWorksheetId) {
    return (
      <ReadOnlyBox attributes={props.attributes} className="text-muted-foreground">
        请先选择要关联的工作表
      </ReadOnlyBox>
    );
  }
  // An other-table field shows only the titles of the records that its source links.
  if ("showSonFieldId" in relation) return <looks.Chips {...props} field={relation} />;
  const byShow = {
    [RelationShow.Card]: looks.Cards,
    [RelationShow.Select]: looks.Chips,
    [RelationShow.List]: RelatedList,
  };
  const Look =
    relation.ownsRows && savedCount <= MAX_EDITED_LINES
      ? looks.Lines
      : byShow[relation.relationShowType];
  return <Look {...props} field={relation} />;
}
