import { minBy, once } from "es-toolkit";
import { UNRATED } from "@/lib/fields/currency";
import { isSummary } from "@/lib/fields/guards";
import { isAssigned, isComputed } from "@/lib/fields/registry";
import type { StoredValue, StoredValues } from "@/lib/fields/values";
import { getOrInsert } from "@/lib/get-or-insert";
import type { Context } from "@/server/context";
import { listStorageOf } from "@/server/db/field-storage";
import { hasUnrated } from "@/server/query/unrated";
import type { StoredField, Worksheet } from "@/server/query/worksheet";
import { rankOf, readersIn, type Edge, type FieldAt } from "@/server/worksheets/dependencies";
import { fieldByNo, loadWorksheet, perWorksheet } from "@/server/worksheets/load";
import { linkingRows } from "../write/storage/link-table";
import { computeField, spreadLookup } from "./compute-field";
import { ROWS_PER_READ } from "./related-values";
import { unmark, type Recomputed } from "./results";
import { RowPile } from "./row-pile";
import { forgetTotals, RunningTotal } from "./running-total";

/** Whoever must hear of recomputed values. Where nobody does, old values need not be read. */
interface Observer {
  wants(worksheet: Worksheet): boolean;
  changed(at: FieldAt, changes: Recomputed[]): void;
}

interface StaleField extends FieldAt {
  rank: number;
  rowIds: RowPile;
  /** By the relation that leads to them, related records that changed. */
  through: Map<StoredField, RowPile>;
  total: RunningTotal | null;
}

export const isFilledByServer = ({ field, storage }: StoredField): boolean =>
  storage.in !== "nowhere" && (isComputed(field) || isAssigned(field));

const filledFields = perWorksheet(({ fields }) => fields.filter(isFilledByServer));

/** The computed values that a write has put out of date. Each is worked out once, after its inputs. */
export class StaleValues {
  readonly changedWorksheets = new Set<Worksheet>();
  private readonly fields = new Map<number, StaleField>();

  constructor(private readonly ctx: Context) {}

  mark(worksheet: Worksheet, stored: StoredField, rowId: string): void {
    this.entryFor(worksheet, stored).rowIds.add(rowId);
  }

  recordAdded(worksheet: Worksheet, rowId: string): void {
    for (const stored of filledFields(worksheet)) this.mark(worksheet, stored, rowId);
  }

  /** The summaries that it was part of take its last values away. Returns those that lacked a rate. */
  recordDeleted(worksheet: Worksheet, rowId: string, values: StoredValues): string[] {
    const { ctx } = this;
    const unratedIds: string[] = [];
    for (const [fieldId, stored] of worksheet.fieldsById) {
      const wasUnrated = hasUnrated(ctx, stored) && unmark(ctx, stored, rowId);
      this.inputChanged(worksheet, stored, rowId, wasUnrated ? UNRATED : values[fieldId]);
      if (isSummary(stored.field)) forgetTotals(ctx, stored.no, [rowId]);
      if (wasUnrated) unratedIds.push(fieldId);
    }
    return unratedIds;
  }

  inputChanged(worksheet: Worksheet, stored: StoredField, rowId: string, from?: StoredValue): void {
    this.markReaders({ worksheet, stored }, [{ rowId, from }]);
  }

  linkChanged(at: FieldAt, rowId: string, farId: string, isLinked: boolean): void {
    for (const reader of this.readersOf(at)) {
      const entry = this.entryFor(reader.worksheet, reader.stored);
      if (!entry.total) this.rowsReached(entry, reader).add(rowId);
      else if (!reader.via) entry.total.linkChanged(rowId, farId, isLinked);
      else entry.total.farLinkChanged(rowId, at.stored.field.fieldId, farId, isLinked);
    }
  }

  recompute(observer?: Observer): void {
    for (let next = this.takeEarliest(); next; next = this.takeEarliest())
      this.recomputeField(next, observer);
  }

  private takeEarliest(): StaleField | undefined {
    const earliest = minBy([...this.fields.values()], ({ rank }) => rank);
    if (earliest) this.fields.delete(earliest.stored.no);
    return earliest;
  }

  private recomputeField(stale: StaleField, observer?: Observer): void {
    const { ctx } = this;
    // An option added during the write has replaced the definitions that it began with.
    const worksheet = loadWorksheet(ctx, stale.worksheet.id);
    const at = { worksheet, stored: fieldByNo(worksheet, stale.stored.no) as StoredField };
    const report = (changes: Recomputed[]): void => {
      observer?.changed(at, changes);
      this.markReaders(at, changes);
    };
    const { total, through } = stale;
    report(total?.apply(at) ?? []);
    for (const [via, changed] of through) {
      for (const farIds of changed.chunks(ROWS_PER_READ)) {
        const linking = once(() => linkingRows(ctx, listStorageOf(via), farIds));
        if (this.trySpreading(at, farIds, linking, observer)) continue;
        for (const rowId of linking()) stale.rowIds.add(rowId);
      }
    }
    for (const some of stale.rowIds.chunks(ROWS_PER_READ)) {
      const rowIds = total ? some.filter((rowId) => !total.totalled.has(rowId)) : some;
      if (total && through.size > 0) forgetTotals(ctx, at.stored.no, rowIds);
      if (rowIds.length > 0) report(computeField(ctx, at, rowIds));
    }
  }

  /** Updates a lookup without reading its records, which works only if nobody needs the old values. */
  private trySpreading(
    at: FieldAt,
    farIds: string[],
    linking: () => number[],
    observer?: Observer,
  ): boolean {
    const readers = this.readersOf(at);
    if (readers.some(({ stored }) => isSummary(stored.field)) || observer?.wants(at.worksheet))
      return false;
    if (!spreadLookup(this.ctx, at, farIds)) return false;
    this.changedWorksheets.add(at.worksheet);
    for (const reader of readers) {
      const reached = this.rowsReached(this.entryFor(reader.worksheet, reader.stored), reader);
      for (const rowId of linking()) reached.add(rowId);
    }
    return true;
  }

  private readersOf({ worksheet, stored: { no } }: FieldAt): Edge[] {
    const readers = readersIn(this.ctx, worksheet.id).get(no) ?? [];
    return readers.filter(
      ({ stored }) => stored.storage.in !== "nowhere" && isComputed(stored.field),
    );
  }

  private markReaders(at: FieldAt, changes: { rowId: string; from?: StoredValue }[]): void {
    if (changes.length === 0) return;
    this.changedWorksheets.add(at.worksheet);
    for (const reader of this.readersOf(at)) {
      const entry = this.entryFor(reader.worksheet, reader.stored);
      for (const { rowId, from } of changes) {
        if (entry.total?.hasRoom && reader.via)
          entry.total.farValueChanged(rowId, at.stored.field.fieldId, from);
        else this.rowsReached(entry, reader).add(rowId);
      }
    }
  }

  private rowsReached({ rowIds, through }: StaleField, { via }: Edge): RowPile {
    return via ? getOrInsert(through, via, () => new RowPile()) : rowIds;
  }

  private entryFor(worksheet: Worksheet, stored: StoredField): StaleField {
    const { no, field } = stored;
    return getOrInsert(this.fields, no, () => ({
      worksheet,
      stored,
      rank: rankOf({ worksheet, stored }),
      rowIds: new RowPile(),
      through: new Map(),
      total: isSummary(field) ? new RunningTotal(this.ctx, field) : null,
    }));
  }
}
