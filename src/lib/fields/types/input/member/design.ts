import * as z from "zod";
import { FieldType } from "../../../codes";
import type { FieldDesign } from "../../../field-design";
import { commonSettings, flag, reference, words } from "../../../schemas/common";
import { MemberPermission, MemberRange } from ".";

const schema = commonSettings.extend({
  fieldType: z.literal(FieldType.Member),
  singleChoice: flag(),
  /** Tells people when they are added. */
  notice: flag(),
  permission: z.enum(MemberPermission).default(MemberPermission.Joined),
  allowMember: flag(),
  memberRangeList: z
    .array(z.object({ memberRangeType: z.enum(MemberRange), id: reference, name: words(100) }))
    .max(1000)
    .default([]),
});

export const memberDesign: FieldDesign<typeof schema> = {
  schema,
  forVisitor: () => ({ memberRangeList: [] }),
};
