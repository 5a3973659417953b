import {
  SELECT_ALL_LIMIT,
  type CandidateQuery,
  type TitledRecord,
} from "@/lib/api/calls/relation-reads";
import type { Page, Paging } from "@/lib/api/page";
import { Refusal, unlessRefused } from "@/lib/api/refusal";
import { targetIdOf, toStored } from "@/lib/fields/registry";
import { RelationSearch } from "@/lib/fields/types/input/relation";
import { MASKED, type RelatedValue, type StoredValues, type WireRecord } from "@/lib/fields/values";
import { ValueSource } from "@/lib/filters/condition";
import { withOperand } from "@/lib/filters/operand";
import { unknownField } from "@/lib/filters/resolve";
import { isPlain, type Actor } from "@/server/access/grants";
import { rightsOn, type Rights } from "@/server/access/rights";
import { existingRowRights } from "@/server/access/row-rights";
import type { Context } from "@/server/context";
import { selectPage } from "@/server/query/pages";
import { selectIds } from "@/server/query/selection";
import { findUsableField, isRowAmong, sourceOf, targetOf } from "@/server/query/source";
import { every, unless, type Where } from "@/server/query/sql/where";
import { viewsOf } from "@/server/query/views";
import { wordsOf } from "@/server/query/words";
import type { Worksheet } from "@/server/query/worksheet";
import { findWorksheet } from "@/server/worksheets/load";
import { awaitRefresh, fillForReading } from "../computed/refresh";
import { pageOfRecords } from "./records";
import { isLinkedFrom, requireRelation, sourceGone, withTitles, type Relation } from "./related";
import { readingOf, select, type Narrowing, type Reading } from "./select";
import { readStored } from "./stored";
import { titleOf, wireRecords } from "./wire-records";

/** What a relation's own settings allow: its view, and its conditions given the form's values. */
function limitsOf(
  holder: Rights,
  { stored, field }: Relation,
  values: StoredValues,
  askedViewId?: string | null,
): { reading: Reading; saved: Narrowing["saved"] } {
  const target = targetOf(holder.worksheet, stored);
  if (!target) throw sourceGone();
  const [view, asked] = [field.relationView, askedViewId].map((wanted) =>
    viewsOf(holder.ctx, target.id).find(({ viewId }) => viewId === wanted),
  );
  if (field.relationView && !view) {
    throw new Refusal(`“${field.name}”限定的视图已删除，请联系管理员修改`);
  }
  const conditions = field.relationFilterList.map((condition) =>
    condition.valueType === ValueSource.Field
      ? withOperand(condition, values[String(condition.value)])
      : condition,
  );
  return {
    reading: {
      rights: holder.on(target).inView(view?.viewId).inView(asked?.viewId),
      view: asked ?? view ?? null,
    },
    saved: [conditions, (asked && view?.filters) ?? []].map((each) => ({
      owner: `“${field.name}”`,
      conditions: each,
    })),
  };
}

/** Those of `rowIds` that the actor could pick for a relation of a record with these values. */
export function pickableRowIds(
  ctx: Context,
  actor: Actor,
  link: { worksheet: Worksheet; fieldId: string; values: StoredValues },
  rowIds: string[],
): string[] {
  const relation = requireRelation(link.worksheet, link.fieldId);
  const { reading, saved } = limitsOf(rightsOn(ctx, actor, link.worksheet), relation, link.values);
  const where: Narrowing["where"] = (source) => isRowAmong(source, rowIds);
  return selectIds(select(reading, {}, { saved, savedSorts: [], where, isNarrow: true }));
}

/** Saved values count only where the actor sees them, or the choices offered would give them away. */
function formValues(holder: Rights, { field }: Relation, query: CandidateQuery): StoredValues {
  const { ctx, worksheet } = holder;
  const rowIds = query.rowId ? [query.rowId] : [];
  const [row] = existingRowRights(holder, rowIds).values();
  const isSeen = (id: string) => isPlain(row?.field(id));
  if (query.excludeLinked && query.rowId && !isSeen(field.fieldId)) throw Refusal.noPermission();

  const needed = field.relationFilterList.flatMap(({ valueType, value }) =>
    valueType === ValueSource.Field ? String(value) : [],
  );
  const [values = {}] = readStored(ctx, worksheet, rowIds, needed.filter(isSeen)).values();
  for (const { fieldId, value } of query.fields) {
    if (!needed.includes(fieldId) || value === MASKED) continue;
    const typed = worksheet.fieldsById.get(fieldId);
    // A value that is still being typed is no value yet.
    if (typed) values[fieldId] = unlessRefused(() => toStored(typed.field, value));
  }
  return values;
}

