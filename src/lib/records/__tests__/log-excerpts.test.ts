import { expect, test } from "vitest";
import { fromFirstDifference } from "../log-excerpts";

const TERMS = "𠮷".repeat(100);

test("a change at the end of a long text starts just before it", () => {
  expect(fromFirstDifference(`${TERMS}账期为三十天`, `${TERMS}账期为六十天`)).toEqual([
    "…𠮷𠮷𠮷𠮷𠮷账期为三十天",
    "…𠮷𠮷𠮷𠮷𠮷账期为六十天",
  ]);
});

test.each([
  ["2026-10-12 09:30:00", "2026-10-12 09:45:00"],
  ["", TERMS],
  [`甲${TERMS}`, `乙${TERMS}`],
])("short values, and texts that differ early, stay whole", (before, after) => {
  expect(fromFirstDifference(before, after)).toEqual([before, after]);
});
