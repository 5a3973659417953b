import { compact } from "es-toolkit";
import { PanelTop, TriangleAlert } from "lucide-react";
import { memo, useEffect, useRef, type KeyboardEvent, type ReactNode } from "react";
import { FieldIcon } from "@/components/fields/field-icon";
import { FieldInput } from "@/components/fields/field-input";
import { CURRENT_DEPARTMENT, CURRENT_USER } from "@/components/pickers/chosen";
import { FieldFrame, spanOf } from "@/components/records/form/field-frame";
import { SegmentHeading } from "@/components/records/form/form-section";
import { Badge } from "@/components/ui/badge";
import { NamedIcon } from "@/components/ui/named-icon";
import { cn } from "@/lib/class-names";
import { defaultValue, hasDefault, type DefaultsSource } from "@/lib/fields/defaults";
import type { Field } from "@/lib/fields/field";
import { isSegment } from "@/lib/fields/guards";
import { isInput, typeLabel } from "@/lib/fields/registry";
import { SegmentStyle } from "@/lib/fields/types/layout/segment";
import type { Placement } from "@/lib/forms/design/placement";
import { isLineItems, LINE_ITEMS_LABEL } from "@/lib/relations/line-items";

const DROP_LINES: Record<Placement["side"], string> = {
  above: "inset-x-0 -top-0.5 h-0.75",
  below: "inset-x-0 -bottom-0.5 h-0.75",
  left: "inset-y-1 -left-0.5 w-0.75",
  right: "inset-y-1 -right-0.5 w-0.75",
};

const ANY_FILLER: DefaultsSource = {
  read: () => undefined,
  user: CURRENT_USER,
  department: CURRENT_DEPARTMENT,
  now: "",
};

const TITLE_BADGE = "标题";

function badgesOf(field: Field): string[] {
  return compact([
    field.worksheetConfigTitle && TITLE_BADGE,
    field.hide ? "隐藏" : field.insertHide && "新建时隐藏",
    "hidePlace" in field && field.hidePlace && "不显示标题栏",
    field.dataEncrypt && "加密",
  ]);
}

/** The field as a form draws it, with nothing in it that can be used. */
const Likeness = memo(function Likeness({
  field,
  labelWidth,
}: {
  field: Field;
  labelWidth?: number;
}) {
  if (!isSegment(field)) {
    return (
      <FieldFrame
        field={field}
        labelWidth={labelWidth}
        required={field.required && isInput(field)}
        // A label above its control wraps short of the marks.
        className={cn(
          !labelWidth && (badgesOf(field).length > 0 ? "*:first:pr-25" : "*:first:pr-5"),
        )}
      >
        <FieldInput
          field={field}
          value={hasDefault(field) ? defaultValue(field, ANY_FILLER) : null}
          readOnly={field.onlyRead}
        />
      </FieldFrame>
    );
  }
  if (field.subsectionType !== SegmentStyle.Tab) {
    return (
      <SegmentHeading segment={field} isOpen={field.subsectionType !== SegmentStyle.Collapsed} />
    );
  }
  return (
    <div className="flex border-b">
      <span className="-mb-px flex h-9 items-center gap-1.5 border-b-2 border-primary px-3 font-medium text-primary">
        <NamedIcon name={field.customIcon} fallback={PanelTop} />
        <span className="max-w-80 truncate">{field.name}</span>
      </span>
    </div>
  );
});

const Marks = memo(function Marks({ field, hasIcon }: { field: Field; hasIcon: boolean }) {
  return (
    <>
      {badgesOf(field).map((text) => (
        <Badge key={text} variant={text === TITLE_BADGE ? undefined : "secondary"}>
          {text}
        </Badge>
      ))}
      {hasIcon && !isSegment(field) && (
        <FieldIcon fieldType={field.fieldType} className="my-1 size-3.5 text-muted-foreground/60" />
      )}
    </>
  );
});

interface CanvasFieldProps {
  field: Field;
  labelWidth?: number;
  hasProblem: boolean;
  isDragged: boolean;
  dropSide?: Placement["side"];
  /** Given only to the selected field. */
  toolbar?: ReactNode;
  hintId: string;
  onSelect: (fieldId: string) => void;
  onKeyDown: (field: Field, event: KeyboardEvent) => void;
}

export const CanvasField = memo(function CanvasField({
  field,
  labelWidth,
  hasProblem,
  isDragged,
  dropSide,
  toolbar,
  hintId,
  onSelect,
  onKeyDown,
}: CanvasFieldProps): ReactNode {
  const likeness = useRef<HTMLDivElement>(null);
  const isSelected = Boolean(toolbar);
  useEffect(() => {
    if (isSelected) likeness.current?.scrollIntoView({ block: "nearest" });
  }, [isSelected]);

  return (
    <li className={cn("relative min-w-0 px-2.5 py-2.5", isDragged && "opacity-35", spanOf(field))}>
      <div ref={likeness} inert className="isolate scroll-my-10">
        <Likeness field={field} labelWidth={labelWidth} />
      </div>
      <button
        type="button"
        aria-label={`${field.name}（${isLineItems(field) ? LINE_ITEMS_LABEL : typeLabel(field.fieldType)}）`}
        aria-describedby={hintId}
        aria-pressed={isSelected}
        data-card={field.fieldId}
        className="absolute inset-0 cursor-grab! rounded-lg border border-transparent -outline-offset-1 transition-colors hover:bg-foreground/3 aria-pressed:border-primary aria-pressed:bg-primary/4"
        onClick={() => onSelect(field.fieldId)}
        onKeyDown={(event) => onKeyDown(field, event)}
      />
      <div className="pointer-events-none absolute top-2 right-2.5 flex items-center gap-1">
        {hasProblem && (
          <Badge variant="warning">
            <TriangleAlert />
            待完善
          </Badge>
        )}
        {/* With labels beside, the icon would lie on the control's own. */}
        <Marks field={field} hasIcon={!labelWidth} />
      </div>
      {toolbar}
      {dropSide && (
        <span
          data-drop-line
          className={cn("absolute z-10 rounded-full bg-primary", DROP_LINES[dropSide])}
        />
      )}
    </li>
  );
});