/** Whichever of the two worksheets has the relation to the other. */
function holderIdOf(
  ctx: Context,
  { worksheetId, relationWorksheetId, fieldId }: CandidateQuery,
): string {
  const leads = (from: string, to: string): boolean => {
    const field = findWorksheet(ctx, from)?.fieldsById.get(fieldId)?.field;
    return field !== undefined && targetIdOf(field) === to;
  };
  const isReversed =
    relationWorksheetId &&
    leads(relationWorksheetId, worksheetId) &&
    !leads(worksheetId, relationWorksheetId);
  return isReversed ? relationWorksheetId : worksheetId;
}

function selectCandidates(ctx: Context, actor: Actor, query: CandidateQuery) {
  const { fieldId, rowId, keyWords, fastFilters, filterControls } = query;
  const holder = readingOf(ctx, actor, { worksheetId: holderIdOf(ctx, query) }).rights;
  const usable = holder.holdings.filter((one) => one.adds || holder.reading.includes(one));
  if (usable.length === 0) throw Refusal.noPermission();
  const relation = requireRelation(holder.worksheet, fieldId);
  const knowsField = usable.some(
    ({ terms, adds }) => terms(fieldId).canRead || (adds && terms(fieldId).canAdd),
  );
  if (!knowsField) throw unknownField();

  // Only roles open views. To a visitor, one would tell of the hidden fields that it filters by.
  const viewId = actor.rights.from === "grants" ? null : query.viewId;
  const { reading, saved } = limitsOf(
    holder,
    relation,
    formValues(holder, relation, query),
    viewId,
  );
  const { worksheet } = reading.rights.requireRead();
  const { relationQueryConfig: config, relationSortList } = relation.field;
  const isExact = (query.searchType ?? config.searchType) === RelationSearch.Exact;
  const searched = findUsableField(sourceOf(ctx, reading.rights), config.searchFieldId);
  const phrase = keyWords?.trim();
  const selection = select(
    reading,
    { fastFilters, filterControls },
    {
      saved,
      savedSorts: relationSortList.length > 0 ? relationSortList : undefined,
      search: {
        words: isExact && phrase ? [phrase] : wordsOf(phrase),
        fields: [searched ?? worksheet.title],
        match: isExact ? "equals" : "contains",
      },
      where(source) {
        const excluded: Where[] = [];
        if (query.excludeRowIds.length > 0) excluded.push(isRowAmong(source, query.excludeRowIds));
        if (query.excludeLinked && rowId) {
          const isListed = holder.lists(relation.stored, source);
          excluded.push(every([isLinkedFrom(source, relation, rowId), isListed]));
        }
        return every(excluded.map(unless));
      },
    },
  );
  return { rights: reading.rights, selection };
}

/** The records that the picker offers for a relation. */
export async function queryCandidates(
  ctx: Context,
  actor: Actor,
  query: CandidateQuery & Paging,
): Promise<Page<TitledRecord>> {
  const { rights, selection } = selectCandidates(ctx, actor, query);
  return withTitles(rights, await pageOfRecords(rights, selection, query));
}

export async function allCandidates(
  ctx: Context,
  actor: Actor,
  query: CandidateQuery,
): Promise<(RelatedValue & { values: WireRecord })[]> {
  const { rights, selection } = selectCandidates(ctx, actor, query);
  await awaitRefresh(selection);
  const { rowIds, total } = await selectPage(selection, 0, SELECT_ALL_LIMIT);
  if (total >= SELECT_ALL_LIMIT) throw new Refusal("当前数据量过大，暂不支持全选");
  await fillForReading(ctx, rights.worksheet, rowIds);
  return wireRecords(rights, rowIds).map((values) => ({
    row_id: values.row_id,
    title: titleOf(rights, values),
    values,
  }));
}
