import { uniq } from "es-toolkit";
import { afterAll, afterEach, beforeAll, expect, test } from "vitest";
import { Refusal } from "@/lib/api/refusal";
import { Dice, faultsOf, outcomeOf, seededDice, seedsOr } from "@test/support/chance";
import { openServer, type TestServer } from "@test/support/server";
import type { People } from "./design";
import { sightings } from "./readings";
import { STEPS } from "./steps";
import { READERS, World } from "./world";

const STEP_COUNT = 6;
const OFTEN = ["closeField", "saveAsShown", "saveAsShown", "turnIntoText", "upgrade"];

let server: TestServer;
let people: People;

beforeAll(async () => {
  server = await openServer();
  const names = ["文员", "审批人", "填写人", "抄送人"];
  const [clerk, approver, filler, notified] = await Promise.all(
    names.map((name) => server.addPerson(name)),
  );
  people = { admin: server.admin, clerk, approver, filler, notified };
});
afterEach(() => expect(faultsOf(server)).toEqual([]));
afterAll(() => server.close());

async function expectNoLeaks(world: World, told: string[], depth: "all" | "glance"): Promise<void> {
  const leaks = (await sightings(world, depth)).flatMap(({ reader, path, canary, around }) => {
    const planted = world.canaries.get(canary);
    if (!planted || planted.readers.includes(reader)) return [];
    return `${reader} saw ${planted.isStranger ? "a stranger's " : ""}${planted.cell} in ${path}: ${around}`;
  });
  expect(uniq(leaks), [...told, ...leaks.slice(0, 3)].join("\n")).toEqual([]);
}

test.each(seedsOr([3, 7]))(
  "tasks, links, forms and prints lend no more than they were set up to (seed %i)",
  async (seed) => {
    const dice = seededDice(seed);
    const world = await new World(server, people, dice).build();
    await expectNoLeaks(world, [], "glance");
    const told: string[] = [];
    for (let step = 0; step < STEP_COUNT; step++) {
      const name = dice.pick([...Object.keys(STEPS), ...OFTEN]);
      const outcome = await outcomeOf(STEPS[name](world));
      const said =
        outcome instanceof Refusal ? `refused: ${outcome.message}` : JSON.stringify(outcome);
      told.push(`${name} ${said ?? ""}`);
      await server.drain();
      await expectNoLeaks(world, told, "glance");
    }
    await expectNoLeaks(world, told, "all");
  },
);

test("where nothing is closed, each reader does find what is lent to them", async () => {
  const world = await new World(server, people, new Dice(() => 0)).build();
  const seen = await sightings(world, "all");
  for (const reader of READERS) {
    const found = new Set(seen.flatMap((one) => (one.reader === reader ? one.canary : [])));
    const missed = [...world.canaries].filter(
      ([canary, { readers }]) => readers.includes(reader) && !found.has(canary),
    );
    expect
      .soft(
        missed.map(([, { cell }]) => cell),
        reader,
      )
      .toEqual([]);
  }
  expect(seen.map(({ path }) => path.split("/").at(-1))).toEqual(
    expect.arrayContaining([
      "detail",
      "toDoList",
      "list",
      "getDataLogs",
      "queryInfo",
      "queryRelatedRows",
      "queryRelationData",
      "relationAllSelect",
      "preViewTmpl",
      "printData",
      "getLinkRecord",
      "download",
      "queryNextLevel",
    ]),
  );
});
