import { expect, test } from "vitest";
import { FieldType } from "@/lib/fields/codes";
import { makeField } from "@/lib/fields/field";
import { FilterType } from "@/lib/filters/condition";
import { placeBlock } from "../layout";
import {
  enteredConditions,
  NO_CHOICES,
  pickedFilters,
  readChoices,
  withSources,
} from "../narrowing";

const relation = (fieldId: string, sourceWorksheetId: string) =>
  makeField({ fieldId, fieldType: FieldType.Relation, sourceWorksheetId });
const state = (fieldId: string, key: string) =>
  makeField({ fieldId, fieldType: FieldType.Radio, selectOptions: [{ key, value: "已通过" }] });

const orders = {
  worksheetId: "orders",
  fields: [relation("supplier", "suppliers"), state("state", "passed")],
};
const payments = {
  worksheetId: "payments",
  fields: [relation("payee", "suppliers"), relation("order", "orders"), state("step", "ok")],
};
const unrelated = { worksheetId: "notes", fields: [] };

test("a filter bar finds an option in another worksheet by its label", () => {
  const targets = [
    { worksheetId: "orders", fieldId: "state" },
    { worksheetId: "payments", fieldId: "step" },
  ];
  const blocks = [placeBlock([], { type: "filters", filters: [{ id: "f", targets }] })];
  const choosing = (name: string) => ({
    picked: null,
    entered: {
      f: {
        fieldId: "state",
        filterType: FilterType.Equal,
        values: ["passed"],
        fullValue: [{ id: "passed", name }],
      },
    },
  });
  expect(enteredConditions(blocks, choosing("已通过"), payments)).toMatchObject([
    { fieldId: "step", values: ["ok"] },
  ]);
  const deletedOptions = [{ key: "old", value: "已作废" }];
  const fields = [makeField({ fieldId: "step", fieldType: FieldType.Radio, deletedOptions })];
  expect(enteredConditions(blocks, choosing("已作废"), { ...payments, fields })).toMatchObject([
    { values: ["old"] },
  ]);
  // Without such an option the condition stays, and so matches nothing.
  expect(enteredConditions(blocks, choosing("草稿"), payments)).toMatchObject([{ values: ["-"] }]);
  expect(enteredConditions(blocks, choosing("已通过"), unrelated)).toEqual([]);
});

test("a picked mark reaches other worksheets through one relation", () => {
  const pick = (fieldId: string) => ({
    blockId: "b",
    worksheetId: "orders",
    label: "",
    filters: withSources(orders.fields, [{ fieldId, keys: ["7"] }]),
  });
  expect(pickedFilters(pick("supplier"), orders)).toEqual([{ fieldId: "supplier", keys: ["7"] }]);
  expect(pickedFilters(pick("supplier"), payments)).toEqual([{ fieldId: "payee", keys: ["7"] }]);
  expect(pickedFilters(pick("state"), payments)).toEqual([
    { relationFieldId: "order", fieldId: "state", keys: ["7"] },
  ]);
  expect(pickedFilters(pick("state"), unrelated)).toEqual([]);
});

test("a damaged address narrows nothing", () => {
  expect([undefined, "{", '{"entered":1}'].map(readChoices)).toEqual([
    NO_CHOICES,
    NO_CHOICES,
    NO_CHOICES,
  ]);
});
