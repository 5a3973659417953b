import type { ReactNode } from "react";
import type { LinkedRow } from "@/lib/forms/form-value";
import type { RelationField } from "@/lib/relations/relation";
import type { InputProps } from "../control";
import { LineItems } from "./lines/line-items";
import { RelationCards } from "./relation-cards";
import { RelationLook } from "./relation-look";
import { RelationSelect } from "./relation-select";
import { useLinks, type RelationProps } from "./use-links";

function Cards(props: RelationProps): ReactNode {
  return <RelationCards {...props} links={useLinks(props)} />;
}

const LOOKS = { Cards, Chips: RelationSelect, Lines: LineItems };

export default function FullRelation(props: InputProps<RelationField, LinkedRow[]>): ReactNode {
  return <RelationLook {...props} looks={LOOKS} />;
}
