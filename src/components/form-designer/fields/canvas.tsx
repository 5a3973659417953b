import { useDroppable } from "@dnd-kit/core";
import { ArrowDown, ArrowUp, BookmarkPlus, Copy, Trash2 } from "lucide-react";
import { use, useId, useMemo, useRef, type KeyboardEvent, type ReactNode } from "react";
import { flushSync } from "react-dom";
import { IconButton } from "@/components/ui/icon-button";
import { useStableCallback } from "@/hooks/interaction/use-stable-callback";
import type { Field } from "@/lib/fields/field";
import { rowOf } from "@/lib/forms/design/placement";
import { settingsProblem } from "@/lib/forms/design/problems";
import { LabelLocation } from "@/lib/worksheets/config";
import { useDesigner } from "../designer-context";
import { CanvasField } from "./canvas-field";
import { CardList } from "./card-list";
import { CANVAS_ID, DragContext } from "./field-dragging";
import type { FieldActions } from "./use-field-actions";

const STEPS: Record<string, number | undefined> = {
  ArrowUp: -1,
  ArrowLeft: -1,
  ArrowDown: 1,
  ArrowRight: 1,
};

function FieldToolbar({ field, actions }: { field: Field; actions: FieldActions }) {
  const { fields } = useDesigner();
  return (
    <div
      role="group"
      aria-label="字段操作"
      className="absolute -top-5 right-2 z-10 flex rounded-md border bg-card p-px text-muted-foreground shadow-sm"
    >
      <IconButton
        label="前移"
        size="icon-xs"
        disabled={field === fields[0]}
        onClick={() => actions.shift(field, -1)}
      >
        <ArrowUp />
      </IconButton>
      <IconButton
        label="后移"
        size="icon-xs"
        disabled={field === fields.at(-1)}
        onClick={() => actions.shift(field, 1)}
      >
        <ArrowDown />
      </IconButton>
      <IconButton label="复制字段" size="icon-xs" onClick={() => actions.add([field])}>
        <Copy />
      </IconButton>
      <IconButton
        label="存为字段模板"
        size="icon-xs"
        onClick={() => void actions.saveAsPreset(field)}
      >
        <BookmarkPlus />
      </IconButton>
      <IconButton
        label="删除字段"
        size="icon-xs"
        className="hover:text-destructive"
        onClick={() => void actions.remove(field)}
      >
        <Trash2 />
      </IconButton>
    </div>
  );
}

export function Canvas({ actions }: { actions: FieldActions }): ReactNode {
  const { fields, design, selectedId, select } = useDesigner();
  const { dragged, placement } = use(DragContext);
  const faulty = useMemo(
    () => new Set(fields.filter((field) => settingsProblem(field, fields))),
    [fields],
  );
  const { setNodeRef } = useDroppable({ id: CANVAS_ID });
  const list = useRef<HTMLOListElement>(null);
  const hintId = useId();
  const { fieldNamePCLocation, fieldNameWidth } = design.worksheetConfig;
  const spansRow = placement?.side === "above" || placement?.side === "below";
  const markedIds = spansRow
    ? rowOf(fields, placement.fieldId).map(({ fieldId }) => fieldId)
    : [placement?.fieldId];

  const focusCard = (field: Field | undefined) =>
    list.current?.querySelector<HTMLElement>(`[data-card="${field?.fieldId}"]`)?.focus();

  const onKeyDown = useStableCallback((field: Field, event: KeyboardEvent) => {
    const [step, place] = [STEPS[event.key], fields.indexOf(field)];
    if (event.key === "Delete" || event.key === "Backspace") {
      void actions
        .remove(field)
        .then((isGone) => isGone && focusCard(fields[place + 1] ?? fields[place - 1]));
    } else if (event.key === "Enter") {
      event.preventDefault();
      actions.rename(field);
    } else if (step) {
      event.preventDefault();
      const next = event.altKey ? field : (fields[place + step] ?? field);
      flushSync(() => {
        select(next.fieldId);
        if (event.altKey) actions.shift(field, step);
      });
      focusCard(next);
    }
  });

  return (
    <section aria-label="表单画布" className="relative min-w-0 flex-1 overflow-y-auto p-3 md:p-6">
      <div
        ref={setNodeRef}
        className="@container/form mx-auto max-w-220 rounded-xl border bg-card px-3 pt-6 pb-5"
      >
        <CardList
          ref={list}
          fields={fields}
          aria-label="表单的字段"
          className="grid grid-cols-12 gap-y-0.5"
        >
          {fields.map((field) => (
            <CanvasField
              key={field.fieldId}
              field={field}
              labelWidth={fieldNamePCLocation === LabelLocation.Left ? fieldNameWidth : undefined}
              hasProblem={faulty.has(field)}
              isDragged={dragged?.fields[0] === field}
              dropSide={markedIds.includes(field.fieldId) ? placement?.side : undefined}
              toolbar={
                field.fieldId === selectedId && <FieldToolbar field={field} actions={actions} />
              }
              hintId={hintId}
              onSelect={select}
              onKeyDown={onKeyDown}
            />
          ))}
        </CardList>
        <div className="mx-2.5 mt-3 grid gap-1 rounded-lg border border-dashed border-input px-4 py-5 text-center text-muted-foreground">
          <p>点击或拖入字段。拖到另一个字段的左右两端，可以并排放置</p>
          <p id={hintId} className="text-xs pointer-coarse:hidden">
            方向键选择，Alt + 方向键移动，回车修改名称，Delete 删除
          </p>
        </div>
      </div>
    </section>
  );
}
