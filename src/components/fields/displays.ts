import { lazy } from "@/components/ui/lazy";
import { FieldType } from "@/lib/fields/codes";
import type { Field } from "@/lib/fields/field";
import { behavesAs, isInput } from "@/lib/fields/registry";
import { AttachmentCell, AttachmentView } from "./attachment/attachment-display";
import { AutoNumberCell, AutoNumberView } from "./auto-number/auto-number-display";
import { CheckboxCell, CheckboxView } from "./checkbox/checkbox-display";
import { ChoiceCell } from "./choice/choice-display";
import type { Display } from "./control";
import { DepartmentCell } from "./department/department-display";
import { EmailView } from "./email/email-display";
import { MemberCell, MemberView } from "./member/member-display";
import { MoneyView } from "./money/money-display";
import { PhoneView } from "./phone/phone-display";
import { RelationCell, RelationInput } from "./relation/relation-display";
import { RemarkView } from "./remark/remark-display";
import { RichTextCell, RichTextView } from "./rich-text/rich-text-display";
import { ShortcutCell, ShortcutView } from "./shortcut/shortcut-display";
import { SignatureCell, SignatureView } from "./signature/signature-display";
import { SummaryView } from "./summary/summary-display";

const SHOWN_AS_TEXT = {};

const DISPLAYS: Record<FieldType, object> = {
  [FieldType.Text]: SHOWN_AS_TEXT,
  [FieldType.Number]: SHOWN_AS_TEXT,
  [FieldType.Money]: { View: MoneyView },
  [FieldType.Email]: { View: EmailView },
  [FieldType.Date]: SHOWN_AS_TEXT,
  [FieldType.Phone]: { View: PhoneView },
  [FieldType.Radio]: { Cell: ChoiceCell },
  [FieldType.MultiSelect]: { Cell: ChoiceCell },
  [FieldType.Checkbox]: { Cell: CheckboxCell, View: CheckboxView },
  [FieldType.Member]: { Cell: MemberCell, View: MemberView },
  [FieldType.Department]: { Cell: DepartmentCell },
  [FieldType.Cascade]: SHOWN_AS_TEXT,
  [FieldType.RichText]: { Cell: RichTextCell, View: RichTextView },
  [FieldType.AutoNumber]: { Cell: AutoNumberCell, View: AutoNumberView },
  [FieldType.Remark]: { View: RemarkView },
  [FieldType.Embed]: { View: lazy(() => import("./embed/embed-view")) },
  [FieldType.Attachment]: { Cell: AttachmentCell, View: AttachmentView },
  [FieldType.Signature]: { Cell: SignatureCell, View: SignatureView },
  [FieldType.Relation]: { Cell: RelationCell, View: RelationInput },
  [FieldType.Lookup]: SHOWN_AS_TEXT,
  [FieldType.Summary]: { View: SummaryView },
  [FieldType.Formula]: SHOWN_AS_TEXT,
  [FieldType.TextCombination]: SHOWN_AS_TEXT,
  [FieldType.Shortcut]: { Cell: ShortcutCell, View: ShortcutView },
  [FieldType.Segment]: SHOWN_AS_TEXT,
  [FieldType.RowId]: SHOWN_AS_TEXT,
  [FieldType.DateRange]: SHOWN_AS_TEXT,
  [FieldType.RoleRule]: SHOWN_AS_TEXT,
};

/** The display that supplies a field's cell or view, with the field as that display knows it. */
export function displayFor(field: Field, part: keyof Display): [Display, Field] {
  const plain = behavesAs(field);
  const own = isInput(field) ? plain : field;
  const supplier = part in DISPLAYS[own.fieldType] ? own : plain;
  return [DISPLAYS[supplier.fieldType], supplier];
}
