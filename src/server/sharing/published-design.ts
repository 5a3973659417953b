import { sortBy } from "es-toolkit";
import { defaultInputs } from "@/lib/fields/defaults";
import { designOf } from "@/lib/fields/definition";
import type { Field } from "@/lib/fields/field";
import type { FieldInput } from "@/lib/fields/field-module";
import { isRelation, isSegment } from "@/lib/fields/guards";
import { inputsOf, kindOf } from "@/lib/fields/registry";
import { commonSettings } from "@/lib/fields/schemas/common";
import { isSystemField } from "@/lib/fields/system-fields";
import { markedFieldIds } from "@/lib/fields/template";
import { ValueSource } from "@/lib/filters/condition";
import { fieldIdsIn } from "@/lib/filters/operand";
import { withoutGaps } from "@/lib/forms/form-layout";
import type { RelationField } from "@/lib/relations/relation";
import { RuleAction, type Rule } from "@/lib/rules/rule";
import type { VisitorForm } from "@/lib/sharing/visitor-form";
import type { Context } from "@/server/context";
import { orgSettings } from "@/server/org/settings";
import type { Worksheet } from "@/server/query/worksheet";
import { withFormPlaces } from "@/server/records/read/form-places";
import { fieldsShown } from "@/server/workflow/tasks/form-fields";
import { propertiesOf } from "@/server/workflow/tasks/node-grants";
import type { ListedField } from "./exposure";
import type { Visitor } from "./visitors";

/** What a link shows of one worksheet: its fields and, by `relationFieldId`, their columns. */
type Shown = Omit<ListedField, "state">[];

const shows = (shown: Shown, { fieldId, relationFieldId }: FieldInput): boolean =>
  shown.some(
    (one) =>
      (one.fieldId === fieldId && (one.relationFieldId || "") === (relationFieldId || "")) ||
      (one.fieldId === relationFieldId &&
        !one.relationFieldId &&
        one.carriedIds?.includes(fieldId)),
  );

const showsAll = (shown: Shown, inputs: FieldInput[]): boolean =>
  inputs.every(
    (input) => shows(shown, input) || (!input.relationFieldId && isSystemField(input.fieldId)),
  );

const showsOwn = (shown: Shown, fieldIds: string[]): boolean =>
  showsAll(
    shown,
    fieldIds.map((fieldId) => ({ fieldId })),
  );

const columnsOf = (shown: Shown, listId: string): Shown =>
  shown.flatMap(({ relationFieldId, ...column }) => (relationFieldId === listId ? column : []));

/** The value still shows, but not what it comes from, even in a setting left over from before. */
function withoutUnshown(field: Field, shown: Shown): Field {
  const showsInputs = showsAll(shown, inputsOf(field));
  const blanked = designOf(field).forVisitor?.(field, {
    shows: (input) => shows(shown, input),
    showsInputs,
    kept: (setting) => (showsInputs && showsOwn(shown, markedFieldIds(setting)) ? setting : ""),
  });
  return { ...field, ...blanked } as Field;
}

/** Another worksheet's field, with no more than it takes to draw a value under the given name. */
function anonymous(field: Field, { name }: Field): Field {
  const { fieldId, worksheetConfigTitle, maskFieldType } = field;
  const bare = commonSettings.parse({ fieldId, name, worksheetConfigTitle, maskFieldType });
  return publishedField({ ...field, ...bare, canAdd: false, canEdit: false }, []);
}

function publishedRelation(field: RelationField, shown: Shown): RelationField {
  const columns = columnsOf(shown, field.fieldId);
  const info = field.relationWorksheetInfo;
  const fields =
    columns.length > 0
      ? publishedFields(info?.fields ?? [], columns)
      : (info?.fields ?? []).flatMap((one) => {
          if (shows(shown, { fieldId: one.fieldId, relationFieldId: field.fieldId }))
            return anonymous(one, one);
          return one.worksheetConfigTitle ? anonymous(one, field) : [];
        });
  const columnIds = fields.flatMap((column) => (kindOf(column) === "none" ? [] : column.fieldId));
  const { columnsWidth } = field.advancedSetting;
  return {
    ...field,
    mutualFieldId: "",
    showFieldList: [...new Set([...field.showFieldList, ...columnIds])].filter((id) =>
      columnIds.includes(id),
    ),
    mergeFieldList: [],
    relationView: "",
    // The form needs to know only which of its own values narrow the choice.
    relationFilterList: field.relationFilterList.flatMap(({ filterType, valueType, value }) =>
      valueType === ValueSource.Field && shows(shown, { fieldId: String(value) })
        ? { fieldId: "", filterType, valueType, value }
        : [],
    ),
    relationSortList: [],
    relationQueryConfig: { ...field.relationQueryConfig, searchFieldId: "", filterFieldIds: [] },
    newRecord: field.ownsRows && field.newRecord,
    advancedSetting: {
      ...field.advancedSetting,
      columnsWidth: columnsWidth.filter(({ columnId }) => columnIds.includes(columnId)),
    },
    relationWorksheetInfo: info && {
      ...info,
      name: field.name,
      fields,
      viewList: [],
      worksheetRuleList: columns.length > 0 ? publishedRules(info.worksheetRuleList, columns) : [],
    },
  };
}

