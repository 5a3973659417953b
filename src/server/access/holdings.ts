import { once } from "es-toolkit";
import { SystemField } from "@/lib/fields/system-fields";
import type { Condition } from "@/lib/filters/condition";
import { allOf, anyOf, not, type Ids, type Predicate } from "@/lib/filters/predicate";
import { Level } from "@/lib/roles/level";
import { sheetRightOf, type Role, type SheetRight } from "@/lib/roles/role";
import type { Context } from "@/server/context";
import { teamOf } from "@/server/org/circles";
import { savedPredicate } from "@/server/query/conditions";
import { undecidableRows } from "@/server/query/conversions";
import { viewsOf } from "@/server/query/views";
import type { Worksheet } from "@/server/query/worksheet";
import { filterEnvironment } from "./environment";
import { isPlain, type Actor, type FieldRight, type Grant, type RowScope } from "./grants";
import { rolesOfActor } from "./membership";
import { EVERY_ROW, linesOf, NO_ROW, tiedTo, type Reach } from "./reach";

/** What a role or grant says about a field, before the field's inputs and masks count. */
export interface FieldTerms extends FieldRight {
  /** Stays readable although it is computed from a hidden field. */
  isOpened: boolean;
  /** Lifts the field's own mask, and any that it would inherit. */
  unmasks: boolean;
}

/** One way in which an actor reaches a worksheet's rows. An actor's holdings unite row by row. */
export interface Holding {
  /** Null for a task, a link or the system. */
  role: Role | null;
  /** Whether it may create records by themselves, or only as a parent's line items. */
  adds: "records" | "lines" | null;
  read: Reach;
  edit: Reach;
  remove: Reach;
  terms(fieldId: string): FieldTerms;
  /** Where `terms` only picks columns to show: the holding that judges their inputs. */
  inputsFrom?: Holding;
}

interface Asker {
  ctx: Context;
  actor: Actor;
}

const OPEN: FieldTerms = {
  canRead: true,
  canAdd: true,
  canEdit: true,
  masked: false,
  isOpened: false,
  unmasks: false,
};
const UNLIMITED: FieldTerms = { ...OPEN, isOpened: true, unmasks: true };
export const CLOSED: FieldTerms = { ...OPEN, canRead: false, canAdd: false, canEdit: false };

function everything(role: Role | null): Holding {
  const reaches = { read: EVERY_ROW, edit: EVERY_ROW, remove: EVERY_ROW };
  return { role, adds: "records", ...reaches, terms: () => UNLIMITED };
}

function termsOfRole(role: Role, worksheet: Worksheet): Holding["terms"] {
  if (role.isAdmin) return () => UNLIMITED;
  const listed = new Map<string, FieldTerms>();
  for (const right of sheetRightOf(role, worksheet.id)?.fields ?? []) {
    const { canRead = true, canAdd = canRead, canEdit = canRead } = right;
    const { dataEncrypt: masked, viewPlain } = right;
    const isOpened = right.canRead === true;
    listed.set(right.fieldId, { canRead, canAdd, canEdit, masked, isOpened, unmasks: viewPlain });
  }
  return (fieldId) => listed.get(fieldId) ?? OPEN;
}

/** For rows reached past the person's roles: open, apart from what all of their roles there close. */
export function personalTerms({ ctx, actor }: Asker, worksheet: Worksheet): Holding["terms"] {
  const held = rolesOfActor(ctx, actor, worksheet.appId)
    .filter((role) => role.isAdmin || sheetRightOf(role, worksheet.id))
    .map((role) => termsOfRole(role, worksheet));
  return (fieldId) => {
    if (held.length === 0) return OPEN;
    const readable = held.map((terms) => terms(fieldId)).filter(({ canRead }) => canRead);
    const unmasked = readable.filter(({ masked }) => !masked);
    return {
      canRead: readable.length > 0,
      canAdd: unmasked.some(({ canAdd }) => canAdd),
      canEdit: unmasked.some(({ canEdit }) => canEdit),
      masked: unmasked.length === 0,
      isOpened: unmasked.some(({ isOpened }) => isOpened),
      unmasks: unmasked.some(({ unmasks }) => unmasks),
    };
  };
}

type Resolver = (conditions: Condition[]) => Predicate;

function resolverFor({ ctx, actor }: Asker, worksheet: Worksheet): Resolver {
  const environment = once(() => filterEnvironment(ctx, actor, worksheet.appId));
  return (conditions) =>
    conditions.length === 0 ||
    allOf([
      not(undecidableRows(ctx, worksheet, conditions)),
      savedPredicate(worksheet, conditions, environment()),
    ]);
}

type Action = "canRead" | "canEdit" | "canRemove";

export function allowsInView(right: SheetRight | null, viewId: string, action: Action): boolean {
  const listed = right?.views.find((view) => view.viewId === viewId);
  return !listed || (listed.canRead && listed[action]);
}

/** Whose records a level short of "all" reaches. */
function peopleAt({ ctx, actor: { userId } }: Asker, level: Level): Ids {
  if (userId === null) return { ids: [] };
  return level === Level.Team ? teamOf(ctx, userId) : { ids: [userId] };
}

