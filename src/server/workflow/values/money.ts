import { Refusal } from "@/lib/api/refusal";
import { BASE_CURRENCY, inBaseCurrency, isMoney, NO_RATE } from "@/lib/fields/currency";
import type { Field } from "@/lib/fields/field";
import { currenciesTaken } from "@/lib/fields/foreign-money";
import type { Money, StoredValue } from "@/lib/fields/values";
import { checkCurrencyKept } from "@/lib/workflow/foreign-money";
import type { FlowScope } from "@/lib/workflow/node-definition";
import type { FlowNode } from "@/lib/workflow/registry";
import type { Context } from "@/server/context";
import { orgSettings } from "@/server/org/settings";
import type { Reading } from "./reading";

export function exchanged(ctx: Context, money: Money, currency: string): Money {
  if (money.currency === currency) return money;
  const { rates } = orgSettings(ctx);
  const [worth, unit] = [money, { amount: 1, currency }].map((each) => inBaseCurrency(each, rates));
  if (!worth || !unit) throw new Refusal(NO_RATE);
  return { amount: worth.div(unit).toNumber(), currency };
}

/** In its own currency if the field takes that, and otherwise in the field's default. */
export function exchangedFor(ctx: Context, money: Money, field: Field): Money {
  const taken = currenciesTaken(field);
  return taken.includes(money.currency) ? money : exchanged(ctx, money, taken[0]);
}

/** Money as a bare number. Where the field takes several currencies, that is its worth in RMB. */
export function amountOf(ctx: Context, field: Field, money: Money): number {
  return (currenciesTaken(field).length > 1 ? exchanged(ctx, money, BASE_CURRENCY) : money).amount;
}

export function inRmb(ctx: Context, { field, value, all }: Reading): Reading {
  const worth = (one: StoredValue): StoredValue =>
    isMoney(one) ? exchanged(ctx, one, BASE_CURRENCY) : one;
  return { field, value: worth(value), all: all?.map(worth) };
}

/** Since the flow was published, a field may have begun to take foreign money, or a parameter ceased to. */
export function requireCurrencyKept(scope: FlowScope, node: FlowNode): void {
  const warning = checkCurrencyKept(scope, node);
  if (warning) throw new Refusal(warning.message);
}
