const SHOWN_WHOLE = 40;
const CONTEXT = 8;

/** Two long texts from just before where they part, so that the change is not cut off with the rest. */
export function fromFirstDifference(before: string, after: string): [string, string] {
  const [old, fresh] = [[...before], [...after]];
  let shared = 0;
  while (shared < old.length && old[shared] === fresh[shared]) shared += 1;
  const start = shared - CONTEXT;
  if (start <= 0 || Math.max(old.length, fresh.length) <= SHOWN_WHOLE) return [before, after];
  return [`…${old.slice(start).join("")}`, `…${fresh.slice(start).join("")}`];
}
