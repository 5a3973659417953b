import type { FieldType } from "../../../codes";
import type { FieldOf } from "../../../field";
import type { InputModule } from "../../../field-module";
import { invalidMessage, invalidValue, quoted } from "../../../field-refusal";

export const PHONE_REGION_CODES = ["CN", "HK", "MO", "TW", "SG", "ID", "other"] as const;
export type PhoneRegion = (typeof PHONE_REGION_CODES)[number];

interface Region {
  name: string;
  mobile: RegExp;
  landline: RegExp;
}

const ANY_NUMBER = /^\+?\d{5,20}$/;
const WRITTEN_NUMBER = /^\+?\d+(?:-\d+)*$/;
const WITH_COUNTRY_CODE = /^(?:\+|00)\d{5,18}$/;

function region(name: string, countryCode: number, mobile: RegExp, landline: RegExp): Region {
  const whole = (local: RegExp): RegExp =>
    new RegExp(`^(?:(?:\\+|00)?${countryCode})?(?:${local.source})$`);
  return { name, mobile: whole(mobile), landline: whole(landline) };
}

export const PHONE_REGIONS: Record<PhoneRegion, Region> = {
  CN: region("中国大陆", 86, /1[3-9]\d{9}/, /(?:0?(?:10|[2-9]\d{1,2}))?[1-9]\d{6,13}|[19]\d{4,5}/),
  HK: region("中国香港", 852, /[4-9]\d{7}/, /[23]\d{7}/),
  MO: region("中国澳门", 853, /6\d{7}/, /[28]\d{7}/),
  TW: region("中国台湾", 886, /0?9\d{8}/, /0?[2-8]\d{7,8}/),
  SG: region("新加坡", 65, /[89]\d{7}/, /[36]\d{7}/),
  ID: region("印度尼西亚", 62, /0?8\d{8,11}/, /0?[2-79]\d{7,10}/),
  other: { name: "其他地区（带国际区号）", mobile: WITH_COUNTRY_CODE, landline: WITH_COUNTRY_CODE },
};

export const phoneType: InputModule<FieldOf<typeof FieldType.Phone>> = {
  label: "电话",
  role: "input",
  kind: () => "text",
  toStored(field, value) {
    const text = typeof value === "object" ? "" : String(value);
    if (ANY_NUMBER.test(text)) return text;
    const written = text
      .normalize("NFKC")
      .replace(/[\s(\u200b-\u200f\u202a-\u202e]/g, "")
      .replace(/[)–—转-]+/g, "-");
    const digits = written.replaceAll("-", "");
    if (!ANY_NUMBER.test(digits) || !WRITTEN_NUMBER.test(written)) {
      throw invalidValue(field, `${quoted(value)}不是电话号码`);
    }
    // Hyphens mark a landline's area code and extension; in a mobile number they mean nothing.
    return field.numberType && field.checkList.length > 0 ? digits : written;
  },
  check(field, value) {
    const digits = (value as string).replaceAll("-", "");
    const line = field.numberType ? "mobile" : "landline";
    const { checkList } = field;
    const fits = (code: PhoneRegion): boolean => PHONE_REGIONS[code][line].test(digits);
    if (checkList.length === 0 || checkList.some(fits)) return null;
    const names = checkList.map((code) => PHONE_REGIONS[code].name).join("、");
    return invalidMessage(field, `应为${names}的${field.numberType ? "手机" : "座机"}号码`);
  },
  toText: (_, value) => String(value),
};
