import { pickBy } from "es-toolkit";
import type { Field } from "@/lib/fields/field";
import { isRelation } from "@/lib/fields/guards";
import { isInput } from "@/lib/fields/registry";
import type { RelatedWorksheetInfo } from "@/lib/fields/types/input/relation";
import { Level } from "@/lib/roles/level";
import { sheetRightOf } from "@/lib/roles/role";
import type { Actor } from "@/server/access/grants";
import type { Holding } from "@/server/access/holdings";
import { rightsOn, Sight, type Rights } from "@/server/access/rights";
import { addRightsIn } from "@/server/access/row-rights";
import type { Context } from "@/server/context";
import { sourceOf } from "@/server/query/source";
import { viewsOf } from "@/server/query/views";
import type { StoredField, Worksheet } from "@/server/query/worksheet";

/** The settings that are a field's content, or from which its values could be worked out. */
const NO_CONTENT = {
  defSourceList: [],
  selectOptions: [],
  deletedOptions: [],
  sortIdList: [],
  cascadeSelectSourceId: "",
  calculateFormula: "",
  remarkContent: "",
  embedUrl: "",
};

function withoutContent<Closed extends Field>(field: Closed): Closed {
  return {
    ...field,
    ...pickBy(NO_CONTENT, (_, key) => key in field),
    ...("maskField" in field && field.maskField && { maskField: withoutContent(field.maskField) }),
  };
}

/** A deleted option's label shows only on the records that hold it. */
export function withoutDeletedLabels<Shown extends Field>(field: Shown, keepsOwn = false): Shown {
  if ("maskField" in field && field.maskField)
    return { ...field, maskField: withoutDeletedLabels(field.maskField) };
  if (keepsOwn || !("deletedOptions" in field)) return field;
  return { ...field, deletedOptions: field.deletedOptions.map((one) => ({ ...one, value: "" })) };
}

function withRights(rights: Rights, asLines = false): Field[] {
  const adding = addRightsIn(rights, asLines);
  const held = rights.holdings.filter((one) => rights.reading.includes(one) || one.adds);
  const judging = held.length === 0 && rights.canRead ? rights.holdings : held;
  return rights.worksheet.fields.map(({ field }) => {
    const { fieldId } = field;
    const sightOf = (holding: Holding) => rights.sight(holding, fieldId);
    const sight = Math.max(Sight.Hidden, ...judging.map(sightOf));
    const edits = (holding: Holding) =>
      holding.edit.predicate !== false &&
      holding.terms(fieldId).canEdit &&
      sightOf(holding) === Sight.Plain;
    const onNew = adding?.field(fieldId);
    const canAdd = onNew !== undefined && onNew.canAdd && !onNew.masked;
    return {
      ...(sight === Sight.Plain || (canAdd && isInput(field))
        ? withoutDeletedLabels(field, rights.isAdmin)
        : withoutContent(field)),
      canRead: sight !== Sight.Hidden,
      canEdit: judging.some(edits),
      canAdd,
      // An admin's copy goes back into the designer, so it keeps the design's own flag.
      dataEncrypt: rights.isAdmin ? field.dataEncrypt : sight === Sight.Masked,
    };
  });
}

function readLevelOf({ isAdmin, reading, worksheet }: Rights): Level {
  if (isAdmin) return Level.All;
  const levels = reading.map(
    ({ role }) => (role && sheetRightOf(role, worksheet.id)?.readLevel) || Level.Mine,
  );
  return Math.max(Level.None, ...levels) as Level;
}

/** It takes the right to export on both sides of the relation. */
function mayExportList(rights: Rights, relation: StoredField): boolean {
  const parent = rights.limitedTo("export");
  return parent.canRead && parent.through(relation)?.limitedTo("export").canRead === true;
}

function relatedInfo(
  rights: Rights,
  relation: StoredField,
  isOfLine: boolean,
): RelatedWorksheetInfo | undefined {
  const shown = rights.through(relation);
  if (!shown || !isRelation(relation.field)) return undefined;
  const { worksheet } = shown;
  const direct = rights.on(worksheet);
  const { ownsRows } = relation.field;
  const canAdd = addRightsIn(direct, ownsRows) !== null;
  const isOpen = direct.canRead || canAdd;
  const fields = withRights(shown, ownsRows).filter((field) => isOpen || field.canRead);
  return {
    worksheetId: worksheet.id,
    appId: worksheet.appId,
    name: worksheet.name,
    // A line is filled in within the form, so its own relations are needed as well.
    fields: ownsRows && !isOfLine ? withRelatedInfo(shown, fields, true) : fields,
    viewList: viewsOf(rights.ctx, worksheet.id).map(({ viewId }) => ({
      viewId,
      canRead: direct.inView(viewId).canRead,
    })),
    readLevel: readLevelOf(direct),
    canAdd,
    canExport: mayExportList(rights, relation),
    isPartial: rights.lists(relation, sourceOf(rights.ctx, shown)) !== true,
    worksheetRuleList: isOpen ? worksheet.rules : [],
  };
}

function withRelatedInfo(rights: Rights, fields: Field[], isOfLine = false): Field[] {
  return fields.map((field) => {
    const stored = rights.worksheet.fieldsById.get(field.fieldId);
    return stored && isRelation(field) && (field.canRead || field.canAdd)
      ? { ...field, relationWorksheetInfo: relatedInfo(rights, stored, isOfLine) }
      : field;
  });
}

/**
 * The builder's fields, each with the most that the actor may do with it on any record. A record's
 * own values and `auth` say what holds for that record.
 */
export function fieldsFor(ctx: Context, actor: Actor, worksheet: Worksheet): Field[] {
  const rights = rightsOn(ctx, actor, worksheet);
  return withRelatedInfo(rights, withRights(rights));
}
