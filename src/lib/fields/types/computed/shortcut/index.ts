import type * as PinyinPro from "pinyin-pro";
import { DatePrecision, toWallMs, wholeMonthsBetween } from "@/lib/time/wall-clock";
import type { FieldType } from "../../../codes";
import { BASE_CURRENCY, isMoney, UNRATED } from "../../../currency";
import type { FieldOf } from "../../../field";
import type { ComputedModule, Environment, LargeLibrary } from "../../../field-module";
import { inFull } from "../../../number-display";
import type { CommonSettings, NumberDisplay } from "../../../schemas/common";
import type { InputField } from "../../input/designs";
import { readIdentityCard } from "./identity-card";
import type { StoredValue, ValueKind } from "../../../values";
import { dateLike } from "../../input/date";
import { numberLike } from "../../input/number";
import { textLike } from "../../input/text";

export const Shortcut = {
  CapitalAmount: 1,
  Pinyin: 2,
  Initials: 3,
  Birthday: 4,
  Age: 5,
  Sex: 6,
  QrCode: 7,
} as const;
export type Shortcut = (typeof Shortcut)[keyof typeof Shortcut];

/** `Environment.pinyinOf`, from the library that each side loads for itself. */
export function spellingBy(pinyin: typeof PinyinPro.pinyin): NonNullable<Environment["pinyinOf"]> {
  return (text, isName) =>
    pinyin(text, {
      toneType: "none",
      type: "array",
      nonZh: "consecutive",
      v: true,
      surname: isName ? "head" : "off",
    });
}

export type ShortcutField = FieldOf<typeof FieldType.Shortcut>;

interface GeneratorInput {
  field: InputField | null;
  value: NonNullable<StoredValue>;
  text: string;
  args: ShortcutField["fieldConfig"]["fieldArgs"];
  environment: Environment;
}

interface Generator {
  label: string;
  accepts: ValueKind[];
  result(field: CommonSettings): InputField;
  generate(input: GeneratorInput): StoredValue | undefined;
}

const NAMED_KINDS: ValueKind[] = ["text", "choice", "member", "department", "relation", "cascade"];

export const SHORTCUTS: Record<Shortcut, Generator> = {
  [Shortcut.CapitalAmount]: {
    label: "大写金额",
    accepts: ["number", "money"],
    result: textLike,
    generate({ field, value, environment }) {
      const money = isMoney(value) ? value : { amount: value as number, currency: BASE_CURRENCY };
      return environment.capitalMoney?.(inFull(field as NumberDisplay, money));
    },
  },
  [Shortcut.Pinyin]: {
    label: "拼音",
    accepts: NAMED_KINDS,
    result: textLike,
    generate({ text, args, environment }) {
      const pinyin = environment.pinyinOf?.(text, args.isName).join(args.spaced ? " " : "");
      return args.upperCase ? pinyin?.toUpperCase() : pinyin;
    },
  },
  [Shortcut.Initials]: {
    label: "拼音首字母",
    accepts: NAMED_KINDS,
    result: textLike,
    generate: ({ text, args, environment }) =>
      environment
        .pinyinOf?.(text, args.isName)
        // What was not Chinese to begin with, such as the M8 of M8螺栓, stays whole.
        .map((part) => (text.includes(part) ? part : part[0]))
        .join("")
        .toUpperCase(),
  },
  [Shortcut.Birthday]: {
    label: "身份证号取出生日期",
    accepts: ["text"],
    result: (field) => dateLike(field, DatePrecision.Day),
    generate: ({ text }) => readIdentityCard(text)?.birthday,
  },
  [Shortcut.Age]: {
    label: "身份证号取年龄",
    accepts: ["text"],
    result: (field) => numberLike({ ...field, decimals: 0 }),
    generate({ text, environment: { now } }) {
      const birthday = readIdentityCard(text)?.birthday;
      if (!birthday || birthday > now) return null;
      return Math.floor(wholeMonthsBetween(toWallMs(birthday), toWallMs(now)) / 12);
    },
  },
  [Shortcut.Sex]: {
    label: "身份证号取性别",
    accepts: ["text"],
    result: textLike,
    generate: ({ text }) => readIdentityCard(text)?.sex,
  },
  // The value is the text to encode; the screens draw it.
  [Shortcut.QrCode]: {
    label: "二维码",
    accepts: ["text", "number", "date", "choice", "relation"],
    result: textLike,
    generate: ({ text }) => text,
  },
};

const LIBRARIES: Partial<Record<Shortcut, LargeLibrary[]>> = {
  [Shortcut.CapitalAmount]: ["capitalMoney"],
  [Shortcut.Pinyin]: ["pinyinOf"],
  [Shortcut.Initials]: ["pinyinOf"],
};

export const shortcutType: ComputedModule<ShortcutField> = {
  label: "字段捷径",
  role: "computed",
  behavesAs: (field) => SHORTCUTS[field.fieldConfig.constructionType].result(field),
  inputs: (field) => field.fieldConfig.fieldParams.map((fieldId) => ({ fieldId })),
  compute({ fieldConfig: { constructionType, fieldParams, fieldArgs } }, source, types) {
    const { accepts, generate } = SHORTCUTS[constructionType];
    const input = source.fieldOf(fieldParams[0]);
    if (!input || !accepts.includes(types.kindOf(input))) return null;
    const value = source.storedValue(input.fieldId);
    if (value === null || value === UNRATED) return value;
    const text = types.textIn(source, input, value);
    const field = types.plainFieldOf(input);
    const result = generate({ field, value, text, args: fieldArgs, environment: source });
    return result === "" ? null : (result ?? null);
  },
  changesDaily: (field) => field.fieldConfig.constructionType === Shortcut.Age,
  libraries: (field) => LIBRARIES[field.fieldConfig.constructionType] ?? [],
};
