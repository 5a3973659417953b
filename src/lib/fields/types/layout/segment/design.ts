import * as z from "zod";
import { FieldType } from "../../../codes";
import type { FieldDesign } from "../../../field-design";
import { commonSettings, flag, words } from "../../../schemas/common";
import { FULL_WIDTH } from "../../../settings";
import { SegmentStyle } from ".";

/** A heading that owns the fields up to the next one. */
const schema = commonSettings.extend({
  fieldType: z.literal(FieldType.Segment),
  subsectionType: z.enum(SegmentStyle).default(SegmentStyle.Expanded),
  hideName: flag(),
  customIcon: words(40),
  /** Hides the header bar and keeps the fields. */
  hidePlace: flag(),
});

export const segmentDesign: FieldDesign<typeof schema> = {
  schema,
  derive: () => ({ size: FULL_WIDTH }),
};
