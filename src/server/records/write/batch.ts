import { isEqual, once } from "es-toolkit";
import type { TextReading } from "@/lib/fields/field-module";
import type { StoredValue, StoredValues } from "@/lib/fields/values";
import { getOrInsert } from "@/lib/get-or-insert";
import type { Actor } from "@/server/access/grants";
import { rightsOn, type Rights } from "@/server/access/rights";
import type { Context } from "@/server/context";
import type { StoredField, Worksheet } from "@/server/query/worksheet";
import type { RecordChange, RecordWrite } from "../changes";
import { StaleValues } from "../computed/stale-values";
import { textReading } from "../text-reading";
import { InsertQueue } from "./storage/insert-queue";

/** A change was either written, or followed from one: by computation or on a link's far side. */
interface Change {
  stored: StoredField;
  isWritten: boolean;
}

export interface ValueChange extends Change {
  from: StoredValue;
  to: StoredValue;
}

export interface LinkChange extends Change {
  removed: Set<string>;
  added: Set<string>;
}

/** A record's net change over the batch. A new or deleted one lists no fields, and a restored one only what no longer fits. */
export interface TouchedRecord {
  worksheet: Worksheet;
  rowId: string;
  op: RecordChange["op"];
  changes?: Map<number, ValueChange | LinkChange>;
  /** What a new record was given, or what a deleted one held. */
  values?: StoredValues;
}

/** What one call of the write path has done so far, across every worksheet that it reached. */
export class Batch {
  readonly actor: Actor;
  readonly now: number;
  /** Workflows and the server's own upkeep are held to types and unique values only. */
  readonly isTrusted: boolean;
  readonly isImport: boolean;
  readonly touched = new Map<string, TouchedRecord>();
  readonly inserts: InsertQueue;
  readonly stale: StaleValues;
  /** Checks that need links and computed values in place. Any of them undoes the batch. */
  readonly lateChecks: (() => void)[] = [];
  readonly reading: () => TextReading;
  private readonly memos = new Map<object, Map<unknown, unknown>>();

  constructor(
    readonly ctx: Context,
    readonly write: RecordWrite,
  ) {
    this.actor = write.actor;
    this.now = ctx.clock.now();
    this.isTrusted = write.actor.rights.from === "system";
    this.isImport = write.cause.kind === "import";
    this.inserts = new InsertQueue(ctx, { by: write.actor.id, at: this.now });
    this.stale = new StaleValues(ctx);
    this.reading = once(() => textReading(ctx, write.actor));
  }

  /** Memoises `question(batch, subject)` for the length of the batch. */
  ask<Subject, Answer>(
    question: (batch: Batch, subject: Subject) => Answer,
    subject: Subject,
  ): Answer {
    const answers = getOrInsert(this.memos, question, newMemo);
    if (!answers.has(subject)) answers.set(subject, question(this, subject));
    return answers.get(subject) as Answer;
  }

  isAdminOf(worksheet: Worksheet): boolean {
    return this.isTrusted || this.rightsOn(worksheet).isAdmin;
  }

  /** What the actor may see, for judging links and defaults. */
  rightsOn(worksheet: Worksheet): Rights {
    return this.ask(allRights, worksheet);
  }

  /** A view, or the right to import, limits the write's own worksheet and not those that it links. */
  writingRightsOn(worksheet: Worksheet): Rights {
    const { worksheetId, viewId } = this.write;
    const rights = this.rightsOn(worksheet);
    if (worksheet.id !== worksheetId) return rights;
    return this.isImport ? rights.limitedTo("import") : rights.inView(viewId);
  }

  hasDeleted(rowId: string): boolean {
    return this.touched.get(rowId)?.op === "delete";
  }

  touch(worksheet: Worksheet, rowId: string, op: TouchedRecord["op"]): TouchedRecord {
    const record: TouchedRecord = { worksheet, rowId, op };
    this.touched.set(rowId, record);
    return record;
  }

  noteValue(worksheet: Worksheet, rowId: string, change: ValueChange): void {
    const changes = this.changesOf(worksheet, rowId);
    const { from = change.from } = (changes?.get(change.stored.no) ?? {}) as Partial<ValueChange>;
    if (isEqual(from, change.to)) changes?.delete(change.stored.no);
    else changes?.set(change.stored.no, { ...change, from });
  }

  noteLink(
    worksheet: Worksheet,
    rowId: string,
    { stored, isWritten }: Change,
    farId: string,
    isLinked: boolean,
  ): void {
    this.stale.linkChanged({ worksheet, stored }, rowId, farId, isLinked);
    const changes = this.changesOf(worksheet, rowId);
    if (!changes) return;
    const change = (changes.get(stored.no) as LinkChange | undefined) ?? {
      stored,
      isWritten,
      removed: new Set(),
      added: new Set(),
    };
    const [undone, done] = isLinked
      ? [change.removed, change.added]
      : [change.added, change.removed];
    if (!undone.delete(farId)) done.add(farId);
    change.isWritten ||= isWritten;
    if (undone.size + done.size === 0) changes.delete(stored.no);
    else changes.set(stored.no, change);
  }

  private changesOf(worksheet: Worksheet, rowId: string): TouchedRecord["changes"] {
    const record = this.touched.get(rowId) ?? this.touch(worksheet, rowId, "update");
    return record.op === "update" ? (record.changes ??= new Map()) : undefined;
  }
}

const newMemo = (): Map<unknown, unknown> => new Map();

const allRights = ({ ctx, actor }: Batch, worksheet: Worksheet): Rights =>
  rightsOn(ctx, actor, worksheet);
