import * as z from "zod";
import { MAX_BANDS } from "../types/computed/formula/formula-settings";
import { bound, flag, words } from "./common";

export const bandSchema = z.object({
  min: bound,
  max: bound,
  eqMin: flag(true),
  eqMax: flag(true),
  itemName: words(50),
  /** The band for results that no other band takes. */
  otherGroup: flag(),
});
export type Band = z.output<typeof bandSchema>;

export const bands = z.array(bandSchema).max(MAX_BANDS).default([]);
