import { sql, type SQL } from "drizzle-orm";
import type { Circle, Ids } from "@/lib/filters/predicate";
import type { Place } from "../source";
import { eitherWay } from "./two-ways";
import { asSql, isAmong, some } from "./where";

/** Where the directory has a circle's people. */
interface Roll {
  table: SQL;
  person: SQL;
  key: SQL;
  keys: string[];
}

function rollsOf({ departmentIds, managerIds }: Circle): Roll[] {
  return [
    {
      table: sql`department_members roll`,
      person: sql`roll.user_id`,
      key: sql`roll.department_id`,
      keys: departmentIds,
    },
    { table: sql`users roll`, person: sql`roll.id`, key: sql`roll.manager_id`, keys: managerIds },
  ].filter(({ keys }) => keys.length > 0);
}

/** The plus keeps SQLite from trying every key for each row. */
function askedSql(item: SQL, circle: Circle): SQL {
  const rolls = rollsOf(circle).map(
    ({ table, person, key, keys }) =>
      sql`exists (select 1 from ${table} where ${person} = ${item} and ${isAmong(sql`+${key}`, keys)})`,
  );
  const isNamed = circle.userIds.length > 0 && isAmong(item, circle.userIds);
  return asSql(some([isNamed, ...rolls]));
}

function listedSql(item: SQL, circle: Circle): SQL {
  const lists = [
    ...circle.userIds.map((userId) => sql`select ${userId}`),
    ...rollsOf(circle).map(
      ({ table, person, key, keys }) =>
        sql`select ${person} from ${table} where ${isAmong(key, keys)}`,
    ),
  ];
  return sql`${item} in (${sql.join(lists, sql` union all `)})`;
}

/** A circle's ids stay out of the statement: a whole company's would be read anew for each mention. */
export function isOneOf(place: Place, item: SQL, { ids, circle }: Ids): SQL {
  if (!circle || ids.length === 1) return isAmong(item, ids);
  return eitherWay(place, {
    listing: () => listedSql(item, circle),
    asking: () => askedSql(item, circle),
  });
}
