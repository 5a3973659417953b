import { hash } from "node:crypto";
import { statSync } from "node:fs";
import { availableParallelism } from "node:os";
import { performance } from "node:perf_hooks";
import type { SQL } from "drizzle-orm";
import { clamp } from "es-toolkit";
import { LRUCache } from "lru-cache";
import { MB } from "@/lib/files/file-size";
import { perServer, type Context } from "@/server/context";
import { compile, type CompiledQuery } from "@/server/db/connection";
import { databasePool } from "./pools";
import type { TimedRows } from "./reader.worker";

/** Each takes some 20 MB. One core is left to the server's thread, and one to V8's collector and compiler. */
const THREADS = clamp(availableParallelism() - 2, 1, 3);
const IDLE_THREAD_MS = 30_000;
/** Quicker than this, a statement holds up others less than waking a thread would delay it. */
const QUICK_MS = 2.5;
/** What handing a statement over costs this thread, which is all that counts while it is busy. */
const HANDOVER_MS = 0.3;
const BUSY = { share: 0.8, overMs: 100 };
/** Up to this, a statement rather runs here than waits for a thread to start or come free. */
const BEARABLE_MS = 15;
const MAX_WAL_BYTES = 256 * MB;
const MAX_KEPT_ROWS = 2000;
/** A longer question is remembered by its hash. */
const MAX_KEY_LENGTH = 2000;

type Rows = unknown[][];

/** Runs reads where they hold up nobody: quick ones here, the others on read-only threads. */
class Readers {
  private readonly pool: (query: CompiledQuery, worker?: string) => Promise<unknown>;
  /** What the threads have been given, with how long each should take. */
  private readonly running = new Map<Promise<unknown>, number>();
  private readonly durations = new LRUCache<string, number>({ max: 2000 });
  private readonly answers = new LRUCache<string, Rows>({ max: 300 });
  private readonly asked = new Map<string, { rows: Promise<Rows>; next?: Promise<Rows> }>();
  private answeredAt = "";
  private load = { since: performance.eventLoopUtilization(), isBusy: false };

  constructor(private readonly ctx: Context) {
    this.pool = databasePool(ctx, "reader", { maxThreads: THREADS, idleTimeout: IDLE_THREAD_MS });
  }

  async run(query: CompiledQuery, isLarge: boolean): Promise<Rows> {
    const expected = this.durations.get(query.sql) ?? (isLarge ? Infinity : 0);
    const { rows, ms } =
      expected <= this.longestHere(isLarge)
        ? this.runHere(query)
        : await this.track(this.runOnThread<TimedRows>(query), expected);
    this.durations.set(query.sql, ms);
    return rows;
  }

  runWorker<Result>(worker: string, task: CompiledQuery): Promise<Result> {
    const result = this.track(this.runOnThread<Result>(task, worker), Infinity);
    // A finished task stays in memory until a full garbage collection, so its parameters are
    // dropped.
    return result.finally(() => task.params.splice(0));
  }

  /**
   * A statement that is already running may have missed the latest write, so all who ask for it
   * meanwhile share one further run. A crowd that refreshes one view costs two runs, not one each.
   */
  figures(query: CompiledQuery): Promise<Rows> {
    const question = query.sql + JSON.stringify(query.params);
    const key = question.length > MAX_KEY_LENGTH ? hash("sha256", question, "base64") : question;
    const start = (): Promise<Rows> => {
      const rows = this.remember(query, key).finally(() => this.asked.delete(key));
      this.asked.set(key, { rows });
      return rows;
    };
    const current = this.asked.get(key);
    if (!current) return start();
    current.next ??= current.rows.then(start, start);
    return current.next;
  }

  /** An answer is kept until anything at all is written, so it can never be stale. */
  private async remember(query: CompiledQuery, key: string): Promise<Rows> {
    const version = this.version();
    if (version !== this.answeredAt) this.answers.clear();
    this.answeredAt = version;
    const rows = this.answers.get(key) ?? (await this.run(query, true));
    if (rows.length <= MAX_KEPT_ROWS && version === this.answeredAt) this.answers.set(key, rows);
    return rows;
  }

  private longestHere(isLarge: boolean): number {
    const scans = [...this.running.values()].filter((expected) => expected > BEARABLE_MS);
    if (!isLarge || scans.length >= THREADS) return BEARABLE_MS;
    return this.isBusy() ? HANDOVER_MS : QUICK_MS;
  }

  private isBusy(): boolean {
    const { idle, active, utilization } = performance.eventLoopUtilization(this.load.since);
    if (idle + active > BUSY.overMs)
      this.load = { since: performance.eventLoopUtilization(), isBusy: utilization > BUSY.share };
    return this.load.isBusy;
  }

  private version(): string {
    const read = (text: string) => this.ctx.db.prepare(text).raw(true).get();
    return `${read("select total_changes()")} ${read("pragma data_version")}`;
  }

  private runHere({ sql, params }: CompiledQuery): TimedRows {
    const statement = this.ctx.db.prepare(sql).raw(true);
    const start = performance.now();
    return { rows: statement.all(params) as Rows, ms: performance.now() - start };
  }

  private track<Result>(task: Promise<Result>, expectedMs: number): Promise<Result> {
    this.running.set(task, expectedMs);
    return task.finally(() => this.running.delete(task));
  }

  private async runOnThread<Result>(query: CompiledQuery, worker?: string): Promise<Result> {
    const { file, sqlite } = this.ctx.db;
    // The log can start over only in a moment without readers, which overlapping scans never leave.
    if (this.running.size > 0 && statSync(`${file}-wal`).size > MAX_WAL_BYTES) {
      await Promise.allSettled(this.running.keys());
      sqlite.pragma("wal_checkpoint(truncate)");
    }
    return this.pool(query, worker) as Promise<Result>;
  }
}

const readersOf = perServer((ctx) => new Readers(ctx));

export function readRows<Row extends unknown[]>(
  ctx: Context,
  query: SQL,
  isLarge: boolean,
): Promise<Row[]> {
  return readersOf(ctx).run(compile(query), isLarge) as Promise<Row[]>;
}

/** For a worker that runs a statement itself, and replies with what it makes of the rows. */
export function runOnReader<Result>(
  ctx: Context,
  worker: string,
  task: CompiledQuery,
): Promise<Result> {
  return readersOf(ctx).runWorker(worker, task);
}

/** For counts and totals, which each further page and each viewer of a dashboard asks for again. */
export function readFigures<Row extends unknown[]>(
  ctx: Context,
  query: SQL,
  isLarge: boolean,
): Promise<Row[]> {
  if (!isLarge) return readRows(ctx, query, false);
  return readersOf(ctx).figures(compile(query)) as Promise<Row[]>;
}
