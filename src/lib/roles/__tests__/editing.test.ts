import { expect, test } from "vitest";
import { changeEntries, editedSheetRight, NO_RIGHT, withLevel, withSheetRight } from "../editing";
import { Level } from "../level";
import { RIGHT_PRESETS } from "../presets";
import { fieldRightSchema, toSheetRight } from "../role";

const reading = { ...toSheetRight(NO_RIGHT, "w"), readLevel: Level.Team };

test.each(["editLevel", "removeLevel"] as const)("%s never widens reading", (level) => {
  const writing = withLevel(reading, level, Level.All);
  expect(writing).toEqual({ ...reading, [level]: Level.Team });
  expect(withLevel(writing, "readLevel", Level.Mine)[level]).toBe(Level.Mine);
});

test("a range that is closed and opened again still has its conditions", () => {
  const narrowed = { ...reading, readConditions: [{ fieldId: "a", filterType: 8 }] };
  const closed = withLevel(narrowed, "readLevel", Level.None);
  expect(withLevel(closed, "readLevel", Level.Team)).toEqual(narrowed);
});

test.each([null, RIGHT_PRESETS.own.right])(
  "a sheet set like the default follows it",
  (otherSheets) => {
    const rights = { sheets: [], otherSheets, closedPageIds: [] };
    const usual = editedSheetRight(rights, "w");
    const changed = withSheetRight(rights, { ...usual, readLevel: Level.All });
    expect(changed.sheets).toHaveLength(1);
    expect(withSheetRight(changed, usual)).toEqual(rights);
  },
);

test("a field that is shown again is not thereby opened past its inputs", () => {
  const open = [fieldRightSchema.parse({ fieldId: "total" })];
  const hidden = changeEntries([], "fieldId", open, { canRead: false });
  expect(hidden).toMatchObject([{ fieldId: "total", canRead: false }]);
  expect(changeEntries(hidden, "fieldId", open, { canRead: undefined })).toEqual([]);
});
