import { useMemo } from "react";
import { lazyModule } from "@/components/ui/lazy";
import { FieldType } from "@/lib/fields/codes";
import type { Field } from "@/lib/fields/field";
import type { Environment } from "@/lib/fields/field-module";
import { callsFunction } from "@/lib/fields/types/computed/formula/expression-formula";
import { Shortcut, spellingBy } from "@/lib/fields/types/computed/shortcut";

const useEngine = lazyModule(() => import("@/lib/fields/types/computed/formula/expression-engine"));
const useFormatCodes = lazyModule(async () => (await import("numfmt")).format);
const useCapitals = lazyModule(() => import("@/lib/decimal/capital-amount"));
const usePinyin = lazyModule(async () => {
  const { pinyin } = await import("pinyin-pro");
  return spellingBy(pinyin);
});

/** Loads each only for fields that need it. */
export function useLargeLibraries(
  fields: Field[],
): Pick<Environment, "expressionEngine" | "formatByCode" | "capitalMoney" | "pinyinOf"> {
  const formulas = fields.filter((field) => field.fieldType === FieldType.Formula);
  const has = (shortcut: Shortcut) =>
    fields.some(
      (field) =>
        field.fieldType === FieldType.Shortcut && field.fieldConfig.constructionType === shortcut,
    );
  const expressionEngine = useEngine(formulas.length > 0)?.expressionEngine;
  const formatByCode = useFormatCodes(formulas.some((field) => callsFunction(field, "TEXT")));
  const capitalMoney = useCapitals(has(Shortcut.CapitalAmount))?.capitalMoney;
  const pinyinOf = usePinyin(has(Shortcut.Pinyin) || has(Shortcut.Initials));
  return useMemo(
    () => ({ expressionEngine, formatByCode, capitalMoney, pinyinOf }),
    [expressionEngine, formatByCode, capitalMoney, pinyinOf],
  );
}
