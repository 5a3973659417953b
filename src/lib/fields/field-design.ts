import type * as z from "zod";
import type { Field } from "./field";
import type { DefinitionScope, DefinitionTools, FieldInput } from "./field-module";

/** What only the server can tell, as it saves a field. */
export interface Surroundings {
  drawsOnForeignMoney(input: FieldInput): boolean;
  mayUseCascadeSet(setId: string): boolean;
}

/** What a public form or link shows beside the field. */
export interface VisitorSight {
  shows(input: FieldInput): boolean;
  /** Whether that is all that the field reads. */
  showsInputs: boolean;
  /** A setting that names fields, or "" if it could tell of one that is not shown. */
  kept(setting: string): string;
}

/** What it takes to set up a field of one type, and so no form or grid loads. */
export interface FieldDesign<Schema extends z.ZodType, F = z.output<Schema>> {
  schema: Schema;
  /** What is wrong with the settings, in words for the builder. */
  checkSettings?(field: F, scope: DefinitionScope, tools: DefinitionTools): string | null;
  /** Likewise, for what the designer asks for, though the server saves the field without it. */
  checkInDesigner?(field: F): string | null;
  /** Likewise, for what the designer cannot see. */
  checkOnSave?(field: F, scope: DefinitionScope, surroundings: Surroundings): string | null;
  /** The properties that follow from the others, from other fields or from the saved version. */
  derive?(field: F, scope: DefinitionScope, tools: DefinitionTools, saved?: Field): Partial<F>;
  /** These say only what may be entered, and how. Any setting not listed here or below changes values. */
  entrySettings?: readonly (keyof F)[];
  /** These change a value's text, but not the value. */
  formatSettings?: readonly (keyof F)[];
  /** The fields beside it that its settings name, other than its inputs. */
  mentions?(field: F): string[];
  /** A visitor gets it only together with all of those. */
  needsMentioned?: boolean;
  /** What differs in a duplicate, apart from `$fieldId$` marks and default values. */
  copied?(field: F, idInCopy: (fieldId: string) => string): Partial<F>;
  /** Blanks the settings that would tell a visitor of people or of fields that they are not shown. */
  forVisitor?(field: F, sight: VisitorSight): Partial<F>;
  /** False if it reads its inputs' values, and never their text. */
  readsText?(field: F, scope: DefinitionScope): boolean;
  /** False for an input that it only counts or filters by. */
  carriesAmount?(field: F, input: FieldInput): boolean;
  /** Whether its value changes with the organisation's holidays. */
  readsCalendar?(field: F): boolean;
  /** Its default may be the text of a field of any kind. */
  takesAnyText?: boolean;
  /** A copy of a record leaves it empty. */
  staysWithRecord?: boolean;
  /** No worksheet holds such a field. */
  onlyInConditions?: boolean;
}

/** A computed field's settings name other fields, which must exist and may be secret. */
export type ComputedDesign<Schema extends z.ZodType> = FieldDesign<Schema> &
  Required<Pick<FieldDesign<Schema>, "checkSettings" | "forVisitor">>;

type Schemas<Designs> = {
  [Place in keyof Designs]: Designs[Place] extends { schema: infer Schema } ? Schema : never;
};

export function schemasOf<Designs extends readonly { schema: z.ZodType }[]>(
  designs: Designs,
): Schemas<Designs> {
  return designs.map(({ schema }) => schema) as Schemas<Designs>;
}
