import { confirmAction } from "@/components/ui/ask";
import { api } from "@/hooks/api/api";
import type { Field } from "@/lib/fields/field";
import { fieldIn } from "@/lib/fields/find-field";
import { isRelation } from "@/lib/fields/guards";
import { isComputed, typeLabel } from "@/lib/fields/registry";
import { UNTITLED } from "@/lib/fields/values";
import type { RetypePreview } from "@/lib/worksheets/definition";
import { fieldChangeOf } from "./use-design-draft";

/** The settings under which the saved values are converted when they change. */
const SHAPING = ["fieldType", "dateFormat", "cascadeSelectSourceId", "sourceWorksheetId"];

export function convertsValues(saved: Field | undefined, field: Field): saved is Field {
  if (!saved || (isComputed(saved) && isComputed(field))) return false;
  const [before, after] = [fieldChangeOf(saved), fieldChangeOf(field)];
  return (
    SHAPING.some((key) => before[key] !== after[key]) ||
    Number(after.decimals) < Number(before.decimals)
  );
}

export function conversionNotice(field: Field): string {
  return isComputed(field)
    ? "保存后，已有的值会换成计算的结果。"
    : "保存时会转换已有的值，并先列出无法转换的。";
}

interface Conversion extends RetypePreview {
  saved: Field;
  field: Field;
}

function outcomeOf({ field, filled, lost }: Conversion): string {
  if (isComputed(field)) return `${filled} 个填写的值将换成计算的结果`;
  return lost > 0 ? `${filled} 个值中有 ${lost} 个无法原样转换` : `${filled} 个值都能转换`;
}

function ConversionSummary(conversion: Conversion) {
  const { saved, field, lost, samples, newOptions, outsiders } = conversion;
  return (
    <section className="grid gap-1 rounded-md border p-3 text-foreground">
      <h3 className="font-medium">
        {field.name}
        {saved.fieldType !== field.fieldType && (
          <span className="ml-2 font-normal text-muted-foreground">
            {typeLabel(saved.fieldType)} → {typeLabel(field.fieldType)}
          </span>
        )}
      </h3>
      <p className={lost > 0 ? "text-destructive" : "text-success"}>{outcomeOf(conversion)}</p>
      {lost > 0 && isRelation(field) && (
        <p className="text-xs text-muted-foreground">
          按对方的标题、与本字段同名的文本字段或编号查找记录。
        </p>
      )}
      {newOptions.length > 0 && (
        <p className="line-clamp-3 text-xs text-muted-foreground">
          {outsiders.length > 0 ? "只保留在各自的记录里，不列为选项：" : "将新增选项："}
          {newOptions.join("、")}
        </p>
      )}
      {samples.length > 0 && !isComputed(field) && (
        <ul
          tabIndex={0}
          aria-label="无法转换的值"
          className="max-h-44 divide-y overflow-y-auto text-xs"
        >
          {samples.map(({ rowId, title, value, reason }) => (
            <li key={rowId} className="py-1.5">
              <span className="grid grid-cols-[auto_auto] justify-start *:truncate">
                <span>{title || UNTITLED}：</span>
                <span className="font-medium">{value}</span>
              </span>
              <span className="block text-muted-foreground">{reason}</span>
            </li>
          ))}
        </ul>
      )}
    </section>
  );
}

/** Shows what a save would do to existing values, and resolves with whether to go on. */
export async function confirmConversions(
  worksheetId: string,
  savedFields: Field[],
  fields: Field[],
): Promise<boolean> {
  const previews = await Promise.all(
    fields.map(async (field): Promise<Conversion[]> => {
      const saved = fieldIn(savedFields, field.fieldId);
      if (!convertsValues(saved, field)) return [];
      const preview = await api.post("/devops/worksheetField/previewRetype", {
        worksheetId,
        field: fieldChangeOf(field),
      });
      return preview.filled > 0 ? [{ ...preview, saved, field }] : [];
    }),
  );
  const conversions = previews.flat();
  if (conversions.length === 0) return true;
  return confirmAction({
    title: "保存时将转换已有的数据",
    confirmText: "转换并保存",
    destructive: conversions.some(({ lost }) => lost > 0),
    description: (
      <div className="grid gap-2">
        <p>原来的字段会连同全部的值留在字段回收站，可以随时恢复。</p>
        {conversions.map((conversion) => (
          <ConversionSummary key={conversion.field.fieldId} {...conversion} />
        ))}
      </div>
    ),
  });
}
