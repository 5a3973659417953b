import { isSegment } from "@/lib/fields/guards";
import { MASKED, type RelatedValue } from "@/lib/fields/values";
import { isLineItems } from "@/lib/relations/line-items";
import { needsDirectory } from "@/lib/sharing/publishable";
import { FieldState } from "@/lib/workflow/codes";
import { isEditableState, type FieldProperty } from "@/lib/workflow/field-states";
import type { Grant, RowScope } from "@/server/access/grants";
import { findLiveApp } from "@/server/access/membership";
import { reachesAll, Sight, type Rights } from "@/server/access/rights";
import { sourceOf, targetOf } from "@/server/query/source";
import type { StoredField, Worksheet } from "@/server/query/worksheet";
import { wireRecords } from "@/server/records/read/wire-records";
import {
  grantsShown,
  isShownPlain,
  listsShown,
  NO_RIGHT,
  propertiesOf,
  type Showing,
} from "@/server/workflow/tasks/node-grants";

export interface ListedField extends FieldProperty {
  /** For a picker: the fields that come with each record's title. */
  carriedIds?: string[];
}

/** A field of the record, or a column of one of its lists, that a link shows. */
export interface ExposedField extends ListedField {
  holder: Worksheet;
  stored: StoredField;
  /** For a relation without columns: what it opens of the other worksheet. */
  grant?: Grant;
}

/** All that a link opens, as field states and as the grants that the read and write paths take. */
export interface Exposure extends Showing {
  properties: ExposedField[];
  grants: Record<string, Grant[]>;
}

/** A picker lists every title of a worksheet, so only someone who sees them all can offer one. */
export function seesEveryTitle(rights: Rights): boolean {
  const { fieldId } = rights.worksheet.title.field;
  const seesAll = rights.reading.some(
    (holding) => reachesAll(holding) && rights.sight(holding, fieldId) === Sight.Plain,
  );
  return rights.isAdmin || (seesAll && rights.masksOf(fieldId).length === 0);
}

function exposedIn(sharer: Rights, holder: Worksheet, listed: FieldProperty[]): ExposedField[] {
  return listed.flatMap((property) => {
    const stored = holder.fieldsById.get(property.fieldId);
    if (!stored || property.state === FieldState.Hidden) return [];
    const exposed = { ...property, holder, stored };
    if (!isEditableState(property.state)) return stored.field.hide ? [] : exposed;
    const target = targetOf(holder, stored);
    const canBeFilled = isLineItems(stored.field)
      ? !property.relationFieldId
      : !needsDirectory(stored.field) && (!target || seesEveryTitle(sharer.on(target)));
    const isLive = !target || findLiveApp(sharer.ctx, target.appId);
    return canBeFilled && isLive ? exposed : { ...exposed, state: FieldState.ReadOnly };
  });
}

function exposedFields(sharer: Rights, listed: FieldProperty[]): ExposedField[] {
  const { worksheet } = sharer;
  return exposedIn(sharer, worksheet, propertiesOf(listed)).flatMap((own) => {
    const { field } = own.stored;
    const target = targetOf(worksheet, own.stored);
    const isPicked = !isLineItems(field) && isEditableState(own.state);
    if (!target || isPicked || own.state === FieldState.Masked) return own;
    const columns = propertiesOf(listed, own.fieldId).filter(
      ({ fieldId }) => !("mutualFieldId" in field && fieldId === field.mutualFieldId),
    );
    return [own, ...exposedIn(sharer, target, columns)];
  });
}

/** The linked records whose titles the sharer sees. */
function titledRows(sharer: Rights, { holder, stored }: ExposedField, rowIds: string[]): RowScope {
  const { fieldId } = stored.field;
  const [rights, target] = [sharer.on(holder), sharer.on(targetOf(holder, stored) as Worksheet)];
  if (seesEveryTitle(target) && rights.lists(stored, sourceOf(sharer.ctx, target)) === true)
    return {};
  const linked = wireRecords(rights, rowIds, { fieldIds: [fieldId], allLinks: true }).flatMap(
    ({ [fieldId]: value }) => (Array.isArray(value) ? (value as RelatedValue[]) : []),
  );
  return { rowIds: linked.flatMap(({ row_id, title }) => (title === MASKED ? [] : row_id)) };
}

/** A task shows every remark and embed unless it is told not to, with their pictures and headings. */
function withOthersHidden(showing: Omit<Exposure, "grants">): Showing {
  const { worksheet, properties } = showing;
  const holders = new Map(properties.map((one) => [one.relationFieldId || undefined, one.holder]));
  const hidden = [...holders.set(undefined, worksheet)].flatMap(([relationFieldId, { fields }]) => {
    const shownIds = propertiesOf(properties, relationFieldId).map(({ fieldId }) => fieldId);
    return fields
      .filter(({ kind, field }) => kind === "none" && !isSegment(field))
      .filter(({ field }) => !shownIds.includes(field.fieldId))
      .map(({ field: { fieldId } }) => ({ fieldId, relationFieldId, state: FieldState.Hidden }));
  });
  return { ...showing, properties: [...properties, ...hidden] };
}

/** Grants unite, so no other relation may show a title that the link hides or masks. */
function closesTitle(worksheet: Worksheet, listed: FieldProperty[], target: Worksheet): boolean {
  return listed.some((property) => {
    const list = worksheet.fieldsById.get(property.relationFieldId ?? "");
    const holder = list ? targetOf(worksheet, list) : worksheet;
    const isTitle = holder?.id === target.id && property.fieldId === target.title.field.fieldId;
    return isTitle && !isShownPlain(property);
  });
}

/** Without a row, the visitor adds one. `sharer` has the rights of whoever opened the link. */
export function expose(
  sharer: Rights,
  { rowIds, properties: listed, isOpen }: Omit<Showing, "worksheet">,
): Exposure {
  const { ctx, worksheet } = sharer;
  const showing = { worksheet, rowIds, isOpen, properties: exposedFields(sharer, listed) };
  const grants = grantsShown(ctx, withOthersHidden(showing));
  grants[worksheet.id][0].canAdd = rowIds.length === 0;

  // Every other relation gets a grant too, or it would show the columns that colleagues see.
  const lists = new Map(listsShown(ctx, showing).map((list) => [list.relationFieldId, list]));
  for (const exposed of showing.properties) {
    const { holder, stored, fieldId, relationFieldId, carriedIds = [] } = exposed;
    const target = targetOf(holder, stored);
    if (!target || (!relationFieldId && lists.has(fieldId))) continue;
    const titleIds = closesTitle(worksheet, listed, target) ? [] : [target.title.field.fieldId];
    exposed.grant = {
      canAdd: false,
      read: titledRows(sharer, exposed, lists.get(relationFieldId ?? "")?.rowIds ?? rowIds),
      edit: null,
      remove: null,
      fields: Object.fromEntries(
        [...titleIds, ...carriedIds].map((id) => [id, { ...NO_RIGHT, canRead: true }]),
      ),
      otherFields: NO_RIGHT,
    };
    (grants[target.id] ??= []).push(exposed.grant);
  }
  return { ...showing, grants };
}

/** The fields that a visitor can fill in at present. */
export function fillableIn({ properties, isOpen }: Exposure): ExposedField[] {
  return properties.filter(({ state }) => isOpen && isEditableState(state));
}
