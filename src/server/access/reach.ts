import { sql } from "drizzle-orm";
import { isMemberField } from "@/lib/fields/guards";
import { behavesAs } from "@/lib/fields/registry";
import { SystemField } from "@/lib/fields/system-fields";
import { MemberPermission } from "@/lib/fields/types/input/member";
import { anyOf, type Ids, type Predicate } from "@/lib/filters/predicate";
import type { Context } from "@/server/context";
import { listStorageOf, reversed } from "@/server/db/field-storage";
import { clearLens, rowIdSql, tableSql, type Place } from "@/server/query/source";
import { predicateSql } from "@/server/query/sql/predicates";
import { eitherWay } from "@/server/query/sql/two-ways";
import { listSql } from "@/server/query/sql/values";
import { asSql, every, type Where } from "@/server/query/sql/where";
import type { StoredField, Worksheet } from "@/server/query/worksheet";

/** Some of a worksheet's rows: those that meet a predicate and, for line items, have such a parent. */
export interface Reach {
  predicate: Predicate;
  parent?: { worksheet: Worksheet; field: StoredField; reach: Reach };
}

export const EVERY_ROW: Reach = { predicate: true };
export const NO_ROW: Reach = { predicate: false };

export const isEveryRow = ({ predicate, parent }: Reach): boolean => predicate === true && !parent;

export function linesOf(owner: { worksheet: Worksheet; field: StoredField }, reach: Reach): Reach {
  return reach.predicate === false ? NO_ROW : { predicate: true, parent: { ...owner, reach } };
}

/** The rows whose relation links a record that is in `reach`. */
export function linkingTo(worksheet: Worksheet, relation: StoredField, reach: Reach): Reach {
  if (isEveryRow(reach)) return EVERY_ROW;
  const field = { ...relation, storage: reversed(listStorageOf(relation)) };
  return linesOf({ worksheet, field }, reach);
}

/** The fields that name a record's owners and, with `orJoined`, its members. */
export function tyingFieldIds(worksheet: Worksheet, orJoined: boolean): string[] {
  const ties = worksheet.fields.flatMap((stored) => {
    const field = behavesAs(stored.field);
    if (!isMemberField(field)) return [];
    const joins = orJoined && field.permission === MemberPermission.Joined;
    return joins || field.permission === MemberPermission.Owner ? field.fieldId : [];
  });
  return [SystemField.Owner, ...ties];
}

/** Rows that one of these people owns or, with `orJoined`, is a member of. */
export function tiedTo(worksheet: Worksheet, people: Ids, orJoined: boolean): Predicate {
  if (people.ids.length === 0) return false;
  return anyOf(
    tyingFieldIds(worksheet, orJoined).map((fieldId) => ({
      fieldId,
      test: { is: "anyOf", ...people },
    })),
  );
}

export function reachSql(ctx: Context, worksheet: Worksheet, reach: Reach, place: Place): Where {
  const source = { ctx, lens: clearLens(worksheet), alias: place.alias, isNarrow: place.isNarrow };
  const own = predicateSql(source, reach.predicate);
  if (!reach.parent) return own;

  const { parent } = reach;
  const above = { ...source, lens: clearLens(parent.worksheet), alias: `${place.alias}p` };
  const link = listSql(above, listStorageOf(parent.field), "k");
  const isReached = asSql(reachSql(ctx, parent.worksheet, parent.reach, above));
  const isLinked = sql`${rowIdSql(above)} = ${link.owner}`;
  const ways = {
    listing: () => sql`${rowIdSql(place)} in (select ${link.item} from ${tableSql(above)}
      cross join ${link.table} on ${isLinked} where ${isReached})`,
    asking: () => sql`exists (select 1 from ${link.table} cross join ${tableSql(above)}
      on ${isLinked} where ${link.item} = ${rowIdSql(place)} and ${isReached})`,
  };
  // Listing the lines of every parent would rule out no rows.
  return every([own, isEveryRow(parent.reach) ? ways.asking() : eitherWay(place, ways)]);
}
