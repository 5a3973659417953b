import { compact, memoize, once } from "es-toolkit";
import { Refusal } from "@/lib/api/refusal";
import type { Field } from "@/lib/fields/field";
import { isRelation, isSummary } from "@/lib/fields/guards";
import { behavesAs, inputsOf, isAssigned, isMultiple } from "@/lib/fields/registry";
import { SystemField } from "@/lib/fields/system-fields";
import { anyOf, type Predicate } from "@/lib/filters/predicate";
import { getOrInsert } from "@/lib/get-or-insert";
import { perObject } from "@/lib/per-object";
import { isLineItems } from "@/lib/relations/line-items";
import { sheetRightOf } from "@/lib/roles/role";
import type { Context } from "@/server/context";
import { outlivesInput } from "@/server/query/conversions";
import { targetOf, type Lens, type Place } from "@/server/query/source";
import { every, some, unless, type Where } from "@/server/query/sql/where";
import type { StoredField, Worksheet } from "@/server/query/worksheet";
import { isPlain, personActor, type Actor } from "./grants";
import { CLOSED, grantsOn, holdingsOn, personalTerms, throughView, type Holding } from "./holdings";
import { EVERY_ROW, isEveryRow, linkingTo, NO_ROW, reachSql, type Reach } from "./reach";
import { ruleMasksOn } from "./rule-masks";

/**
 * Ordered, so that `min` gives the least visible of several inputs and `max` the best of several
 * roles.
 */
export const Sight = { Hidden: 0, Masked: 1, Plain: 2 } as const;

const ACTION_RIGHTS = {
  export: "canExport",
  import: "canImport",
  print: "canPrint",
  share: "canShare",
} as const;
export type SheetAction = keyof typeof ACTION_RIGHTS;

/** A field that a computed value reads. Without `far`, it is in the same record. */
interface Input {
  far?: { rights: Rights; relation: StoredField };
  fieldId: string;
}

/** The fields that may have inputs or a mirror. Most have neither. */
const drawingOnOthers = perObject(({ fieldsById }: Worksheet): Set<string> => {
  const fields = [...fieldsById.values()].map(({ field }) => field);
  const drawing = fields.filter((field) => isRelation(field) || inputsOf(field).length > 0);
  return new Set(drawing.map(({ fieldId }) => fieldId));
});

export const reachesAll = ({ read }: Holding): boolean => isEveryRow(read);

const worksheetsAbove = ({ parent }: Reach): Worksheet[] =>
  parent ? [parent.worksheet, ...worksheetsAbove(parent.reach)] : [];

/** A customer's list of orders says who each order's customer is. This finds that link back. */
export function linkBackOf({ field }: StoredField, target: Worksheet): Field | undefined {
  const list = behavesAs(field);
  if (!isRelation(list) || !isMultiple(list) || list.ownsRows || !list.enableAuthority) return;
  const back = target.fieldsById.get(list.mutualFieldId)?.field;
  return back && !isMultiple(back) ? back : undefined;
}

/** What one actor may do in one worksheet. Made for each request, so it is never out of date. */
export class Rights implements Lens {
  private readonly sights = new Map<Holding, Map<string, number>>();
  private readonly masks = new Map<string, Reach[]>();
  private readonly answers = new Map<unknown, unknown>();
  private readonly ruleMasks = once(() => ruleMasksOn(this.ctx, this.actor, this.worksheet));
  /** The holdings that reach any row at all. */
  readonly reading: Holding[];

  constructor(
    readonly ctx: Context,
    readonly actor: Actor,
    readonly worksheet: Worksheet,
    readonly holdings: Holding[],
    /** The same actor's rights on another worksheet. */
    readonly on: (worksheet: Worksheet) => Rights,
  ) {
    this.reading = holdings.filter(({ read }) => read.predicate !== false);
  }

  get isAdmin(): boolean {
    const { actor, holdings, worksheet } = this;
    const runsApp = ({ role }: Holding) => role?.isAdmin && role.appId === worksheet.appId;
    return actor.rights.from === "system" || holdings.some(runsApp);
  }

  /** Whether the worksheet is open for reading, even if no row is in reach just now. */
  get canRead(): boolean {
    const hasLevel = ({ role }: Holding) =>
      role && sheetRightOf(role, this.worksheet.id)?.readLevel;
    return this.reading.length > 0 || this.holdings.some(hasLevel);
  }

  get canAdd(): boolean {
    return this.holdings.some(({ adds }) => adds === "records");
  }

