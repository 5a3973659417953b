import { useMemo } from "react";
import { lazyModule } from "@/components/ui/lazy";
import type { Field } from "@/lib/fields/field";
import type { Environment, LargeLibrary } from "@/lib/fields/field-module";
import { librariesOf } from "@/lib/fields/registry";
import { spellingBy } from "@/lib/fields/types/computed/shortcut";

const useEngine = lazyModule(() => import("@/lib/fields/types/computed/formula/formula-engine"));
const useFormatCodes = lazyModule(async () => (await import("numfmt")).format);
const useCapitals = lazyModule(() => import("@/lib/decimal/capital-amount"));
const usePinyin = lazyModule(async () => {
  const { pinyin } = await import("pinyin-pro");
  return spellingBy(pinyin);
});

/** Loads each only for fields that need it. */
export function useLargeLibraries(fields: Field[]): Pick<Environment, LargeLibrary> {
  const needed = new Set(fields.flatMap(librariesOf));
  const formulaEngine = useEngine(needed.has("formulaEngine"))?.formulaEngine;
  const formatByCode = useFormatCodes(needed.has("formatByCode"));
  const capitalMoney = useCapitals(needed.has("capitalMoney"))?.capitalMoney;
  const pinyinOf = usePinyin(needed.has("pinyinOf"));
  return useMemo(
    () => ({ formulaEngine, formatByCode, capitalMoney, pinyinOf }),
    [formulaEngine, formatByCode, capitalMoney, pinyinOf],
  );
}
