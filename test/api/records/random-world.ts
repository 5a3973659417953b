import { sql } from "drizzle-orm";
import { unlessRefused } from "@/lib/api/refusal";
import { FieldType } from "@/lib/fields/codes";
import { isRelation } from "@/lib/fields/guards";
import { isComputed, isMultiple } from "@/lib/fields/registry";
import { DAY_MS } from "@/lib/time/wall-clock";
import { personActor } from "@/server/access/grants";
import type { Context } from "@/server/context";
import { changeDesign, restoreField, saveDesign } from "@/server/editing/design/change-design";
import { updatePerson } from "@/server/org/people";
import { saveCalendarYear, saveSettings } from "@/server/org/settings";
import { targetOf } from "@/server/query/source";
import type { Worksheet } from "@/server/query/worksheet";
import type { RecordChange } from "@/server/records/changes";
import { followOutsideInputs } from "@/server/records/computed/outside-inputs";
import { writeRecords } from "@/server/records/write/write-records";
import { fieldRowsOf, isLive } from "@/server/worksheets/fields/field-rows";
import { findWorksheet } from "@/server/worksheets/load";
import { rowIdsAfter } from "@/server/worksheets/tables";
import { createWorksheet, setWorksheetDeleted } from "@/server/worksheets/worksheets";
import type { Dice } from "@test/support/chance";
import type { TestServer } from "@test/support/server";
import { toFields } from "@test/support/worksheets";
import { computedField, inputFields, OPTION_KEYS, restyledField } from "./random-fields";

const RECORD_OPS = ["add", "add", "update", "update", "update", "delete", "restore"] as const;

/** Three worksheets whose records, designs and surroundings all change at random. */
export class World {
  readonly ctx: Context;
  private readonly userId: string;
  private readonly ids: string[];
  private fieldCount = 0;

  constructor(
    private readonly server: TestServer,
    appId: string,
    private readonly dice: Dice,
  ) {
    this.ctx = server.ctx;
    this.userId = server.admin.userId;
    followOutsideInputs(this.ctx);
    this.ids = ["甲", "乙", "丙"].map(
      (name) => createWorksheet(this.ctx, { appId, name }).worksheetId,
    );
    for (const id of this.ids) this.design(id, inputFields(dice));
    for (let count = 0; count < 5; count++) this.attempt("addRelation");
    for (let count = 0; count < 30; count++) this.attempt("defineComputed");
  }

  /** Does something. Returns what, or null if it was refused. */
  step(): string | null {
    return this.attempt(this.dice.oneIn(3) ? this.dice.pick(Object.keys(this.steps)) : "write");
  }

  sheets(): Worksheet[] {
    return this.ids.flatMap((id) => findWorksheet(this.ctx, id) ?? []);
  }

  rowIds({ table }: Worksheet): string[] {
    return rowIdsAfter(this.ctx, table, 0, 1000);
  }

  readonly steps: Record<string, (sheet: Worksheet, dice: Dice) => void> = {
    write: (sheet) => this.write(sheet),
    addRelation: (sheet) => this.addRelation(sheet),
    defineComputed: (sheet, dice) =>
      this.design(sheet.id, [computedField(dice, sheet, `c${++this.fieldCount}`)]),
    redefineComputed: (sheet, dice) => {
      const old = dice.pick(sheet.fields.filter(({ field }) => isComputed(field)));
      this.design(sheet.id, [computedField(dice, sheet, old?.field.fieldId ?? "c0")]);
    },
    redefineInput: (sheet, dice) =>
      this.design(
        sheet.id,
        inputFields(dice).filter(() => dice.oneIn(2)),
      ),
    restyle: (sheet, dice) => this.design(sheet.id, [restyledField(dice, sheet)]),
    redefineRelation: (sheet, dice) => {
      const fieldId = dice.pick(sheet.fields.filter(({ field }) => isRelation(field)))?.field
        .fieldId;
      const setting = dice.pick(["multipleRelationData", "mutualField", "ownsRows"]);
      this.design(sheet.id, fieldId ? [{ fieldId, [setting]: dice.oneIn(2) }] : []);
    },
    removeField: ({ id: worksheetId, fields }, dice) =>
      saveDesign(this.ctx, this.userId, {
        worksheetId,
        removeFieldIds: [dice.pick(fields).field.fieldId],
      }),
    restoreField: (_, dice) => {
      const binned = this.sheets()
        .flatMap(({ id }) => fieldRowsOf(this.ctx, id))
        .filter((row) => !isLive(row));
      const { worksheetId = "", no = 0 } = dice.pick(binned) ?? {};
      restoreField(this.ctx, this.userId, worksheetId, String(no));
    },
    removeOrRestoreWorksheet: (sheet) => {
      const id = this.ids.find((one) => !findWorksheet(this.ctx, one)) ?? sheet.id;
      changeDesign(this.ctx, this.userId, id, (change) =>
        setWorksheetDeleted(change, id, id === sheet.id),
      );
    },
    changeRates: (_, dice) => {
      const codes = ["USD", "HKD"].filter(() => !dice.oneIn(4));
      const rates = codes.map((code) => [
        code,
        { rate: (1 + dice.below(80_000)) / 10_000, date: "2026-10-01" },
      ]);
      saveSettings(this.ctx, { rates: Object.fromEntries(rates) });
    },
    changeCalendar: () =>
      saveCalendarYear(this.ctx, 2026, { holidays: [this.day()], workdays: [this.day()] }),
    renamePerson: (_, dice) =>
      updatePerson(this.ctx, this.userId, { username: `王${dice.below(100)}` }),
    nextDay: () => this.server.clock.advance(DAY_MS),
  };

