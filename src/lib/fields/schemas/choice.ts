import { unionBy } from "es-toolkit";
import * as z from "zod";
import type { Field } from "../field";
import { quoted } from "../field-refusal";
import {
  isHexColor,
  MAX_OPTION_LENGTH,
  MAX_OPTIONS,
  OPTION_COLORS,
  OptionLayout,
} from "../options";
import { chosenId, commonSettings, flag } from "./common";

const optionList = z
  .array(
    z.object({
      key: chosenId,
      value: z.string().trim().max(MAX_OPTION_LENGTH),
      /** Chosen by default in a new record. */
      checked: flag(),
      color: z
        .string()
        .refine((color) => !color || isHexColor(color), "应为 #c2573a 这样的颜色")
        .optional(),
      score: z.number().default(0),
    }),
  )
  .transform((options) =>
    options.map((option, index) => ({
      ...option,
      id: option.key,
      index,
      color: option.color || OPTION_COLORS[index % OPTION_COLORS.length],
    })),
  );
export type SelectOption = z.output<typeof optionList>[number];

/** The settings that radio and multi-select fields share. */
export const choiceSettings = commonSettings.extend({
  selectOptions: optionList.prefault(
    [1, 2, 3].map((n) => ({ key: `option${n}`, value: `选项${n}` })),
  ),
  /**
   * Removed from the list or never put on it, but still shown on the records that hold them. Their
   * labels may be other people's values, so only admins get those.
   */
  deletedOptions: optionList.prefault([]),
  /** The keys of `selectOptions`, in order. */
  sortIdList: z.array(z.string()).default([]),
  tile: flag(),
  sortType: z.enum(OptionLayout).default(OptionLayout.Horizontal),
  userAddOption: flag(),
  useColor: flag(true),
  assignmentsScore: flag(),
});
export type ChoiceField = z.output<typeof choiceSettings>;

function checkOptions({ selectOptions }: ChoiceField): string | null {
  if (selectOptions.length > MAX_OPTIONS) return `最多 ${MAX_OPTIONS} 个选项`;
  const keys = new Set<string>();
  const labels = new Set<string>();
  for (const { key, value } of selectOptions) {
    if (!value) return "选项不能为空";
    if (keys.has(key) || labels.has(value)) return `选项${quoted(value)}重复`;
    keys.add(key);
    labels.add(value);
  }
  return null;
}

function deriveOptions(
  field: ChoiceField,
  _scope: unknown,
  _tools: unknown,
  saved?: Field,
): Partial<ChoiceField> {
  const sortIdList = field.selectOptions.map((option) => option.key);
  const kept = new Set(sortIdList);
  const known =
    saved && "selectOptions" in saved ? [...saved.deletedOptions, ...saved.selectOptions] : [];
  const earlier = unionBy(known, field.deletedOptions, ({ key }) => key);
  return { sortIdList, deletedOptions: earlier.filter((option) => !kept.has(option.key)) };
}

export const CHOICE_DESIGN = {
  checkSettings: checkOptions,
  derive: deriveOptions,
  entrySettings: [
    "selectOptions",
    "deletedOptions",
    "sortIdList",
    "tile",
    "sortType",
    "useColor",
    "userAddOption",
  ],
  forVisitor: (): Partial<ChoiceField> => ({ userAddOption: false }),
} as const;
