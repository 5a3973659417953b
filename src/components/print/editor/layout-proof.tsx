import { keepPreviousData } from "@tanstack/react-query";
import type { ReactNode } from "react";
import { useDebounce } from "use-debounce";
import { useApiQuery } from "@/hooks/api/use-api-query";
import { reveal } from "@/lib/browser/reveal";
import { PrintKey, type Printable } from "@/lib/print/catalog";
import type { PrintedRecord, PrintedValues } from "@/lib/print/template";
import { FittedPaper } from "../sheet/fitted-paper";
import { LayoutSheet } from "../sheet/layout-sheet";
import { blockName } from "./block-settings";
import type { LayoutEditing } from "./layout-settings";

const EDITING_PAUSE_MS = 300;

const namesAsValues = (entries: Printable[]): PrintedValues =>
  Object.fromEntries(
    entries.map(({ key, name }) => [
      key,
      { text: key === PrintKey.RowNumber ? "1" : `〔${name}〕` },
    ]),
  );

/** A real record where there is one. Names stand in for all it lacks, so that every block shows. */
function sampleOf(catalog: Printable[], real: PrintedRecord | undefined): PrintedRecord {
  const lists = catalog.flatMap(({ key, columns }) =>
    columns
      ? [[key, real?.lists[key]?.length ? real.lists[key] : [namesAsValues(columns)]] as const]
      : [],
  );
  return {
    rowId: "",
    values: { ...namesAsValues(catalog), ...real?.values },
    lists: Object.fromEntries(lists),
  };
}

export function LayoutProof({
  worksheetId,
  rowId,
  layout,
  catalog,
  openId,
  open,
}: LayoutEditing & { worksheetId: string; rowId?: string }): ReactNode {
  const [settled] = useDebounce(layout, EDITING_PAUSE_MS);
  const job = useApiQuery(
    "/apprun/worksheetPrint/preViewTmpl",
    rowId ? { worksheetId, rowIds: [rowId], layout: settled } : null,
    {
      placeholderData: keepPreviousData,
    },
  );
  return (
    <>
      <p className="mb-3 text-center text-xs text-muted-foreground">
        {rowId ? "以最新的一条记录为例。" : "还没有记录，先用字段名称示意。"}
        没有内容的表格不会打印，长表格会分页并重复表头。
      </p>
      <FittedPaper>
        <LayoutSheet
          layout={layout}
          catalog={catalog}
          record={sampleOf(catalog, job.data?.records[0])}
          overlay={(block) => (
            <button
              ref={block.blockId === openId ? reveal : undefined}
              type="button"
              aria-label={`设置${blockName(block)}`}
              aria-pressed={block.blockId === openId}
              className="absolute -inset-1.5 scroll-my-4 rounded-sm border border-transparent only:static only:h-10 only:w-full only:border-dashed only:border-input hover:border-primary/40 aria-pressed:border-primary aria-pressed:bg-primary/4"
              onClick={() => open(block.blockId)}
            />
          )}
        />
      </FittedPaper>
    </>
  );
}