  private attempt(name: string): string | null {
    this.server.clock.advance(1000);
    return unlessRefused(() =>
      this.ctx.db.savepoint(() => {
        this.steps[name](this.dice.pick(this.sheets()), this.dice);
        followOutsideInputs(this.ctx);
        return name;
      }),
    );
  }

  private design(worksheetId: string, fields): void {
    saveDesign(this.ctx, this.userId, { worksheetId, fields });
  }

  private addRelation({ id }: Worksheet): void {
    const { dice } = this;
    const [fieldId, sourceWorksheetId] = [`r${++this.fieldCount}`, dice.pick(this.ids)];
    const pairing = {
      mutualField: !dice.oneIn(3),
      mutualFieldId: `${fieldId}back`,
      ownsRows: dice.oneIn(5),
      multipleRelationData: dice.oneIn(2),
    };
    this.design(id, [{ fieldId, fieldType: FieldType.Relation, sourceWorksheetId, ...pairing }]);
    if (pairing.mutualField && dice.oneIn(3))
      this.design(sourceWorksheetId, [{ fieldId: `${fieldId}back`, multipleRelationData: false }]);
  }

  private day(): string {
    return `2026-10-${10 + this.dice.below(8)}`;
  }

  /** Edits, and for each relation links, unlinks, moves and nested records. */
  private values(sheet: Worksheet, depth = 0): Record<string, unknown> {
    const { dice } = this;
    const decimal = () => dice.below(1000) / 100;
    const all = Object.entries<unknown>({
      title: `货${dice.below(30)}`,
      n: decimal(),
      m: dice.oneIn(3) ? `${decimal()} ${dice.pick(["USD", "USD", "HKD"])}` : decimal(),
      day: this.day(),
      tick: dice.oneIn(2),
      who: [this.userId],
      card: dice.pick(["11010519491231002X", "110105901013001"]),
      one: [dice.pick(OPTION_KEYS)],
      many: OPTION_KEYS.filter(() => dice.oneIn(2)),
    }).map(([fieldId, value]): [string, unknown] => [fieldId, dice.oneIn(6) ? null : value]);
    for (const stored of sheet.fields.filter(({ field }) => isRelation(field))) {
      const far = targetOf(sheet, stored);
      if (!far) continue;
      const some = () => this.rowIds(far).filter(() => dice.oneIn(4));
      const nested = () => ({
        row_id: dice.oneIn(2) ? undefined : some()[0],
        fields: toFields(this.values(far, depth + 1)),
      });
      const items = [...(depth === 0 && dice.oneIn(4) ? [nested()] : []), ...some()].slice(
        0,
        isMultiple(stored.field) ? 3 : 1,
      );
      all.push([
        stored.field.fieldId,
        dice.oneIn(2) ? items.reverse() : { add: items, remove: some() },
      ]);
    }
    return Object.fromEntries(all.filter(([id]) => sheet.fieldsById.has(id) && dice.oneIn(2)));
  }

  private write(sheet: Worksheet): void {
    const { ctx, dice } = this;
    const binned = ctx.db.column<string>(
      sql`select cast(row_id as text) from deleted_records where worksheet_id = ${sheet.id}`,
    );
    const changes = Array.from({ length: 1 + dice.below(3) }, (): RecordChange => {
      const op = dice.pick(RECORD_OPS);
      const rowId = dice.pick(op === "restore" ? binned : this.rowIds(sheet));
      if (op === "add" || !rowId) return { op: "add", values: this.values(sheet) };
      return op === "update" ? { op, rowId, values: this.values(sheet) } : { op, rowId };
    });
    writeRecords(ctx, {
      actor: personActor(this.userId),
      cause: { kind: "person" },
      worksheetId: sheet.id,
      changes,
      skipRefused: true,
    });
  }
}
