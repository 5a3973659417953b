import { Refusal, Ret } from "@/lib/api/refusal";
import { ClickType, editsOwnRecord, type Button, type RecordButton } from "@/lib/buttons/button";
import { matchesConditions } from "@/lib/filters/match";
import { fieldIdsIn } from "@/lib/filters/operand";
import { problemWith } from "@/lib/filters/resolve";
import type { Cause } from "@/lib/records/history";
import { isHuman } from "@/lib/workflow/registry";
import { personActor, type Actor } from "@/server/access/grants";
import { rolesOf } from "@/server/access/membership";
import { rightsOn } from "@/server/access/rights";
import { rowRights } from "@/server/access/row-rights";
import type { Context } from "@/server/context";
import { finderOf, storedReader } from "@/server/query/conditions";
import { undecidableRows } from "@/server/query/conversions";
import { viewsOf } from "@/server/query/views";
import type { Worksheet } from "@/server/query/worksheet";
import { readTerms } from "@/server/records/read/stored";
import { runningInstanceId } from "@/server/workflow/engine/instances";
import { requireTurn } from "@/server/workflow/tasks/standpoint";
import { formInView } from "@/server/workflow/tasks/task-actor";
import { environmentWithTitles } from "@/server/workflow/values/conditions";
import { loadWorksheet } from "@/server/worksheets/load";
import { buttonsOf } from "./definitions";

/** Where a person meets buttons: on a record or a list, in a view or in a task. */
export interface ButtonPlace {
  worksheetId: string;
  viewId?: string | null;
  rowId?: string | null;
  outInstanceId?: string | null;
  outNodeId?: string | null;
}

interface Presser {
  actor: Actor;
  mayPress(button: Button): boolean;
  /** Inside a task: what lets a write past that instance's lock. */
  inTask?: Pick<Cause, "id" | "chain">;
}

const isListed = (ids: string[], id: string): boolean => ids.length === 0 || ids.includes(id);

function presserAt(
  ctx: Context,
  userId: string,
  worksheet: Worksheet,
  place: ButtonPlace,
): Presser {
  const { viewId, rowId, outInstanceId: instanceId, outNodeId: nodeId } = place;
  const roles = rolesOf(ctx, userId, worksheet.appId);
  const holdsRole = ({ roleIds }: Button): boolean =>
    roles.some(({ roleId, isAdmin }) => isAdmin || roleIds.includes(roleId));

  if (instanceId) {
    const turn = requireTurn(ctx, userId, { instanceId, nodeId });
    const node = turn.graph.flowNode[turn.task.nodeId];
    const form = formInView(turn);
    if (!form || form.rowId !== rowId || form.worksheet.id !== worksheet.id)
      throw Refusal.noPermission();
    const offersButtons = isHuman(node) && node.querySelfAction;
    return {
      actor: form.actor,
      mayPress: (button) => offersButtons && (button.roleIds.length === 0 || holdsRole(button)),
      inTask: { id: instanceId, chain: turn.instance.state.chain },
    };
  }

  const actor = personActor(userId);
  const rights = rightsOn(ctx, actor, worksheet).requireRead();
  // Leaving the view out of a call must not reach a button that only closed views show.
  const views = viewsOf(ctx, worksheet.id)
    .filter((view) => !viewId || view.viewId === viewId)
    .map(({ viewId: id }) => {
      const inView = rights.inView(id);
      const row = rowId ? rowRights(ctx, actor, worksheet, [rowId], id).get(rowId) : undefined;
      const editsAny = inView.reading.some(({ edit }) => edit.predicate !== false);
      return {
        id,
        reads: rowId ? row !== undefined : inView.canRead,
        edits: row?.canEdit ?? editsAny,
      };
    });
  const mayPress = (button: Button): boolean =>
    views.some(
      ({ id, reads, edits }) =>
        reads &&
        isListed(button.viewIds, id) &&
        (button.roleIds.length > 0 ? holdsRole(button) : edits),
    );
  return { actor, mayPress };
}

function isDisabled(
  ctx: Context,
  userId: string,
  worksheet: Worksheet,
  rowId: string,
  button: Button,
): boolean {
  const { conditions, flowId } = button;
  if (flowId && runningInstanceId(ctx, flowId, rowId)) return true;
  if (conditions.length === 0) return false;
  if (problemWith(conditions, finderOf(worksheet))) return true;

  if (undecidableRows(ctx, worksheet, conditions) === true) return true;
  const values = readTerms(ctx, worksheet, [rowId], fieldIdsIn(conditions)).get(rowId) ?? {};
  const environment = environmentWithTitles(ctx, userId, worksheet.appId);
  return !matchesConditions(conditions, storedReader(worksheet, values), environment);
}

export function worksOnMany(button: Button): boolean {
  return button.clickType !== ClickType.Write || editsOwnRecord(button);
}

export function buttonsAt(ctx: Context, userId: string, place: ButtonPlace): RecordButton[] {
  const { worksheetId, rowId } = place;
  const worksheet = loadWorksheet(ctx, worksheetId);
  const buttons = buttonsOf(ctx, worksheetId);
  if (buttons.length === 0) return [];
  return buttons
    .filter(presserAt(ctx, userId, worksheet, place).mayPress)
    .filter((button) => rowId || worksOnMany(button))
    .map((button) => {
      const { conditions, ...shown } = button;
      return {
        ...shown,
        disable: rowId ? isDisabled(ctx, userId, worksheet, rowId, button) : false,
      };
    });
}

export interface Press extends Omit<Presser, "mayPress"> {
  ctx: Context;
  userId: string;
  button: Button;
  worksheet: Worksheet;
  rowId: string;
}

export type PressPlace = ButtonPlace & { rowId: string; btnId: string };

/** A button that the person may press on this record, whether or not it is enabled there now. */
export function findPress(ctx: Context, userId: string, place: PressPlace): Press {
  const { worksheetId, viewId, rowId, btnId, outInstanceId } = place;
  const worksheet = loadWorksheet(ctx, worksheetId);
  const { mayPress, ...presser } = presserAt(ctx, userId, worksheet, place);
  const button = buttonsOf(ctx, worksheetId).find((each) => each.btnId === btnId);
  if (!button || (viewId && !outInstanceId && !isListed(button.viewIds, viewId))) {
    throw Refusal.coded(Ret.ButtonLost);
  }
  if (!mayPress(button)) throw Refusal.noPermission();
  return { ...presser, ctx, userId, button, worksheet, rowId };
}

export function requirePress(ctx: Context, userId: string, place: PressPlace): Press {
  const press = findPress(ctx, userId, place);
  if (isDisabled(ctx, userId, press.worksheet, press.rowId, press.button))
    throw Refusal.coded(Ret.ButtonBusy);
  return press;
}
