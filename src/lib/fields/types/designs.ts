import { autoNumberDesign } from "./computed/auto-number/design";
import { formulaDesign } from "./computed/formula/design";
import { lookupDesign } from "./computed/lookup/design";
import { shortcutDesign } from "./computed/shortcut/design";
import { summaryDesign } from "./computed/summary/design";
import { textCombinationDesign } from "./computed/text-combination/design";
import { INPUT_DESIGNS } from "./input/designs";
import { embedDesign } from "./layout/embed/design";
import { remarkDesign } from "./layout/remark/design";
import { segmentDesign } from "./layout/segment/design";
import { dateRangeDesign, roleRuleDesign, rowIdDesign } from "./pseudo/design";

/** One line per field type. Everything else reaches them through `definition.ts`. */
export const FIELD_DESIGNS = [
  ...INPUT_DESIGNS,
  autoNumberDesign,
  formulaDesign,
  summaryDesign,
  lookupDesign,
  textCombinationDesign,
  shortcutDesign,
  segmentDesign,
  remarkDesign,
  embedDesign,
  rowIdDesign,
  dateRangeDesign,
  roleRuleDesign,
] as const;
