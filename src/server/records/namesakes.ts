import { setImmediate as nextTurn } from "node:timers/promises";
import { sql } from "drizzle-orm";
import { chunk } from "es-toolkit";
import { MASKED, type RelatedValue } from "@/lib/fields/values";
import type { Rights } from "@/server/access/rights";
import { rowIdSql, sourceOf, tableSql } from "@/server/query/source";
import { extentOf } from "@/server/query/speed/extent";
import { readRows } from "@/server/query/speed/threads/readers";
import { valueSql } from "@/server/query/sql/values";
import { every, whereClause } from "@/server/query/sql/where";
import { titlesOf, wireRecords } from "./read/wire-records";
import { codeFieldOf } from "./record-keys";

const TITLES_PER_TURN = 1000;

async function sharedTitles(rights: Rights): Promise<Set<string>> {
  const { ctx, worksheet } = rights;
  const source = sourceOf(ctx, rights);
  const title = valueSql(source, worksheet.title);
  const isSeen = every([rights.rows(source), rights.shows(worksheet.title.field.fieldId, source)]);
  const examples = await readRows<[string]>(
    ctx,
    sql`select cast(min(id) as text)
      from (select ${rowIdSql(source)} as id, ${title} as title from ${tableSql(source)}${whereClause(isSeen)})
      group by title having count(*) > 1 or title is null`,
    extentOf(ctx, worksheet.table).isLarge,
  );
  const titles = new Set<string>();
  for (const rowIds of chunk(examples.flat(), TITLES_PER_TURN)) {
    for (const text of titlesOf(rights, rowIds).values()) titles.add(text);
    await nextTurn();
  }
  return titles;
}

/** Gives, by id, a name that will find it again to each of some records whose title would not. */
export async function namesakeNamer(
  rights: Rights,
): Promise<(records: RelatedValue[]) => Map<string, string>> {
  const shared = await sharedTitles(rights);
  const codeId = codeFieldOf(rights.worksheet)?.field.fieldId ?? "";
  return (records) => {
    const namesakes = records.filter(({ title }) => shared.has(title));
    const titles = new Map(namesakes.map(({ row_id, title }) => [row_id, title]));
    const coded = wireRecords(rights, [...titles.keys()], { fieldIds: [codeId] });
    return new Map(
      coded.map(({ row_id, [codeId]: code }) => [
        row_id,
        `${titles.get(row_id)}（${typeof code === "string" && code !== MASKED ? code : `#${row_id}`}）`,
      ]),
    );
  };
}
