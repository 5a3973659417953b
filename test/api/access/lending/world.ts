import { intersection } from "es-toolkit";
import { Refusal } from "@/lib/api/refusal";
import { FieldType } from "@/lib/fields/codes";
import { LinkType } from "@/lib/workflow/codes";
import { upkeepActor } from "@/server/access/grants";
import type { RecordChange } from "@/server/records/changes";
import { writeRecords } from "@/server/records/write/write-records";
import { findWorksheet } from "@/server/worksheets/load";
import { outcomeOf, type Dice } from "@test/support/chance";
import { publishFlow, type TestFlow } from "@test/support/flows";
import type { TestServer } from "@test/support/server";
import {
  chainFor,
  chooseTerms,
  createRoles,
  createSheets,
  ENTERED,
  openForm,
  saveTemplate,
  type People,
  type Sheets,
} from "./design";
import { maySee, NODES, type Cell, type ReaderName, type SheetName, type Terms } from "./terms";

export const READERS: ReaderName[] = [...NODES, "clerk", "clerkLink", "form"];

/** A value that is written once. Who may see it is settled then, since nothing is opened later. */
interface Canary {
  cell: Cell;
  isStranger: boolean;
  readers: ReaderName[];
}

/** People keep their notices, so no two worlds share a canary. */
let lastCanary = 86_400_000;
/** Not within a longer number, such as an id. */
export const CANARIES = /(?<![\da-z])864\d{5}(?![\da-z])/g;

/** One file under approval, with its project, its line and its links. */
interface Case {
  rowIds: Record<SheetName, string>;
  instanceId: string;
  linkIds: { flowLink: string; clerkLink?: string };
}

/** An app whose every entered value is a canary. */
export class World {
  readonly canaries = new Map<number, Canary>();
  readonly fileIds: string[] = [];
  readonly terms: Terms;
  sheets!: Sheets;
  flow!: TestFlow;
  publishId!: string;
  templateId!: string;
  strangerIds!: Case["rowIds"];
  case!: Case;

  constructor(
    readonly server: TestServer,
    readonly people: People,
    readonly dice: Dice,
  ) {
    this.terms = chooseTerms(dice);
  }

  async build(): Promise<this> {
    const { people, terms, dice } = this;
    this.sheets = await createSheets(people.admin, terms, dice);
    const { files } = this.sheets;
    await createRoles(people, terms, this.sheets, dice);
    this.flow = await publishFlow(people.admin, files, ...chainFor(terms, files, people));
    await saveTemplate(people.admin, files);
    this.publishId = await openForm(people.admin, terms, files);
    await this.moveIn();
    return this;
  }

  /** Starts to use the worksheets as they now are. */
  async moveIn(): Promise<void> {
    const { files } = this.sheets;
    [{ templateId: this.templateId }] = await this.people.admin.post(
      "/devops/worksheetPrint/getPrintList",
      files,
    );
    this.strangerIds = await this.addRecords(true);
    await this.openCase();
  }

  fieldsOf(name: SheetName) {
    const worksheet = findWorksheet(this.server.ctx, this.sheets[name].worksheetId);
    return worksheet!.fields.map(({ field }) => field);
  }

  fieldIdsOf(name: SheetName): string[] {
    return this.fieldsOf(name).map(({ fieldId }) => fieldId);
  }

  /** Gives a record's field a new canary. */
  async replant(name: SheetName, fieldId: string): Promise<void> {
    const values = await this.newValues(name, [fieldId], false);
    await this.write(name, { op: "update", rowId: this.case.rowIds[name], values });
  }

  /** The clerk starts the flow on new records, and shares the file. */
  async openCase(): Promise<void> {
    const { admin, clerk } = this.people;
    const { files } = this.sheets;
    const rowIds = await this.addRecords(false);
    const record = { worksheetId: files.worksheetId, rowId: rowIds.files };
    await files.as(this.terms.role.isHeld ? clerk : admin).update(rowIds.files, { go: 1 });
    await this.server.drain();
    const [{ instanceId }] = await this.flow.runs();
    const [{ linkId: flowLink }] = (await admin.post("/apprun/recordShare/find", record)).links;
    const shared = await outcomeOf(this.share(record));
    const clerkLink = shared instanceof Refusal ? undefined : shared.linkId;
    this.case = { rowIds, instanceId, linkIds: { flowLink, clerkLink } };
  }

  /** Past the API, since a rule's mask keeps even an administrator from writing. */
  private async write(name: SheetName, change: RecordChange): Promise<string> {
    const { ctx } = this.server;
    const { rowIds } = await ctx.db.write(() =>
      writeRecords(ctx, {
        actor: upkeepActor(this.people.admin.userId),
        cause: { kind: "import" },
        worksheetId: this.sheets[name].worksheetId,
        changes: [change],
      }),
    );
    return rowIds[0];
  }

  private async share(record: { worksheetId: string; rowId: string }) {
    const { clerk } = this.people;
    const offer = await clerk.post("/apprun/recordShare/find", record);
    return clerk.post("/apprun/recordShare/create", {
      ...record,
      linkType: this.dice.pick([LinkType.Fill, LinkType.View]),
      fieldIds: intersection(this.terms.sharedIds, offer.fieldIds),
      editableFieldIds: intersection(this.terms.sharedIds, offer.editableFieldIds),
    });
  }

  private async addRecords(isStranger: boolean): Promise<Case["rowIds"]> {
    const add = async (name: SheetName, links = {}) => {
      const entered = this.fieldIdsOf(name).filter(
        (fieldId) => ENTERED.includes(fieldId) || fieldId.startsWith("own"),
      );
      const values = await this.newValues(name, entered, isStranger);
      const level = isStranger ? "高" : "常";
      return this.write(name, { op: "add", values: { ...values, ...links, level } });
    };
    const projects = await add("projects");
    const files = await add("files", { project: [projects] });
    return { projects, files, lines: await add("lines", { file: [files] }) };
  }

  private async newValues(name: SheetName, fieldIds: string[], isStranger: boolean) {
    const values = {};
    for (const fieldId of fieldIds) {
      // Options belong to the field, and not to one record.
      if (fieldId === "area" && isStranger) continue;
      const cell: Cell = `${name}.${fieldId}`;
      const canary = ++lastCanary;
      const readers = READERS.filter((reader) => maySee(this.terms, reader, cell, isStranger));
      this.canaries.set(canary, { cell, isStranger, readers });
      values[fieldId] = await this.valueHolding(canary, name, fieldId);
    }
    return values;
  }

  private async valueHolding(canary: number, name: SheetName, fieldId: string): Promise<unknown> {
    const { admin } = this.people;
    const words = `密${canary}件`;
    const field = this.fieldsOf(name).find((one) => one.fieldId === fieldId);
    if (field?.fieldType === FieldType.Attachment) {
      const form = new FormData();
      form.set("file", new File([words], `${words}.txt`));
      const file = await admin.upload("/common/file/upload", {}, form);
      this.fileIds.push(file.fileId);
      return [file];
    }
    if (fieldId !== "area") return fieldId === "pay" ? canary : words;
    const { cascadeSelectSourceId } = field;
    const { appId } = this.sheets[name];
    const saved = await admin.post("/devops/cascade/queryNextLevel", {
      appId,
      cascadeSelectSourceId,
    });
    const { cascadeSelect } = await admin.post("/devops/cascade/saveSelect", {
      ...saved,
      appId,
      cascadeSelect: [...saved.cascadeSelect, { sname: words }],
    });
    return [{ id: cascadeSelect.at(-1).id }];
  }
}
