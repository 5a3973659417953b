import { parseDate } from "@/lib/time/parse-date";

const WEIGHTS = [7, 9, 10, 5, 8, 4, 2, 1, 6, 3, 7, 9, 10, 5, 8, 4, 2];
const CHECK_CHARACTERS = "10X98765432";

interface Holder {
  birthday: string;
  sex: "男" | "女";
}

function holder(birthDigits: string, sexDigit: string): Holder | null {
  const birthday = parseDate(birthDigits);
  if (typeof birthday !== "string") return null;
  return { birthday, sex: Number(sexDigit) % 2 === 1 ? "男" : "女" };
}

/** What a 居民身份证 number (GB 11643) says of its holder; null if it is not a valid number. */
export function readIdentityCard(text: string): Holder | null {
  const number = text.normalize("NFKC").replace(/\s/g, "").toUpperCase();
  if (/^\d{15}$/.test(number)) return holder(`19${number.slice(6, 12)}`, number[14]);
  if (!/^\d{17}[\dX]$/.test(number)) return null;
  const sum = WEIGHTS.reduce((total, weight, place) => total + weight * Number(number[place]), 0);
  return CHECK_CHARACTERS[sum % 11] === number[17] ? holder(number.slice(6, 14), number[16]) : null;
}
