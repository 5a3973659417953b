import { getNiceTickValues } from "recharts";
import { expect, test } from "vitest";
import { ROUND_STEPS, stackEnds, tickCountFor } from "../value-scale";

test.each([
  [1, 1],
  [2, 2],
  [11, 12],
  [4197, 5000],
  [8000, 8000],
  [10_001, 12_500],
])("the axis for %d ends at %d", (value, end) => {
  const count = tickCountFor({ values: [null, value], allowDecimals: false });
  expect(getNiceTickValues([0, value], count, false, ROUND_STEPS).at(-1)).toBe(end);
});

test("a stack reaches as far as its gains, and as its losses", () => {
  expect(stackEnds([{ values: [3, null] }, { values: [-2, 1] }, { values: [4, 1] }])).toEqual([
    -2, 7, 0, 2,
  ]);
});
