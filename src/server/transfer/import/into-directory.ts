import { sql } from "drizzle-orm";
import { attempt, chunk, partition, pickBy } from "es-toolkit";
import * as z from "zod";
import { Refusal } from "@/lib/api/refusal";
import { FieldType } from "@/lib/fields/codes";
import { makeField } from "@/lib/fields/field";
import { fromText } from "@/lib/fields/registry";
import { departmentNameSchema, passwordSchema, personInput } from "@/lib/org/schemas";
import type { ImportField, RowMessage } from "@/lib/transfer/import";
import { hashPassword } from "@/server/accounts/passwords";
import type { Context } from "@/server/context";
import { importRejections } from "@/server/db/schema/imports";
import { recordAudit } from "@/server/org/audit";
import { createDepartment, updateDepartment } from "@/server/org/departments";
import {
  allDepartments,
  childDepartments,
  findDepartment,
  type Department,
} from "@/server/org/directory";
import { createPerson, findUserId, updatePerson } from "@/server/org/people";
import { requirePerson } from "@/server/org/references";
import { textReading } from "@/server/records/text-reading";
import { isDash, type SheetRow } from "../sheets/sheet";
import { cellName, cellProblem, closedUp, dataRows } from "./data-rows";
import { noteSlice, type SliceOutcome } from "./import-run";
import type { ImportJob } from "./into-worksheet";
import { accountFor, requireHolder } from "./row-account";

const PEOPLE_PER_COMMIT = 50;
/** Half of the thread pool, which sign-ins and files need too. */
const HASHES_AT_ONCE = 2;

const column = (
  fieldId: string,
  name: string,
  aliases: string[],
  fieldType: FieldType = FieldType.Text,
): ImportField => ({
  fieldId,
  name,
  aliases,
  fieldType,
  required: fieldId === "username",
  isWritable: true,
  canBeKey: false,
});

export const DIRECTORY_FIELDS = [
  column("account", "账号", ["帐号", "登录名", "用户名"]),
  column("username", "姓名", ["名字", "员工姓名"]),
  column("password", "初始密码", ["密码"]),
  column("departments", "部门", ["所属部门", "所在部门"], FieldType.Department),
  column("isHead", "部门负责人", ["是否部门负责人", "是否负责人"], FieldType.Checkbox),
  column(
    "manager",
    "直属上级",
    ["上级", "直接上级", "直属主管", "直接主管", "直属领导", "上级领导"],
    FieldType.Member,
  ),
  column("position", "职位", ["岗位", "职务"]),
  column("jobNumber", "工号", ["员工编号"]),
  column("email", "邮箱", ["电子邮箱", "电子邮件"], FieldType.Email),
  column(
    "mobile",
    "手机号",
    ["手机", "手机号码", "电话", "联系电话", "联系方式", "移动电话"],
    FieldType.Phone,
  ),
];

const IS_HEAD = makeField({ fieldId: "isHead", name: "部门负责人", fieldType: FieldType.Checkbox });
const MANAGER = makeField({
  fieldId: "manager",
  name: "直属上级",
  fieldType: FieldType.Member,
  singleChoice: true,
});
const personSchema = z.object(personInput).partial().required({ account: true, username: true });

type Cells = Partial<Record<string, string>>;
type Counts = Pick<SliceOutcome, "added" | "updated">;

function parsed<Value>(schema: z.ZodType<Value>, value: unknown): Value {
  const result = schema.safeParse(value);
  if (result.error) throw new Refusal(result.error.issues.map(({ message }) => message).join("；"));
  return result.data;
}

function tidied(fieldId: string | null, cell: string): string {
  if (cell === "无" || isDash(cell)) return "";
  if (fieldId === "mobile") return cell.normalize("NFKC").replace(/[\s-]/g, "");
  return fieldId === "username" ? closedUp(cell) : cell;
}

function cellsOf({ mapping }: ImportJob, row: SheetRow): Cells {
  if (row.problem) throw new Refusal(row.problem);
  const entries = mapping.map((fieldId, place) => {
    const cell = row.cells[place]?.trim() ?? "";
    const problem = fieldId && cellProblem(cell);
    if (problem) throw new Refusal(`${cellName(row, place)}：${problem}`);
    return [fieldId, tidied(fieldId, cell)];
  });
  return pickBy(Object.fromEntries(entries), Boolean);
}

/**
 * "销售部/华东区", with whatever is missing along the way created. A path may also start further down,
 * but only at an `earlier` department: in one file, 分公司/财务部 and 财务部 are two.
 */
function departmentAt(ctx: Context, path: string, earlier: Department[]): string {
  let parentId: string | null = null;
  for (const part of path.split(/[/／>]/)) {
    const departmentName = parsed(departmentNameSchema, part);
    const isMeant = ({ name }: Department): boolean => name === departmentName;
    const children: Department[] = childDepartments(ctx, parentId).filter(isMeant);
    const found: Department[] =
      parentId || children.length > 0 ? children : earlier.filter(isMeant);
    if (found.length > 1) throw new Refusal(`有多个部门叫“${departmentName}”，请写出完整路径`);
    parentId =
      found[0]?.id ?? createDepartment(ctx, { departmentName, parentId, leaderUserIds: [] });
  }
  return parentId as string;
}