  /** Whether there are records that the actor may delete, or could be. */
  get canRemove(): boolean {
    return this.holdings.some(({ remove }) => remove.predicate !== false);
  }

  can(action: SheetAction): boolean {
    const allowed = this.limitedTo(action);
    return allowed.canRead || allowed.canAdd;
  }

  /** Only the roles that allow an action count for it: their rows, and their fields. */
  limitedTo(action: SheetAction): Rights {
    const allows = ({ role, read }: Holding) =>
      !role ||
      role.isAdmin ||
      [this.worksheet, ...worksheetsAbove(read)].every(
        ({ id }) => sheetRightOf(role, id)?.[ACTION_RIGHTS[action]] !== false,
      );
    return this.with(this.holdings.filter(allows));
  }

  inView(viewId: string | null | undefined): Rights {
    return viewId ? this.with(throughView(this.holdings, this.worksheet, viewId)) : this;
  }

  /** Remembers what follows from these rights, for as long as they live. */
  ask<Answer>(question: (rights: Rights) => Answer): Answer {
    return getOrInsert(this.answers, question, () => question(this)) as Answer;
  }

  requireRead(): this {
    if (!this.canRead) throw Refusal.noPermission();
    return this;
  }

  /** The row scope as far as this worksheet's own indexes could serve it. */
  get narrowing(): Predicate {
    return anyOf(this.reading.map(({ read }) => read.predicate));
  }

  sqlOf(reach: Reach, place: Place): Where {
    return reachSql(this.ctx, this.worksheet, reach, place);
  }

  rows(place: Place): Where {
    return some(this.reading.map(({ read }) => this.sqlOf(read, place)));
  }

  shows(fieldId: string, place: Place): Where {
    const held = this.reading.length > 0 ? this.reading : this.holdings;
    const plain = held.filter((holding) => this.sight(holding, fieldId) === Sight.Plain);
    if (plain.length === 0) return false;
    return every([
      plain.length === held.length || some(plain.map(({ read }) => this.sqlOf(read, place))),
      unless(some(this.masksOf(fieldId).map((reach) => this.sqlOf(reach, place)))),
    ]);
  }

  /**
   * A relation may show more of the records that it links than the viewer could open: when the
   * builder has switched its row rights off, and inside a task or a link.
   */
  through(relation: StoredField): Rights | null {
    const target = targetOf(this.worksheet, relation);
    const field = behavesAs(relation.field);
    if (!target || !isRelation(field)) return null;
    if (this.leavesToRoles(relation)) return this.byRoles().through(relation);
    const direct = this.on(target);
    const { rights } = this.actor;
    const isGranted =
      rights.from === "grants" &&
      this.holdings.some(({ role, terms }) => !role && isPlain(terms(field.fieldId)));
    // A link's grants already name all the linked records that its sharer may show.
    const isWithinGrant =
      isGranted && !rights.linkId && target.id === this.worksheet.id && !field.ownsRows;
    if (direct.isAdmin || (grantsOn(this.actor, target).length > 0 && !isWithinGrant))
      return direct;
    if (field.enableAuthority && !isGranted) return direct;

    // This app's builder sets up the task, and has no say over who reads the other's fields.
    const lendsColumns = !field.enableAuthority || target.appId === this.worksheet.appId;
    const columns = lendsColumns ? [...field.showFieldList, ...field.mergeFieldList] : [];
    const grants = grantsOn(this.actor, this.worksheet);
    const isLent = (id: string) =>
      grants.every((grant) => grant.columns?.[field.fieldId]?.includes(id) !== false) &&
      (!isWithinGrant || this.holdings.every((one) => this.sight(one, id) === Sight.Plain));
    const shown = [target.title.field.fieldId, ...columns].filter(isLent);
    const open = direct.indirectHolding();
    const terms = (fieldId: string) => (shown.includes(fieldId) ? open.terms(fieldId) : CLOSED);
    return direct.with([...direct.holdings, { ...open, terms, inputsFrom: open }]);
  }

  /** A single link is the record's own value, so it stays, under a masked title. */
  lists(relation: StoredField, place: Place): Where {
    const { field, kind } = relation;
    const own = isRelation(field) ? field : null;
    if (kind !== "relation" || !isMultiple(field) || own?.ownsRows) return true;
    if (this.leavesToRoles(relation)) return this.byRoles().lists(relation, place);
    const related = this.through(relation);
    if (!related) return true;
    const back = this.actor.rights.from !== "grants" && linkBackOf(relation, related.worksheet);
    const showsLinkBack = back ? related.shows(back.fieldId, place) : true;
    return every([related.rows(place), showsLinkBack]);
  }

