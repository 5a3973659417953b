import type { Condition } from "@/lib/filters/condition";
import { PseudoUser } from "@/lib/org/person";

/** The rows that a right covers: those that meet every part given. `{}` is every row. */
export interface RowScope {
  /** Rows that one of these people owns or, for reading, has joined. */
  userIds?: string[];
  conditions?: Condition[];
  rowIds?: string[];
}

export interface FieldRight {
  canRead: boolean;
  canAdd: boolean;
  canEdit: boolean;
  masked: boolean;
}

/** Whether the value itself shows: neither hidden nor masked. */
export function isPlain(right: FieldRight | undefined): boolean {
  return right !== undefined && right.canRead && !right.masked;
}

/** How far one role, task or link reaches into one worksheet. Grants unite row by row. */
export interface Grant {
  canAdd: boolean;
  read: RowScope | null;
  edit: RowScope | null;
  remove: RowScope | null;
  fields: Record<string, FieldRight>;
  /** For fields that `fields` leaves out. */
  otherFields: FieldRight;
  /** By relation, where it may not show all of its usual columns: those that it may. */
  columns?: Record<string, string[]>;
}

/** Who reads or writes. Plain data, so that records know nothing of tasks, links or flows. */
export interface Actor {
  /** Recorded as creator or editor: a user id or a `PseudoUser`. */
  id: string;
  /** The person meant by "current user", and the default owner. For a flow, its initiator. */
  userId: string | null;
  rights:
    /** The person's app roles. */
    | { from: "membership" }
    /** Exactly these roles: an API key, or a preview. */
    | { from: "roles"; roleIds: string[] }
    /** A task or a link, by worksheet id. Other worksheets fall back to the person's roles. */
    | {
        from: "grants";
        grants: Record<string, Grant | Grant[]>;
        linkId?: string;
        /** For a button or one's own form: apart from line items, linked records go by the roles. */
        linksByRoles?: boolean;
      }
    /** Everything, unmasked: workflows and the server's own upkeep. */
    | { from: "system" };
}

export function personActor(userId: string): Actor {
  return { id: userId, userId, rights: { from: "membership" } };
}

/** The person with just these roles, whichever they hold. */
export function rolesActor(userId: string, roleIds: string[]): Actor {
  return { id: userId, userId, rights: { from: "roles", roleIds } };
}

export function workflowActor(initiatorId: string | null): Actor {
  return { id: PseudoUser.Workflow, userId: initiatorId, rights: { from: "system" } };
}

/** The server's own work, in the name of the person who asked for it. */
export function upkeepActor(userId: string): Actor {
  return { id: userId, userId, rights: { from: "system" } };
}
