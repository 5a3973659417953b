import { expect, test } from "vitest";
import { FieldType } from "@/lib/fields/codes";
import { makeField } from "@/lib/fields/field";
import { FilterType } from "@/lib/filters/condition";
import { NodeType } from "../../codes";
import { PARAMETERS_NODE_ID } from "../../references";
import { flowNodeSchema } from "../../registry";
import { catalogOf, scopeOf } from "../../scope";
import { conditionWords, templateText, writesText } from "../wording";

const fields = [
  makeField({ fieldId: "amount", name: "金额", fieldType: FieldType.Number }),
  makeField({ fieldId: "day", name: "日期", fieldType: FieldType.Date }),
  makeField({
    fieldId: "state",
    name: "状态",
    fieldType: FieldType.Radio,
    selectOptions: [{ key: "done", value: "已通过" }],
  }),
];
const start = flowNodeSchema.parse({
  nodeId: "start",
  flowNodeType: NodeType.WorksheetTrigger,
  worksheetId: "orders",
  parameters: [{ name: "次数", fieldType: FieldType.Number }],
});
const scope = scopeOf(
  { firstNodes: "start", flowNode: { start } },
  catalogOf({
    worksheets: [{ worksheetId: "orders", appId: "app", name: "订单", fields }],
    childFlows: [],
    roles: [],
  }),
);

test.each([
  [{ fieldId: "amount", filterType: FilterType.Greater, value: 0 }, "金额 大于 0"],
  [
    { fieldId: "amount", filterType: FilterType.Between, minValue: 1, maxValue: 9 },
    "金额 在范围内 1 至 9",
  ],
  [{ fieldId: "state", filterType: FilterType.Equal, values: ["done"] }, "状态 是 已通过"],
  [{ fieldId: "day", filterType: FilterType.InPastDays, value: 30 }, "日期 在过去30天内"],
  [
    {
      fieldId: "day",
      filterType: FilterType.Before,
      valueType: 2,
      valueNodeId: "_system",
      value: "today",
    },
    "日期 早于 [今天]",
  ],
  [{ fieldId: "gone", filterType: FilterType.HasValue }, "字段已删除"],
])("the condition %j reads %s", (condition, text) => {
  expect(conditionWords(scope, { nodeId: "start", ...condition }).join(" ")).toBe(text);
});

test("a write names an option by its present label, and survives a value that no longer fits", () => {
  const text = (fieldId: string, value: unknown) =>
    writesText(scope, "start", [{ fieldId, op: "set", value }]);
  expect(text("state", [{ key: "done", value: "旧名称" }])).toBe("状态 设为 已通过");
  expect(text("amount", [{ key: "done" }])).toBe("金额");
});

test("a number parameter's value is not padded with zeros", () => {
  const writes = [{ fieldId: "次数", op: "add", value: 1.5 }];
  expect(writesText(scope, PARAMETERS_NODE_ID, writes)).toBe("次数 增加 1.5");
});

test("text names its values, and says which are gone", () => {
  expect(templateText(scope, "$start.amount$，$start.gone$，$gone.amount$")).toBe(
    "[金额]，[字段已删除]，[节点已删除]",
  );
});
