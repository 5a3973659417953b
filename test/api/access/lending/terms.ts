import { FieldState } from "@/lib/workflow/codes";
import { isEditableState, type FieldProperty } from "@/lib/workflow/field-states";

// Who is meant to see what, as the manual tells it. It uses none of the server's reasoning.

export type SheetName = "projects" | "files" | "lines";
/** A field of a worksheet, such as `files.secret`. */
export type Cell = `${SheetName}.${string}`;

export const NODES = ["approver", "filler", "notified", "flowLink"] as const;
export type NodeName = (typeof NODES)[number];
export type ReaderName = NodeName | "clerk" | "clerkLink" | "form";

export const partsOf = (cell: Cell) => cell.split(".") as [SheetName, string];

/** All that the builder and the clerk have chosen. A run only ever narrows it. */
export interface Terms {
  /** What each computed field reads. A relation that leads there counts too. */
  inputs: Map<Cell, Cell[]>;
  /** Masked for everyone, by the field itself or by a rule. */
  masked: Set<Cell>;
  /** The columns that a relation shows of its records. */
  columns: Record<"projects" | "lines", string[]>;
  areProjectsElsewhere: boolean;
  /** Files and their lines have these fields. */
  cells: Cell[];
  /** Otherwise only the clerk holds the role. */
  fillerHoldsRole: boolean;
  role: { isHeld: boolean; readsProjects: boolean; canShare: boolean; closed: Set<Cell> };
  nodes: Record<NodeName, FieldProperty[]>;
  sharedIds: string[];
  form: { fieldIds: string[]; lineFieldIds: string[]; carried: Cell | null };
}

const withInputs = (terms: Terms, cell: Cell): Cell[] => [
  cell,
  ...(terms.inputs.get(cell) ?? []).flatMap((input) => withInputs(terms, input)),
];

/** A computed field is seen no better than its inputs. */
function roleSees(terms: Terms, cell: Cell): boolean {
  const { role, masked } = terms;
  const isOpen = (one: Cell) =>
    !role.closed.has(one) && !masked.has(one) && (role.readsProjects || !/^projects/.test(one));
  return role.isHeld && withInputs(terms, cell).every(isOpen);
}

/** A result may be shown without its inputs, but never past a mask on one of them. */
function lentBy(terms: Terms, shown: Cell[], maskedHere: Cell[] = []): Cell[] {
  const isMasked = (cell: Cell) => terms.masked.has(cell) || maskedHere.includes(cell);
  return shown
    .map((cell) => withInputs(terms, cell))
    .flatMap((all) => (all.some(isMasked) ? [] : all));
}

const cellsOf = (sheet: SheetName, fieldIds: string[]) =>
  fieldIds.map((fieldId): Cell => `${sheet}.${fieldId}`);

function stateAt(terms: Terms, node: NodeName, cell: Cell): FieldState {
  const isIt = ({ relationFieldId = "files", fieldId }: FieldProperty) =>
    `${relationFieldId}.${fieldId}` === cell;
  return terms.nodes[node].find(isIt)?.state ?? FieldState.ReadOnly;
}

/** A task lends a relation's columns within its own app. A link lends only titles. */
function lentByNode(terms: Terms, node: NodeName): Cell[] {
  const isIn = (state: FieldState) => (cell: Cell) => stateAt(terms, node, cell) === state;
  const shows = (cell: Cell) =>
    !isIn(FieldState.Hidden)(cell) &&
    !isIn(FieldState.Masked)(cell) &&
    (!/^lines/.test(cell) || shows("files.lines"));
  const columns = node === "flowLink" || terms.areProjectsElsewhere ? [] : terms.columns.projects;
  const linked = shows("files.project") ? cellsOf("projects", ["title", ...columns]) : [];
  const masked = terms.cells.filter(isIn(FieldState.Masked));
  return lentBy(terms, [...terms.cells.filter(shows), ...linked], masked);
}

/** The fields that its sharer chose, as far as the sharer sees them at this moment. */
function lentByClerk(terms: Terms): Cell[] {
  const own = cellsOf("files", terms.sharedIds).filter((cell) => roleSees(terms, cell));
  const shown = [
    ...own,
    ...(own.includes("files.project") ? cellsOf("projects", ["title"]) : []),
    ...(own.includes("files.lines") ? cellsOf("lines", ["title", ...terms.columns.lines]) : []),
  ].filter((cell) => roleSees(terms, cell));
  return terms.role.canShare ? lentBy(terms, shown) : [];
}

/** What a picker gives of every record, whichever record the visitor came for. */
function offeredTo(terms: Terms, reader: ReaderName): Cell[] {
  const { fieldIds, carried } = terms.form;
  if (reader === "form" && fieldIds.includes("project"))
    return lentBy(terms, ["projects.title", ...(carried ? [carried] : [])]);
  const picks = reader === "flowLink" && isEditableState(stateAt(terms, reader, "files.project"));
  return picks ? lentBy(terms, ["projects.title"]) : [];
}

/** A form shows no saved value, but it does list the options of its fields. */
function optionsOnForm({ form }: Terms): Cell[] {
  const columns = form.fieldIds.includes("lines") ? form.lineFieldIds : [];
  return [...cellsOf("files", form.fieldIds), ...cellsOf("lines", columns)].filter((cell) =>
    cell.endsWith(".area"),
  );
}

/** A stranger is a record that no role reaches, and that no task or link is about. */
export function maySee(terms: Terms, reader: ReaderName, cell: Cell, isStranger: boolean): boolean {
  if (offeredTo(terms, reader).includes(cell)) return true;
  if (isStranger) return false;
  if (reader === "clerk") return roleSees(terms, cell);
  if (reader === "filler" && terms.fillerHoldsRole && roleSees(terms, cell)) return true;
  if (reader === "clerkLink") return lentByClerk(terms).includes(cell);
  return (reader === "form" ? optionsOnForm(terms) : lentByNode(terms, reader)).includes(cell);
}
