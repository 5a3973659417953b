import { FieldType } from "@/lib/fields/codes";
import { attachmentDesign } from "./attachment/attachment-design";
import { autoNumberDesign } from "./auto-number/auto-number-design";
import { cascadeDesign } from "./cascade/cascade-design";
import { checkboxDesign } from "./checkbox/checkbox-design";
import { multiSelectDesign } from "./choice/multi-select-design";
import { radioDesign } from "./choice/radio-design";
import { dateDesign } from "./date/date-design";
import { departmentDesign } from "./department/department-design";
import { emailDesign } from "./email/email-design";
import { embedDesign } from "./embed/embed-design";
import { formulaDesign } from "./formula/formula-design";
import { lookupDesign } from "./lookup/lookup-design";
import { memberDesign } from "./member/member-design";
import { moneyDesign } from "./money/money-design";
import { numberDesign } from "./number/number-design";
import { phoneDesign } from "./phone/phone-design";
import { relationDesign } from "./relation/relation-design";
import { remarkDesign } from "./remark/remark-design";
import { richTextDesign } from "./rich-text/rich-text-design";
import { segmentDesign } from "./segment/segment-design";
import type { Design, TypeName } from "./settings/design";
import { shortcutDesign } from "./shortcut/shortcut-design";
import { signatureDesign } from "./signature/signature-design";
import { summaryDesign } from "./summary/summary-design";
import { textCombinationDesign } from "./text-combination/text-combination-design";
import { textDesign } from "./text/text-design";

/** In the palette's order, which numeric keys would not keep. Null for what no form can be given. */
const BY_NAME: { [Name in TypeName]: Design<Name> | null } = {
  Text: textDesign,
  Number: numberDesign,
  Money: moneyDesign,
  Date: dateDesign,
  Checkbox: checkboxDesign,
  Radio: radioDesign,
  MultiSelect: multiSelectDesign,
  Member: memberDesign,
  Department: departmentDesign,
  Phone: phoneDesign,
  Email: emailDesign,
  Attachment: attachmentDesign,
  AutoNumber: autoNumberDesign,
  Cascade: cascadeDesign,
  RichText: richTextDesign,
  Signature: signatureDesign,
  Relation: relationDesign,
  Lookup: lookupDesign,
  Summary: summaryDesign,
  Formula: formulaDesign,
  TextCombination: textCombinationDesign,
  Shortcut: shortcutDesign,
  Segment: segmentDesign,
  Remark: remarkDesign,
  Embed: embedDesign,
  RowId: null,
  DateRange: null,
  RoleRule: null,
};

export const DESIGNS = new Map(
  Object.entries(BY_NAME).flatMap(([name, design]) =>
    design ? [[FieldType[name as TypeName], design as Design]] : [],
  ),
);
