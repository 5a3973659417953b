import type { AccessExplanation } from "@/lib/api/calls/roles";
import { SystemField } from "@/lib/fields/system-fields";
import { listedIds, type StoredValues } from "@/lib/fields/values";
import { Level } from "@/lib/roles/level";
import { sheetRightOf, type Role } from "@/lib/roles/role";
import { LEVEL_LABELS } from "@/lib/roles/wording";
import { personActor, type Actor, type FieldRight } from "@/server/access/grants";
import { groupsOf, listedMembers, rolesOf, toGroupValue } from "@/server/access/membership";
import { tyingFieldIds } from "@/server/access/reach";
import { rowRights } from "@/server/access/row-rights";
import type { Context } from "@/server/context";
import { teamOf } from "@/server/org/circles";
import { toMemberValue, type Person } from "@/server/org/directory";
import { requirePerson } from "@/server/org/references";
import type { Worksheet } from "@/server/query/worksheet";
import { readStored, recordMissing } from "@/server/records/read/stored";
import { loadWorksheet } from "@/server/worksheets/load";

interface Question {
  ctx: Context;
  person: Person;
  worksheet: Worksheet;
  rowId: string;
  values: StoredValues;
}

const READABLE: FieldRight = { canRead: true, canAdd: false, canEdit: false, masked: false };

/** Every verdict comes from the code that enforces it; only the wording is worked out here. */
function verdictWith({ ctx, person, worksheet, rowId }: Question, rights: Actor["rights"]) {
  return rowRights(ctx, { ...personActor(person.id), rights }, worksheet, [rowId]).get(rowId);
}

/** How the record is the person's or, with `orTeam`, that of somebody under them. */
function tieOf({ ctx, person, worksheet, values }: Question, orTeam: boolean): string | null {
  const holders = tyingFieldIds(worksheet, true).flatMap((fieldId) => {
    const name = worksheet.fieldsById.get(fieldId)?.field.name;
    const post = fieldId === SystemField.Owner ? "记录的拥有者" : `记录的“${name}”`;
    return listedIds(values[fieldId]).map((userId) => ({ userId, post }));
  });
  const own = holders.find(({ userId }) => userId === person.id);
  if (own) return `本人是${own.post}`;
  if (!orTeam) return null;
  const below = holders.find(({ userId }) => teamOf(ctx, person.id).ids.includes(userId));
  return below ? `下属${toMemberValue(ctx, below.userId).name}是${below.post}` : null;
}

function reasonFor(question: Question, role: Role, canRead: boolean): string {
  if (role.isAdmin) return "管理员可以查看全部记录";
  const { readLevel = Level.None, readConditions: conditions = [] } =
    sheetRightOf(role, question.worksheet.id) ?? {};
  const scope =
    readLevel === Level.All ? "可以查看全部记录" : tieOf(question, readLevel === Level.Team);
  const grant = { canAdd: false, read: { conditions }, edit: null, remove: null, fields: {} };
  const grants = { [question.worksheet.id]: { ...grant, otherFields: READABLE } };

  const obstacle = [
    readLevel === Level.None && "这个角色不能查看此工作表",
    !scope && `只能查看${LEVEL_LABELS[readLevel]}记录，这一条不是`,
    !verdictWith(question, { from: "grants", grants }) && "记录不满足这个角色的查看条件",
  ].find(Boolean);
  if (!canRead) return obstacle || "记录不在这个角色可用的任何视图中";
  if (obstacle) return "这是一条明细，而这个角色可以查看它所属的主记录";
  return conditions.length > 0 ? `${scope}，且记录满足查看条件` : (scope ?? "");
}

function heldThrough({ ctx, person }: Question, { roleId }: Role): string | null {
  const { userIds, departmentIds } = listedMembers(ctx, roleId);
  const through = groupsOf(ctx, person).find((id) => departmentIds.has(id));
  return through && !userIds.has(person.id) ? toGroupValue(ctx, through).name : null;
}

export function explainAccess(
  ctx: Context,
  { worksheetId, rowId, userId }: { worksheetId: string; rowId: string; userId: string },
): AccessExplanation {
  const worksheet = loadWorksheet(ctx, worksheetId);
  const values = readStored(ctx, worksheet, [rowId]).get(rowId);
  if (!values) throw recordMissing();
  const question = { ctx, person: requirePerson(ctx, userId), worksheet, rowId, values };

  const summarise = (verdict: ReturnType<typeof verdictWith>) => ({
    canRead: verdict !== undefined,
    canEdit: verdict?.canEdit ?? false,
    canRemove: verdict?.canRemove ?? false,
  });
  const overall = verdictWith(question, { from: "membership" });
  const fieldsWhere = (test: (right: FieldRight) => boolean) =>
    worksheet.fields.flatMap(({ field }) =>
      overall && test(overall.field(field.fieldId)) ? field.name : [],
    );

  return {
    ...summarise(overall),
    hiddenFields: fieldsWhere(({ canRead }) => !canRead),
    maskedFields: fieldsWhere(({ masked }) => masked),
    roles: rolesOf(ctx, userId, worksheet.appId).map((role) => {
      const { roleId, roleName } = role;
      const verdict = summarise(verdictWith(question, { from: "roles", roleIds: [roleId] }));
      const reason = reasonFor(question, role, verdict.canRead);
      return { roleId, roleName, departmentName: heldThrough(question, role), reason, ...verdict };
    }),
  };
}
