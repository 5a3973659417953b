import { expect } from "vitest";
import { Refusal } from "@/lib/api/refusal";
import { MASKED } from "@/lib/fields/values";
import { readStored } from "@/server/records/read/stored";
import { loadWorksheet } from "@/server/worksheets/load";
import { outcomeOf } from "@test/support/chance";
import { actingOn } from "@test/support/flows";
import { ENTERED, SHEET_NAMES } from "./design";
import type { World } from "./world";

function savedValues(world: World) {
  const { ctx } = world.server;
  return SHEET_NAMES.map((name) => {
    const worksheet = loadWorksheet(ctx, world.sheets[name].worksheetId);
    return [...readStored(ctx, worksheet, [world.case.rowIds[name]], world.fieldIdsOf(name))];
  });
}

/** The file's form, in someone's task or behind a link. */
function formOf(
  { people, sheets, server: { visitor }, case: { instanceId, rowIds, linkIds } }: World,
  who: string,
) {
  const { worksheetId } = sheets.files;
  const list = { worksheetId, rowId: rowIds.files, relationFieldId: "lines" };
  if (who in linkIds) {
    const link = { linkId: linkIds[who] ?? "none" };
    return {
      open: () => visitor.post("/apprun/open/getLinkRecord", link),
      lines: () => visitor.post("/apprun/open/queryRelatedRows", { ...list, ...link }),
      save: (fields) => visitor.post("/apprun/open/updateLinkRecord", { ...link, fields }),
    };
  }
  const place = { instanceId, nodeId: who === "clerk" ? "start" : who, worksheetId };
  return {
    open: actingOn(people[who], instanceId, place.nodeId).detail,
    lines: () => people[who].post("/apprun/relationData/queryRelatedRows", { ...list, ...place }),
    save: (fields) =>
      people[who].post("/apprun/workflow/run/query/data/updateRet", {
        ...place,
        info: [{ rowIds: [rowIds.files], fields }],
      }),
  };
}

/** Saves each value as it was shown, and then tries to empty those that were not. Nothing may change. */
export async function saveAsShown(world: World): Promise<string> {
  const { dice, people } = world;
  const who = dice.pick(["filler", "approver", "clerk", "flowLink", "clerkLink"]);
  if (who === "clerk")
    await outcomeOf(actingOn(people.approver, world.case.instanceId, "approver").sendBack());
  const form = formOf(world, who);
  const { record } = await form.open();
  const listed = await outcomeOf(form.lines());
  const lines = listed instanceof Refusal ? [] : listed.records;
  const withLines = (fieldsOf: (shown, fieldIds: string[]) => object[]) => [
    ...fieldsOf(record ?? {}, [...ENTERED, "project", "lines"]),
    ...lines.map((line) => ({
      fieldId: "lines",
      value: [{ row_id: line.row_id, fields: fieldsOf(line, ENTERED) }],
    })),
  ];
  const asShown = withLines((shown, fieldIds) =>
    fieldIds.flatMap((fieldId) => (fieldId in shown ? { fieldId, value: shown[fieldId] } : [])),
  );
  const emptying = (closedAs: unknown) =>
    withLines((shown, fieldIds) =>
      fieldIds.flatMap((fieldId) => (shown[fieldId] === closedAs ? { fieldId, value: null } : [])),
    );

  const before = savedValues(world);
  const outcomes: string[] = [];
  for (const fields of [emptying(undefined), emptying(MASKED), asShown]) {
    const outcome = await outcomeOf<unknown>(form.save(fields));
    outcomes.push(outcome instanceof Refusal ? "refused" : "saved");
    expect(savedValues(world), `${who} sent ${JSON.stringify(fields)}`).toEqual(before);
  }
  return `${who} ${outcomes.join(" ")}`;
}
