import { sql } from "drizzle-orm";
import { chunk, isString, pick, pickBy } from "es-toolkit";
import { Refusal } from "@/lib/api/refusal";
import { isRelation } from "@/lib/fields/guards";
import { asList } from "@/lib/fields/id-list";
import { isAssigned } from "@/lib/fields/registry";
import type { ValueKind } from "@/lib/fields/values";
import { fileIdsInHtml } from "@/lib/html/markup";
import { sanitizeHtml } from "@/lib/html/sanitize";
import { isPersonId } from "@/lib/org/person";
import { instantOf } from "@/lib/time/wall-clock";
import { isWritable } from "@/lib/worksheets/field-roles";
import { upkeepActor } from "@/server/access/grants";
import type { Context } from "@/server/context";
import { refusalText } from "@/server/records/refusal-text";
import { findFile } from "@/server/files/describe";
import { findPerson, isKnownDepartment } from "@/server/org/directory";
import { orgSettings } from "@/server/org/settings";
import type { StoredField, Worksheet } from "@/server/query/worksheet";
import type { KeptValues, RecordChange } from "@/server/records/changes";
import { Pace } from "@/server/records/pace";
import { readStored } from "@/server/records/read/stored";
import { writeRecords } from "@/server/records/write/write-records";
import { loadWorksheet } from "@/server/worksheets/load";
import { endOf } from "@/server/worksheets/relations";
import { ROW_IDS_PER_TABLE, tableName } from "@/server/worksheets/tables";
import { damaged, type AppPackage, type PackedRecord } from "./app-package";
import { isOpenTo } from "./open-files";
import { lastOffsetOf, rowMover, withIds } from "./remap";

type Row = PackedRecord["row"];

const LINKS_PER_CHANGE = 500;
const MOMENT = /^\d{4}-\d\d-\d\d \d\d:\d\d:\d\d$/;

/** Adds every record first, and links them once both ends are there. */
class Loader {
  private readonly moveRow: (rowId: string) => string;
  /** For the kinds of value that name something outside the package, whether it is here. */
  private readonly isHere: Partial<Record<ValueKind, (id: string) => unknown>>;

  constructor(
    private readonly ctx: Context,
    private readonly userId: string,
    private readonly source: AppPackage,
  ) {
    this.moveRow = rowMover(ctx, source.ranges);
    this.isHere = {
      member: (id) => findPerson(ctx, id),
      department: (id) => isKnownDepartment(ctx, id),
      file(id) {
        const file = findFile(ctx, id);
        return file && isOpenTo(ctx, userId, file);
      },
    };
  }

  async pass(changesOf: (worksheet: Worksheet, rows: Row[]) => RecordChange[]): Promise<void> {
    const { ctx, userId } = this;
    const actor = upkeepActor(userId);
    const cause = { kind: "import", name: this.source.design.app.appName, silent: true } as const;
    const write = (worksheet: Worksheet, rows: Row[]): void => {
      try {
        writeRecords(ctx, {
          actor,
          cause,
          worksheetId: worksheet.id,
          changes: changesOf(worksheet, rows),
        });
      } catch (error) {
        if (!(error instanceof Refusal)) throw error;
        throw new Refusal(`“${worksheet.name}”的记录无法写入：${refusalText(error)}`);
      }
    };

    let slice = { worksheetId: "", rows: [] as Row[], pace: new Pace(ctx) };
    const flush = async (): Promise<void> => {
      const rows = slice.rows.splice(0);
      if (rows.length > 0)
        await slice.pace.commit(rows.length, () => write(this.worksheet(slice.worksheetId), rows));
    };
    for await (const { worksheetId, row } of this.source.records()) {
      if (worksheetId !== slice.worksheetId) {
        await flush();
        slice = { worksheetId, rows: [], pace: new Pace(ctx) };
      }
      if (slice.rows.push(row) >= slice.pace.rows) await flush();
    }
    await flush();
  }

  additions = (worksheet: Worksheet, rows: Row[]): RecordChange[] => {
    const inputs = [...worksheet.fieldsById].filter(([, { field }]) => isWritable(field));
    const assignedIds = worksheet.fields.flatMap(({ field }) =>
      isAssigned(field) ? field.fieldId : [],
    );
    return rows.map((row) => ({
      op: "add",
      values: Object.fromEntries(
        inputs.map(([id, stored]) => [id, this.localValue(stored, row[id])]),
      ),
      kept: {
        ...(pickBy(pick(row, assignedIds), isString) as KeptValues),
        ...this.stampsOf(row),
        row_id: this.rowIdIn(worksheet, row),
      },
    }));
  };

