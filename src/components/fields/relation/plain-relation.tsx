import type { ReactNode } from "react";
import type { LinkedRow } from "@/lib/forms/form-value";
import type { RelationField } from "@/lib/relations/relation";
import type { InputProps } from "../control";
import { ReadOnlyBox } from "../read-only-box";
import { PlainLines } from "./lines/plain-lines";
import { RecordChip } from "./record-chip";
import { RelationCards } from "./relation-cards";
import { RelationLook } from "./relation-look";
import type { RelationProps } from "./use-links";
import { useRecordOpener } from "./use-record-opener";
import { useShownLinks } from "./use-shown-links";

function Cards(props: RelationProps): ReactNode {
  return <RelationCards {...props} links={useRecordOpener(props.field)} />;
}

function Chips(props: RelationProps): ReactNode {
  const { opener, dialogs } = useRecordOpener(props.field);
  const { rows, more } = useShownLinks(props, { withValues: false });
  return (
    <>
      <ReadOnlyBox attributes={props.attributes} className="not-empty:px-1">
        {rows.map((row) => (
          <RecordChip key={row.row_id} row={row} onOpen={opener(row)} />
        ))}
      </ReadOnlyBox>
      {more}
      {dialogs}
    </>
  );
}

export const PLAIN_LOOKS = { Cards, Chips, Lines: PlainLines };

export default function PlainRelation(props: InputProps<RelationField, LinkedRow[]>): ReactNode {
  return <RelationLook {...props} looks={PLAIN_LOOKS} />;
}
