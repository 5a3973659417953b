import * as z from "zod";
import { schemasOf } from "../../field-design";
import { attachmentDesign } from "./attachment/design";
import { cascadeDesign } from "./cascade/design";
import { checkboxDesign } from "./checkbox/design";
import { dateDesign } from "./date/design";
import { departmentDesign } from "./department/design";
import { emailDesign } from "./email/design";
import { memberDesign } from "./member/design";
import { moneyDesign } from "./money/design";
import { multiSelectDesign } from "./multi-select/design";
import { numberDesign } from "./number/design";
import { phoneDesign } from "./phone/design";
import { radioDesign } from "./radio/design";
import { relationDesign } from "./relation/design";
import { richTextDesign } from "./rich-text/design";
import { signatureDesign } from "./signature/design";
import { textDesign } from "./text/design";

/** The types that people fill in, in the order in which a list of types offers them. */
export const INPUT_DESIGNS = [
  textDesign,
  numberDesign,
  moneyDesign,
  dateDesign,
  checkboxDesign,
  radioDesign,
  multiSelectDesign,
  memberDesign,
  departmentDesign,
  phoneDesign,
  emailDesign,
  cascadeDesign,
  richTextDesign,
  relationDesign,
  attachmentDesign,
  signatureDesign,
] as const;

/** Every other field with a value behaves as one of these, and may keep that one in its settings. */
export const inputFieldSchema = z.discriminatedUnion("fieldType", schemasOf(INPUT_DESIGNS));
export type InputField = z.output<typeof inputFieldSchema>;
