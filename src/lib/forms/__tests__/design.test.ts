import { describe, expect, test } from "vitest";
import { FieldType } from "@/lib/fields/codes";
import { fieldSchema } from "@/lib/fields/field";
import { worksheetConfigSchema } from "@/lib/worksheets/config-schema";
import { withPastedRows } from "../cascade-paste";
import { pathsOf, pathText } from "../cascade-paths";
import { copyFields } from "../design/copy-fields";
import { mergeDesigns } from "../design/merge";
import { fitsBeside, placeFields } from "../design/placement";
import { designProblem } from "../design/problems";
import { retyped } from "../design/retyped";
import { CounterStyle } from "@/lib/fields/types/computed/auto-number";

const field = (fieldId: string, rest = {}) =>
  fieldSchema.parse({ fieldId, name: fieldId, fieldType: FieldType.Text, ...rest });
const design = (...fields) => ({
  fields,
  worksheetRuleList: [],
  worksheetConfig: worksheetConfigSchema.parse({}),
});
const outline = (fields) => fields.map(({ fieldId, size }) => fieldId + size).join(" ");
const [a, b, c] = ["a", "b", "c"].map((id) => field(id));

describe("placing a field", () => {
  test("beside another shares the row evenly", () => {
    const halves = placeFields([a, b], [b], { fieldId: "a", side: "left" });
    expect(outline(halves)).toBe("b6 a6");
    expect(outline(placeFields(halves, [c], { fieldId: "b", side: "right" }))).toBe("b4 c4 a4");
  });

  test("below another goes under its whole row", () => {
    const row = [field("a", { size: 6 }), field("b", { size: 6 })];
    expect(outline(placeFields(row, [c], { fieldId: "a", side: "below" }))).toBe("a6 b6 c12");
  });

  test("on itself changes nothing, and nothing goes beside a segment", () => {
    expect(placeFields([a, b], [a], { fieldId: "a", side: "right" })).toEqual([a, b]);
    expect(fitsBeside([field("s", { fieldType: FieldType.Segment })], "s", [a])).toBe(false);
  });
});

describe("two builders", () => {
  const base = design(a, b);

  test("keep each other's separate changes", () => {
    const mine = design({ ...a, required: true }, field("mine"), b);
    const theirs = design({ ...a, name: "品名" }, field("theirs"));
    const { design: merged, clashes } = mergeDesigns({ base, mine, theirs }, "mine");
    expect(clashes).toEqual([]);
    expect(merged.fields).toMatchObject([
      { name: "品名", required: true },
      { fieldId: "mine" },
      { fieldId: "theirs" },
    ]);
  });

  test("are told where both changed one thing, or one deleted what the other changed", () => {
    const versions = {
      base,
      mine: design({ ...a, name: "甲" }, { ...b, required: true }),
      theirs: design({ ...a, name: "乙" }),
    };
    expect(mergeDesigns(versions, "mine")).toEqual({
      design: versions.mine,
      clashes: ["字段“甲”", "字段“b”"],
    });
    expect(mergeDesigns(versions, "theirs").design).toEqual(versions.theirs);
  });
});

test("copies refer to each other, not to their originals", () => {
  const group = [
    field("qty", { fieldType: FieldType.Number, worksheetConfigTitle: true }),
    field("sum", { fieldType: FieldType.Formula, calculateFormula: "$qty$ * $rate$" }),
  ];
  const [qty, sum] = copyFields(group, group);
  expect(qty).toMatchObject({ name: "qty2", worksheetConfigTitle: false });
  expect(sum).toMatchObject({ calculateFormula: `$${qty.fieldId}$ * $rate$` });
});

test("a change of type keeps the settings that both types have", () => {
  const radio = field("state", {
    fieldType: FieldType.Radio,
    required: true,
    selectOptions: [{ key: "done", value: "完成" }],
  });
  expect(retyped(radio, FieldType.MultiSelect)).toMatchObject({
    required: true,
    selectOptions: [{ key: "done" }],
    limitSize: false,
  });
  expect(retyped(radio, FieldType.Text)).not.toHaveProperty("selectOptions");
  expect(retyped(radio, FieldType.Member)).toMatchObject({ singleChoice: true });
  const serial = field("serial", { fieldType: FieldType.Number });
  expect(retyped(serial, FieldType.AutoNumber)).toMatchObject({
    autoRuleList: [{ incType: CounterStyle.Natural }],
  });
});

test("a field that was already broken does not stop other changes from being saved", () => {
  const broken = field("sum", { fieldType: FieldType.Formula, calculateFormula: "$gone$ + 1" });
  expect(designProblem(design(broken, a), design(broken))).toBeNull();
  expect(designProblem(design(broken, a), design(a))).toMatchObject({ id: "sum" });
});

test("pasted rows join a cascade, merged cells included, and options that exist keep their ids", () => {
  const tree = withPastedRows(
    [{ id: "kept", sname: "五金", children: [] }],
    [
      ["五金", "紧固件", "螺栓"],
      ["", "", " 垫圈 "],
      [""],
      ["", "工具"],
      ["五金", "工具"],
      ["劳保"],
    ],
  );
  expect(tree[0].id).toBe("kept");
  expect(pathsOf(tree).map(pathText)).toEqual([
    "五金",
    "五金 / 紧固件",
    "五金 / 紧固件 / 螺栓",
    "五金 / 紧固件 / 垫圈",
    "五金 / 工具",
    "劳保",
  ]);
});