/** A known account is updated, but keeps its password. A row with only a department creates that. */
function saveRow(
  ctx: Context,
  { departments, isHead = "", manager, password, ...details }: Cells,
  passwordHash: string,
  earlierDepartments: Department[],
): Counts {
  const departmentIds = departments
    ?.split(/[;；,，、\n]/)
    .filter((path) => path.trim())
    .map((path) => departmentAt(ctx, path, earlierDepartments));
  if (departmentIds && Object.keys(details).length === 0) return { added: 0, updated: 0 };
  if (!details.username) throw new Refusal("请输入姓名");
  const person = parsed(personSchema, { ...details, departmentIds });
  const knownId = findUserId(ctx, "account", person.account);
  if (knownId) {
    requireHolder(requirePerson(ctx, knownId), person);
    updatePerson(ctx, knownId, person);
  }
  const userId = knownId ?? createPerson(ctx, person, passwordHash);
  const led = fromText(IS_HEAD, isHead) ? findDepartment(ctx, departmentIds?.[0] ?? "") : null;
  if (led) updateDepartment(ctx, led.id, { leaderUserIds: [...led.leaderUserIds, userId] });
  return knownId ? { added: 0, updated: 1 } : { added: 1, updated: 0 };
}

function rejected({ mapping }: ImportJob, row: SheetRow, error: unknown): SliceOutcome {
  if (!(error instanceof Refusal)) throw error;
  const cells = row.cells.map((cell, place) => (mapping[place] === "password" ? "" : cell));
  return {
    added: 0,
    updated: 0,
    lastRow: row.number,
    rejections: [{ row: { ...row, cells }, message: error.message }],
  };
}

/** Managers come last, since one may stand further down the file than their reports. */
async function setManagers(job: ImportJob, reports: [SheetRow, Cells][]): Promise<RowMessage[]> {
  const { ctx, actor } = job;
  const warnings: RowMessage[] = [];
  const reading = textReading(ctx, actor);
  // All are looked up first, because every change to a person makes the next lookup reload everyone.
  const found = reports.map(([row, cells]) => {
    const [failure, pair] = attempt(() => ({
      account: cells.account ?? accountFor(ctx, cells),
      managerId: (fromText(MANAGER, cells.manager ?? "", reading) as string[] | null)?.[0],
    }));
    return { row, failure, ...pair };
  });
  for (const slice of chunk(found, PEOPLE_PER_COMMIT)) {
    await ctx.db.write(() => {
      for (const { row, account, failure, managerId } of slice) {
        try {
          if (failure) throw failure;
          const userId = findUserId(ctx, "account", parsed(personInput.account, account)) as string;
          ctx.db.savepoint(() => updatePerson(ctx, userId, { managerId }));
        } catch (error) {
          if (!(error instanceof Refusal)) throw error;
          const cell = cellName(row, job.mapping.indexOf(MANAGER.fieldId));
          warnings.push({ row: row.number, message: `${cell}：${error.message}` });
        }
      }
    });
  }
  return warnings;
}

async function readRow(job: ImportJob, row: SheetRow): Promise<[Cells, passwordHash: string]> {
  const cells = cellsOf(job, row);
  // Without a password, nobody can sign in to the account until one is set.
  return [cells, cells.password ? await hashPassword(parsed(passwordSchema, cells.password)) : ""];
}

export async function importDirectory(job: ImportJob): Promise<RowMessage[]> {
  const { ctx, actor, run, progress } = job;
  const reports: [SheetRow, Cells][] = [];
  const noteReport = (row: SheetRow, cells: Cells): void => {
    if (cells.manager && cells.username) reports.push([row, cells]);
  };
  const earlierDepartments = allDepartments(ctx);
  const sliceSize = job.mapping.includes("password") ? HASHES_AT_ONCE : PEOPLE_PER_COMMIT;

  const saveSlice = (rows: SheetRow[], readings: PromiseSettledResult<[Cells, string]>[]) => {
    const saved = rows.flatMap((row, index) => {
      const reading = readings[index];
      try {
        if (reading.status === "rejected") throw reading.reason;
        const [cells, passwordHash] = reading.value;
        if (cells.username) cells.account ??= accountFor(ctx, cells);
        const counts = ctx.db.savepoint(() =>
          saveRow(ctx, cells, passwordHash, earlierDepartments),
        );
        noteSlice(ctx, run, { ...counts, rejections: [], lastRow: row.number });
        noteReport(row, cells);
        return cells.username ?? cells.departments ?? [];
      } catch (error) {
        noteSlice(ctx, run, rejected(job, row, error));
        return [];
      }
    });
    if (saved.length === 0) return;
    const entry = { category: "people", action: "批量导入成员", target: saved.join("、") } as const;
    recordAudit(ctx, { ...entry, actorId: actor.id, address: "" });
  };

  const refusedRows = new Set(
    ctx.db.column(sql`select row from ${importRejections} where import_id = ${run.id}`),
  );
  for await (const batch of dataRows(job.layout)) {
    // Those who came in before an interruption have yet to get their managers.
    const [earlier, waiting] = partition(batch, (row) => row.number <= run.lastRow);
    for (const row of earlier.filter(({ number }) => !refusedRows.has(number)))
      noteReport(row, cellsOf(job, row));
    for (const rows of chunk(waiting, sliceSize)) {
      if (progress.isCancelled) break;
      const readings = await Promise.allSettled(rows.map((row) => readRow(job, row)));
      await ctx.db.write(() => saveSlice(rows, readings));
      progress.handled = rows[rows.length - 1].number;
    }
  }
  return setManagers(job, reports);
}
