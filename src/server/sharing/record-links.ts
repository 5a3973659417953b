import { and, desc, eq, gt, inArray, isNull, lt, or, sql, type SQL } from "drizzle-orm";
import { groupBy } from "es-toolkit";
import type { Page, Paging } from "@/lib/api/page";
import { Refusal } from "@/lib/api/refusal";
import { usualColumnIds } from "@/lib/sharing/publishable";
import type { OpenLinkType, RecordLink } from "@/lib/sharing/record-link";
import { DatePrecision, DAY_MS } from "@/lib/time/wall-clock";
import { FieldState, LinkType, NodeType } from "@/lib/workflow/codes";
import { isEditableState, type FieldProperty } from "@/lib/workflow/field-states";
import type { Actor } from "@/server/access/grants";
import { rolesOfApp } from "@/server/access/membership";
import { rightsOn, type Rights } from "@/server/access/rights";
import { existingRowRights } from "@/server/access/row-rights";
import type { BackgroundJob, Context } from "@/server/context";
import { newId } from "@/server/db/ids";
import { pageOfTable } from "@/server/db/paging";
import { recordLinks } from "@/server/db/schema/sharing";
import { toMemberValue } from "@/server/org/directory";
import { orgTime, timeOrNull } from "@/server/org/settings";
import type { Worksheet } from "@/server/query/worksheet";
import { fieldsFor } from "@/server/records/read/fields";
import { readTitles } from "@/server/records/read/titles";
import { scopeOfVersion } from "@/server/workflow/design/catalog";
import { liveVersions } from "@/server/workflow/design/versions";
import { propertiesOf } from "@/server/workflow/tasks/node-grants";
import { listWorksheets, loadWorksheet } from "@/server/worksheets/load";
import { expose, type Exposure } from "./exposure";
import { hashLinkPassword } from "./link-password";
import { shareableBy, sharerRights, narrowedTo } from "./sharer";

export type LinkRow = typeof recordLinks.$inferSelect;

interface RecordPlace {
  worksheetId: string;
  rowId: string;
}

/** For so long after its end, a link still says why it is dead. */
const REMEMBERED_MS = 90 * DAY_MS;

export function findLink(ctx: Context, linkId: string): LinkRow | undefined {
  return ctx.db.orm.select().from(recordLinks).where(eq(recordLinks.id, linkId)).get();
}

/** A workflow's link has the rights of its app. */
function rightsOfApp(ctx: Context, worksheet: Worksheet): Rights {
  const roleIds = rolesOfApp(ctx, worksheet.appId).map(({ roleId }) => roleId);
  return rightsOn(ctx, { id: "", userId: null, rights: { from: "roles", roleIds } }, worksheet);
}

/** What the fill links that running workflows have yet to make will open. */
export function comingFillLinks(ctx: Context, worksheet: Worksheet): Exposure[] {
  return liveVersions(ctx).flatMap(({ id, graph }) =>
    Object.values(graph.flowNode).flatMap((node) => {
      if (node.flowNodeType !== NodeType.GetLink || node.linkType !== LinkType.Fill) return [];
      const { sourceNodeId, properties } = node;
      if (scopeOfVersion(ctx, id).outputOf(sourceNodeId).worksheetId !== worksheet.id) return [];
      return expose(rightsOfApp(ctx, worksheet), { rowIds: [], properties, isOpen: true });
    }),
  );
}

/** Null once the record is out of reach. */
export function linkExposure(ctx: Context, worksheet: Worksheet, link: LinkRow): Exposure | null {
  const { rowId, createdBy, properties } = link;
  const showing = { rowIds: [rowId], properties, isOpen: link.linkType === LinkType.Fill };
  if (createdBy) {
    const sharer = sharerRights(ctx, createdBy, worksheet, rowId);
    const allowed = sharer && narrowedTo(properties, shareableBy(sharer, rowId));
    return allowed && expose(sharer, { ...showing, properties: allowed });
  }
  const app = rightsOfApp(ctx, worksheet);
  return existingRowRights(app, [rowId]).has(rowId) ? expose(app, showing) : null;
}

function describeLinks(ctx: Context, actor: Actor, links: LinkRow[]): RecordLink[] {
  const titles = new Map(
    Object.entries(groupBy(links, (link) => link.worksheetId)).flatMap(([id, inSheet]) => [
      ...readTitles(
        ctx,
        actor,
        loadWorksheet(ctx, id),
        inSheet.map(({ rowId }) => rowId),
      ),
    ]),
  );
  return links.map(({ id, linkType, worksheetId, rowId, ...link }) => {
    const { name, fieldsById } = loadWorksheet(ctx, worksheetId);
    const shown = propertiesOf(link.properties).filter(({ state }) => state !== FieldState.Hidden);
    return {
      linkId: id,
      linkType,
      worksheetId,
      worksheetName: name,
      rowId,
      hasPassword: link.passwordHash !== null,
      rowTitle: titles.get(rowId) ?? null,
      fieldNames: shown.flatMap(({ fieldId }) => fieldsById.get(fieldId)?.field.name ?? []),
      createdBy: link.createdBy
        ? toMemberValue(ctx, link.createdBy).name
        : `工作流：${link.run?.name}`,
      createTime: orgTime(ctx, link.createdAt, DatePrecision.Minute),
      expireTime: timeOrNull(ctx, link.expiresAt, DatePrecision.Minute),
    };
  });
}

const isLive = (ctx: Context): SQL | undefined =>
  or(isNull(recordLinks.expiresAt), gt(recordLinks.expiresAt, ctx.clock.now()));

