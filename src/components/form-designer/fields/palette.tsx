import { Bookmark, type LucideIcon } from "lucide-react";
import { memo, type ReactNode } from "react";
import { FieldIcon } from "@/components/fields/field-icon";
import { confirmDeletion } from "@/components/ui/ask";
import { RemoveButton } from "@/components/ui/list-buttons";
import { Hint } from "@/components/ui/tooltip";
import { useApiMutation } from "@/hooks/api/use-api-mutation";
import { useApiQuery } from "@/hooks/api/use-api-query";
import type { Field } from "@/lib/fields/field";
import { DragButton } from "./drag-button";
import { PALETTE } from "./palette-entries";

interface PaletteProps {
  appId: string;
  onAdd: (models: Field[]) => void;
}

const ICON = "size-3.5 text-muted-foreground group-hover:text-primary";
const HEADING = "col-span-full mt-2.5 text-xs font-medium text-muted-foreground";

function PaletteButton({
  name,
  models,
  purpose,
  icon = models.length > 1 ? Bookmark : undefined,
  onAdd,
}: Pick<PaletteProps, "onAdd"> & {
  name: string;
  models: Field[];
  purpose?: string;
  icon?: LucideIcon;
}) {
  return (
    <Hint text={purpose}>
      <DragButton
        data={{ name, fields: models, isNew: true }}
        className="group flex h-8 min-w-0 flex-1 cursor-grab! items-center gap-1.5 rounded-md bg-muted/70 px-2 transition-colors select-none hover:bg-primary-soft hover:text-primary"
        onClick={() => onAdd(models)}
      >
        <FieldIcon fieldType={models[0].fieldType} icon={icon} className={ICON} />
        <span className="truncate">{name}</span>
      </DragButton>
    </Hint>
  );
}

function Presets({ appId, onAdd }: PaletteProps) {
  const presets = useApiQuery("/common/customComponent/find", { appId }).data;
  const remove = useApiMutation("/common/customComponent/delete", {
    refetch: ["/common/customComponent/find"],
  });
  const askToRemove = async (componentId: string, name: string) => {
    if (await confirmDeletion(`删除字段模板“${name}”？`, "已经放进表单的字段不受影响。"))
      remove.mutate({ appId, componentId });
  };
  return (
    <section aria-label="字段模板" className="grid grid-cols-2 gap-1.5">
      <h3 className={HEADING}>字段模板</h3>
      {presets?.length === 0 && (
        <p className="col-span-2 text-xs text-muted-foreground">
          把设好的字段或分段存为模板，本应用的其他工作表就能直接用。
        </p>
      )}
      {presets?.map(({ componentId, name, fields }) => (
        <div key={componentId} className="col-span-2 flex items-center gap-1">
          <PaletteButton name={name} models={fields} onAdd={onAdd} />
          <RemoveButton
            label="删除模板"
            size="icon-xs"
            onClick={() => void askToRemove(componentId, name)}
          />
        </div>
      ))}
    </section>
  );
}

export const Palette = memo(function Palette({ appId, onAdd }: PaletteProps): ReactNode {
  return (
    <div className="grid flex-1 grid-cols-1 content-start gap-1 overflow-y-auto px-3 pt-1 pb-3">
      <h2 className="sr-only">添加字段</h2>
      {PALETTE.map(([title, entries]) => (
        <section key={title} className="grid grid-cols-3 gap-1.5 md:grid-cols-2">
          <h3 className={HEADING}>{title}</h3>
          {entries.map(({ model, purpose, icon }) => (
            <PaletteButton
              key={model.name}
              name={model.name}
              models={[model]}
              purpose={purpose}
              icon={icon}
              onAdd={onAdd}
            />
          ))}
        </section>
      ))}
      <Presets appId={appId} onAdd={onAdd} />
    </div>
  );
});
