import type { ExchangeRates } from "@/lib/fields/currency";
import type { Ids } from "./predicate";
import type { Subject } from "./subject";

/** What only the server can look up. */
export interface FilterDirectory {
  /** A department or cascade option, with all that are under it. */
  below(subject: Subject, id: string): string[];
  /** The same, with all that are over it. */
  above(subject: Subject, id: string): string[];
  /** The people of these departments and those under them. */
  membersOf(departmentIds: string[]): Ids;
}

/** What a condition may refer to besides the record. */
export interface FilterEnvironment {
  /** The organisation's wall clock. */
  now: string;
  userId: string | null;
  departmentIds: string[];
  /** The current user's roles in the app. */
  roleIds: string[];
  rates: ExchangeRates;
  /** What a condition counts as where a missing exchange rate keeps it from being judged. */
  ifUnrated?: boolean;
  /** Whether "not mine" holds for a viewer who is no user, or in no department. */
  ifNobody?: boolean;
  directory?: FilterDirectory;
  /** The titles of related records, for the in-memory evaluator. */
  titlesOf?(worksheetId: string, rowIds: string[]): string[];
}