/** Of the live fill links, the newest of each set that one sharer opened on the same fields. */
export function sampleFillLinks(ctx: Context, worksheetId: string): LinkRow[] {
  const { linkType, properties, createdBy } = recordLinks;
  const isFilled = and(
    eq(recordLinks.worksheetId, worksheetId),
    eq(linkType, LinkType.Fill),
    isLive(ctx),
  );
  return ctx.db.orm
    .select()
    .from(recordLinks)
    .where(
      sql`rowid in (select max(rowid) from ${recordLinks} where ${isFilled}
      group by ${properties}, ${createdBy})`,
    )
    .all();
}

const NEWEST_FIRST = desc(sql`rowid`);

/** An administrator manages every link, and anyone else their own. */
const isManagedBy = ({ isAdmin, actor, worksheet }: Rights): SQL | undefined =>
  and(
    eq(recordLinks.worksheetId, worksheet.id),
    isAdmin ? undefined : eq(recordLinks.createdBy, actor.id),
  );

/** What the person could put in a link to this record. */
function offerTo(ctx: Context, actor: Actor, { worksheetId, rowId }: RecordPlace) {
  const sharer = sharerRights(ctx, actor.id, loadWorksheet(ctx, worksheetId), rowId);
  if (!sharer) throw Refusal.noPermission();
  const showing = { rowIds: [rowId], properties: shareableBy(sharer, rowId), isOpen: true };
  return { sharer, offered: expose(sharer, showing).properties };
}

export function sharingOf(
  ctx: Context,
  actor: Actor,
  place: RecordPlace,
): { links: RecordLink[]; fieldIds: string[]; editableFieldIds: string[] } {
  const { sharer, offered } = offerTo(ctx, actor, place);
  const own = propertiesOf(offered);
  const where = and(isManagedBy(sharer), eq(recordLinks.rowId, place.rowId), isLive(ctx));
  const links = ctx.db.orm.select().from(recordLinks).where(where).orderBy(NEWEST_FIRST).all();
  return {
    links: describeLinks(ctx, actor, links),
    fieldIds: own.map(({ fieldId }) => fieldId),
    editableFieldIds: own.flatMap(({ fieldId, state }) => (isEditableState(state) ? fieldId : [])),
  };
}

interface NewLink extends RecordPlace {
  linkType: OpenLinkType;
  fieldIds: string[];
  editableFieldIds: string[];
  expireDays: number | null;
  password: string;
}

export function createLink(ctx: Context, actor: Actor, asked: NewLink): RecordLink {
  const { fieldIds, editableFieldIds, expireDays, password, ...kept } = asked;
  const { sharer, offered } = offerTo(ctx, actor, asked);
  const filledIds = asked.linkType === LinkType.Fill ? editableFieldIds : [];
  const wanted = new Set([...fieldIds, ...filledIds]);
  const listed = fieldsFor(ctx, sharer.actor, sharer.worksheet)
    .filter(({ fieldId }) => wanted.has(fieldId))
    .flatMap((field): FieldProperty[] => {
      const { fieldId } = field;
      const state = filledIds.includes(fieldId) ? FieldState.Editable : FieldState.ReadOnly;
      const columns = usualColumnIds(field).map((id) => ({
        fieldId: id,
        relationFieldId: fieldId,
      }));
      return [{ fieldId }, ...columns].map((place) => ({ ...place, state }));
    });
  const properties = narrowedTo(listed, offered);

  if (propertiesOf(properties).length < wanted.size)
    throw new Refusal("所选字段不存在、已删除或没有相关权限");
  if (wanted.size === 0) throw new Refusal("请至少选择一个字段");
  if (asked.linkType === LinkType.Fill && !properties.some(({ state }) => isEditableState(state)))
    throw new Refusal("请至少选择一个可填写的字段");

  const createdAt = ctx.clock.now();
  const expiresAt = expireDays && createdAt + expireDays * DAY_MS;
  const passwordHash = hashLinkPassword(ctx, password);
  const link = {
    ...kept,
    id: newId(),
    properties,
    passwordHash,
    createdBy: actor.id,
    createdAt,
    expiresAt,
  };
  return describeLinks(
    ctx,
    actor,
    ctx.db.orm.insert(recordLinks).values(link).returning().all(),
  )[0];
}

export function revokeLink(
  ctx: Context,
  actor: Actor,
  { worksheetId, linkId }: { worksheetId: string; linkId: string },
): void {
  const rights = rightsOn(ctx, actor, loadWorksheet(ctx, worksheetId));
  const { changes } = ctx.db.orm
    .delete(recordLinks)
    .where(and(isManagedBy(rights), eq(recordLinks.id, linkId)))
    .run();
  if (changes === 0) throw new Refusal("链接不存在或已被撤销");
}

export function markSubmitted(ctx: Context, linkId: string): void {
  const ended = { isSubmitted: true, expiresAt: ctx.clock.now() };
  ctx.db.orm.update(recordLinks).set(ended).where(eq(recordLinks.id, linkId)).run();
}

export function liveLinksOf(
  ctx: Context,
  actor: Actor,
  query: Paging & { appId: string },
): Page<RecordLink> {
  const worksheetIds = listWorksheets(ctx, query.appId).map(({ id }) => id);
  const where = and(inArray(recordLinks.worksheetId, worksheetIds), isLive(ctx));
  const links = { from: recordLinks, where, orderBy: NEWEST_FIRST };
  return pageOfTable(ctx, links, query, (page) => describeLinks(ctx, actor, page));
}

export const forgetDeadLinks: BackgroundJob = {
  name: "forget-dead-links",
  everyMs: DAY_MS,
  async run(ctx) {
    const isForgotten = lt(recordLinks.expiresAt, ctx.clock.now() - REMEMBERED_MS);
    await ctx.db.write(() => ctx.db.orm.delete(recordLinks).where(isForgotten).run());
    return false;
  },
};
