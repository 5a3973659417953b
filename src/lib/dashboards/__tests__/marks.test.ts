import { expect, test } from "vitest";
import { pointsWithOneApart, seriesOf, undatedPosition } from "../marks";

const keys = ["2026-09-01", "2026-10-01", null];
const data = {
  rows: keys.map((key, index) => ({ keys: [key], values: [index + 1] })),
  dimensions: [{ groups: keys.map((key) => ({ key })) }],
  measures: [{ name: "记录数" }],
};

test.each([
  ["month", [1, 2, null], [null, null, 3]],
  [undefined, [1, 2, 3], [null, null, null]],
])("only a time axis sets the blank group apart from the line: %s", (dateUnit, joined, apart) => {
  const at = undatedPosition({ dimensions: [{ fieldId: "day", dateUnit }] }, data);
  const points = pointsWithOneApart(seriesOf(data), at);
  expect(points.flatMap((point) => point.joined)).toEqual(joined);
  expect(points.flatMap((point) => point.apart)).toEqual(apart);
});