  /** How well one holding sees a field. A computed field is seen no better than its inputs. */
  sight(holding: Holding, fieldId: string): number {
    const known = getOrInsert(this.sights, holding, () => new Map());
    if (!known.has(fieldId)) {
      // Set first, because a field may read itself on related records.
      known.set(fieldId, Sight.Plain);
      known.set(fieldId, this.workOutSight(holding, fieldId));
    }
    return known.get(fieldId) as number;
  }

  /** The same by what is said of the field itself. */
  ownSight(holding: Pick<Holding, "terms">, fieldId: string): number {
    const { canRead, masked, unmasks } = holding.terms(fieldId);
    if (!canRead) return Sight.Hidden;
    const isEncrypted = this.worksheet.fieldsById.get(fieldId)?.field.dataEncrypt && !unmasks;
    return masked || isEncrypted ? Sight.Masked : Sight.Plain;
  }

  /** The rows on which a business rule masks a field, one of its inputs or its mirror. */
  masksOf(fieldId: string): Reach[] {
    if (this.actor.rights.from === "system") return [];
    if (!drawingOnOthers(this.worksheet).has(fieldId)) return this.ownMasks(fieldId);
    if (!this.masks.has(fieldId)) {
      const own = this.ownMasks(fieldId);
      this.masks.set(fieldId, own);
      const inherited = this.inputsOf(fieldId).flatMap(({ far, fieldId: inputId }) => {
        if (!far) return this.masksOf(inputId);
        const { rights, relation } = far;
        return rights.masksOf(inputId).map((reach) => linkingTo(rights.worksheet, relation, reach));
      });
      const mirrored = this.mirrorsOf(fieldId).flatMap(
        ({ far: { rights, relation }, fieldId: backId }) =>
          rights.ownMasks(backId).map((reach) => linkingTo(rights.worksheet, relation, reach)),
      );
      // An auto number keeps its parts, so it may hold those of a record that it no longer links.
      const field = this.worksheet.fieldsById.get(fieldId)?.field;
      const isAnywhere = field && isAssigned(field) && inherited.some(({ parent }) => parent);
      const masks = isAnywhere ? [EVERY_ROW] : [...new Set([...own, ...inherited, ...mirrored])];
      this.masks.set(fieldId, masks);
    }
    return this.masks.get(fieldId) as Reach[];
  }

  /** How the actor sees records that they reach only through a link from elsewhere. */
  readonly indirectHolding = once((): Holding => {
    const reaches = { read: EVERY_ROW, edit: NO_ROW, remove: NO_ROW };
    return { role: null, adds: null, ...reaches, terms: personalTerms(this, this.worksheet) };
  });

  /**
   * These hide nothing and only mask. A task or link may show a result whose input is hidden, and
   * so needs to know whether that input is masked as well: by itself, by a role or by the task.
   */
  private readonly maskingHoldings = once((): Holding[] => {
    const { rights } = this.actor;
    if (rights.from !== "grants") return [];
    const indirect = this.indirectHolding();
    const terms = (fieldId: string) => {
      const own = indirect.terms(fieldId);
      return { ...own, masked: own.canRead && own.masked, canRead: true, isOpened: true };
    };
    const granted = rights.linksByRoles ? [] : this.holdings;
    return [{ ...indirect, terms }, ...granted.flatMap(({ inputsFrom }) => inputsFrom ?? [])];
  });

  private with(holdings: Holding[]): Rights {
    return new Rights(this.ctx, this.actor, this.worksheet, holdings, this.on);
  }

  private leavesToRoles({ field }: StoredField): boolean {
    const { rights } = this.actor;
    const isLines = isLineItems(field);
    return rights.from === "grants" && Boolean(rights.linksByRoles) && !isLines;
  }

  private readonly byRoles = once((): Rights =>
    rightsOn(this.ctx, personActor(this.actor.id), this.worksheet),
  );

  private inputsOf(fieldId: string): Input[] {
    const { fieldsById } = this.worksheet;
    const field = fieldsById.get(fieldId)?.field;
    const inputs = field ? inputsOf(field) : [];
    return inputs.flatMap(({ fieldId: inputId, relationFieldId }): Input[] => {
      const relation = fieldsById.get(relationFieldId ?? inputId);
      const target = relation && targetOf(this.worksheet, relation);
      const far = target && { rights: this.on(target), relation };
      if (relationFieldId) return far ? [{ far, fieldId: inputId }] : [];
      const isPath = inputs.some((input) => input.relationFieldId === inputId);
      if (!far || isPath) return [{ fieldId: inputId }];
      // A count reads only that the records are there. Anything else reads their titles.
      const { worksheet } = far.rights;
      const titled = compact([worksheet.title.field, linkBackOf(relation, worksheet)]);
      const readIds = isSummary(field) ? [SystemField.RowId] : titled.map((one) => one.fieldId);
      return [{ fieldId: inputId }, ...readIds.map((fieldId) => ({ far, fieldId }))];
    });
  }

