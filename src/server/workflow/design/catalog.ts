import { sql, type SQL } from "drizzle-orm";
import { uniq } from "es-toolkit";
import { Refusal } from "@/lib/api/refusal";
import type { Field } from "@/lib/fields/field";
import { kindOf, targetIdOf } from "@/lib/fields/registry";
import { SYSTEM_FIELDS } from "@/lib/fields/system-fields";
import { NodeType } from "@/lib/workflow/codes";
import { fieldsUsedBy } from "@/lib/workflow/fields-used";
import type {
  CatalogFlow,
  CatalogScreen,
  CatalogWorksheet,
  FlowCatalog,
  FlowScope,
} from "@/lib/workflow/node-definition";
import type { FlowNode } from "@/lib/workflow/registry";
import { fieldAt, scopeOf } from "@/lib/workflow/scope";
import { findRole, isAppAdmin } from "@/server/access/membership";
import type { Context } from "@/server/context";
import { cached } from "@/server/db/cached";
import { dashboards } from "@/server/db/schema/dashboards";
import { views } from "@/server/db/schema/views";
import type { Worksheet } from "@/server/query/worksheet";
import { readStored } from "@/server/records/read/stored";
import { DESIGN_TABLES, findLiveWorksheet, findWorksheetRow } from "@/server/worksheets/load";
import { findFlow, FLOW_TABLES, flowOf, isGone, loadVersion, withAwaited } from "./versions";

export interface LiveRecord {
  worksheet: Worksheet;
  rowId: string;
}

export function findLiveRecord(
  ctx: Context,
  { worksheetId, rowId }: { worksheetId: string | null; rowId: string | null },
): LiveRecord | null {
  const worksheet = findLiveWorksheet(ctx, worksheetId);
  const isLive = worksheet && rowId && readStored(ctx, worksheet, [rowId], []).has(rowId);
  return isLive ? { worksheet, rowId } : null;
}

export function requireWorksheet(ctx: Context, worksheetId: string | null): Worksheet {
  const worksheet = findLiveWorksheet(ctx, worksheetId);
  if (!worksheet) throw new Refusal("工作表已删除");
  return worksheet;
}

function toCatalogWorksheet({ id, appId, name, fields }: Worksheet): CatalogWorksheet {
  const own = fields.map(({ field }) => field).filter((field) => kindOf(field) !== "none");
  return { worksheetId: id, appId, name, fields: [...own, ...SYSTEM_FIELDS] };
}

export function screensWhere(ctx: Context, condition: SQL): CatalogScreen[] {
  return ctx.db.all(sql`select screenId, ownerId, name from (
      select id as screenId, app_id as ownerId, name, sort_index from ${dashboards} where deleted_at is null
      union all select id, worksheet_id, settings ->> 'name', sort_index from ${views}
    ) where ${condition} order by sort_index`);
}

function catalogWithin(ctx: Context, reaches: (appId: string) => boolean): FlowCatalog {
  return {
    worksheet(worksheetId) {
      const worksheet = findLiveWorksheet(ctx, worksheetId);
      return worksheet && reaches(worksheet.appId) ? toCatalogWorksheet(worksheet) : undefined;
    },
    childFlow(flowId): CatalogFlow | undefined {
      const flow = findFlow(ctx, flowId);
      if (!flow?.versionId || isGone(ctx, flow) || !reaches(flow.appId)) return undefined;
      const { trigger } = loadVersion(ctx, flow.versionId);
      if (trigger.flowNodeType !== NodeType.SubProcessTrigger) return undefined;
      const { worksheetId, parameters } = trigger;
      return { flowId, name: flow.name, enabled: flow.enabled, worksheetId, parameters };
    },
    hasRole(roleId) {
      const role = findRole(ctx, roleId);
      return role !== undefined && reaches(role.appId);
    },
    screen: (screenId) => screensWhere(ctx, sql`screenId = ${screenId}`).at(0),
  };
}

/** A flow runs with full rights, so its builder may point it only at apps that they administer. */
export function builderCatalog(ctx: Context, userId: string): FlowCatalog {
  return catalogWithin(ctx, (appId) => isAppAdmin(ctx, userId, appId));
}

export const scopeOfVersion = cached([...FLOW_TABLES, ...DESIGN_TABLES], (ctx, versionId: string) =>
  scopeOf(
    loadVersion(ctx, versionId).graph,
    catalogWithin(ctx, () => true),
  ),
);

/** A node that uses a relation reads the titles of its records, or links any that it likes. */
export function linksUsedBy(
  ctx: Context,
  scope: FlowScope,
): { node: FlowNode; field: Field; appId: string }[] {
  return Object.values(scope.graph.flowNode).flatMap((node) =>
    fieldsUsedBy(scope, node).flatMap(({ nodeId, fieldId = "" }) => {
      const field = fieldAt(scope, { nodeId, fieldId });
      const targetId = field && targetIdOf(field);
      if (!targetId) return [];
      const target = findWorksheetRow(ctx, targetId);
      return target ? { node, field, appId: target.appId } : [];
    }),
  );
}

const appIdsOfVersion = cached([...FLOW_TABLES, ...DESIGN_TABLES], (ctx, versionId: string) => {
  const scope = scopeOfVersion(ctx, versionId);
  const read = Object.keys(scope.graph.flowNode).flatMap(
    (nodeId) => findWorksheetRow(ctx, scope.outputOf(nodeId).worksheetId ?? "")?.appId ?? [],
  );
  const linked = linksUsedBy(ctx, scope).map(({ appId }) => appId);
  return uniq([flowOf(ctx, loadVersion(ctx, versionId)).appId, ...read, ...linked]);
});

export function appIdsReadBy(ctx: Context, versionId: string): string[] {
  return withAwaited(ctx, loadVersion(ctx, versionId)).flatMap(({ id }) =>
    appIdsOfVersion(ctx, id),
  );
}

/** A run's values and errors are only for those who administer every app that it or its children read. */
export function seesValuesOf(ctx: Context, userId: string, versionId: string): boolean {
  return appIdsReadBy(ctx, versionId).every((appId) => isAppAdmin(ctx, userId, appId));
}
