import { Copy, MousePointerClick } from "lucide-react";
import { type KeyboardEvent, type ReactNode, useRef } from "react";
import { EmptyState } from "@/components/ui/empty-state";
import { useCommands } from "@/hooks/interaction/use-commands";
import { useStableCallback } from "@/hooks/interaction/use-stable-callback";
import { cn } from "@/lib/class-names";
import { fieldById } from "@/lib/fields/find-field";
import { useDesigner } from "../designer-context";
import { FieldSettings } from "../settings/field-settings";
import { Canvas } from "./canvas";
import { FieldBin } from "./field-bin";
import { FieldDragging } from "./field-dragging";
import { Palette } from "./palette";
import { useFieldActions } from "./use-field-actions";

export function FieldsTab(): ReactNode {
  const { definition, fields, selectedId, select } = useDesigner();
  const nameBox = useRef<HTMLInputElement>(null);
  const actions = useFieldActions(nameBox);
  const add = useStableCallback(actions.add);
  const selected = fieldById(fields, selectedId);
  const focusCard = () =>
    document.querySelector<HTMLElement>(`[data-card="${selectedId}"]`)?.focus();
  const returnToCard = (event: KeyboardEvent) => {
    if (event.key !== "Enter" && event.key !== "Escape") return;
    event.preventDefault();
    focusCard();
  };
  useCommands([
    {
      group: "编辑",
      label: "复制字段",
      keys: "mod+d",
      icon: Copy,
      disabled: !selected,
      run: () => selected && actions.add([selected]),
    },
  ]);

  return (
    <div className="relative flex min-h-0 flex-1 max-md:flex-col">
      <FieldDragging
        fields={fields}
        onDrop={(dragged, placement) =>
          dragged.isNew
            ? actions.add(dragged.fields, placement)
            : actions.move(dragged.fields[0], placement)
        }
      >
        <aside
          aria-label="添加字段"
          className={cn(
            "relative flex shrink-0 flex-col bg-card max-md:h-53 max-md:border-b md:w-56 md:border-r",
            // The settings take its room, so that the selected field and its buttons stay in sight.
            selected && "max-lg:hidden",
          )}
        >
          <Palette appId={definition.appId} onAdd={add} />
          <FieldBin worksheetId={definition.worksheetId} />
        </aside>
        <Canvas actions={actions} />
      </FieldDragging>
      <aside
        aria-label="字段设置"
        className={cn(
          "flex shrink-0 flex-col bg-card max-md:h-2/3 max-md:border-t md:w-88 md:border-l",
          !selected && "max-lg:hidden",
        )}
      >
        {selected ? (
          <FieldSettings
            key={selected.fieldId}
            field={selected}
            nameBox={nameBox}
            onNameKey={returnToCard}
            onClose={() => {
              focusCard();
              select(null);
            }}
          />
        ) : (
          <EmptyState
            icon={MousePointerClick}
            title="选择一个字段"
            description="在这里设置它的名称、默认值和校验。"
          />
        )}
      </aside>
    </div>
  );
}
