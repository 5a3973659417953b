import type { ImportDestination } from "@/lib/api/calls/transfer";
import { Refusal } from "@/lib/api/refusal";
import {
  IMPORT_LIMITS,
  type ImportField,
  type ImportOptions,
  type ImportPlan,
  type ImportResult,
  type RowMessage,
  type TableChoice,
} from "@/lib/transfer/import";
import type { Actor } from "@/server/access/grants";
import { rolesOfActor } from "@/server/access/membership";
import type { Context } from "@/server/context";
import type { Commit } from "@/server/db/database";
import { withProgress } from "@/server/editing/batch-edit";
import { findPerson } from "@/server/org/directory";
import { textReading } from "@/server/records/text-reading";
import { isBlank } from "../sheets/sheet";
import { removeUnusedOptions } from "./added-options";
import { activeRuns, finishRun, interruptedRun, startRun } from "./import-run";
import { DIRECTORY_FIELDS, importDirectory } from "./into-directory";
import { importFields, importRecords } from "./into-worksheet";
import { findLayout, matchColumns, resolveMapping } from "./layout";
import { createFromFile, fieldIdsFor, proposeFields } from "./new-worksheet";
import type { Upload } from "./uploads";

const SAMPLES_PER_COLUMN = 3;
const SHOWN_CELL_LENGTH = 100;

/** What the destination's columns can be, after checking the right to import there. None for a new worksheet. */
export function destinationFields(
  ctx: Context,
  actor: Actor,
  { worksheetId, appId, people }: ImportDestination,
): ImportField[] {
  if (worksheetId) return importFields(ctx, actor, worksheetId);
  if (!appId && !people)
    throw new Refusal("请指定要导入到哪张工作表（worksheetId）或哪个应用（appId）");
  if (appId && actor.userId && rolesOfActor(ctx, actor, appId).some((role) => role.isAdmin))
    return [];
  if (!appId && actor.rights.from === "membership" && findPerson(ctx, actor.id)?.isOrgAdmin)
    return DIRECTORY_FIELDS;
  throw Refusal.noPermission();
}

export async function planImport(
  ctx: Context,
  actor: Actor,
  upload: Upload,
  request: ImportDestination & TableChoice,
): Promise<ImportPlan> {
  // With no destination, the plan is for a worksheet in an app that is yet to be created.
  const hasDestination = request.worksheetId ?? request.appId ?? request.people;
  const fields = hasDestination ? destinationFields(ctx, actor, request) : [];
  const layout = await findLayout(upload.sheets, fields, request);
  const { sheet, header, headerRow } = layout;
  const mapping = matchColumns(header, fields);
  const proposed =
    fields.length === 0
      ? await proposeFields(ctx, request.appId ?? "", layout, textReading(ctx, actor))
      : [];
  const below = layout.firstRows.filter(({ number }) => number > headerRow);
  const shown = (cell: string): string => cell.trim().slice(0, SHOWN_CELL_LENGTH);
  const columns = header.map((heading, column) => {
    const proposal = proposed[column] && {
      name: proposed[column].name,
      fieldType: proposed[column].fieldType,
    };
    const cells = new Set(
      below.map((row) => row.cells[column]?.trim()).filter((cell) => !isBlank(cell)),
    );
    return {
      header: heading,
      samples: [...cells].slice(0, SAMPLES_PER_COLUMN).map(shown),
      fieldId: mapping[column],
      proposal,
    };
  });
  const length = Math.min(IMPORT_LIMITS.headerRows, layout.firstRows.at(-1)?.number ?? 0);
  const firstRows = Array.from({ length }, (_, index) =>
    (layout.firstRows.find(({ number }) => number === index + 1)?.cells ?? [])
      .slice(0, header.length)
      .map(shown),
  );
  return { sheetName: sheet.name, headerRow, firstRows, columns, fields };
}

/** A column that only a key could use is left out unless it is the key. */
function writtenColumns(
  mapping: (string | null)[],
  fields: ImportField[],
  keyFieldId: ImportOptions["keyFieldId"],
): (string | null)[] {
  const fieldOf = (fieldId: unknown): ImportField | undefined =>
    fields.find((field) => field.fieldId === fieldId);
  if (keyFieldId && !fieldOf(keyFieldId)?.canBeKey)
    throw new Refusal("所选的字段不能用来识别已有记录");
  if (keyFieldId && !mapping.includes(keyFieldId)) {
    throw new Refusal(`要按“${fieldOf(keyFieldId)?.name}”更新已有记录，文件里须有这一列`);
  }
  const written = mapping.map((fieldId) =>
    fieldId === keyFieldId || fieldOf(fieldId)?.isWritable ? fieldId : null,
  );
  if (!written.some((fieldId) => fieldOf(fieldId)?.isWritable))
    throw new Refusal("文件里没有可以写入的列");
  return written;
}

interface ImportRequest extends ImportDestination {
  actor: Actor;
  upload: Upload;
  options: ImportOptions;
  requestId: string | null;
  /** Through the wizard, which shows the plan first. */
  isReviewed?: boolean;
}

/** Good rows go in and bad ones are reported, a slice at a time. */
export async function importFile(
  ctx: Context,
  request: ImportRequest,
  commit: Commit<ImportResult>,
): Promise<ImportResult> {
  const {
    actor,
    options,
    requestId,
    upload: { fileName, sheets },
  } = request;
  const fields = destinationFields(ctx, actor, request);
  return withProgress(ctx, actor, options.batchId, async (progress) => {
    const layout = await findLayout(sheets, fields, options);
    const appId = request.worksheetId ? undefined : request.appId;
    const reading = request.isReviewed ? textReading(ctx, actor) : undefined;
    const proposed = appId ? await proposeFields(ctx, appId, layout, reading, options.columns) : [];
    const mapping = appId
      ? fieldIdsFor(proposed)
      : writtenColumns(resolveMapping(layout, fields, options.mapping), fields, options.keyFieldId);
    const details = { userId: actor.id, requestId, fileName, header: layout.header };
    const earlier = interruptedRun(ctx, details);
    const isResumed = appId
      ? Boolean(earlier?.worksheetId)
      : earlier?.worksheetId === (request.worksheetId ?? null);
    const run =
      (isResumed ? earlier : undefined) ??
      (await ctx.db.write(() => {
        const created =
          appId && createFromFile(ctx, actor.id, { appId, layout, fileName, options }, proposed);
        return startRun(ctx, { ...details, worksheetId: created ?? request.worksheetId ?? null });
      }));
    progress.total = layout.sheet.rowCount;
    activeRuns(ctx).add(run.id);
    try {
      const job = { ctx, actor, run, layout, mapping, options, progress };
      let warnings: RowMessage[] = [];
      if (run.worksheetId) await importRecords(job, run.worksheetId);
      else warnings = await importDirectory(job);
      return await commit(() => {
        // A row can add an option and then be refused for another cell.
        removeUnusedOptions(ctx, run);
        return { ...finishRun(ctx, run, mapping, progress.isCancelled), warnings };
      });
    } finally {
      activeRuns(ctx).delete(run.id);
    }
  });
}