function roleHolding(asker: Asker, worksheet: Worksheet, role: Role): Holding | null {
  const right = sheetRightOf(role, worksheet.id);
  if (!right) return null;
  const { ctx } = asker;
  const resolve = resolverFor(asker, worksheet);

  const scope = (action: Action, level: Level, conditions: Condition[]): Predicate => {
    if (level === Level.None) return false;
    // Leaving the view out of a call must not reach rows that no open view shows.
    const open = viewsOf(ctx, worksheet.id).filter((view) =>
      allowsInView(right, view.viewId, action),
    );
    return allOf([
      level === Level.All || tiedTo(worksheet, peopleAt(asker, level), action === "canRead"),
      resolve(conditions),
      open.some(({ filters }) => filters.length === 0) ||
        anyOf(open.map(({ filters }) => resolve(filters))),
    ]);
  };

  const read = scope("canRead", right.readLevel, right.readConditions);
  const edit = scope("canEdit", right.editLevel, right.editConditions);
  const remove = scope("canRemove", right.removeLevel, right.removeConditions);
  return {
    role,
    adds: right.canAdd ? "records" : null,
    read: { predicate: read },
    edit: { predicate: allOf([read, edit]) },
    remove: { predicate: allOf([read, remove]) },
    terms: termsOfRole(role, worksheet),
  };
}

function grantHolding(asker: Asker, worksheet: Worksheet, grant: Grant): Holding {
  const resolve = resolverFor(asker, worksheet);
  const scope = (rows: RowScope | null, orJoined: boolean): Predicate =>
    rows !== null &&
    allOf([
      !rows.userIds || tiedTo(worksheet, { ids: rows.userIds }, orJoined),
      resolve(rows.conditions ?? []),
      !rows.rowIds || {
        fieldId: SystemField.RowId,
        test: { is: "text", match: "equals", words: rows.rowIds },
      },
    ]);
  const read = scope(grant.read, true);
  const personal = personalTerms(asker, worksheet);
  const holding: Holding = {
    role: null,
    adds: grant.canAdd ? "records" : null,
    read: { predicate: read },
    edit: { predicate: allOf([read, scope(grant.edit, false)]) },
    remove: { predicate: allOf([read, scope(grant.remove, false)]) },
    terms(fieldId) {
      const isOpened = Object.hasOwn(grant.fields, fieldId);
      const right = isOpened ? grant.fields[fieldId] : grant.otherFields;
      const { field } = worksheet.fieldsById.get(fieldId) ?? {};
      return { ...right, isOpened, unmasks: !!field?.dataEncrypt && personal(fieldId).unmasks };
    },
  };
  if (grant.otherFields.canRead) return holding;
  // Leaving a masked field out must not unmask what is computed from it.
  const terms = (fieldId: string) => ({ ...holding.terms(fieldId), canRead: true, isOpened: true });
  return { ...holding, inputsFrom: { ...holding, terms } };
}

/** Whoever may read or edit a parent may do the same to its line items. */
function lineHoldings(asker: Asker, worksheet: Worksheet, path: string[]): Holding[] {
  return worksheet.owners().flatMap((owner) =>
    holdingsOn(asker, owner.worksheet, [...path, worksheet.id]).flatMap((parent): Holding[] => {
      const list = parent.terms(owner.field.field.fieldId);
      if (!isPlain(list)) return [];
      const isMasked = owner.field.field.dataEncrypt && !list.unmasks;
      const edit = list.canEdit && !isMasked ? linesOf(owner, parent.edit) : NO_ROW;
      const adds = edit !== NO_ROW || (parent.adds && list.canAdd) ? "lines" : null;
      const { role } = parent;
      const terms = role ? termsOfRole(role, worksheet) : personalTerms(asker, worksheet);
      const read = isMasked ? NO_ROW : linesOf(owner, parent.read);
      return [{ role, adds, read, edit, remove: edit, terms }];
    }),
  );
}

export function grantsOn({ rights }: Actor, worksheet: Worksheet): Grant[] {
  return rights.from === "grants" ? [rights.grants[worksheet.id] ?? []].flat() : [];
}

/** `path` holds the line-item worksheets that led here, so that one that owns its own rows ends. */
export function holdingsOn(asker: Asker, worksheet: Worksheet, path: string[] = []): Holding[] {
  const { ctx, actor } = asker;
  if (actor.rights.from === "system") return [everything(null)];
  const grants = grantsOn(actor, worksheet);
  if (grants.length > 0) return grants.map((grant) => grantHolding(asker, worksheet, grant));

  const roles = rolesOfActor(ctx, actor, worksheet.appId);
  const admin = roles.find(({ isAdmin }) => isAdmin);
  if (admin) return [everything(admin)];
  return [
    ...roles.flatMap((role) => roleHolding(asker, worksheet, role) ?? []),
    ...(path.includes(worksheet.id) ? [] : lineHoldings(asker, worksheet, path)),
  ];
}

/** The same holdings, used through one view. */
export function throughView(holdings: Holding[], worksheet: Worksheet, viewId: string): Holding[] {
  return holdings.flatMap((holding) => {
    const { role, edit, remove } = holding;
    const right = role && !role.isAdmin ? sheetRightOf(role, worksheet.id) : null;
    if (!allowsInView(right, viewId, "canRead")) return [];
    return {
      ...holding,
      edit: allowsInView(right, viewId, "canEdit") ? edit : NO_ROW,
      remove: allowsInView(right, viewId, "canRemove") ? remove : NO_ROW,
    };
  });
}
