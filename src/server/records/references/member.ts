import { memoize, once, pick } from "es-toolkit";
import { isSystemField } from "@/lib/fields/system-fields";
import { MemberRange, type MemberField } from "@/lib/fields/types/input/member";
import { nameWithStatus } from "@/lib/org/person";
import type { Context } from "@/server/context";
import { cached } from "@/server/db/cached";
import {
  allPeople,
  departmentsAbove,
  DIRECTORY_TABLES,
  findPerson,
  isActive,
  toMemberValue,
} from "@/server/org/directory";
import { finderOver, findsOthers, type Finder } from "./finders";
import type { Chooser, Reference } from "./reference";

function nameAndDepartment(ctx: Context, userId: string): string {
  const { name, departmentName } = toMemberValue(ctx, userId);
  return `${name}（${departmentName ?? "无部门"}）`;
}

const nameAndId = (ctx: Context, id: string): string => `${toMemberValue(ctx, id).name}（#${id}）`;

const personFinder = cached(DIRECTORY_TABLES, (ctx): Finder => {
  const people = allPeople(ctx);
  const byName = finderOver(people.map((person) => [nameWithStatus(person), person.id]));
  const byDetails = once(() =>
    finderOver(
      people.map(({ id }) => [nameAndDepartment(ctx, id), id]),
      people.map(({ id }) => [nameAndId(ctx, id), id]),
      people.flatMap(({ id, name, account, email, mobile, jobNumber }) =>
        [name, account, email, mobile, jobNumber].map((key): [string, string] => [key, id]),
      ),
    ),
  );
  return (name) => (byName(name).length > 0 ? byName : byDetails())(name);
});

function isInRange(field: MemberField, { ctx, actor }: Chooser, userId: string): boolean {
  if (!field.allowMember || field.memberRangeList.length === 0) return true;
  const within = departmentsAbove(ctx, findPerson(ctx, userId)?.departmentIds ?? []);
  const fillers = findPerson(ctx, actor.userId ?? "")?.departmentIds ?? [];
  return field.memberRangeList.some(({ memberRangeType, id }) => {
    if (memberRangeType === MemberRange.Member) return id === userId;
    return (memberRangeType === MemberRange.Department ? [id] : fillers).some((one) =>
      within.includes(one),
    );
  });
}

export const memberReference: Reference<MemberField> = {
  namer(_, { ctx }) {
    return (id) => toMemberValue(ctx, id).name;
  },
  describer: (field, { rights }) =>
    memoize((id: string) => {
      const member = toMemberValue(rights.ctx, id);
      // Every record names its owner, creator and editor, who in full would be a third of a reply.
      return isSystemField(field.fieldId) ? pick(member, ["id", "name", "status"]) : member;
    }),
  finder: (_, { ctx }) => personFinder(ctx),
  distinctName(_, ctx, id, name) {
    if (!findsOthers(personFinder(ctx), name, id)) return name;
    const placed = nameAndDepartment(ctx, id);
    return findsOthers(personFinder(ctx), placed, id) ? nameAndId(ctx, id) : placed;
  },
  problem(field, chooser, id) {
    const { ctx, isTrusted, isImport } = chooser;
    const person = findPerson(ctx, id);
    if (!person) return "成员不存在";
    if (isTrusted) return null;
    // Old data names people who have left, and must still load.
    if (!isActive(ctx, id) && !isImport) return `“${person.name}”已离职`;
    return isInRange(field, chooser, id) ? null : `“${person.name}”不在可选范围内`;
  },
};
