import { chunk } from "es-toolkit";
import { api } from "@/hooks/api/api";
import { MAX_PAGE_SIZE } from "@/lib/api/page";
import type { WireRecord } from "@/lib/fields/values";

export async function readLatest(worksheetId: string, rowIds: string[]): Promise<WireRecord[]> {
  const read = (some: string[]) =>
    api.post("/apprun/worksheetData/queryRowInfo", { worksheetId, rowIds: some });
  return (await Promise.all(chunk(rowIds, MAX_PAGE_SIZE).map(read))).flat();
}
