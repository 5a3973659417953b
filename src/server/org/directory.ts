import { asc, eq, getTableColumns, getTableName, sql } from "drizzle-orm";
import { groupBy, once, partition, uniq } from "es-toolkit";
import type { DepartmentValue, MemberValue } from "@/lib/fields/values";
import { PseudoUser, UserStatus } from "@/lib/org/person";
import { perServer, type Context } from "@/server/context";
import { cached } from "@/server/db/cached";
import { apiKeys } from "@/server/db/schema/api-keys";
import { departmentMembers, departments, users } from "@/server/db/schema/org";
import { watchedKeys } from "@/server/db/table-watch";

/** For a cached function that reads anything here. */
export const DIRECTORY_TABLES = [users, departments, departmentMembers];

export interface Person extends Omit<typeof users.$inferSelect, "passwordHash"> {
  /** The main one first. */
  departmentIds: string[];
}

export type Department = typeof departments.$inferSelect;

const pseudoUserNames = cached(
  [apiKeys],
  (ctx) =>
    new Map([
      [PseudoUser.Workflow, "工作流"],
      [PseudoUser.PublicForm, "公开表单"],
      [PseudoUser.SharedLink, "访客"],
      ...ctx.db.values<[string, string]>(sql`select id, name || '（API）' from ${apiKeys}`),
    ]),
);

function selectPeople(ctx: Context) {
  const { passwordHash, ...columns } = getTableColumns(users);
  const departmentIds = sql`(select json_group_array(department_id order by sort_index)
    from ${departmentMembers} where user_id = users.id)`;
  return ctx.db.orm
    .select({
      ...columns,
      departmentIds: departmentIds.mapWith((ids): string[] => JSON.parse(ids)),
    })
    .from(users);
}

const personQuery = perServer((ctx) =>
  selectPeople(ctx)
    .where(eq(users.id, sql.placeholder("userId")))
    .prepare(),
);

/** Resigned people too. Loaded singly, so that adding one person does not reload thousands. */
export const findPerson = cached(
  [users, departmentMembers],
  (ctx, userId: string): Person | undefined => personQuery(ctx).get({ userId }),
);

const PERSON_KEYS = { [getTableName(users)]: "id", [getTableName(departmentMembers)]: "user_id" };
for (const [table, column] of Object.entries(PERSON_KEYS)) watchedKeys.set(table, column);

const rosterOf = perServer((ctx) => {
  const roster = { people: null as Person[] | null, changedIds: new Set<string>() };
  for (const table of Object.keys(PERSON_KEYS)) {
    ctx.db.watch.listen(table, (userId) => {
      if (userId) roster.changedIds.add(userId);
      else roster.people = null;
    });
  }
  return roster;
});

const collator = once(() => new Intl.Collator("zh", { numeric: true }));

/** Resigned people too, in pinyin order. Only those who changed are read again. */
export function allPeople(ctx: Context): Person[] {
  const roster = rosterOf(ctx);
  const { people, changedIds } = roster;
  if (people && changedIds.size === 0) return people;
  const unsorted = people
    ? people
        .filter(({ id }) => !changedIds.has(id))
        .concat([...changedIds].flatMap((id) => findPerson(ctx, id) ?? []))
    : selectPeople(ctx).all();
  changedIds.clear();
  const { compare } = collator();
  return (roster.people = unsorted.sort(
    (a, b) => compare(a.name, b.name) || a.createdAt - b.createdAt,
  ));
}

export function isActive(ctx: Context, userId: string): boolean {
  return findPerson(ctx, userId)?.status === UserStatus.Active;
}

const tree = cached([departments], (ctx) => {
  const all = ctx.db.orm.select().from(departments).orderBy(asc(departments.sortIndex)).all();
  const [removed, live] = partition(all, ({ isRemoved }) => isRemoved);
  return {
    byId: new Map(live.map((department) => [department.id, department])),
    byParent: new Map(
      Object.values(groupBy(live, ({ parentId }) => parentId ?? "")).map((siblings) => [
        siblings[0].parentId,
        siblings,
      ]),
    ),
    parentIds: new Map(all.map(({ id, parentId }) => [id, parentId])),
    formerNames: new Map(removed.map(({ id, name }) => [id, `${name}（已撤销）`])),
  };
});

