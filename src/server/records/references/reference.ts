import type { NameOf, TextReading } from "@/lib/fields/field-module";
import type { StoredValues } from "@/lib/fields/values";
import type { Actor } from "@/server/access/grants";
import type { Rights } from "@/server/access/rights";
import type { Context } from "@/server/context";
import type { StoredField } from "@/server/query/worksheet";
import type { Finder } from "./finders";

/** The read path is built on these modules, so it hands itself in to those that read records. */
type TitlesOf = (rights: Rights, rowIds: string[]) => Map<string, string>;

/** Some records whose ids are being named. */
interface Naming {
  ctx: Context;
  /** Every id that they hold in the field, so that they can be looked up together. */
  ids(): string[];
  namesIn(ctx: Context, rows: StoredValues[]): NameOf;
}

/** One field of the records in a reply. */
interface Column {
  rights: Rights;
  stored: StoredField;
  ids(): string[];
  titlesOf: TitlesOf;
}

export interface Search {
  ctx: Context;
  actor: Actor;
  reading: TextReading;
  titlesOf: TitlesOf;
}

/** Whoever puts an id into a field. */
export interface Chooser {
  ctx: Context;
  actor: Actor;
  /** Workflows and the server's own upkeep may name whatever has ever existed. */
  isTrusted: boolean;
  isImport: boolean;
}

/** What the server knows of a value that points outside its record. `F` is the field that it behaves as. */
export interface Reference<F> {
  /** An id's name whoever is looking: for text that is stored, not shown. */
  namer(field: F, naming: Naming): (id: string) => string;
  /** An id's wire object for one viewer. Undefined leaves it out. */
  describer(field: F, column: Column): (id: string) => object | undefined;
  /** Left out where no text can stand for a value. */
  finder?(field: F, search: Search): Finder;
  /** The name spelled out, if the finder would not find this id alone by it. */
  distinctName?(field: F, ctx: Context, id: string, name: string): string;
  /** Why the id may not be chosen. Left out where the write path has a check of its own. */
  problem?(field: F, chooser: Chooser, id: string): string | null;
}
