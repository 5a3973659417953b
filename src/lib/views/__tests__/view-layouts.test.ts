import { describe, expect, it } from "vitest";
import { FieldType } from "@/lib/fields/codes";
import { makeField } from "@/lib/fields/field";
import { belongsToGroup, valueAfterMove } from "../board-moves";
import { layOutWeek, shiftedDates, weeksOf } from "../calendar-layout";
import { startingSettings } from "../starting-settings";
import { BLANK_VIEW_ADDRESS, writeViewAddress } from "../view-address";
import { readViewAddress } from "../view-address-schema";

describe("a calendar", () => {
  const span = { startId: "from", endId: "to" };

  it("covers a month with whole weeks from Monday", () => {
    const days = weeksOf("2026-08").flat();
    expect([days.length, days[0], days.at(-1)]).toEqual([42, "2026-07-27", "2026-09-06"]);
    expect(weeksOf("2027-02")).toHaveLength(4);
    const week = weeksOf("2027-01-03", "week").flat();
    expect([week[0], week.at(-1)]).toEqual(["2026-12-28", "2027-01-03"]);
  });

  it("cuts events to the week and never overlaps two", () => {
    const records = [
      { row_id: "short", from: "2026-10-13 09:00" },
      { row_id: "long", from: "2026-10-01", to: "2026-10-14" },
      { row_id: "backwards", from: "2026-10-16", to: "2026-10-02" },
      { row_id: "later", from: "2026-10-19" },
    ];
    const bars = layOutWeek("2026-10-12", records, span);
    expect(bars.map(({ record, from, to, lane }) => [record.row_id, from, to, lane])).toEqual([
      ["long", 0, 2, 0],
      ["short", 1, 1, 1],
      ["backwards", 4, 4, 0],
    ]);
  });

  it("moves an event without changing its length or time of day", () => {
    expect(shiftedDates({ from: "2026-10-30 07:30", to: "2026-10-31" }, span, 2)).toEqual({
      from: "2026-11-01 07:30",
      to: "2026-11-02",
    });
  });
});

it("starts a board by the state rather than by the first choice", () => {
  const fields = ["地区", "客户状态"].map((name, place) =>
    makeField({ fieldId: `choice${place}`, name, fieldType: FieldType.Radio }),
  );
  expect(startingSettings("board", fields).groupBy).toEqual({ fieldId: "choice1" });
  expect(startingSettings("board", [fields[0]]).groupBy).toEqual({ fieldId: "choice0" });
});

it("trades only the value that a board's card was dragged by", () => {
  const field = makeField({ fieldId: "people", fieldType: FieldType.Member, singleChoice: false });
  const column = (id: string | null) => ({ key: id, value: id ? [{ id }] : [] });
  const moved = valueAfterMove(field, [{ id: "a" }, { id: "b" }], column("a"), column("c"));
  expect(moved).toEqual([{ id: "b" }, { id: "c" }]);
  expect(["a", "c", null].map((id) => belongsToGroup(field, moved, column(id)))).toEqual([
    false,
    true,
    false,
  ]);
});

it("keeps a view's state in the address, and drops only the parts that are damaged", () => {
  const address = {
    ...BLANK_VIEW_ADDRESS,
    q: "螺栓 & 垫圈",
    page: 3,
    sorts: [{ fieldId: "qty", isAsc: false }],
  };
  expect(readViewAddress(writeViewAddress(address))).toEqual(address);
  expect(readViewAddress(new URLSearchParams("q=甲&filters=[{&page=-1&month=13"))).toEqual({
    ...BLANK_VIEW_ADDRESS,
    q: "甲",
  });
});
