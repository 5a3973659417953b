import * as z from "zod";
import { FieldType } from "../codes";
import { Affix, MAX_DECIMALS } from "../number-display";
import { FIELD_WIDTHS, FULL_WIDTH } from "../settings";

/** The shape of the ids that a caller chooses: a field's id and an option's key. */
export const chosenId = z
  .string()
  .regex(/^[A-Za-z][A-Za-z0-9_]{0,39}$/, "须以字母开头，只含字母、数字和下划线，最长 40 个字符");
export const MAX_FIELD_NAME = 100;
const MAX_LISTED_FIELDS = 500;

export const flag = (initially = false): z.ZodDefault<z.ZodBoolean> =>
  z.boolean().default(initially);
export const words = (max: number): z.ZodDefault<z.ZodString> => z.string().max(max).default("");

/** The id of a field, view, worksheet or the like; "" while none is chosen. */
export const reference = words(64);
export const references = z.array(z.string().max(64)).max(MAX_LISTED_FIELDS).default([]);
export const bound = z.number().nullable().default(null);
export const countBound = z.number().int().min(0).nullable().default(null);

/** A set that travels as "a,b,c". A list is accepted too. */
export function commaList(
  allowed: readonly (string | number)[],
  initial: string,
): z.ZodDefault<z.ZodType<string, string | (string | number)[]>> {
  const names = allowed.map(String);
  return z
    .union([z.string(), z.array(z.union([z.string(), z.number()]))])
    .transform((list) => String(list).replace(/\s/g, "") || initial)
    .refine((list) => list.split(",").every((item) => names.includes(item)), {
      message: `只能从 ${names.join("、")} 中选择`,
    })
    .default(initial);
}

const defaultSourceSchema = z.object({
  /** A literal, a key or id, or a `Placeholder`. */
  staticValue: z
    .union([z.string().max(20_000), z.number(), z.boolean()])
    .transform(String)
    .default(""),
  /** The name behind an id in `staticValue`. */
  fullStaticValue: z.object({ id: z.string(), name: z.string() }).nullable().default(null),
  /** A field of this record or, with `relationFieldId`, of the first related record. */
  colId: reference,
  colName: words(2 * MAX_FIELD_NAME + 10),
  relationFieldId: reference,
});
export type DefaultSource = z.output<typeof defaultSourceSchema>;

/** The properties of every field. Each type extends them with its own. */
export const commonSettings = z.object({
  fieldId: chosenId,
  worksheetId: reference,
  name: z.string().trim().min(1, "请输入字段名称").max(MAX_FIELD_NAME).default("未命名"),
  /** The type that the field behaves as. `deriveField` sets it. */
  maskFieldType: z.enum(FieldType).nullable().default(null),
  required: flag(),
  unique: flag(),
  onlyRead: flag(),
  hide: flag(),
  insertHide: flag(),
  size: z.literal(FIELD_WIDTHS).default(FULL_WIDTH),
  comment: words(1000),
  guideText: words(200),
  forceHelp: flag(),
  defSourceList: z.array(defaultSourceSchema).max(100).default([]),
  dataEncrypt: flag(),
  /** This is the worksheet's title field. */
  worksheetConfigTitle: flag(),
  /** These three are set for each viewer when a definition is read. */
  canAdd: flag(true),
  canEdit: flag(true),
  canRead: flag(true),
});
export type CommonSettings = z.output<typeof commonSettings>;

export const decimalsSetting = z.number().int().min(0).max(MAX_DECIMALS);

/** How a number is rounded and shown, for every type whose value is one. */
export const numberDisplay = z.object({
  /** Of the stored value. */
  decimals: decimalsSetting.default(2),
  thousandth: flag(),
  percentage: flag(),
  affix: z.enum(Affix).default(Affix.None),
  affixName: words(20),
});
export type NumberDisplay = z.output<typeof numberDisplay>;

/** The settings that change how a number reads, but not the number. */
export const NUMBER_FORMAT = numberDisplay.keyof().exclude(["decimals"]).options;
