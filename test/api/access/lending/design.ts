import { groupBy, partition } from "es-toolkit";
import { FieldType } from "@/lib/fields/codes";
import { FilterType } from "@/lib/filters/condition";
import { PrintKey } from "@/lib/print/catalog";
import { SummaryType } from "@/lib/records/statistic";
import { RuleAction } from "@/lib/rules/rule";
import { FieldState, LinkType, NodeType, TriggerType } from "@/lib/workflow/codes";
import { isEditableState, type FieldProperty } from "@/lib/workflow/field-states";
import type { Dice } from "@test/support/chance";
import type { Person } from "@test/support/clients";
import { formula, lookup, number, relation, summary, text } from "@test/support/fields";
import { approval, fillIn, lane, node, notice, onAdd, together } from "@test/support/graphs";
import { publishForm } from "@test/support/sharing";
import { createApp, createSheet, type Sheet } from "@test/support/worksheets";
import { addRule, combination, numbered } from "../limits";
import { NODES, partsOf, type Cell, type SheetName, type Terms } from "./terms";

// Files link a project and have lines. Dice that always give 0 close nothing.

export type Sheets = Record<SheetName, Sheet>;
export type People = Record<"admin" | "clerk" | "approver" | "filler" | "notified", Person>;

export const SHEET_NAMES: SheetName[] = ["projects", "files", "lines"];
export const ENTERED = ["title", "note", "secret", "pay", "scan", "area"];
const COMMON = [...ENTERED, "same", "joined", "no"];
const OF_FILES = [...COMMON, "project", "lines", "seen", "total", "told"];
const OF_LINES = [...COMMON, "seen"];
const WRITABLE = [...ENTERED, "project", "lines"];

const IS_ORDINARY = [{ fieldId: "level", filterType: FilterType.Equal, value: "常" }];
const HAS_LEVEL = [{ fieldId: "level", filterType: FilterType.NotEqual, value: "无" }];
const most = <Item>(dice: Dice, items: Item[]) => items.filter(() => dice.below(4) < 3);
const few = <Item>(dice: Dice, items: Item[], odds: number) =>
  items.filter(() => dice.below(odds) === odds - 1);
const everywhere = (fieldIds: string[]) =>
  SHEET_NAMES.flatMap((sheet) => fieldIds.map((fieldId): Cell => `${sheet}.${fieldId}`));

function chooseStates(dice: Dice, isViewOnly: boolean): FieldProperty[] {
  const { ReadOnly, Editable, Hidden, Masked } = FieldState;
  const stateOf = (fieldId: string) => {
    const state = dice.pick([Editable, ReadOnly, Editable, ReadOnly, Hidden, Masked]);
    return state === Editable && (isViewOnly || !WRITABLE.includes(fieldId)) ? ReadOnly : state;
  };
  const own = OF_FILES.map((fieldId) => ({ fieldId, state: stateOf(fieldId) }));
  const { state } = own[OF_FILES.indexOf("lines")];
  const hidesAll = dice.below(8) === 7;
  const columns = [...OF_LINES, "level"].map((fieldId) => ({
    fieldId,
    relationFieldId: "lines",
    state: hidesAll ? Hidden : stateOf(fieldId),
  }));
  return state === Hidden || state === Masked ? own : [...own, ...columns];
}

export function chooseTerms(dice: Dice): Terms {
  const seen = dice.pick<Cell>(everywhere(["secret", "joined", "scan", "area"]).slice(0, 4));
  const inputs = new Map<Cell, Cell[]>([
    ["files.seen", [seen, "files.project"]],
    ["files.told", ["projects.title", "files.project"]],
    ["files.total", ["lines.same", "files.lines"]],
    ["lines.seen", [dice.pick<Cell>(["files.secret", "files.joined", "files.scan"])]],
  ]);
  for (const sheet of SHEET_NAMES)
    inputs
      .set(`${sheet}.same`, [`${sheet}.pay`])
      .set(`${sheet}.joined`, [`${sheet}.secret`])
      .set(`${sheet}.no`, [`${sheet}.secret`]);
  const nodes = NODES.map((name) => [name, chooseStates(dice, name === "notified")]);
  return {
    inputs,
    masked: new Set(few(dice, everywhere(["title", "secret", "pay", "scan"]), 6)),
    columns: {
      projects: ["title", ...most(dice, COMMON.slice(1))],
      lines: ["level", ...most(dice, OF_LINES)],
    },
    areProjectsElsewhere: dice.below(3) === 2,
    cells: [
      ...OF_FILES.map((fieldId): Cell => `files.${fieldId}`),
      ...OF_LINES.map((fieldId): Cell => `lines.${fieldId}`),
    ],
    fillerHoldsRole: dice.below(3) > 0,
    role: {
      isHeld: true,
      readsProjects: dice.below(4) < 3,
      canShare: true,
      closed: new Set(few(dice, [...everywhere(COMMON), "files.project", "files.lines"], 5)),
    },
    nodes: Object.fromEntries(nodes),
    sharedIds: most(dice, OF_FILES),
    form: {
      fieldIds: most(dice, OF_FILES),
      lineFieldIds: most(dice, OF_LINES),
      carried: dice.oneIn(2) ? seen : null,
    },
  };
}

