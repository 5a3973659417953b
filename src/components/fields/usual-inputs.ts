import { FieldType } from "@/lib/fields/codes";
import { AttachmentInput } from "./attachment/lazy-input";
import { CheckboxInput } from "./checkbox/checkbox-input";
import { ChoiceInput } from "./choice/choice-input";
import { DateInput } from "./date/date-input";
import { EmailInput } from "./email/email-input";
import { MoneyInput } from "./money/money-input";
import { NumberInput } from "./number/number-input";
import { PhoneInput } from "./phone/phone-input";
import { RelationInput } from "./relation/relation-display";
import { SignatureInput } from "./signature/signature-input";
import { TextInput } from "./text/text-input";
import type { UsualType } from "./usual-types";

/** Those that a public form or a task's form comes with. For any other type it fetches all the controls. */
export const USUAL_INPUTS = {
  [FieldType.Text]: TextInput,
  [FieldType.Number]: NumberInput,
  [FieldType.Money]: MoneyInput,
  [FieldType.Email]: EmailInput,
  [FieldType.Date]: DateInput,
  [FieldType.Phone]: PhoneInput,
  [FieldType.Radio]: ChoiceInput,
  [FieldType.MultiSelect]: ChoiceInput,
  [FieldType.Checkbox]: CheckboxInput,
  [FieldType.Attachment]: AttachmentInput,
  [FieldType.Signature]: SignatureInput,
  [FieldType.Relation]: RelationInput,
} satisfies Record<UsualType, object>;
