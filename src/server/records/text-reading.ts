import { memoize, once } from "es-toolkit";
import type { Field } from "@/lib/fields/field";
import type { TextReading } from "@/lib/fields/field-module";
import { asList, idOf } from "@/lib/fields/id-list";
import { kindOf, toPlainText } from "@/lib/fields/registry";
import type { StoredValue, WireValue } from "@/lib/fields/values";
import type { Actor } from "@/server/access/grants";
import type { Rights } from "@/server/access/rights";
import type { Context } from "@/server/context";
import { orgSettings } from "@/server/org/settings";
import type { StoredField } from "@/server/query/worksheet";
import { titlesOf, wireColumn } from "./read/wire-records";
import { referenceOf } from "./references/registry";

/** Finds people, departments, cascade options and records by name. Good for one write. */
export function textReading(ctx: Context, actor: Actor): TextReading {
  const searchOf = memoize((field: Field) => ({
    find: referenceOf(kindOf(field))?.finder?.(field, { ctx, actor, reading, titlesOf }),
    found: new Map<string, string[]>(),
  }));
  const reading: TextReading = {
    timeZone: orgSettings(ctx).timeZone,
    findIds(field, name) {
      const { find, found } = searchOf(field);
      const ids = found.get(name) ?? find?.(name) ?? [];
      // A miss is not kept: a later row of the same file may add that record.
      if (ids.length > 0) found.set(name, ids);
      return ids;
    },
  };
  return reading;
}

/** For a cell that already holds these ids: a name that is otherwise unclear means one of them. */
export function preferring(
  reading: TextReading,
  rights: Rights,
  stored: StoredField,
  held: StoredValue | undefined,
): TextReading {
  if (!Array.isArray(held) || held.length === 0) return reading;
  const unclaimed = once(() => new Set(asList(wireColumn(rights, stored, [held])[0])));
  return {
    ...reading,
    findIds(field, name) {
      const ids = reading.findIds?.(field, name) ?? [];
      if (ids.length === 1) return ids;
      const meant = [...unclaimed()].find(
        (item) =>
          ids.includes(idOf(item) as string) || toPlainText(field, item as WireValue) === name,
      );
      return unclaimed().delete(meant) ? [idOf(meant) as string] : ids;
    },
  };
}
