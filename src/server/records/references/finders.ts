/** The ids of everything that a name may mean. */
export type Finder = (name: string) => string[];

/** "浙江省 / 杭州市" and "浙江省杭州市" are the same name. */
const plain = (name: string): string =>
  name
    .normalize("NFKC")
    .replace(/[\s/\\>-]/g, "")
    .toLowerCase();

/** Earlier tiers win, so that a full path is not ambiguous with the same words lower down. */
export function finderOver(...tiers: [name: string | null, id: string][][]): Finder {
  const indexes = tiers.map((entries) => {
    const index = new Map<string, Set<string>>();
    for (const [name, id] of entries) {
      if (name) index.set(plain(name), (index.get(plain(name)) ?? new Set<string>()).add(id));
    }
    return index;
  });
  return (name) => [...(indexes.map((index) => index.get(plain(name))).find(Boolean) ?? [])];
}

export function pathFinder(paths: [names: string[], id: string][]): Finder {
  return finderOver(
    paths.map(([names, id]) => [names.join(""), id]),
    paths.flatMap(([names, id]) =>
      names.map((_, from): [string, string] => [names.slice(from).join(""), id]),
    ),
  );
}

export function findsOthers(find: Finder, name: string, id: string): boolean {
  return find(name).some((found) => found !== id);
}
