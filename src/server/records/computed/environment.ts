import { createRequire } from "node:module";
import { once } from "es-toolkit";
import type * as Numfmt from "numfmt";
import type * as PinyinPro from "pinyin-pro";
import { capitalMoney } from "@/lib/decimal/capital-amount";
import type { Environment } from "@/lib/fields/field-module";
import { formulaEngine } from "@/lib/fields/types/computed/formula/formula-engine";
import { spellingBy } from "@/lib/fields/types/computed/shortcut";
import type { Context } from "@/server/context";
import { orgNow, orgSettings } from "@/server/org/settings";

// These are large and seldom needed, and a transaction cannot await an import.
const dictionary = once(() => createRequire(import.meta.url)("pinyin-pro") as typeof PinyinPro);
const formatCodes = once(() => createRequire(import.meta.url)("numfmt") as typeof Numfmt);

const pinyinOf: Environment["pinyinOf"] = (...asked) => spellingBy(dictionary().pinyin)(...asked);
const formatByCode: Environment["formatByCode"] = (...asked) => formatCodes().format(...asked);

export function computeEnvironment(ctx: Context): Environment {
  const { calendar, rates } = orgSettings(ctx);
  return {
    now: orgNow(ctx),
    calendar,
    rates,
    pinyinOf,
    formatByCode,
    capitalMoney,
    formulaEngine,
  };
}