  links = (worksheet: Worksheet, rows: Row[]): RecordChange[] => {
    const present = (sheet: Worksheet | null, idsOf: (row: Row) => string[]) =>
      sheet ? readStored(this.ctx, sheet, rows.flatMap(idsOf), []) : new Map();
    const added = present(worksheet, (row) => [this.moveRow(row.row_id)]);
    return worksheet.fields
      .filter(({ field }) => isRelation(field))
      .flatMap((stored) => {
        const { fieldId } = stored.field;
        const idsOf = (row: Row) => asList(row[fieldId]).map((id) => this.moveRow(String(id)));
        const targets = present(endOf(worksheet, stored).farWorksheet, idsOf);
        return rows.flatMap((row) => {
          const rowId = this.moveRow(row.row_id);
          const linked = added.has(rowId) ? idsOf(row).filter((id) => targets.has(id)) : [];
          return chunk(linked, LINKS_PER_CHANGE).map((add): RecordChange => ({
            op: "update",
            rowId,
            values: { [fieldId]: { add } },
            kept: this.stampsOf(row),
          }));
        });
      });
  };

  private localId = (id: unknown): string => this.source.localIds.get(String(id)) ?? String(id);

  private worksheet(packedId: string): Worksheet {
    const worksheetId = this.localId(packedId);
    if (this.source.design.worksheets.every(({ id }) => id !== worksheetId)) throw damaged();
    return loadWorksheet(this.ctx, worksheetId);
  }

  private rowIdIn({ id, table }: Worksheet, row: Row): string {
    const rowId = Number(this.moveRow(row.row_id));
    const fits =
      Number.isInteger(rowId) &&
      tableName(Math.floor(rowId / ROW_IDS_PER_TABLE)) === table &&
      rowId % ROW_IDS_PER_TABLE <= lastOffsetOf(this.source.ranges, id);
    if (!fits) throw damaged();
    return String(rowId);
  }

  /** Null rather than nothing, which would bring in the field's default. */
  private localValue({ kind }: StoredField, value: unknown): unknown {
    if (value === undefined || kind === "relation") return null;
    const isHere = this.isHere[kind];
    if (isHere) return asList(value).map(this.localId).filter(isHere);
    if (kind !== "richText") return value;
    const html = sanitizeHtml(withIds(String(value), this.source.localIds));
    return html.replace(/<img [^<>]*>/g, (picture) =>
      fileIdsInHtml(picture).every((id) => this.isHere.file?.(id)) ? picture : "",
    );
  }

  private stampsOf(row: Row): KeptValues {
    const { ctx } = this;
    const author = (value: unknown) => {
      const id = this.localId(asList(value)[0]);
      return findPerson(ctx, id) || !isPersonId(id) ? id : this.userId;
    };
    const moment = (value: unknown) =>
      (MOMENT.test(String(value)) && instantOf(String(value), orgSettings(ctx).timeZone)) ||
      ctx.clock.now();
    const { c_user, c_time, u_user = c_user, u_time = c_time } = row;
    return {
      c_user: author(c_user),
      c_time: moment(c_time),
      u_user: author(u_user),
      u_time: moment(u_time),
    };
  }
}

/** `source` has the ids of the new app, whose worksheets are still empty. */
export async function loadRecords(ctx: Context, userId: string, source: AppPackage): Promise<void> {
  await ctx.db.write(() => {
    for (const { worksheetId, counters } of source.ranges) {
      for (const { fieldId, day, lastGiven } of counters) {
        ctx.db.run(sql`replace into auto_counters (field_no, day, last_given)
          select f.no, ${day}, ${lastGiven} from worksheet_fields f join worksheets w on w.id = f.worksheet_id
          where w.app_id = ${source.design.app.id} and w.id = ${worksheetId} and f.field_id = ${fieldId}`);
      }
    }
  });
  const loader = new Loader(ctx, userId, source);
  await loader.pass(loader.additions);
  await loader.pass(loader.links);
}
