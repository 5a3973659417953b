import { intersection, without } from "es-toolkit";
import { FieldType } from "@/lib/fields/codes";
import { FieldState } from "@/lib/workflow/codes";
import { text } from "@test/support/fields";
import { actingOn } from "@test/support/flows";
import { copyOf, exported, upload } from "@test/support/packages";
import { openApp } from "@test/support/templates";
import { chainFor, closedField, ENTERED, maskForAll, openForm, SHEET_NAMES } from "./design";
import { saveAsShown } from "./saving";
import { NODES, type Cell, type SheetName } from "./terms";
import type { World } from "./world";

// None of these steps is meant to lend anything new. Each gives what it chose, for a failure's message.

const FIELDS = "/devops/worksheetField";

const roleOn = async ({ people, sheets }: World, name: SheetName) =>
  (await openApp(people.admin, sheets[name].appId)).roleNamed("文员");

async function editRole(world: World, name: SheetName, edit: (right) => void): Promise<void> {
  const role = await roleOn(world, name);
  const right = role?.sheets.find(
    ({ worksheetId }) => worksheetId === world.sheets[name].worksheetId,
  );
  if (!right) return;
  edit(right);
  await world.people.admin.post("/common/rbac/role/update", role);
}

async function closeToRole(world: World, name: SheetName, fieldId: string): Promise<void> {
  await editRole(world, name, (right) => {
    const others = right.fields.filter((field) => field.fieldId !== fieldId);
    right.fields = [...others, closedField(fieldId, world.dice)];
  });
  world.terms.role.closed.add(`${name}.${fieldId}`);
}

/** Only new values can show that a right has been taken away. */
async function replantAll(world: World): Promise<void> {
  for (const name of SHEET_NAMES) await world.replant(name, "secret");
}

/** Fields that are added after publishing are hidden, and the builder goes on hiding them. */
async function addOwnField(world: World): Promise<Cell> {
  const { terms, dice, sheets } = world;
  const name = dice.pick<SheetName>(["files", "lines"]);
  const fieldId = `own${terms.cells.length}`;
  await sheets[name].saveFields([text(fieldId, fieldId)]);
  await closeToRole(world, name, fieldId);
  const relationFieldId = name === "lines" ? name : undefined;
  for (const node of NODES)
    terms.nodes[node].push({ fieldId, relationFieldId, state: FieldState.Hidden });
  terms.cells.push(`${name}.${fieldId}`);
  await world.replant(name, fieldId);
  return `${name}.${fieldId}`;
}

const republish = ({ flow, terms, sheets, people }: World) =>
  flow.publish(...chainFor(terms, sheets.files, people));

const ROLE_EDITS = {
  async closeField(world: World) {
    const [name, fieldId] = [world.dice.pick(SHEET_NAMES), world.dice.pick(ENTERED)];
    await closeToRole(world, name, fieldId);
    await world.replant(name, fieldId);
    return `${name}.${fieldId}`;
  },
  async endSharing(world: World) {
    await editRole(world, "files", (right) => void (right.canShare = false));
    world.terms.role.canShare = false;
    await replantAll(world);
  },
  async leaveRole(world: World) {
    const { admin, clerk, filler } = world.people;
    for (const name of SHEET_NAMES) {
      const role = await roleOn(world, name);
      if (role)
        await admin.post("/common/rbac/role/removeMembers", {
          ...role,
          userIds: [clerk.userId, filler.userId],
        });
    }
    world.terms.role.isHeld = false;
    await replantAll(world);
  },
};

