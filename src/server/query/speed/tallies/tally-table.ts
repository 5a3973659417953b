import { sql } from "drizzle-orm";
import { isSubset, memoize, uniq } from "es-toolkit";
import { compile } from "@/server/db/connection";
import { wholePartsOf } from "../../sql/whole-parts";
import type { Wish } from "../builds";
import { syncTriggersSql } from "../derived";
import { STEPS, type SteppedKind } from "./steps";

/**
 * For each combination of values in a few columns of a table: how many rows have it, and what some
 * of their numbers add up to. Triggers keep it exact.
 */
export interface Tally {
  table: string;
  keys: { column: string; steps?: SteppedKind }[];
  sums: { column: string; decimals: number }[];
}

/** A tally's column, with what one row of the table adds to it. */
export type Share = [name: string, value: string];

const SUMMED = "summed_value";

/** Written out once, since building these from parts takes longer than reading a tally does. */
const sharesOfSum = memoize((decimals: number): Share[] => [
  ["filled", `(${SUMMED} is not null)`],
  ...wholePartsOf(decimals).map(({ name, of }): Share => [
    name,
    `ifnull(${compile(of(sql.raw(SUMMED))).sql}, 0)`,
  ]),
]);

/** A tally's columns after its keys. */
export function sharesOf({ sums }: Tally, row: string): Share[] {
  const ofSums = sums.flatMap(({ column, decimals }) =>
    sharesOfSum(decimals).map(([name, value]): Share => [
      `${column}_${name}`,
      value.replaceAll(SUMMED, `${row}.${column}`),
    ]),
  );
  return [["tally", "1"], ...ofSums];
}

const keyColumnsOf = ({ keys }: Tally): string[] => keys.map(({ column }) => column);

/** By the tally's columns, in SQL: the keys that `row` counts under, and what it adds there. */
function entryOf(tally: Tally, row: string): Record<"keys" | "shares", [string, string][]> {
  return {
    keys: tally.keys.map(({ column, steps }) => {
      const value = `${row}.${column}`;
      return [column, steps ? STEPS[steps].stepSql(value) : value];
    }),
    shares: sharesOf(tally, row),
  };
}

function createTableSql(tally: Tally, name: string): string {
  const { keys, shares } = entryOf(tally, tally.table);
  const selected = [
    ...keys.map(([column, value]) => `${value} as ${column}`),
    ...shares.map(([column, value]) => `sum(${value}) as ${column}`),
  ];
  const create = `create table ${name} as select ${selected} from ${tally.table}`;
  if (keys.length === 0) return `${create} having count(*) > 0;`;
  return `${create} group by ${keys.map(([, value]) => value)};
    create index ${name}_key on ${name} (${keyColumnsOf(tally)});`;
}

/** A trigger's body, which counts the new row in or the old one out. */
function countRowSql(tally: Tally, name: string, row: "new" | "old"): string {
  const { keys, shares } = entryOf(tally, row);
  const isItsEntry = keys.map(([column, value]) => `${column} is ${value}`).join(" and ") || "true";
  const sign = row === "new" ? "+" : "-";
  const changes = shares.map(([column, value]) => `${column} = ${column} ${sign} ${value}`);
  const update = `update ${name} set ${changes} where ${isItsEntry};`;
  if (row === "old") return `${update} delete from ${name} where ${isItsEntry} and tally = 0;`;
  const values = [...keys, ...shares].map(([, value]) => value);
  return `${update} insert into ${name} select ${values} where changes() = 0;`;
}

export function tallyWish(tally: Tally): Wish {
  const keys = keyColumnsOf(tally);
  const sums = tally.sums.map(({ column, decimals }) => `${column}_decimals${decimals}`);
  const columns = uniq([...keys, ...tally.sums.map(({ column }) => column)]);
  return {
    table: tally.table,
    family: "tally",
    terms: [...keys, ...sums],
    columns,
    isGrantedBy: ({ terms }) =>
      [...keys, "tally"].every((term, at) => terms[at] === term) && isSubset(terms, sums),
    createSql: (name) => {
      const add = countRowSql(tally, name, "new");
      const remove = countRowSql(tally, name, "old");
      return createTableSql(tally, name) + syncTriggersSql(tally.table, name, columns, add, remove);
    },
  };
}
