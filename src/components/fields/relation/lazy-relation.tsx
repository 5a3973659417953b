import type { ComponentType } from "react";
import { onDemand } from "@/components/ui/lazy";
import { Skeleton } from "@/components/ui/skeleton";
import type { LinkedRow } from "@/lib/forms/form-value";
import type { RelationField } from "@/lib/relations/relation";
import type { InputProps } from "../control";

export type RelationControl = ComponentType<InputProps<RelationField, LinkedRow[]>>;

/**
 * Fetched code repeats whatever it shares with code fetched beside it, but nothing that came with
 * its `import()`. So a form that is itself fetched names its relations' code in its own module.
 */
export function lazyRelation(load: () => Promise<{ default: RelationControl }>): RelationControl {
  return onDemand(load, <Skeleton className="h-8" />);
}
