import type { ReactNode } from "react";
import { loadCode } from "@/components/ui/lazy";
import { Tabs, TabsContent, TabsList, TabsTrigger } from "@/components/ui/tabs";
import { cn } from "@/lib/class-names";

const MAX_ROWS = 500;
const MAX_COLUMNS = 50;

interface Sheet {
  name: string;
  letters: string[];
  rows: string[][];
  isCut: boolean;
}

const FIGURE = /^-?[¥$]?[\d,.]+%?$/;
const HEAD = "sticky bg-muted px-2 text-xs font-normal text-muted-foreground";

function SheetTable({ letters, rows, isCut }: Sheet) {
  return (
    <>
      <table className="border-separate border-spacing-0 whitespace-nowrap [&_:is(td,th)]:h-7 [&_:is(td,th)]:border-r [&_:is(td,th)]:border-b">
        <thead>
          <tr>
            <td className={`${HEAD} top-0 left-0 z-10`} />
            {letters.map((letter) => (
              <th key={letter} scope="col" className={`${HEAD} top-0 min-w-20`}>
                {letter}
              </th>
            ))}
          </tr>
        </thead>
        <tbody>
          {rows.map((cells, row) => (
            <tr key={row}>
              <th scope="row" className={`${HEAD} left-0 tabular-nums`}>
                {row + 1}
              </th>
              {letters.map((letter, column) => (
                <td
                  key={letter}
                  title={cells[column]}
                  className={cn(
                    "max-w-96 truncate px-2",
                    FIGURE.test(cells[column]) && "text-right tabular-nums",
                  )}
                >
                  {cells[column]}
                </td>
              ))}
            </tr>
          ))}
        </tbody>
      </table>
      {isCut && (
        <p className="sticky left-0 p-3 text-muted-foreground">
          只显示前 {MAX_ROWS} 行、{MAX_COLUMNS} 列，请下载查看全部内容
        </p>
      )}
    </>
  );
}

export async function renderWorkbook(bytes: ArrayBuffer): Promise<ReactNode> {
  const { read, utils } = await loadCode(() => import("@e965/xlsx"));
  const book = read(bytes, { dense: true, sheetRows: MAX_ROWS + 1, dateNF: "yyyy-mm-dd" });
  const shownNames = book.SheetNames.filter((_, place) => !book.Workbook?.Sheets?.[place]?.Hidden);
  const sheets = shownNames.map((name): Sheet => {
    const last = utils.decode_range(book.Sheets[name]["!ref"] ?? "A1").e;
    const end = { r: Math.min(last.r, MAX_ROWS - 1), c: Math.min(last.c, MAX_COLUMNS - 1) };
    return {
      name,
      letters: Array.from({ length: end.c + 1 }, (_, column) => utils.encode_col(column)),
      rows: utils.sheet_to_json(book.Sheets[name], {
        header: 1,
        raw: false,
        range: { s: { r: 0, c: 0 }, e: end },
      }),
      isCut: last.r > end.r || last.c > end.c,
    };
  });
  return (
    <Tabs defaultValue={sheets[0].name} className="min-h-0 flex-1 gap-0 bg-card">
      <TabsList aria-label="工作表" className="px-4">
        {sheets.map(({ name }) => (
          <TabsTrigger key={name} value={name}>
            {name}
          </TabsTrigger>
        ))}
      </TabsList>
      {sheets.map((sheet) => (
        <TabsContent key={sheet.name} value={sheet.name} className="min-h-0 flex-1 overflow-auto">
          <SheetTable {...sheet} />
        </TabsContent>
      ))}
    </Tabs>
  );
}
