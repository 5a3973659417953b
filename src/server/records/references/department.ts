import { memoize } from "es-toolkit";
import type { DepartmentField } from "@/lib/fields/types/input/department";
import type { Context } from "@/server/context";
import { cached } from "@/server/db/cached";
import {
  allDepartments,
  departmentsAbove,
  DIRECTORY_TABLES,
  findDepartment,
  isKnownDepartment,
  toDepartmentValue,
} from "@/server/org/directory";
import { findsOthers, pathFinder } from "./finders";
import type { Reference } from "./reference";

const departmentPath = (ctx: Context, id: string): string[] =>
  departmentsAbove(ctx, [id])
    .reverse()
    .map((above) => toDepartmentValue(ctx, above).name);

const departmentFinder = cached(DIRECTORY_TABLES, (ctx) =>
  pathFinder(allDepartments(ctx).map(({ id }) => [departmentPath(ctx, id), id])),
);

export const departmentReference: Reference<DepartmentField> = {
  namer(_, { ctx }) {
    return (id) => toDepartmentValue(ctx, id).name;
  },
  describer: (_, { rights }) => memoize((id: string) => toDepartmentValue(rights.ctx, id)),
  finder: (_, { ctx }) => departmentFinder(ctx),
  distinctName: (_, ctx, id, name) =>
    (findsOthers(departmentFinder(ctx), name, id) && departmentPath(ctx, id).join("/")) || name,
  problem: (_, { ctx, isTrusted }, id) =>
    (isTrusted ? isKnownDepartment : findDepartment)(ctx, id) ? null : "部门不存在",
};