function publishedField(given: Field, shown: Shown): Field {
  const field = withoutUnshown(given, shown);
  // A default that the form cannot work out is left to the server.
  if (!(field.canAdd || field.canEdit) || !showsAll(shown, defaultInputs(field)))
    field.defSourceList = [];
  if ("maskField" in field && field.maskField)
    field.maskField = anonymous({ ...field.maskField, fieldId: field.fieldId }, field) as never;
  return isRelation(field) ? publishedRelation(field, shown) : field;
}

function publishedFields(fields: Field[], shown: Shown): Field[] {
  const isWhole = (field: Field) => {
    const { needsMentioned, mentions } = designOf(field);
    return !needsMentioned || showsOwn(shown, mentions?.(field) ?? []);
  };
  return fields
    .filter((field) => shows(shown, { fieldId: field.fieldId }) && isWhole(field))
    .map((field) => publishedField(field, shown));
}

export const UNEXPLAINED = "提交的内容不符合要求，请联系发布者";

/** The rules that a visitor's form can run. The server enforces the others all the same. */
function publishedRules(rules: Rule[], shown: Shown): Rule[] {
  return rules.flatMap((rule) => {
    const read = fieldIdsIn(rule.conditions).map((fieldId) => ({ fieldId }));
    const actions = rule.actions.flatMap((action) => {
      const fieldList = action.fieldList.filter((target) => shows(shown, target));
      if (action.actionType !== RuleAction.Prompt)
        return fieldList.length > 0 ? { ...action, fieldList, message: "" } : [];
      const isTold = fieldList.length === action.fieldList.length;
      return isTold ? { ...action, message: action.message || UNEXPLAINED } : [];
    });
    const runs = rule.enable && actions.length > 0 && showsAll(shown, read);
    const conditions = rule.conditions.map(({ fullValue, ...condition }) => condition);
    return runs ? { ...rule, ruleName: "", conditions, actions } : [];
  });
}

/** The names and messages of the rules that the link keeps from its visitor. */
export function withheldWords({ worksheet, properties }: Visitor): string[] {
  const wordsIn = ({ rules }: Worksheet, shown: Shown): string[] => {
    const messagesOf = (some: Rule[]) =>
      some.flatMap(({ actions }) => actions.flatMap(({ message }) => message || []));
    const told = messagesOf(publishedRules(rules, shown));
    const untold = messagesOf(rules).filter((message) => !told.includes(message));
    return [...untold, ...rules.map(({ ruleName }) => `业务规则“${ruleName}”`)];
  };
  const lists = new Map(properties.map((one) => [one.relationFieldId, one.holder]));
  return [
    ...wordsIn(worksheet, properties),
    ...[...lists].flatMap(([id, lines]) => (id ? wordsIn(lines, columnsOf(properties, id)) : [])),
  ];
}

/** The one place where a worksheet's design leaves for a visitor. */
export function publishedDesign(ctx: Context, visitor: Visitor): VisitorForm {
  const { worksheet, actor, properties, link } = visitor;
  const all = fieldsShown(ctx, actor, worksheet, link && properties);
  // A form has its own order and headings; a record keeps the worksheet's.
  const headings = link ? all.filter(isSegment) : [];
  const shown = [...properties, ...headings.filter(({ canRead }) => canRead)];
  const order = link ? [] : propertiesOf(properties).map(({ fieldId }) => fieldId);
  const fields = sortBy(publishedFields(all, shown), [({ fieldId }) => order.indexOf(fieldId)]);
  const { orgName, timeZone, calendar, rates } = orgSettings(ctx);
  const computes = properties.some(({ stored }) => inputsOf(stored.field).length > 0);
  return {
    accessId: visitor.linkId,
    worksheetId: worksheet.id,
    name: worksheet.name,
    fields: withFormPlaces(withoutGaps(fields)),
    worksheetRuleList: publishedRules(worksheet.rules, shown),
    worksheetConfig: { ...worksheet.config, title: "", uniqueTogether: [] },
    org: { orgName, timeZone, ...(computes && { calendar, rates }) },
  };
}