  /** The other side of a two-way many-to-many or one-to-one relation, which tells the same links. */
  private mirrorsOf(fieldId: string): Required<Input>[] {
    const relation = this.worksheet.fieldsById.get(fieldId);
    if (!isRelation(relation?.field) || !relation.field.mutualField) return [];
    const target = targetOf(this.worksheet, relation);
    const back = target?.fieldsById.get(relation.field.mutualFieldId)?.field;
    if (!target || !back || isMultiple(back) !== isMultiple(relation.field)) return [];
    return [{ far: { rights: this.on(target), relation }, fieldId: back.fieldId }];
  }

  private ownMasks(fieldId: string): Reach[] {
    return this.ruleMasks().flatMap((mask) => (mask.fieldId === fieldId ? mask.reach : []));
  }

  /** Only what is said of the field itself counts: a closed worksheet does not close links to it. */
  private sightAsMirror({ role }: Holding, fieldId: string): number {
    const held = this.holdings.filter((holding) => role && holding.role?.roleId === role.roleId);
    return Math.min(...[this.indirectHolding(), ...held].map((one) => this.ownSight(one, fieldId)));
  }

  private workOutSight(holding: Holding, fieldId: string): number {
    if (fieldId === SystemField.RowId) return Sight.Plain;
    const own = this.ownSight(holding, fieldId);
    if (own === Sight.Hidden) return own;
    const { isOpened, unmasks } = holding.terms(fieldId);
    // A task or link lists every field that it shows, so being listed there lifts no mask.
    const liftsMasks = unmasks || (isOpened && holding.role !== null);
    if (isOpened && liftsMasks) return own;
    if (outlivesInput(this.ctx, this.worksheet, fieldId)) return Sight.Masked;

    const inputs = this.inputsOf(fieldId);
    const sights = inputs
      .flatMap((input) =>
        input.far
          ? input.far.rights.sightsFromAfar(holding, input.fieldId)
          : this.sight(holding.inputsFrom ?? holding, input.fieldId),
      )
      .concat(
        this.mirrorsOf(fieldId).map((back) => back.far.rights.sightAsMirror(holding, back.fieldId)),
      )
      .filter((sight) => !(sight === Sight.Hidden ? isOpened : liftsMasks));
    const isKept = isOpened && inputs.some((input) => this.picksHidden(holding, input));
    return Math.min(own, ...sights, isKept ? Sight.Masked : own);
  }

  /** Whoever chooses the linked record in a task could otherwise read the field of every record. */
  private picksHidden({ role, terms }: Holding, { far, fieldId }: Input): boolean {
    const { rights } = this.actor;
    if (role || !far || rights.from !== "grants" || rights.linksByRoles) return false;
    const { field } = far.relation;
    if (isLineItems(field) || !terms(field.fieldId).canEdit) return false;
    return far.rights.sight(far.rights.indirectHolding(), fieldId) === Sight.Hidden;
  }

  /**
   * How a holding on another worksheet sees a field of this one. The value may come from any row,
   * so another role's sight counts only if it holds on every row that the viewer can read.
   */
  private sightsFromAfar({ role }: Holding, fieldId: string): number[] {
    const sightOf = (holding: Holding) => this.sight(holding, fieldId);
    if (!role) return [this.indirectHolding(), ...this.maskingHoldings()].map(sightOf);
    const isOwn = (holding: Holding) =>
      holding.role?.roleId === role.roleId &&
      (holding.adds === "lines" || this.reading.includes(holding));
    const sufficient = this.holdings.filter((holding) => isOwn(holding) || reachesAll(holding));
    const everywhere =
      this.reading.length > 0 ? Math.min(...this.reading.map(sightOf)) : Sight.Hidden;
    return [Math.max(everywhere, ...sufficient.map(sightOf))];
  }
}

export function rightsOn(ctx: Context, actor: Actor, worksheet: Worksheet): Rights {
  const on: Rights["on"] = memoize(
    (other: Worksheet) => new Rights(ctx, actor, other, holdingsOn({ ctx, actor }, other), on),
  );
  return on(worksheet);
}
