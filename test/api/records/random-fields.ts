import { FieldType } from "@/lib/fields/codes";
import { isRelation } from "@/lib/fields/guards";
import { SystemField } from "@/lib/fields/system-fields";
import { FormulaMethod } from "@/lib/fields/types/computed/formula/formula-settings";
import { Shortcut, SHORTCUTS } from "@/lib/fields/types/computed/shortcut";
import { FilterType, ValueSource } from "@/lib/filters/condition";
import { SummaryType } from "@/lib/records/statistic";
import { targetOf } from "@/server/query/source";
import type { Worksheet } from "@/server/query/worksheet";
import type { Dice } from "@test/support/chance";
import { formula, lookup, number, summary, text } from "@test/support/fields";

export const OPTION_KEYS = ["a", "b", "c"];

/** Each time with other decimals, labels and scores, so that saving one again is a change. */
export function inputFields(dice: Dice): object[] {
  const scored = (fieldId: string, fieldType: FieldType) => ({
    fieldId,
    fieldType,
    assignmentsScore: !dice.oneIn(4),
    selectOptions: OPTION_KEYS.map((key) => ({
      key,
      value: key + dice.pick(["甲", "乙"]),
      score: dice.below(9),
    })),
  });
  return [
    number("n", "数", { decimals: dice.pick([2, 2, 1]) }),
    { fieldId: "m", fieldType: FieldType.Money, fieldConfig: { moneyType: "RMB,USD,HKD" } },
    { fieldId: "day", fieldType: FieldType.Date },
    { fieldId: "tick", fieldType: FieldType.Checkbox },
    { fieldId: "who", fieldType: FieldType.Member },
    text("card", "身份证号"),
    scored("one", FieldType.Radio),
    scored("many", FieldType.MultiSelect),
  ];
}

/** A change that leaves values as they are, though not always their text. */
export function restyledField(dice: Dice, { fields }: Worksheet): object {
  const { field } =
    dice.pick(fields.filter(({ field }) => "decimals" in field || "selectOptions" in field)) ??
    fields[0];
  const { fieldId } = field;
  if (!("selectOptions" in field))
    return { fieldId, ...dice.pick([{ decimals: 3 }, { percentage: dice.oneIn(2) }]) };
  const added = { key: `k${dice.below(1e6)}`, value: `新${dice.below(1e6)}` };
  return { fieldId, selectOptions: [added, ...field.selectOptions.toReversed()] };
}

function fieldIn(dice: Dice, { fields, fieldsById }: Worksheet, ...kinds: string[]): string {
  const all = [...fields, fieldsById.get(SystemField.UpdatedAt)!];
  const suited = all.filter(({ kind }) => kinds.length === 0 || kinds.includes(kind));
  return dice.pick(suited)?.field.fieldId ?? "n";
}

function ownField(dice: Dice, sheet: Worksheet, id: string): object {
  const any = (...kinds: string[]) => `$${fieldIn(dice, sheet, ...kinds)}$`;
  const amount = () => any("number", "money");
  const by = (calculateMethod: number, written: string, rest = {}) =>
    formula(id, id, written, { calculateMethod, nullToZero: dice.oneIn(2), ...rest });
  const constructionType = dice.pick(Object.values(Shortcut));
  const { accepts } = SHORTCUTS[constructionType];
  const fieldParams = [accepts.length === 1 ? "card" : fieldIn(dice, sheet, ...accepts)];
  return dice.pick([
    by(FormulaMethod.Custom, `${amount()} ${dice.pick(["+", "-", "/"])} ${amount()} * 0.5`),
    by(
      FormulaMethod.Custom,
      dice.pick([
        `${any("choice")} * 2 + ${any("boolean")}`,
        `IF(${amount()} > 3, ${any()} & "", "小")`,
        `TODAY() - ${any("date")}`,
        `WORKDAY(${any("date")}, 2)`,
      ]),
    ),
    by(FormulaMethod.Sum + dice.below(5), `${amount()},${amount()}`),
    by(FormulaMethod.DateDistance, "", {
      calculateStartDate: any("date"),
      calculateEndDate: dice.pick([any("date"), "@now"]),
      onlyWorkingDays: dice.oneIn(2),
    }),
    by(FormulaMethod.DateOffset, `+1M-${any("number")}d`, { calculateStartDate: any("date") }),
    { fieldId: id, fieldType: FieldType.Shortcut, fieldConfig: { constructionType, fieldParams } },
    {
      fieldId: id,
      fieldType: FieldType.TextCombination,
      calculateFormula: `${any()}/${any("relation", "member", "choice")}`,
      worksheetConfigTitle: dice.oneIn(3),
    },
  ]);
}

function conditionOn(dice: Dice, far: Worksheet): object {
  const any = (...kinds: string[]) => fieldIn(dice, far, ...kinds);
  const isOver = {
    fieldId: any("number", "money"),
    filterType: dice.pick([FilterType.Greater, FilterType.NotEqual]),
  };
  return {
    spliceType: 1 + dice.below(2),
    ...dice.pick([
      { ...isOver, value: 3 },
      { ...isOver, valueType: ValueSource.Field, value: any("number", "money") },
      { fieldId: any(), filterType: dice.pick([FilterType.IsEmpty, FilterType.HasValue]) },
      { fieldId: any("relation"), filterType: FilterType.HasValue },
      { fieldId: any("choice"), filterType: FilterType.Contains, values: ["a", "b"] },
      { fieldId: any("text", "relation"), filterType: FilterType.Contains, value: "1" },
      { fieldId: any("date"), filterType: FilterType.InPastDays, value: 5 },
    ]),
  };
}

/** Any kind of stored computed field. It may well be refused, as a cycle for one. */
export function computedField(dice: Dice, sheet: Worksheet, id: string): object {
  const via = dice.pick(sheet.fields.filter(({ field }) => isRelation(field)));
  const far = via && targetOf(sheet, via);
  if (!far || dice.below(5) < 2) return ownField(dice, sheet, id);
  if (dice.oneIn(2)) return lookup(id, id, via.field.fieldId, fieldIn(dice, far));
  const summaryType = dice.pick(Object.values(SummaryType));
  const kinds = summaryType < SummaryType.Sum ? [] : ["number", "money", "date"];
  return summary(id, id, via.field.fieldId, {
    summaryType,
    summaryFieldId: fieldIn(dice, far, ...kinds),
    decimals: dice.below(3),
    hasFilter: dice.oneIn(2),
    summaryFilterList: Array.from({ length: 1 + dice.below(2) }, () => conditionOn(dice, far)),
  });
}
