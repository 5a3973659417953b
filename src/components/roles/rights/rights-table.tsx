import { RotateCcw, Table2 } from "lucide-react";
import { useState, type ReactNode } from "react";
import { Badge } from "@/components/ui/badge";
import { Button } from "@/components/ui/button";
import { Checkbox } from "@/components/ui/checkbox";
import { IconButton } from "@/components/ui/icon-button";
import { NamedIcon } from "@/components/ui/named-icon";
import {
  Table,
  TableBody,
  TableCell,
  TableHead,
  TableHeader,
  TableRow,
} from "@/components/ui/table";
import type { AppInfo } from "@/lib/apps/app";
import { editedSheetRight, NO_RIGHT, withSheetRight } from "@/lib/roles/editing";
import { opensSheet, type BaseRight, type RoleRights } from "@/lib/roles/role";
import { LEVELLED_RIGHTS, SWITCHED_RIGHTS } from "@/lib/roles/wording";
import { LevelSelect } from "./level-select";
import { SheetRightSheet } from "./sheet-right-sheet";

const TICKED_RIGHTS = [{ key: "canAdd", label: "新增" }, ...SWITCHED_RIGHTS] as const;

interface RightsTableProps {
  app: AppInfo;
  rights: RoleRights;
  onChange: (rights: RoleRights) => void;
}

export function RightsTable({ app, rights, onChange }: RightsTableProps): ReactNode {
  return (
    // Ten columns need more room than most tables, so the frame narrows until it stacks.
    <div className="@container *:@max-[52rem]:max-w-167">
      <Table stacks className="whitespace-nowrap">
        <TableHeader>
          <TableRow>
            <TableHead>工作表</TableHead>
            {LEVELLED_RIGHTS.map(({ label }) => (
              <TableHead key={label} className="w-33 px-1">
                {label}
              </TableHead>
            ))}
            {TICKED_RIGHTS.map(({ label }) => (
              <TableHead key={label} className="w-11 px-1 text-center">
                {label}
              </TableHead>
            ))}
            <TableHead className="w-0">详细权限</TableHead>
          </TableRow>
        </TableHeader>
        <TableBody>
          <TableRow className="bg-muted/50">
            <TableCell leads className="stacked:min-w-full!">
              <p className="font-medium">默认权限</p>
              <p className="text-xs font-normal text-muted-foreground">含以后新建的工作表</p>
            </TableCell>
            <RightCells
              name="默认"
              right={rights.otherSheets ?? NO_RIGHT}
              onChange={(right) =>
                onChange({ ...rights, otherSheets: opensSheet(right) ? right : null })
              }
            />
            <TableCell />
          </TableRow>
          {app.worksheets.map((worksheet) => (
            <WorksheetRow key={worksheet.worksheetId} {...{ worksheet, rights, onChange }} />
          ))}
        </TableBody>
      </Table>
    </div>
  );
}

interface WorksheetRowProps extends Omit<RightsTableProps, "app"> {
  worksheet: AppInfo["worksheets"][number];
}

function WorksheetRow({
  worksheet: { worksheetId, name, icon },
  rights,
  onChange,
}: WorksheetRowProps) {
  const [isOpen, setOpen] = useState(false);
  const right = editedSheetRight(rights, worksheetId);
  const others = rights.sheets.filter((sheet) => sheet !== right);
  const change = (next: typeof right) => onChange(withSheetRight(rights, next));
  const details =
    right.fields.length +
    right.views.length +
    LEVELLED_RIGHTS.flatMap(({ conditions }) => right[conditions]).length;

  return (
    <TableRow>
      <TableCell leads className="max-w-0 stacked:min-w-2/3!">
        <span className="flex items-center gap-2">
          <NamedIcon name={icon} fallback={Table2} className="text-muted-foreground" />
          <span className="truncate" title={name}>
            {name}
          </span>
          {others.length < rights.sheets.length && (
            <IconButton
              label={`${name}已单独设置，点击恢复默认`}
              size="icon-xs"
              className="text-primary"
              onClick={() => onChange({ ...rights, sheets: others })}
            >
              <RotateCcw />
            </IconButton>
          )}
        </span>
      </TableCell>
      <RightCells name={name} right={right} onChange={change} />
      <TableCell>
        <Button
          variant="ghost"
          size="sm"
          aria-label={`${name}的详细权限`}
          className="-ml-2 text-primary stacked:-mr-2"
          onClick={() => setOpen(true)}
        >
          设置
          {details > 0 && <Badge variant="info">{details} 项</Badge>}
        </Button>
        {isOpen && (
          <SheetRightSheet {...{ name, right }} onConfirm={change} onClose={() => setOpen(false)} />
        )}
      </TableCell>
    </TableRow>
  );
}

interface RightCellsProps<Right> {
  name: string;
  right: Right;
  onChange: (right: Right) => void;
}

function RightCells<Right extends BaseRight>({ name, right, onChange }: RightCellsProps<Right>) {
  return (
    <>
      {LEVELLED_RIGHTS.map(({ level, label }) => (
        <TableCell
          key={level}
          head={label}
          className="px-1 stacked:@xl:w-0! stacked:@xl:grow stacked:@xl:basis-[30%] stacked:@xl:before:w-10!"
        >
          <LevelSelect aria-label={`${name}：${label}`} {...{ right, level, onChange }} />
        </TableCell>
      ))}
      {TICKED_RIGHTS.map(({ key, label }) => {
        const isMoot = key !== "canAdd" && !opensSheet(right);
        return (
          <TableCell key={key} className="px-1 stacked:order-2">
            <label className="flex items-center justify-center gap-1.5 stacked:py-1">
              <Checkbox
                aria-label={`${name}：${label}`}
                disabled={isMoot}
                checked={right[key] && !isMoot}
                onCheckedChange={(checked) => onChange({ ...right, [key]: checked })}
              />
              <span className="hidden stacked:inline">{label}</span>
            </label>
          </TableCell>
        );
      })}
    </>
  );
}
