import { SQL } from "drizzle-orm";
import type { Place } from "../source";
import type { Where } from "./where";

/** One condition, written in two ways that hold for the same rows. */
interface Ways {
  /** Lists all that would pass, so that an index can find the rows. */
  listing(): SQL;
  /** Asks about one row, at a cost that does not grow with the number that pass. */
  asking(): SQL;
}

const otherWays = new WeakMap<SQL, Ways["asking"]>();

export function eitherWay({ isNarrow }: Place, { listing, asking }: Ways): SQL {
  if (isNarrow) return asking();
  const listed = listing();
  otherWays.set(listed, asking);
  return listed;
}

function asked(part: SQL): SQL {
  const { queryChunks } = otherWays.get(part)?.() ?? part;
  return new SQL(queryChunks.map((chunk) => (chunk instanceof SQL ? asked(chunk) : chunk)));
}

/** The same condition, for a statement that turns out to test few rows. */
export function rowByRow(where: Where): Where {
  return typeof where === "boolean" ? where : asked(where);
}