const DESIGN_CHANGES = {
  addOwnField,
  async mask(world: World) {
    const [name, fieldId] = [
      world.dice.pick(SHEET_NAMES),
      world.dice.pick(["secret", "pay", "scan"]),
    ];
    await maskForAll(world.people.admin, world.sheets, `${name}.${fieldId}`, world.dice);
    world.terms.masked.add(`${name}.${fieldId}`);
    await world.replant(name, fieldId);
    return `${name}.${fieldId}`;
  },
  async turnIntoText({ dice, sheets }: World) {
    const name = dice.pick(SHEET_NAMES);
    const fieldId = dice.pick([
      "joined",
      "same",
      "no",
      "scan",
      ...(name === "files" ? ["seen", "total"] : []),
    ]);
    await sheets[name].saveFields([{ fieldId, fieldType: FieldType.Text }]);
    return `${name}.${fieldId}`;
  },
  async removeOrRestore({ dice, sheets, people: { admin } }: World) {
    const name = dice.pick(SHEET_NAMES);
    const { worksheetId } = sheets[name];
    const [binned] = await admin.post(`${FIELDS}/queryDeleted`, { worksheetId });
    const fieldId = dice.pick(["secret", "pay", "joined", "same", "scan"]);
    await (binned
      ? admin.post(`${FIELDS}/restore`, { worksheetId, trashId: binned.trashId })
      : admin.post(`${FIELDS}/removeFields`, { worksheetId, fieldIds: [fieldId] }));
    return `${name} ${binned ? `restored ${binned.name}` : fieldId}`;
  },
  async retitle({ dice, sheets }: World) {
    const fieldId = dice.pick(["secret", "joined", "no", "seen", "total", "project", "title"]);
    await sheets.files.saveFields([{ fieldId, worksheetConfigTitle: true }]);
    return fieldId;
  },
  async toggleLineItems(world: World) {
    const { ownsRows } = world.fieldsOf("files").find(({ fieldId }) => fieldId === "lines");
    const { terms, sheets, people } = world;
    // A published list may not become a picker.
    terms.form.fieldIds = intersection(
      without(terms.form.fieldIds, "lines"),
      world.fieldIdsOf("files"),
    );
    await openForm(people.admin, terms, sheets.files);
    await sheets.files.saveFields([{ fieldId: "lines", ownsRows: !ownsRows }]);
  },
};

const PACKAGE_MOVES = {
  /** The copy changes the flow, while the app gains a field of its own. */
  async upgrade(world: World) {
    const { terms, dice, people, sheets } = world;
    const { appId } = sheets.files;
    const copy = await copyOf(people.admin, sheets.files);
    const [trigger, ...rest] = chainFor(terms, copy.sheets.files, people);
    await (
      await copy.flow("测试流程")
    ).publish({ ...trigger, name: `第 ${terms.cells.length} 版` }, ...rest);
    const content = await exported(people.admin, copy);
    const own = await addOwnField(world);
    const isPublished = dice.oneIn(2);
    if (isPublished) await republish(world);
    const { uploadId } = await upload(people.admin, content, appId);
    await people.admin.post("/devops/appPackage/upgrade", { appId, uploadId, enableFlows: true });
    await world.openCase();
    return `${own} ${isPublished}`;
  },
  async moveToCopy(world: World) {
    const { admin, clerk } = world.people;
    await republish(world);
    const copy = await copyOf(admin, world.sheets.files, { withRecords: true, enableFlows: true });
    if (world.terms.role.isHeld) await copy.staff({ 文员: [clerk] });
    world.flow = await copy.flow("测试流程");
    Object.assign(world.sheets, copy.sheets);
    ({ publishId: world.publishId } = await admin.post(
      "/devops/worksheetPublish/activation",
      world.sheets.files,
    ));
    await world.moveIn();
  },
};

const TASK_ACTIONS = {
  saveAsShown,
  approve: ({ people, case: { instanceId } }: World) =>
    actingOn(people.approver, instanceId, "approver").approve(),
  submit: ({ people, case: { instanceId } }: World) =>
    actingOn(people.filler, instanceId, "filler").submit(),
  returnToClerk: ({ people, case: { instanceId } }: World) =>
    actingOn(people.approver, instanceId, "approver").sendBack(),
  openCase: (world: World) => world.openCase(),
};

export const STEPS: Record<string, (world: World) => Promise<unknown>> = {
  ...ROLE_EDITS,
  ...DESIGN_CHANGES,
  ...PACKAGE_MOVES,
  ...TASK_ACTIONS,
};
