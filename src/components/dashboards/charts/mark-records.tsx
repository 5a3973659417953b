import { keepPreviousData } from "@tanstack/react-query";
import { useState, type ReactNode } from "react";
import { FieldCell } from "@/components/fields/field-cell";
import { FormHostProvider } from "@/components/fields/form-host";
import { RecordDialog } from "@/components/records/detail/lazy-dialogs";
import { DialogBody } from "@/components/ui/dialog";
import { EmptyState } from "@/components/ui/empty-state";
import { Loaded } from "@/components/ui/loaded";
import { Pager } from "@/components/ui/pager";
import {
  Table,
  TableBody,
  TableCell,
  TableHead,
  TableHeader,
  TableRow,
} from "@/components/ui/table";
import { TitledDialog } from "@/components/ui/titled-dialog";
import { useApiQuery } from "@/hooks/api/use-api-query";
import { useWorksheet } from "@/hooks/worksheets/use-worksheet";
import { cn } from "@/lib/class-names";
import type { Field } from "@/lib/fields/field";
import { fieldsByIds, titleFieldOf } from "@/lib/fields/find-field";
import { isSystemField } from "@/lib/fields/system-fields";
import type { WireRecord } from "@/lib/fields/values";
import type { RecordQuery } from "@/lib/records/query";
import { isNumeric, listableFields, recordTitle } from "@/lib/views/view-fields";
import type { WorksheetDefinition } from "@/lib/worksheets/definition";

const PAGE_SIZE = 30;
const MAX_COLUMNS = 9;
const STACKED_COLUMNS = 3;

const columnLook = (field: Field) => cn("max-w-56 truncate", isNumeric(field) && "text-right");

interface RecordTableProps {
  definition: WorksheetDefinition;
  records: WireRecord[];
  firstFieldIds: string[];
  onOpen: (rowId: string) => void;
}

function RecordTable({ definition, records, firstFieldIds, onOpen }: RecordTableProps) {
  const { appId, worksheetId, fields } = definition;
  if (records.length === 0) return <EmptyState title="没有符合条件的记录" />;
  const listable = listableFields(fields).filter((field) => !field.worksheetConfigTitle);
  const others = listable.filter(({ fieldId, hide }) => !hide && !isSystemField(fieldId));
  const columns = [...new Set([...fieldsByIds(listable, firstFieldIds), ...others])].slice(
    0,
    MAX_COLUMNS,
  );
  return (
    <FormHostProvider value={{ appId, worksheetId }}>
      <Table stacks>
        <TableHeader>
          <TableRow>
            <TableHead className="max-w-64 truncate">{titleFieldOf(fields)?.name}</TableHead>
            {columns.map((field) => (
              <TableHead key={field.fieldId} className={columnLook(field)}>
                {field.name}
              </TableHead>
            ))}
          </TableRow>
        </TableHeader>
        <TableBody>
          {records.map((record) => (
            <TableRow key={record.row_id}>
              <TableCell leads>
                <button
                  type="button"
                  className="block max-w-64 truncate rounded-sm text-left font-medium text-primary hover:underline phone:h-10 phone:min-w-10 stacked:max-w-full"
                  onClick={() => onOpen(record.row_id)}
                >
                  {recordTitle(fields, record)}
                </button>
              </TableCell>
              {columns.map((field, place) => (
                <TableCell
                  key={field.fieldId}
                  head={field.name}
                  className={cn(
                    columnLook(field),
                    "before:truncate",
                    place >= STACKED_COLUMNS && "stacked:hidden!",
                  )}
                >
                  <FieldCell field={field} value={record[field.fieldId]} record={record} />
                </TableCell>
              ))}
            </TableRow>
          ))}
        </TableBody>
      </Table>
    </FormHostProvider>
  );
}

interface MarkRecordsProps {
  title: string;
  /** Which mark it was. */
  label: string;
  query: RecordQuery;
  /** The chart's own fields, which lead the columns. */
  fieldIds: string[];
  onClose: () => void;
}

/** The records behind a mark. */
export default function MarkRecords({
  title,
  label,
  query,
  fieldIds,
  onClose,
}: MarkRecordsProps): ReactNode {
  const [pageIndex, setPageIndex] = useState(1);
  const [rowId, setRowId] = useState("");
  const sheet = useWorksheet(query.worksheetId);
  const page = useApiQuery(
    "/apprun/worksheetData/queryInfo",
    { ...query, pageIndex, pageSize: PAGE_SIZE },
    { placeholderData: keepPreviousData, quiet: true },
  );
  return (
    <TitledDialog title={title} description={label} className="max-w-260" onClose={onClose}>
      <DialogBody>
        <Loaded query={sheet}>
          {(definition) => (
            <Loaded query={page}>
              {({ records }) => (
                <RecordTable
                  {...{ definition, records }}
                  firstFieldIds={fieldIds}
                  onOpen={setRowId}
                />
              )}
            </Loaded>
          )}
        </Loaded>
      </DialogBody>
      {page.data && (
        <Pager
          total={page.data.total}
          pageIndex={pageIndex}
          pageSize={PAGE_SIZE}
          onPageChange={setPageIndex}
        />
      )}
      {rowId && (
        <RecordDialog
          worksheetId={query.worksheetId}
          viewId={query.viewId ?? undefined}
          rowId={rowId}
          siblingIds={page.data?.records.map((record) => record.row_id)}
          onStep={setRowId}
          onClose={() => setRowId("")}
        />
      )}
    </TitledDialog>
  );
}
