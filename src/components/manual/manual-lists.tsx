import { useQueries } from "@tanstack/react-query";
import { SearchX } from "lucide-react";
import type { ReactNode } from "react";
import { Link } from "react-router";
import { EmptyState } from "@/components/ui/empty-state";
import { NotLoaded } from "@/components/ui/loaded";
import { MarkedText } from "@/components/ui/marked-text";
import { searchManual, manualPath, type ManualEntry, type ManualPart } from "@/lib/manual/manual";
import { pageQuery } from "./page-query";

function EntryCards({ entries, word = "" }: { entries: ManualEntry[]; word?: string }) {
  return (
    <ul className="grid grid-cols-1 gap-2.5 sm:grid-cols-2">
      {entries.map(({ page, title, summary }) => (
        <li key={page}>
          <Link
            to={manualPath(page)}
            className="block h-full rounded-xl border px-4 py-3 transition-colors hover:border-primary/50 hover:bg-primary-soft/40"
          >
            <span className="text-base font-medium">
              <MarkedText text={title} word={word} />
            </span>
            <span className="mt-0.5 line-clamp-2 wrap-anywhere text-muted-foreground">
              <MarkedText text={summary} word={word} />
            </span>
          </Link>
        </li>
      ))}
    </ul>
  );
}

export function ManualContents({ parts }: { parts: ManualPart[] }): ReactNode {
  return (
    <>
      <h1 className="text-2xl font-semibold">使用手册</h1>
      {parts.map(({ title, entries }) => (
        <section key={title}>
          <h2 className="mt-7 mb-3 text-lg font-semibold">{title}</h2>
          <EntryCards entries={entries} />
        </section>
      ))}
    </>
  );
}

export function ManualSearch({
  entries,
  keyWords,
}: {
  entries: ManualEntry[];
  keyWords: string;
}): ReactNode {
  const pages = useQueries({ queries: entries.map(({ page }) => pageQuery(page)) });
  const lacking = pages.filter(({ data }) => data === undefined);
  const refetch = () => lacking.map((page) => page.refetch());
  if (lacking.length > 0) return <NotLoaded query={{ error: lacking[0].error, refetch }} />;

  const found = searchManual(
    entries.map((entry, index) => ({ ...entry, markdown: pages[index].data ?? "" })),
    keyWords,
  );
  return (
    <>
      <h1 className="mb-5 text-2xl font-semibold">搜索结果</h1>
      {found.length > 0 ? (
        <EntryCards entries={found} word={keyWords.split(/\s/)[0]} />
      ) : (
        <EmptyState icon={SearchX} title="暂无搜索结果" description="换一个更短的词试试。" />
      )}
    </>
  );
}
