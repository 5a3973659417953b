import { formatNumber } from "@/lib/decimal/format-number";
import type { FieldType } from "../../../codes";
import { CURRENCIES, type Currency, CURRENCY_CODES } from "../../../currency";
import type { FieldOf } from "../../../field";
import type { FilledValue, InputModule } from "../../../field-module";
import { invalidMessage, invalidValue } from "../../../field-refusal";
import { withAffix } from "../../../number-display";
import { checkNumberRange, readNumber, withoutAffix } from "../../../number-entry";
import type { NumberEntry } from "../../../schemas/number";
import type { Money } from "../../../values";

export type MoneyField = FieldOf<typeof FieldType.Money>;

const WIRE_SHAPE = /^(-?\d+(?:\.\d+)?)(?: (RMB|USD|HKD|TWD|SGD|IDR))?$/;

// Longest first, so that HK$ is not read as $, nor 美元 as 元.
const MARKS = CURRENCY_CODES.flatMap((code) => {
  const { name, symbol, aliases } = CURRENCIES[code];
  return [code, name, symbol, ...aliases].map((mark) => ({ code, mark: mark.toUpperCase() }));
}).sort((a, b) => b.mark.length - a.mark.length);

/** The currencies that a field allows. The first is its default. */
export function currenciesOf(field: NumberEntry): Currency[] {
  return field.fieldConfig.moneyType.split(",") as Currency[];
}

function splitAmount(field: MoneyField, value: unknown): { amount: unknown; currency?: unknown } {
  if (typeof value !== "string")
    return typeof value === "object" ? (value as Money) : { amount: value };
  const wire = WIRE_SHAPE.exec(value);
  if (wire) return { amount: Number(wire[1]), currency: wire[2] };

  const text = withoutAffix(field, value).normalize("NFKC").toUpperCase();
  const found = MARKS.find(({ mark }) => text.includes(mark));
  // A plain number may carry these signs, but as money it must not pass for the default currency.
  if (!found) return { amount: value, currency: /[€£]/.exec(text)?.[0] };
  const firstDollar = currenciesOf(field).find((code) => CURRENCIES[code].symbol.endsWith("$"));
  const isBareDollar = found.mark === "$" && !currenciesOf(field).includes(found.code);
  return {
    amount: text.replace(found.mark, ""),
    currency: (isBareDollar && firstDollar) || found.code,
  };
}

/** The amount and currency of a wire or stored value; null for text that is still being typed. */
export function moneyOf(field: NumberEntry, value: FilledValue): Money | null {
  if (typeof value === "object") return value as Money;
  const wire = WIRE_SHAPE.exec(String(value));
  return wire && { amount: Number(wire[1]), currency: wire[2] ?? currenciesOf(field)[0] };
}

export const moneyType: InputModule<MoneyField> = {
  label: "金额",
  role: "input",
  kind: () => "money",
  traits: (field) => ({ currencies: currenciesOf(field) }),
  toStored(field, value) {
    const { amount, currency = currenciesOf(field)[0] } = splitAmount(field, value);
    if (!CURRENCY_CODES.includes(currency as Currency)) throw invalidValue(field, "币种无法识别");
    return { amount: readNumber(field, amount ?? value), currency: currency as Currency };
  },
  toWire(field, value) {
    const { amount, currency } = value as Money;
    return `${formatNumber(amount, field.decimals)} ${currency}`;
  },
  check(field, value, previous) {
    const { amount, currency } = value as Money;
    const isAllowed =
      field.fieldConfig.moneyType.includes(currency) ||
      currency === (previous as Money | null)?.currency;
    if (isAllowed) return checkNumberRange(field, amount);
    const names = currenciesOf(field).map((code) => CURRENCIES[code].name);
    return invalidMessage(field, `币种只能是${names.join("、")}`);
  },
  toText(field, value) {
    const money = moneyOf(field, value);
    if (!money) return String(value);
    const size = formatNumber(Math.abs(money.amount), field.decimals, field.thousandth);
    const { symbol } = CURRENCIES[money.currency as Currency];
    const text = `${money.amount < 0 ? "-" : ""}${symbol}${size}`;
    return field.affixName.normalize("NFKC") === symbol ? text : withAffix(field, text);
  },
  toPlainText(field, value) {
    const money = moneyOf(field, value);
    if (!money) return String(value);
    const amount = formatNumber(money.amount, field.decimals);
    return money.currency === field.fieldConfig.moneyType ? amount : `${amount} ${money.currency}`;
  },
  numberCell: (field) => ({
    format: formatNumber(0, field.decimals),
    numberOf(value) {
      // Amounts in several currencies must not be summed, so they keep their codes.
      const money = moneyOf(field, value);
      return money?.currency === field.fieldConfig.moneyType ? money.amount : null;
    },
  }),
};
