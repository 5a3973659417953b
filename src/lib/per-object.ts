import { getOrInsert } from "./get-or-insert";

/**
 * Remembers what follows from an object that never changes, for as long as the object lives. Not for
 * one made anew for each call: V8 keeps a weak map's values until a full garbage collection.
 */
export function perObject<Key extends object, Value>(
  derive: (key: Key) => Value,
): (key: Key) => Value {
  const known = new WeakMap<Key, Value>();
  return (key) => known.get(key) ?? getOrInsert(known, key, derive);
}
