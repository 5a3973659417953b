import { ArrowLeftRight, Link2, Plus } from "lucide-react";
import type { ReactNode } from "react";
import { IconButton } from "@/components/ui/icon-button";
import { RemoveButton } from "@/components/ui/list-buttons";
import { DASHED_CONTROL } from "@/components/ui/surfaces";
import { cn } from "@/lib/class-names";
import type { Field } from "@/lib/fields/field";
import { FULL_WIDTH } from "@/lib/fields/settings";
import type { LinkedRow } from "@/lib/forms/form-value";
import { titleOfRow } from "@/lib/relations/links";
import { detailFieldsOf } from "@/lib/relations/relation";
import { ReadOnlyBox } from "../read-only-box";
import { RecordDetails } from "./record-details";
import type { Links, RelationProps } from "./use-links";
import type { RecordOpener } from "./use-record-opener";
import { useShownLinks } from "./use-shown-links";

/** Cards that are only read can be opened, and no more. */
type CardLinks = RecordOpener & Partial<Links>;

const CARD_FIELDS = { usual: 3, wide: 6 };

export function LinkedCard({
  row,
  fields,
  links,
  isOwned,
  onReplace,
}: {
  row: LinkedRow;
  fields: Field[];
  links: CardLinks;
  isOwned?: boolean;
  onReplace?: () => void;
}): ReactNode {
  const [open, remove] = [links.opener(row), links.remover?.(row)];
  return (
    <li
      className={cn(
        "relative min-w-0 rounded-md border bg-card py-1 pr-1 pl-2.5",
        open && "hover:border-input hover:bg-muted/40",
      )}
    >
      <div className="flex min-h-6 items-center font-medium phone:min-h-8">
        {open ? (
          <button
            type="button"
            className="mr-auto truncate after:absolute after:inset-0"
            onClick={open}
          >
            {titleOfRow(row)}
          </button>
        ) : (
          <span className="mr-auto truncate">{titleOfRow(row)}</span>
        )}
        {remove && onReplace && (
          <IconButton
            label="更换"
            size="icon-xs"
            className="relative text-muted-foreground"
            onClick={onReplace}
          >
            <ArrowLeftRight />
          </IconButton>
        )}
        {remove && (
          <RemoveButton
            label={isOwned ? "删除" : "取消关联"}
            size="icon-xs"
            className="relative"
            onClick={remove}
          />
        )}
      </div>
      <RecordDetails fields={fields} row={row} className="pr-1.5" />
    </li>
  );
}

export function RelationCards({
  links,
  ...props
}: RelationProps & { links: CardLinks }): ReactNode {
  const { field, attributes } = props;
  const isMultiple = field.multipleRelationData;
  const { rows, more } = useShownLinks(props, { withValues: true });
  const fields = detailFieldsOf(
    field,
    !isMultiple && field.size === FULL_WIDTH ? CARD_FIELDS.wide : CARD_FIELDS.usual,
  );
  const begin = (isMultiple || rows.length === 0) && (links.pick ?? links.create);

  return (
    <div className="grid grid-cols-1 gap-2">
      {begin ? (
        <button type="button" className={DASHED_CONTROL} onClick={begin} {...attributes}>
          {links.pick ? <Link2 className="size-3.5" /> : <Plus className="size-3.5" />}
          <span className="truncate">
            {field.guideText || (links.pick ? "选择记录" : "新建记录")}
          </span>
        </button>
      ) : (
        rows.length === 0 && <ReadOnlyBox attributes={attributes}>{null}</ReadOnlyBox>
      )}
      {rows.length > 0 && (
        <ul
          aria-label={field.name}
          className={cn(
            "grid gap-2",
            isMultiple
              ? "grid-cols-[repeat(auto-fill,minmax(min(15rem,100%),1fr))]"
              : "grid-cols-1",
          )}
        >
          {rows.map((row) => (
            <LinkedCard
              key={row.row_id}
              {...{ row, fields, links }}
              onReplace={isMultiple ? undefined : links.pick}
            />
          ))}
        </ul>
      )}
      {more}
      {links.dialogs}
    </div>
  );
}
