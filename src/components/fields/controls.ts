import {
  AppWindow,
  AtSign,
  Blend,
  Building2,
  Calendar,
  CalendarRange,
  CircleDot,
  Fingerprint,
  Hash,
  JapaneseYen,
  Link2,
  ListChecks,
  ListOrdered,
  ListTree,
  PanelTop,
  Paperclip,
  Phone,
  Pilcrow,
  ShieldUser,
  Sigma,
  Signature,
  SquareCheck,
  SquareFunction,
  StickyNote,
  TableProperties,
  Type,
  UserRound,
  WandSparkles,
} from "lucide-react";
import { lazy, onDemand } from "@/components/ui/lazy";
import { FieldType } from "@/lib/fields/codes";
import { AttachmentInput } from "./attachment/lazy-input";
import { CascadeEditor } from "./cascade/cascade-editor";
import { CascadeInput } from "./cascade/cascade-input";
import { CascadeOperand } from "./cascade/cascade-operand";
import { TypedEditor } from "./cell-editing/typed-editor";
import { CheckboxEditor } from "./checkbox/checkbox-editor";
import { CheckboxInput } from "./checkbox/checkbox-input";
import { ChoiceEditor } from "./choice/choice-editor";
import { ChoiceInput } from "./choice/choice-input";
import { ChoiceOperand } from "./choice/choice-operand";
import type { Controls, ControlsByType } from "./control";
import { DateEditor } from "./date/date-editor";
import { DateInput } from "./date/date-input";
import { DepartmentEditor } from "./department/department-editor";
import { DepartmentInput } from "./department/department-input";
import { DepartmentOperand } from "./department/department-operand";
import { EmailInput } from "./email/email-input";
import { MemberEditor } from "./member/member-editor";
import { MemberInput } from "./member/member-input";
import { MemberOperand } from "./member/member-operand";
import { MoneyEditor } from "./money/money-editor";
import { MoneyInput } from "./money/money-input";
import { NumberEditor } from "./number/number-editor";
import { NumberInput } from "./number/number-input";
import { PhoneInput } from "./phone/phone-input";
import { RelationInput, isPickedInCell } from "./relation/relation-display";
import { RichTextDialog } from "./rich-text/rich-text-dialog";
import { RichTextInput } from "./rich-text/rich-text-input";
import { SignatureEditor } from "./signature/signature-editor";
import { SignatureInput } from "./signature/signature-input";
import { TextEditor } from "./text/text-editor";
import { TextInput } from "./text/text-input";

const CONTROLS: ControlsByType = {
  [FieldType.Text]: { icon: Type, Input: TextInput, Editor: TextEditor, Operand: null },
  [FieldType.Number]: { icon: Hash, Input: NumberInput, Editor: NumberEditor, Operand: null },
  [FieldType.Money]: { icon: JapaneseYen, Input: MoneyInput, Editor: MoneyEditor, Operand: null },
  [FieldType.Date]: { icon: Calendar, Input: DateInput, Editor: DateEditor, Operand: null },
  [FieldType.Checkbox]: {
    icon: SquareCheck,
    Input: CheckboxInput,
    Editor: CheckboxEditor,
    Operand: null,
  },
  [FieldType.Radio]: {
    icon: CircleDot,
    Input: ChoiceInput,
    Editor: ChoiceEditor,
    Operand: ChoiceOperand,
  },
  [FieldType.MultiSelect]: {
    icon: ListChecks,
    Input: ChoiceInput,
    Editor: ChoiceEditor,
    Operand: ChoiceOperand,
  },
  [FieldType.Member]: {
    icon: UserRound,
    Input: MemberInput,
    Editor: MemberEditor,
    Operand: MemberOperand,
  },
  [FieldType.Department]: {
    icon: Building2,
    Input: DepartmentInput,
    Editor: DepartmentEditor,
    Operand: DepartmentOperand,
  },
  [FieldType.Phone]: { icon: Phone, Input: PhoneInput, Editor: TypedEditor, Operand: null },
  [FieldType.Email]: { icon: AtSign, Input: EmailInput, Editor: TypedEditor, Operand: null },
  [FieldType.Attachment]: {
    icon: Paperclip,
    Input: AttachmentInput,
    Editor: onDemand(() => import("./attachment/attachment-editor")),
    Operand: null,
  },
  [FieldType.Cascade]: {
    icon: ListTree,
    Input: CascadeInput,
    Editor: CascadeEditor,
    Operand: CascadeOperand,
  },
  [FieldType.RichText]: {
    icon: Pilcrow,
    Input: RichTextInput,
    Editor: RichTextDialog,
    Operand: null,
  },
  [FieldType.Signature]: {
    icon: Signature,
    Input: SignatureInput,
    Editor: SignatureEditor,
    Operand: null,
  },
  [FieldType.Relation]: {
    icon: Link2,
    Input: RelationInput,
    Editor: onDemand(() => import("./relation/relation-editor")),
    Operand: lazy(() => import("./relation/relation-operand")),
    editsInCell: isPickedInCell,
  },
  [FieldType.AutoNumber]: { icon: ListOrdered },
  [FieldType.Lookup]: { icon: TableProperties },
  [FieldType.Summary]: { icon: Sigma },
  [FieldType.Formula]: { icon: SquareFunction },
  [FieldType.TextCombination]: { icon: Blend },
  [FieldType.Shortcut]: { icon: WandSparkles },
  [FieldType.Segment]: { icon: PanelTop },
  [FieldType.Remark]: { icon: StickyNote },
  [FieldType.Embed]: { icon: AppWindow },
  [FieldType.RowId]: { icon: Fingerprint },
  [FieldType.DateRange]: { icon: CalendarRange },
  [FieldType.RoleRule]: { icon: ShieldUser },
};

/** Whoever uses one must hand it a field of that type. */
export function controlsOf(fieldType: FieldType): Controls {
  return CONTROLS[fieldType] as Controls;
}
