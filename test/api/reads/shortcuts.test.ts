import { chunk, range, uniq } from "es-toolkit";
import { expect, test } from "vitest";
import { Refusal } from "@/lib/api/refusal";
import { toPlainText } from "@/lib/fields/registry";
import { FilterType } from "@/lib/filters/condition";
import { foldCase } from "@/lib/filters/text-order";
import { DATE_UNITS } from "@/lib/records/query";
import { StatisticType } from "@/lib/records/statistic";
import { cutTo, HOUR_MS } from "@/lib/time/wall-clock";
import { personActor } from "@/server/access/grants";
import { decimalsOf } from "@/server/query/measures";
import { findRowIds, readRecords } from "@/server/records/read/records";
import { faultsOf, fillAll, outcomeOf, seededDice, seedsOr, type Dice } from "@test/support/chance";
import type { Person } from "@test/support/clients";
import { addRows, MOMENTS } from "@test/support/every-kind";
import { text } from "@test/support/fields";
import { byKeys, figureOf, figuresByGroup, keysOf, ratesFor } from "@test/support/plain-figures";
import { testServer } from "@test/support/server";
import { createSheet, toFields } from "@test/support/worksheets";
import { AMOUNTS, eventsIn, makeLarge, openWorld, WORDS, type World } from "./random-history";

const { Sum, Average, Max, Min } = StatisticType;
const { Between, NotBetween, Equal, NotEqual, IsEmpty, HasValue } = FilterType;
const { Greater, GreaterOrEqual, Less, LessOrEqual, After, Before } = FilterType;
const ASKED = ["radio", "radio2", "grade", "tick", "region", "own_user", "text2", "date2", "date5"];
const SUMMED = ["number", "number2", "money", "money2", "twice", "links"];
const SORTED = [...ASKED, ...SUMMED, "title", "text", "people", "unit", "party", "c_time"];
const PAGE_SIZE = 4;
const ROUNDS = 10;
const QUESTIONS = 9;

function questionIn(world: World, dice: Dice) {
  const among = (fieldIds: string[]) =>
    dice.pick(fieldIds.flatMap((fieldId) => world.worksheet().fieldsById.get(fieldId) ?? []));
  const some = <Item>(most: number, make: () => Item) => range(dice.below(most + 1)).map(make);
  const condition = () => {
    const { kind, field } = among([...ASKED, ...SUMMED, "c_time"]);
    const compared = (types: number[], value: () => number | string) => {
      const [minValue, maxValue] = [value(), value()].sort((a, b) => (a < b ? -1 : 1));
      const filterType = dice.pick([Between, NotBetween, GreaterOrEqual, LessOrEqual, ...types]);
      return { filterType, value: minValue, minValue, maxValue };
    };
    const amount = () => compared([Equal, Greater, Less], () => dice.pick(AMOUNTS));
    const listed = (ids: string[]) => ({
      filterType: dice.pick([Equal, NotEqual]),
      values: [dice.pick(ids), dice.pick(ids)],
    });
    const tests = {
      number: amount,
      money: amount,
      date: () => compared([After, Before], () => cutTo(dice.pick(MOMENTS), dice.pick([2, 3, 6]))),
      boolean: () => ({ filterType: Equal, value: dice.oneIn(2) }),
      choice: () => listed(["o0", "o1", "o2"]),
      member: () => listed(world.userIds),
    };
    const presence = { filterType: dice.pick([IsEmpty, HasValue]) };
    return { fieldId: field.fieldId, ...(tests[kind]?.() ?? presence) };
  };
  const keyword = () => {
    const letters = [...dice.pick([...WORDS, "单1", "甲", "销售"])].slice(dice.below(2));
    return letters.slice(0, dice.pick([1, 2, 2, 9])).join("");
  };
  return {
    worksheetId: world.sheet.worksheetId,
    filters: dice.oneIn(3) ? [] : [condition(), ...some(1, condition)],
    keyWords: dice.oneIn(3) ? [keyword(), ...some(1, keyword)].join(" ") : "",
    /** How far down the list its second page to be read lies. */
    depth: dice.below(10) / 10,
    sorts: some(2, () => ({ fieldId: among(SORTED).field.fieldId, isAsc: dice.oneIn(2) })),
    dimensions: some(2, () => {
      const { kind, field } = among([...ASKED, "c_time", "tags"]);
      return {
        fieldId: field.fieldId,
        ...(kind === "date" && { dateUnit: dice.pick(DATE_UNITS) }),
      };
    }),
    measures: [
      { summaryType: 0 },
      ...some(2, () => ({
        fieldId: among(SUMMED).field.fieldId,
        summaryType: dice.pick([Sum, Sum, Sum, Average, dice.pick([Max, Min])]),
      })),
    ],
  };
}

type Question = ReturnType<typeof questionIn>;

/** Every record that a viewer sees, each with the texts that a search goes through. */
async function recordsSeenBy(world: World, viewer: Person) {
  // A call waits for the values that a new day has outdated.
  await world.sheet.query({ pageSize: 1 });
  const { id: worksheetId, fields } = world.worksheet();
  const unsearched = ["number", "money", "date", "boolean", "file"];
  const searched = fields.filter(
    ({ kind, field }) => !unsearched.includes(kind) && field.fieldId !== "parties",
  );
  const request = { worksheetId, rowIds: world.liveIds() };
  return new Map(
    readRecords(world.server.ctx, personActor(viewer.userId), request).map((record) => {
      const texts = searched.map(({ field }) => toPlainText(field, record[field.fieldId] ?? null));
      return [record.row_id, { record, text: foldCase(texts.join("\n")) }];
    }),
  );
}

