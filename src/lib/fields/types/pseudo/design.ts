import * as z from "zod";
import { FieldType } from "../../codes";
import type { FieldDesign } from "../../field-design";
import { commonSettings } from "../../schemas/common";

const rowIdSchema = commonSettings.extend({ fieldType: z.literal(FieldType.RowId) });
export const rowIdDesign: FieldDesign<typeof rowIdSchema> = {
  schema: rowIdSchema,
  onlyInConditions: true,
};

const dateRangeSchema = commonSettings.extend({ fieldType: z.literal(FieldType.DateRange) });
export const dateRangeDesign: FieldDesign<typeof dateRangeSchema> = {
  schema: dateRangeSchema,
  onlyInConditions: true,
};

const roleRuleSchema = commonSettings.extend({ fieldType: z.literal(FieldType.RoleRule) });
export const roleRuleDesign: FieldDesign<typeof roleRuleSchema> = {
  schema: roleRuleSchema,
  onlyInConditions: true,
};
