import fc from "fast-check";
import { expect, test } from "vitest";
import { UNRATED, unlessUnrated } from "@/lib/fields/currency";
import {
  computeValue,
  isComputed,
  isMultiple,
  toStored,
  toText,
  typeLabel,
} from "@/lib/fields/registry";
import type { StoredValue, StoredValues } from "@/lib/fields/values";
import { summedTerm } from "@/lib/records/summed-term";
import { environmentFor } from "@/server/query/conditions";
import { targetOf } from "@/server/query/source";
import type { Worksheet } from "@/server/query/worksheet";
import { computeEnvironment } from "@/server/records/computed/environment";
import { reachOf } from "@/server/records/computed/related-values";
import { namesIn } from "@/server/records/names";
import { readTerms } from "@/server/records/read/stored";
import { findWorksheet } from "@/server/worksheets/load";
import { Dice } from "@test/support/chance";
import { openServer } from "@test/support/server";
import { createApp } from "@test/support/worksheets";
import { World } from "./random-world";

const RUNS = Number(process.env.PROPERTY_RUNS ?? 5);
const OPERATIONS = 70;

/** Works every value out from the input fields alone, in memory, and compares. Returns the kinds seen filled. */
function checkAgainstScratch(world: World, step: string | null): Set<string> {
  const rows = new Map<string, StoredValues>(
    world
      .sheets()
      .flatMap((sheet) => [
        ...readTerms(world.ctx, sheet, world.rowIds(sheet), [...sheet.fieldsById.keys()]),
      ]),
  );
  const [environment, filterEnvironment] = [
    computeEnvironment(world.ctx),
    environmentFor(world.ctx, null, []),
  ];
  const known = new Map<string, StoredValue>();
  const nameOf = (field, id: string): string => {
    if (!field.sourceWorksheetId) return namesIn(world.ctx, [])(field, id);
    const far = findWorksheet(world.ctx, field.sourceWorksheetId);
    const title = far?.title.field;
    return far ? toText(title, unlessUnrated(fresh(far, id, title.fieldId)), nameOf) : "";
  };
  const fresh = (sheet: Worksheet, rowId: string, fieldId: string): StoredValue => {
    const stored = sheet.fieldsById.get(fieldId);
    if (!stored) return null;
    const { field } = stored;
    if (!isComputed(field)) return rows.get(rowId)![fieldId];
    const isBroken = "relationFieldId" in field && !reachOf({ worksheet: sheet, stored });
    if (isBroken) return toStored(field, null);
    if (known.has(rowId + fieldId)) return known.get(rowId + fieldId)!;
    const value = computeValue(field, {
      ...environment,
      fieldOf: (id) => sheet.fieldsById.get(id)?.field,
      storedValue: (id) => fresh(sheet, rowId, id),
      nameOf,
      relatedValues(relationId, id, conditions) {
        const far = targetOf(sheet, sheet.fieldsById.get(relationId)!)!;
        const readerOf = (farId: string) => (read: string) => ({
          field: far.fieldsById.get(read)!.field,
          value: fresh(far, farId, read),
        });
        const farIds = (rows.get(rowId)![relationId] ?? []) as string[];
        return farIds.flatMap((farId) =>
          summedTerm(readerOf(farId), id, conditions, filterEnvironment),
        );
      },
    });
    known.set(rowId + fieldId, value);
    return value;
  };

  const filled = new Set<string>();
  for (const sheet of world.sheets()) {
    for (const rowId of world.rowIds(sheet)) {
      for (const each of sheet.fields) {
        const { field } = each;
        const stored = rows.get(rowId)![field.fieldId];
        const links = targetOf(sheet, each) ? ((stored ?? []) as string[]) : [];
        const isSound =
          links.every((farId) => rows.has(farId)) && (links.length < 2 || isMultiple(field));
        if (!isSound)
          expect.unreachable(`${sheet.name}.${field.fieldId} of ${rowId} links ${links}`);
        const wanted = fresh(sheet, rowId, field.fieldId);
        if (JSON.stringify(stored) !== JSON.stringify(wanted))
          expect(stored, `after ${step}: ${rowId} ${JSON.stringify(field)}`).toEqual(wanted);
        if (isComputed(field) && stored !== null && stored !== UNRATED)
          filled.add(typeLabel(field.fieldType));
      }
    }
  }
  return filled;
}

test(
  "after any operation, every stored value equals a fresh computation",
  { timeout: RUNS * 30_000 },
  async () => {
    const [kinds, done] = [new Set<string>(), new Set<string | null>()];
    let possible: string[] = [];
    const property = fc.asyncProperty(
      fc.noShrink(fc.infiniteStream(fc.noBias(fc.nat()), { noHistory: true })),
      async (rolls) => {
        const server = await openServer();
        const appId = await createApp(server.admin);
        const rates = { USD: { rate: 7.1234, date: "2026-10-01" } };
        await server.admin.post("/common/setting/save", { rates });
        const dice = new Dice((limit) => rolls.next().value % Math.max(limit, 1));
        const play = () => {
          const world = new World(server, appId, dice);
          possible = Object.keys(world.steps);
          for (let count = 0; count < OPERATIONS; count++) {
            const step = world.step();
            done.add(step);
            for (const kind of checkAgainstScratch(world, step)) kinds.add(kind);
          }
        };
        await server.ctx.db.write(play).finally(() => server.close());
      },
    );
    await fc.assert(property, { seed: 20261012, numRuns: RUNS });
    expect([...done]).toEqual(expect.arrayContaining(possible));
    expect(kinds).toEqual(new Set(["公式", "汇总", "他表字段", "文本组合", "字段捷径"]));
  },
);
