import type { ImportDestination } from "@/lib/api/calls/transfer";
import type { OutputOf } from "@/lib/api/registry";
import type { ImportOptions, NewColumn } from "@/lib/transfer/import";

export interface ImportRights {
  isSuper: boolean;
  canAdd: boolean;
  canEdit: boolean;
}

export type ImportTarget =
  | { into: "worksheet"; worksheetId: string; name: string; rights: ImportRights }
  | { into: "app"; appId: string; groupId?: string | null }
  | { into: "newApp" }
  | { into: "people" };

export type UploadedFile = OutputOf<"/apprun/dataExport/importPreview">;

/** What the user changed about one sheet. The server proposes whatever is left out. */
export interface SheetSetup {
  headerRow?: number;
  mapping?: (string | null)[];
  columns?: (NewColumn | null)[];
  name?: string;
}

export interface ImportSetup extends Pick<
  ImportOptions,
  "keyFieldId" | "clearBlanks" | "addsOptions" | "triggerFlows"
> {
  sheetNames: string[];
  sheets: Partial<Record<string, SheetSetup>>;
  appName: string;
}

export const createsWorksheets = ({ into }: ImportTarget): boolean =>
  into === "app" || into === "newApp";

export function destinationOf(target: ImportTarget): ImportDestination {
  if (target.into === "worksheet") return { worksheetId: target.worksheetId };
  return target.into === "app" ? { appId: target.appId } : { people: target.into === "people" };
}
