import { isPlainObject, uniqBy } from "es-toolkit";
import { defaultInputs } from "@/lib/fields/defaults";
import { designOf } from "@/lib/fields/definition";
import type { Field } from "@/lib/fields/field";
import { isRelation } from "@/lib/fields/guards";
import { fieldMark } from "@/lib/fields/template";
import { LEVELLED_RIGHTS } from "@/lib/roles/wording";
import { locksRecords } from "@/lib/rules/rule";
import type { FieldUsage } from "@/lib/worksheets/definition";
import { rolesOfApp } from "@/server/access/membership";
import { buttonsOf } from "@/server/buttons/definitions";
import type { Context } from "@/server/context";
import { pagesUsing } from "@/server/dashboards/pages";
import { templatesUsing } from "@/server/print/templates";
import { viewsOf } from "@/server/query/views";
import type { Worksheet } from "@/server/query/worksheet";
import { formOf } from "@/server/sharing/public-forms";
import { flowsUsingField } from "@/server/workflow/design/field-usage";
import { readersOf } from "@/server/worksheets/fields/settle";
import { allEndsOf } from "@/server/worksheets/relations";

type UsageFinder = (ctx: Context, worksheet: Worksheet, fieldId: string) => string[];

/** Whether settings that are all about one worksheet name a field, alone or in a template. */
function mentions(settings: unknown, fieldId: string): boolean {
  if (typeof settings === "string")
    return settings === fieldId || settings.includes(fieldMark(fieldId));
  const isNested = Array.isArray(settings) || isPlainObject(settings);
  return isNested && Object.values(settings).some((part) => mentions(part, fieldId));
}

function usesSibling(field: Field, fieldId: string): boolean {
  if (defaultInputs(field).some((input) => input.fieldId === fieldId && !input.relationFieldId))
    return true;
  return designOf(field).mentions?.(field).includes(fieldId) ?? false;
}

const fieldsUsing: UsageFinder = (ctx, worksheet, fieldId) => {
  const label = (owner: Worksheet, { name }: Field): string =>
    owner.id === worksheet.id ? name : `${owner.name}.${name}`;
  const computed = readersOf(ctx, worksheet.id, fieldId).map((at) =>
    label(at.worksheet, at.stored.field),
  );
  const siblings = worksheet.fields.filter(
    ({ field }) => field.fieldId !== fieldId && usesSibling(field, fieldId),
  );
  const fromAfar = allEndsOf(ctx, worksheet.id).flatMap(({ farWorksheet, farField }) => {
    const relation = farField?.field;
    if (!farWorksheet || !isRelation(relation)) return [];
    const {
      showFieldList,
      mergeFieldList,
      relationSortList,
      relationQueryConfig,
      relationFilterList,
    } = relation;
    const settings = [
      showFieldList,
      mergeFieldList,
      relationSortList,
      relationQueryConfig,
      relationFilterList.map((row) => row.fieldId),
    ];
    return farWorksheet.fields
      .filter(({ field }) =>
        field === relation
          ? mentions(settings, fieldId)
          : defaultInputs(field).some(
              (input) => input.fieldId === fieldId && input.relationFieldId === relation.fieldId,
            ),
      )
      .map(({ field }) => label(farWorksheet, field));
  });
  return [...computed, ...siblings.map(({ field }) => field.name), ...fromAfar];
};

const FINDERS: Record<string, UsageFinder> = {
  字段: fieldsUsing,
  自定义页面: pagesUsing,
  打印模板: templatesUsing,
  公开表单(ctx, { id, name }, fieldId) {
    const { isOpen, fields, setting } = formOf(ctx, id);
    return isOpen && fields.fieldIds.includes(fieldId) ? [setting.title || name] : [];
  },
  组合唯一: (_, { config, fieldsById }, fieldId) =>
    config.uniqueTogether
      .filter((ids) => ids.includes(fieldId))
      .map((ids) => ids.flatMap((id) => fieldsById.get(id)?.field.name ?? []).join(" + ")),
  业务规则: (_, { rules }, fieldId) =>
    rules
      .filter(({ conditions, actions }) => mentions([conditions, actions], fieldId))
      .map((rule) =>
        rule.enable && locksRecords(rule) && mentions(rule.conditions, fieldId)
          ? `${rule.ruleName}（删除字段后会锁定全部记录）`
          : rule.ruleName,
      ),
  视图: (ctx, { id }, fieldId) =>
    viewsOf(ctx, id)
      .filter((view) => mentions(view, fieldId))
      .map((view) => view.name),
  工作流: flowsUsingField,
  自定义按钮: (ctx, { id }, fieldId) =>
    buttonsOf(ctx, id)
      .filter(({ conditions, writeFields, relationFieldId, addRelationFieldId }) =>
        mentions([conditions, writeFields, relationFieldId, addRelationFieldId], fieldId),
      )
      .map((button) => button.name),
  角色: (ctx, { id, appId }, fieldId) =>
    rolesOfApp(ctx, appId)
      .filter(({ sheets }) =>
        sheets.some(
          (sheet) =>
            sheet.worksheetId === id &&
            LEVELLED_RIGHTS.some(({ conditions }) => mentions(sheet[conditions], fieldId)),
        ),
      )
      .map((role) => role.roleName),
};

export function usagesOf(ctx: Context, worksheet: Worksheet, fieldId: string): FieldUsage[] {
  const usages = Object.entries(FINDERS).flatMap(([kind, find]) =>
    find(ctx, worksheet, fieldId).map((name) => ({ kind, name })),
  );
  return uniqBy(usages, ({ kind, name }) => kind + name);
}