async function createCommon(admin: Person, appId: string, name: SheetName): Promise<Sheet> {
  const { cascadeSelectSourceId } = await admin.post("/devops/cascade/saveSelect", {
    appId,
    name,
    cascadeSelect: [{ sname: "其他" }],
  });
  const fields = [
    ...["level", "note", "secret"].map((fieldId) => text(fieldId, fieldId)),
    number("pay", "pay"),
    { fieldId: "scan", name: "scan", fieldType: FieldType.Attachment },
    { fieldId: "area", name: "area", fieldType: FieldType.Cascade, cascadeSelectSourceId },
    formula("same", "same", "$pay$ * 1"),
    combination("joined", "$secret$-"),
    numbered("no", "secret"),
  ];
  return createSheet(admin, fields, { appId, name });
}

export function maskForAll(admin: Person, sheets: Sheets, cell: Cell, dice: Dice) {
  const [name, fieldId] = partsOf(cell);
  return dice.oneIn(2)
    ? sheets[name].saveFields([{ fieldId, dataEncrypt: true }])
    : addRule(admin, sheets[name], HAS_LEVEL, RuleAction.Encrypt, { fieldId });
}

export async function createSheets(admin: Person, terms: Terms, dice: Dice): Promise<Sheets> {
  const appId = await createApp(admin);
  const otherId = terms.areProjectsElsewhere ? await createApp(admin) : appId;
  const projects = await createCommon(admin, otherId, "projects");
  const files = await createCommon(admin, appId, "files");
  const lines = await createCommon(admin, appId, "lines");
  const sourceOf = (cell: Cell) => partsOf(terms.inputs.get(cell)![0])[1];
  await files.saveFields([
    number("go", "go"),
    relation("project", "project", projects, {
      mutualField: dice.oneIn(2),
      showFieldList: terms.columns.projects,
    }),
    relation("lines", "lines", lines, {
      mutualField: true,
      mutualFieldId: "file",
      multipleRelationData: true,
      ownsRows: true,
      showFieldList: terms.columns.lines,
    }),
    lookup("seen", "seen", "project", sourceOf("files.seen")),
    summary("total", "total", "lines", { summaryFieldId: "same", summaryType: SummaryType.Sum }),
    combination("told", "$project$"),
  ]);
  await lines.saveFields([lookup("seen", "seen", "file", sourceOf("lines.seen"))]);
  const sheets = { projects, files, lines };
  for (const cell of terms.masked) await maskForAll(admin, sheets, cell, dice);
  return sheets;
}

/** A change of `go` makes a link, sends a notice, and asks two people at once. */
export function chainFor({ nodes }: Terms, files: Sheet, people: People) {
  const isFilled = nodes.flowLink.some(({ state }) => isEditableState(state));
  return [
    onAdd(files, { triggerType: TriggerType.Update, watchFieldIds: ["go"] }),
    node(NodeType.GetLink, {
      nodeId: "flowLink",
      sourceNodeId: "start",
      linkType: isFilled ? LinkType.Fill : LinkType.View,
      properties: nodes.flowLink,
    }),
    notice("notified", [people.notified], { properties: nodes.notified, content: "请知悉" }),
    together(
      lane([], approval("approver", [people.approver], { properties: nodes.approver })),
      lane([], fillIn("filler", [people.filler], { properties: nodes.filler })),
    ),
  ];
}

export const closedField = (fieldId: string, dice: Dice) =>
  dice.pick([
    { fieldId, canRead: false },
    { fieldId, dataEncrypt: true },
  ]);

/** The clerk's role in each app. It reaches no stranger. */
export async function createRoles(
  { admin, clerk, filler }: People,
  { role, fillerHoldsRole }: Terms,
  sheets: Sheets,
  dice: Dice,
) {
  const names = SHEET_NAMES.filter((name) => role.readsProjects || name !== "projects");
  for (const [appId, inApp] of Object.entries(groupBy(names, (name) => sheets[name].appId))) {
    const rights = inApp.map((name) => ({
      worksheetId: sheets[name].worksheetId,
      canAdd: true,
      readLevel: 100,
      editLevel: 100,
      readConditions: IS_ORDINARY,
      fields: [...role.closed]
        .map(partsOf)
        .flatMap(([sheet, fieldId]) => (sheet === name ? closedField(fieldId, dice) : [])),
    }));
    const userIds = [clerk, ...(fillerHoldsRole ? [filler] : [])].map(({ userId }) => userId);
    await admin.post("/common/rbac/role/create", {
      appId,
      roleName: "文员",
      userIds,
      sheets: rights,
    });
  }
}

/** A template that asks for all that an administrator could print. */
export async function saveTemplate(admin: Person, { worksheetId }: Sheet): Promise<void> {
  const catalog = await admin.post("/devops/worksheetPrint/getFieldCodeTable", { worksheetId });
  const keysOf = (entries: { key: string }[]) => entries.map(({ key }) => key);
  const [lists, values] = partition(catalog, ({ columns }) => columns !== undefined);
  const blocks = [
    {
      blockId: "all",
      kind: "fields",
      keys: keysOf(values).filter((key) => key !== PrintKey.QrCode),
    },
    ...lists.map(({ key, columns }) => ({
      blockId: key,
      kind: "table",
      listKey: key,
      keys: keysOf(columns),
      totalKeys: keysOf(columns.filter(({ numeric }) => numeric)),
    })),
  ];
  const template = { worksheetId, templateName: "全部", layout: { blocks } };
  await admin.post("/devops/worksheetPrint/saveTemplateInfo", template);
}

export function openForm(admin: Person, { form }: Terms, files: Sheet): Promise<string> {
  return publishForm(admin, files, form.fieldIds, {
    lineFieldIds: { lines: form.lineFieldIds },
    carriedPaths: form.carried ? [`project.${partsOf(form.carried)[1]}`] : [],
  });
}
