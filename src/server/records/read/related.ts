import { sql } from "drizzle-orm";
import type { RelatedQuery, TitledRecord } from "@/lib/api/calls/relation-reads";
import { offsetOf, toPage, type Page, type Paging } from "@/lib/api/page";
import { Refusal } from "@/lib/api/refusal";
import { isRelation } from "@/lib/fields/guards";
import { behavesAs } from "@/lib/fields/registry";
import type { WireRecord } from "@/lib/fields/values";
import { unknownField } from "@/lib/filters/resolve";
import type { RelationField } from "@/lib/relations/relation";
import { isPlain, type Actor } from "@/server/access/grants";
import type { Rights, SheetAction } from "@/server/access/rights";
import { existingRowRights } from "@/server/access/row-rights";
import type { Context } from "@/server/context";
import type { ListStorage } from "@/server/db/field-storage";
import { selectLinkedPage } from "@/server/query/links";
import type { Selection } from "@/server/query/selection";
import { rowIdSql, type Source } from "@/server/query/source";
import { listSql } from "@/server/query/sql/values";
import { every, rowNumbers, type Where } from "@/server/query/sql/where";
import type { StoredField, Worksheet } from "@/server/query/worksheet";
import { ownsRows } from "@/server/worksheets/relations";
import { awaitRefresh, fillForReading } from "../computed/refresh";
import { readingOf, select } from "./select";
import { titleOf, wireRecords } from "./wire-records";

export interface Relation {
  stored: StoredField;
  field: RelationField;
  storage: ListStorage;
}

export function requireRelation(worksheet: Worksheet, fieldId: string): Relation {
  const stored = worksheet.fieldsById.get(fieldId);
  const field = stored && behavesAs(stored.field);
  if (!isRelation(field) || stored?.storage.in !== "list") throw unknownField();
  return { stored, field, storage: stored.storage };
}

export function sourceGone(): Refusal {
  return new Refusal("当前数据源不存在");
}

export function isLinkedFrom(source: Source, { storage }: Relation, rowId: string): Where {
  const { table, owner, item } = listSql(source, storage, "k");
  const [parent = null] = rowNumbers([rowId]);
  return sql`${rowIdSql(source)} in (select ${item} from ${table} where ${owner} = ${parent})`;
}

/** All that the list could show of the related worksheet, linked or not, in the list's order. */
function openList(ctx: Context, actor: Actor, query: RelatedQuery, action?: SheetAction) {
  const limit = (rights: Rights) => (action ? rights.limitedTo(action) : rights);
  const { worksheetId, rowId, relationFieldId, sortFieldId, keyWords } = query;
  const parent = limit(readingOf(ctx, actor, { worksheetId }).rights);
  const row = existingRowRights(parent, [rowId]).get(rowId);
  if (!row) throw Refusal.noPermission();
  const relation = requireRelation(parent.worksheet, relationFieldId);
  if (!isPlain(row.field(relationFieldId))) throw unknownField();
  const shown = parent.through(relation.stored);
  if (!shown) throw sourceGone();

  const rights = action ? limit(shown).requireRead() : shown;
  const sorts = sortFieldId ? [{ fieldId: sortFieldId, isAsc: query.isAsc ?? true }] : [];
  const selection = select(
    { rights, view: null },
    { keyWords, sorts },
    {
      savedSorts: relation.field.relationSortList,
      where: (source) => parent.lists(relation.stored, source),
      isNarrow: true,
    },
  );
  return { rights, selection, relation };
}

/** The linked records that the actor may see, in the list's own order, and the rights to show them by. */
export function selectRelated(
  ctx: Context,
  actor: Actor,
  query: RelatedQuery,
  action?: SheetAction,
): { rights: Rights; selection: Selection } {
  const { rights, selection, relation } = openList(ctx, actor, query, action);
  const { source } = selection;
  const where = every([selection.where, isLinkedFrom(source, relation, query.rowId)]);
  const { table, owner, item, order } = listSql(source, relation.storage, "k");
  const position = sql`(select ${order} from ${table}
    where ${owner} = ${Number(query.rowId)} and ${item} = ${rowIdSql(source)})`;
  return { rights, selection: { ...selection, where, position } };
}

export function withTitles(rights: Rights, page: Page<WireRecord>): Page<TitledRecord> {
  const records = page.records.map((record) =>
    Object.assign(record, { rowTitle: titleOf(rights, record) }),
  );
  return { ...page, records };
}

export async function queryRelatedRows(
  ctx: Context,
  actor: Actor,
  query: RelatedQuery & Paging,
): Promise<Page<TitledRecord>> {
  const { rights, selection, relation } = openList(ctx, actor, query);
  const { rowId, pageSize } = query;
  const isReadWhole = ownsRows(relation.stored) && actor.rights.from !== "grants";
  await awaitRefresh(selection);
  const { rowIds, total } = await selectLinkedPage(
    selection,
    { storage: relation.storage, rowId, isReadWhole },
    { offset: offsetOf(query), limit: pageSize },
  );
  await fillForReading(ctx, rights.worksheet, rowIds);
  return withTitles(rights, toPage(wireRecords(rights, rowIds), total, pageSize));
}
