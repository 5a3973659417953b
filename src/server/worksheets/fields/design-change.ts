import { eq, sql } from "drizzle-orm";
import { Refusal } from "@/lib/api/refusal";
import type { Field } from "@/lib/fields/field";
import { targetIdOf } from "@/lib/fields/registry";
import { isAppAdmin } from "@/server/access/membership";
import type { Context } from "@/server/context";
import { worksheets } from "@/server/db/schema/worksheets";
import { announceDesign } from "@/server/org/refresh";
import type { Worksheet } from "@/server/query/worksheet";
import { outdatedFields, unfilledFields } from "../backfill-queue";
import { findWorksheet, liveWorksheetRow } from "../load";
import { Impact } from "./impact";

export interface ChangedField {
  worksheetId: string;
  fieldId: string;
  impact: Impact;
}

/** One builder's change to fields, with everything that it reaches in other worksheets. */
export class DesignChange {
  readonly changedFields: ChangedField[] = [];
  /** By number, the fields that an earlier change has yet to fill in, or that hold outdated values. */
  readonly unfilled: ReadonlyMap<number, unknown>;
  private readonly editedWorksheets = new Set<string>();

  constructor(
    readonly ctx: Context,
    readonly userId: string,
  ) {
    this.unfilled = new Map([...unfilledFields(ctx), ...outdatedFields(ctx)]);
  }

  noteChanged(worksheetId: string, fieldId: string, impact: Impact = Impact.Values): void {
    this.changedFields.push({ worksheetId, fieldId, impact });
  }

  /** A designer that still has this worksheet open from before must not save over it. */
  noteEdited(worksheetId: string): void {
    this.editedWorksheets.add(worksheetId);
  }

  requireVersion(worksheetId: string, designVersion: number | undefined): void {
    if (designVersion === undefined) return;
    if (designVersion === liveWorksheetRow(this.ctx, worksheetId).designVersion) return;
    throw new Refusal("其他人刚刚修改过这张表单。为免覆盖对方的修改，请先载入最新的表单再保存");
  }

  requireAdminOf(other: Worksheet, fieldName: string): void {
    if (isAppAdmin(this.ctx, this.userId, other.appId)) return;
    throw new Refusal(`字段“${fieldName}”要读取其他应用的数据，只有该应用的管理员才能这样设置`);
  }

  /** Converting links reads their records' titles, whoever may see those. */
  requireAdminOfLinked(field: Field): void {
    const target = findWorksheet(this.ctx, targetIdOf(field) ?? "");
    if (target) this.requireAdminOf(target, field.name);
  }

  announce(): void {
    const { ctx } = this;
    for (const id of this.editedWorksheets) {
      const { appId } = ctx.db.orm
        .update(worksheets)
        .set({ designVersion: sql`design_version + 1` })
        .where(eq(worksheets.id, id))
        .returning()
        .get();
      announceDesign(ctx, appId);
    }
  }
}
