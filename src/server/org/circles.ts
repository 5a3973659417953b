import { sql } from "drizzle-orm";
import { difference, uniq } from "es-toolkit";
import type { Ids } from "@/lib/filters/predicate";
import type { Context } from "@/server/context";
import { cached } from "@/server/db/cached";
import { users } from "@/server/db/schema/org";
import {
  allDepartments,
  departmentsBelow,
  DIRECTORY_TABLES,
  membersOfDepartments,
  reportsOf,
} from "./directory";

function gather(ctx: Context, topIds: string[]): Required<Ids> {
  const departmentIds = departmentsBelow(ctx, topIds);
  // Records that still name someone who has left stay with their department.
  const ids = membersOfDepartments(ctx, departmentIds, { withResigned: true });
  return { ids, circle: { userIds: [], departmentIds, managerIds: [] } };
}

const branchOf = cached(DIRECTORY_TABLES, (ctx, id: string) => gather(ctx, [id]));

/** Everyone in or under these departments. Combinations are too many to remember. */
export function peopleUnder(ctx: Context, departmentIds: string[]): Required<Ids> {
  return departmentIds.length === 1 ? branchOf(ctx, departmentIds[0]) : gather(ctx, departmentIds);
}

function managersOf(ctx: Context, userIds: string[]): string[] {
  return ctx.db.column<string>(sql`select distinct manager_id from ${users}
    where id in (select value from json_each(${JSON.stringify(userIds)}))`);
}

/** A person, their reports, and everyone in or under the departments that they lead. */
export const teamOf = cached(DIRECTORY_TABLES, (ctx, userId: string): Ids => {
  const led = allDepartments(ctx).filter(({ leaderUserIds }) => leaderUserIds.includes(userId));
  const { ids, circle } = peopleUnder(
    ctx,
    led.map(({ id }) => id),
  );
  const elsewhere = difference(reportsOf(ctx, userId), ids);
  return {
    ids: uniq([userId, ...elsewhere, ...ids]),
    circle: { ...circle, userIds: [userId], managerIds: managersOf(ctx, elsewhere) },
  };
});
