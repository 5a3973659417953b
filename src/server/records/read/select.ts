import { Refusal } from "@/lib/api/refusal";
import type { Condition } from "@/lib/filters/condition";
import { fieldIdsIn } from "@/lib/filters/operand";
import { allOf, anyOf, costOf, type Predicate } from "@/lib/filters/predicate";
import { resolveConditions } from "@/lib/filters/resolve";
import type { RecordQuery, Sort } from "@/lib/records/query";
import type { ViewDesign } from "@/lib/views/view";
import { filterEnvironment } from "@/server/access/environment";
import type { Actor } from "@/server/access/grants";
import { rightsOn, type Rights } from "@/server/access/rights";
import type { Context } from "@/server/context";
import { finderOf } from "@/server/query/conditions";
import { requireInputs } from "@/server/query/conversions";
import { groupFilterOf } from "@/server/query/group-filters";
import { keywordSql, type KeywordSearch } from "@/server/query/keyword";
import type { Selection } from "@/server/query/selection";
import {
  findUsableField,
  sourceOf,
  targetOf,
  unrestricted,
  usableField,
  type Source,
} from "@/server/query/source";
import type { SortKey } from "@/server/query/sql/order";
import { predicateSql } from "@/server/query/sql/predicates";
import { every, type Where } from "@/server/query/sql/where";
import { requireView } from "@/server/query/views";
import { wordsOf } from "@/server/query/words";
import type { StoredField } from "@/server/query/worksheet";
import { requireFilled } from "@/server/worksheets/backfill-queue";
import { loadWorksheet } from "@/server/worksheets/load";

/** A running statement cannot be cancelled, so there is a bound on what one may ask of each row. */
const MAX_COST = 1200;

/** What the server adds to a caller's query. */
export interface Narrowing {
  /** Groups of the caller's conditions, of which any one must hold. */
  conditionGroups?: Condition[][];
  /** Conditions that a builder saved. Unlike the caller's, they may test fields that are hidden. */
  saved?: { owner: string; conditions: Condition[] }[];
  /** Used unless the caller sorts. */
  savedSorts?: Sort[];
  search?: KeywordSearch;
  where?(source: Source): Where;
  isNarrow?: boolean;
  /** Takes in the rows that a missing exchange rate keeps the conditions from judging. */
  ifUnrated?: boolean;
}

export interface Reading {
  rights: Rights;
  view: ViewDesign | null;
}

export function readingOf(
  ctx: Context,
  actor: Actor,
  { worksheetId, viewId }: Pick<RecordQuery, "worksheetId" | "viewId">,
): Reading {
  const worksheet = loadWorksheet(ctx, worksheetId);
  const view = viewId ? requireView(ctx, worksheetId, viewId) : null;
  return { rights: rightsOn(ctx, actor, worksheet).inView(viewId), view };
}

function sortKeys(source: Source, asked: Sort[], saved: Sort[]): SortKey[] {
  if (asked.length > 0) {
    const keys = asked.map(({ fieldId, isAsc }) => ({
      stored: usableField(source, fieldId),
      isAsc,
    }));
    requireFilled(
      source.ctx,
      keys.map(({ stored }) => stored),
    );
    return keys;
  }
  // A saved order by a hidden field would give that field away, so it is passed over.
  return saved.flatMap(({ fieldId, isAsc }) => {
    const stored = findUsableField(source, fieldId);
    return stored ? { stored, isAsc } : [];
  });
}

/** The one query that lists, pickers, searches, totals, charts and exports all start from. */
export function select(
  { rights, view }: Reading,
  query: Omit<RecordQuery, "worksheetId" | "viewId">,
  extra: Narrowing = {},
): Selection {
  const { ctx, actor, worksheet } = rights;
  const source = sourceOf(ctx, rights, extra.isNarrow);
  const environment = {
    ...filterEnvironment(ctx, actor, worksheet.appId),
    ifUnrated: extra.ifUnrated,
  };
  const filled = (stored: StoredField | undefined) => {
    requireFilled(ctx, [stored]);
    if (stored) requireInputs(worksheet, stored.field.fieldId);
    return stored?.field;
  };
  const resolveAsked = (conditions: Condition[] | null | undefined): Predicate =>
    !conditions ||
    resolveConditions(conditions, (id) => filled(findUsableField(source, id)), environment);

  const groups = (query.inGroups ?? []).map((filter) => groupFilterOf(source, filter));
  for (const { fieldId, relationFieldId } of query.inGroups ?? []) {
    const own = worksheet.fieldsById.get(relationFieldId || fieldId);
    const related = own && relationFieldId ? targetOf(worksheet, own) : null;
    requireFilled(ctx, [own, related?.fieldsById.get(fieldId)]);
  }
  const asked = allOf([
    ...[query.filters, query.customFilters, query.fastFilters, query.filterControls].map(
      resolveAsked,
    ),
    !extra.conditionGroups?.length || anyOf(extra.conditionGroups.map(resolveAsked)),
    ...groups.map(({ predicate }) => predicate),
  ]);
  const ofView = view ? [{ owner: `视图“${view.name}”`, conditions: view.filters }] : [];
  const saved = allOf(
    [...ofView, ...(extra.saved ?? [])].map(({ owner, conditions }) => {
      for (const id of fieldIdsIn(conditions)) filled(worksheet.fieldsById.get(id));
      try {
        return resolveConditions(conditions, finderOf(worksheet), environment);
      } catch (error) {
        if (!(error instanceof Refusal)) throw error;
        throw new Refusal(`${owner}的筛选条件已失效，请联系管理员修改：${error.message}`);
      }
    }),
  );

  if (costOf(asked) + costOf(saved) > MAX_COST)
    throw new Refusal("筛选条件或其中的值过多，请减少一些");

  const found = keywordSql(source, extra.search ?? { words: wordsOf(query.keyWords) });
  const filtered = every([
    rights.rows(source),
    predicateSql(unrestricted(source), saved),
    predicateSql(source, asked),
    ...groups.map(({ where }) => where),
    extra.where?.(source) ?? true,
  ]);
  return {
    source,
    where: every([filtered, found.where]),
    sorts: sortKeys(source, query.sorts ?? [], extra.savedSorts ?? view?.sorts ?? []),
    narrowing: allOf([rights.narrowing, saved, asked]),
    isSaved: asked === true && !query.sorts?.length,
    isSearch: found.where !== true,
    listed: filtered === true ? found.listed : undefined,
  };
}
