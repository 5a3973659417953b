import type { ReactNode } from "react";
import type { LinkedRow } from "@/lib/forms/form-value";
import { fillLine } from "@/lib/relations/lines";
import type { RelationField } from "@/lib/relations/relation";
import type { InputProps } from "../control";
import { ReadLines } from "./lines/plain-lines";
import { PLAIN_LOOKS } from "./plain-relation";
import { RelationLook } from "./relation-look";
import { useLineScene } from "./use-line-scene";
import type { RelationProps } from "./use-links";

function RuledLines({ field }: RelationProps): ReactNode {
  const scene = useLineScene(field, true);
  return <ReadLines scene={scene} fill={(saved) => fillLine(scene, {}, saved)} />;
}

const LOOKS = { ...PLAIN_LOOKS, Lines: RuledLines };

/** Links that are only read, whose lines follow their own rules and what is typed in their parent. */
export default function RuledRelation(props: InputProps<RelationField, LinkedRow[]>): ReactNode {
  return <RelationLook {...props} looks={LOOKS} />;
}