/** Asked about listed rows, the server takes no shortcut; `evaluators` holds that form to the rules. */
function plainMatches(world: World, viewer: Person, { keyWords, ...question }: Question, seen) {
  const actor = personActor(viewer.userId);
  return findRowIds(world.server.ctx, actor, question, { rowIds: [...seen.keys()] })
    .map((rowId) => seen.get(rowId))
    .filter(({ text }) => keyWords.split(" ").every((word) => text.includes(foldCase(word))))
    .map(({ record }) => record);
}

async function expectPlainAnswers(
  world: World,
  viewer: Person,
  question: Question,
  seen,
  about: string,
) {
  const records = plainMatches(world, viewer, question, seen);
  const pages = chunk(
    records.map(({ row_id }) => row_id),
    PAGE_SIZE,
  );
  for (const page of [0, Math.floor(pages.length * question.depth)]) {
    const asked = { ...question, pageIndex: page + 1, pageSize: PAGE_SIZE };
    const found = await world.sheet.as(viewer).query(asked);
    expect(
      [found.total, found.records.map(({ row_id }) => row_id)],
      `${about} page ${page}`,
    ).toEqual([records.length, pages[page] ?? []]);
  }
  const { dimensions, measures } = question;
  const chart = await viewer.post("/apprun/dashboard/queryChart", {
    ...question,
    inOneCurrency: true,
    totals: dimensions.length > 1 ? [[], [1]] : [[]],
  });
  const plain = measures.map((measure) => {
    const stored = world.worksheet().fieldsById.get(measure.fieldId);
    const rates = ratesFor(records, measure.fieldId, world.rates);
    return (group) =>
      figureOf(group, { ...measure, decimals: stored && decimalsOf(stored) }, rates);
  });
  const figuresOf = (group) => plain.map((figure) => figure(group));
  const grouped = (by: Question["dimensions"]) =>
    by.length === 0
      ? { "[]": figuresOf(records) }
      : figuresByGroup(
          records,
          (one) => by.map((d) => keysOf(one[d.fieldId], d.dateUnit)),
          figuresOf,
        );
  expect([chart.rows, ...chart.totals].map(byKeys), about).toEqual(
    [dimensions, [], ...(dimensions.length > 1 ? [dimensions.slice(1)] : [])].map(grouped),
  );
}

test.each(seedsOr([1]))(
  "tallies, indexes and kept answers give the plain answer, whatever has happened (seed %i)",
  { timeout: 120_000 },
  async (seed) => {
    const server = await testServer();
    const dice = seededDice(seed);
    const world = await openWorld(server);
    const events = eventsIn(world, dice);
    const names = Object.keys(events);
    const questions = range(QUESTIONS).map(() => questionIn(world, dice));
    let answered = 0;
    for (const round of range(ROUNDS)) {
      const happened = [...names.filter((_, at) => at % ROUNDS === round), dice.pick(names)];
      for (const name of happened) {
        await outcomeOf(events[name]());
        await fillAll(server);
      }
      const viewer = round % 2 ? world.member : server.admin;
      const seen = await recordsSeenBy(world, viewer);
      for (const [index, question] of questions.entries()) {
        const about = `round ${round}, after ${happened}: ${JSON.stringify(question)}`;
        // A field that was retyped, deleted or hidden may make the question a wrong one.
        const outcome = await outcomeOf(expectPlainAnswers(world, viewer, question, seen, about));
        if (outcome instanceof Refusal) questions[index] = questionIn(world, dice);
        else answered++;
      }
      await server.drain();
      // Those that go unused may then make room for others.
      server.clock.advance(HOUR_MS);
    }
    expect(faultsOf(server)).toEqual([]);
    expect(answered).toBeGreaterThan(ROUNDS * QUESTIONS * 0.75);
    const built = server.ctx.db.prepare("select name from sqlite_schema").pluck().all().join();
    for (const family of ["tally_f", "index_f", "pairs"]) expect(built).toContain(family);
  },
);

test.each(seedsOr([1]))(
  "where all that is searched is text, the index alone counts the matches (seed %i)",
  async (seed) => {
    const server = await testServer();
    const dice = seededDice(seed);
    const sheet = await createSheet(server.admin, [text("note", "备注")]);
    const { worksheetId } = sheet;
    const letters = (count: number) =>
      range(count)
        .map(() => dice.pick([..."海海仓aAｚ%😀"]))
        .join("");
    const values = () => ({ title: letters(dice.below(7)), note: letters(dice.below(4)) });
    const rowIds = await addRows(server, worksheetId, range(200).map(values));
    await makeLarge(server, sheet);
    let binned: string[] = [];
    const events = [
      async () => rowIds.push(...(await addRows(server, worksheetId, range(30).map(values)))),
      () => {
        const edited = range(30).map(() => dice.pick(rowIds));
        const info = uniq(edited).map((id) => ({ rowIds: [id], fields: toFields(values()) }));
        return server.admin.post("/apprun/worksheetData/update", { worksheetId, info });
      },
      () => {
        binned = rowIds.splice(dice.below(rowIds.length - 30), 30);
        return sheet.remove(...binned);
      },
      () => {
        rowIds.push(...binned);
        return sheet.restore(...binned);
      },
    ];
    for (const round of range(12)) {
      await events[round % events.length]();
      const { records } = await sheet.query();
      if (round % 3 === 0) await server.drain();
      for (const keyWords of ["海海", "Aa", letters(2), letters(dice.pick([1, 3]))]) {
        const matches = records.filter(({ title, note }) =>
          foldCase(`${title ?? ""} ${note ?? ""}`).includes(foldCase(keyWords)),
        );
        const found = await sheet.query({ keyWords, pageSize: PAGE_SIZE });
        expect([found.total, found.records], keyWords).toEqual([
          matches.length,
          matches.slice(0, PAGE_SIZE),
        ]);
      }
    }
  },
);