export function findDepartment(ctx: Context, departmentId: string): Department | undefined {
  return tree(ctx).byId.get(departmentId);
}

/** Removed ones too, which old records still name. */
export function isKnownDepartment(ctx: Context, id: string): boolean {
  return tree(ctx).byId.has(id) || tree(ctx).formerNames.has(id);
}

/** Removed ones too, under the names that records show. */
export function knownDepartments(ctx: Context): DepartmentValue[] {
  const { byId, formerNames } = tree(ctx);
  return [...byId.keys(), ...formerNames.keys()].map((id) => toDepartmentValue(ctx, id));
}

/** In order. A null parent gives the top level. */
export function childDepartments(ctx: Context, parentId: string | null): Department[] {
  return tree(ctx).byParent.get(parentId) ?? [];
}

/** In the order of the tree. */
export function allDepartments(ctx: Context, under: string | null = null): Department[] {
  return childDepartments(ctx, under).flatMap((child) => [child, ...allDepartments(ctx, child.id)]);
}

/** These departments and every one under them. */
export function departmentsBelow(ctx: Context, departmentIds: string[]): string[] {
  return uniq(
    departmentIds.flatMap((id) => [id, ...allDepartments(ctx, id).map((below) => below.id)]),
  );
}

/** These departments and every one over them, nearest first. */
export function departmentsAbove(ctx: Context, departmentIds: string[]): string[] {
  const found = new Set(departmentIds);
  for (const id of found) {
    const parentId = tree(ctx).parentIds.get(id);
    if (parentId) found.add(parentId);
  }
  return [...found];
}

/** The removed departments that were under this one, and whose records still count there. */
export function formerDepartmentsBelow(ctx: Context, departmentId: string): string[] {
  return [...tree(ctx).formerNames.keys()].filter(
    (id) => id !== departmentId && departmentsAbove(ctx, [id]).includes(departmentId),
  );
}

const directMembers = cached([users, departmentMembers], (ctx, departmentId: string) =>
  ctx.db.all<{ id: string; status: UserStatus }>(sql`select id, status from ${users}
    join ${departmentMembers} on user_id = id where department_id = ${departmentId}
    order by users.rowid`),
);

/** Those directly in the departments; pass `departmentsBelow` for whole branches. */
export function membersOfDepartments(
  ctx: Context,
  departmentIds: string[],
  { withResigned = false }: { withResigned?: boolean } = {},
): string[] {
  return uniq(
    departmentIds
      .flatMap((id) => directMembers(ctx, id))
      .filter(({ status }) => withResigned || status === UserStatus.Active)
      .map(({ id }) => id),
  );
}

/** A department's active heads. */
export function headsOf(ctx: Context, departmentId: string): string[] {
  return findDepartment(ctx, departmentId)?.leaderUserIds.filter((id) => isActive(ctx, id)) ?? [];
}

/** Everyone under a manager, at any depth. */
export const reportsOf = cached([users], (ctx, userId: string): string[] =>
  ctx.db.column<string>(
    sql`with recursive below(id) as (
        select id from ${users} where manager_id = ${userId}
        union select users.id from ${users} join below on manager_id = below.id
      ) select id from below`,
  ),
);

/** For pseudo-users too. */
export function toMemberValue(ctx: Context, id: string): MemberValue {
  const person = findPerson(ctx, id);
  const name = person?.name ?? pseudoUserNames(ctx).get(id) ?? "成员不存在";
  const department = findDepartment(ctx, person?.departmentIds[0] ?? "");
  return {
    id,
    name,
    userName: name,
    departmentId: department?.id ?? null,
    departmentName: department?.name ?? null,
    status: person?.status ?? UserStatus.Active,
  };
}

export function toDepartmentValue(ctx: Context, id: string): DepartmentValue {
  const name = findDepartment(ctx, id)?.name ?? tree(ctx).formerNames.get(id) ?? "部门不存在";
  return { id, name };
}
