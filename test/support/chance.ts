import fc from "fast-check";
import pino from "pino";
import { Refusal } from "@/lib/api/refusal";
import { backfillJob } from "@/server/records/computed/backfill";
import type { TestServer } from "./server";
import type { Sheet } from "./worksheets";

export class Dice {
  constructor(readonly below: (limit: number) => number) {}

  pick<Item>(items: readonly Item[]): Item {
    return items[this.below(items.length)];
  }

  oneIn(odds: number): boolean {
    return this.below(odds) === 0;
  }
}

export function seededDice(seed: number): Dice {
  const stream = fc.infiniteStream(fc.noBias(fc.nat()), { noHistory: true });
  const [rolls] = fc.sample(stream, { seed, numRuns: 1 });
  return new Dice((limit) => rolls.next().value % Math.max(limit, 1));
}

/** The usual few, or for a longer search those of `SEEDS=100-400`. */
export function seedsOr(usual: number[]): number[] {
  const [first, last = first] = process.env.SEEDS?.split("-").map(Number) ?? [];
  return first === undefined
    ? usual
    : Array.from({ length: last - first + 1 }, (_, n) => first + n);
}

/** The reply, or the refusal that came in its place. */
export async function outcomeOf<Reply>(call: Promise<Reply>): Promise<Reply | Refusal> {
  try {
    return await call;
  } catch (error) {
    if (error instanceof Refusal) return error;
    throw error;
  }
}

/** Leaves a small worksheet's back-fills to the background job, as if it had many records. */
export function fillSlowly({ ctx }: TestServer, { worksheetId }: Sheet): void {
  ctx.db.sqlite.exec(`create temp trigger "slow ${worksheetId}" after insert on backfills
    when new.worksheet_id = '${worksheetId}'
    begin update backfills set total = total + 1000000 where id = new.id; end`);
}

export const fillSome = ({ ctx }: TestServer) => backfillJob.run(ctx);

export async function fillAll(server: TestServer): Promise<void> {
  while (await fillSome(server));
}

export const faultsOf = ({ logs }: TestServer): string[] =>
  logs.splice(0).filter((line) => JSON.parse(line).level >= pino.levels.values.error);
