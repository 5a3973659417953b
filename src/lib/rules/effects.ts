/** What the rules say of one field. Where they say nothing, its own settings hold. */
export interface FieldEffect {
  hidden?: boolean;
  readOnly?: boolean;
  required?: boolean;
  masked?: boolean;
}

export interface RulePrompt {
  message: string;
  /** Where the form shows it. */
  fieldIds: string[];
}

export interface RuleEffects {
  /** By `effectKey`. */
  fields: Map<string, FieldEffect>;
  /** Any prompt stops the record from being saved. */
  prompts: RulePrompt[];
  /** Why the record may not be changed. It counts only for the saved values. */
  lock: string | null;
  heldRuleIds: string[];
}

export const NO_EFFECTS: RuleEffects = {
  fields: new Map(),
  prompts: [],
  lock: null,
  heldRuleIds: [],
};

/** The same as JSON, for a page that only reads a record and has no code to judge conditions. */
export interface WireEffects extends Omit<RuleEffects, "fields"> {
  fields: [string, FieldEffect][];
}

export function toWireEffects(effects: RuleEffects): WireEffects {
  return { ...effects, fields: [...effects.fields] };
}

export function fromWireEffects(effects: WireEffects | undefined): RuleEffects {
  return effects ? { ...effects, fields: new Map(effects.fields) } : NO_EFFECTS;
}

/** Names a field of the record or, with a relation, a column of that related list. */
export function effectKey(fieldId: string, relationFieldId?: string): string {
  return relationFieldId ? `${relationFieldId}.${fieldId}` : fieldId;
}
