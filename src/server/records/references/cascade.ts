import type { CascadeField } from "@/lib/fields/types/input/cascade";
import { cached } from "@/server/db/cached";
import { cascadeSets } from "@/server/db/schema/worksheets";
import { cascadeTree } from "@/server/query/cascade-tree";
import { findsOthers, pathFinder } from "./finders";
import type { Reference } from "./reference";

const cascadeFinder = cached([cascadeSets], (ctx, setId: string) => {
  const tree = cascadeTree(ctx, setId);
  const live = tree.options.filter((option) => !option.removed);
  return pathFinder(live.map(({ id }) => [tree.pathTo(id).map(({ sname }) => sname), id]));
});

export const cascadeReference: Reference<CascadeField> = {
  namer(field, { ctx }) {
    return (id) => cascadeTree(ctx, field.cascadeSelectSourceId).showValue(id, field.showAllPath);
  },
  describer(field, { rights }) {
    const tree = cascadeTree(rights.ctx, field.cascadeSelectSourceId);
    return (id) => ({ id, showValue: tree.showValue(id, field.showAllPath) });
  },
  finder: (field, { ctx }) => cascadeFinder(ctx, field.cascadeSelectSourceId),
  distinctName: ({ cascadeSelectSourceId: setId }, ctx, id, name) =>
    findsOthers(cascadeFinder(ctx, setId), name, id)
      ? cascadeTree(ctx, setId).showValue(id, true)
      : name,
  problem(field, { ctx, isTrusted }, id) {
    const tree = cascadeTree(ctx, field.cascadeSelectSourceId);
    const option = tree.pathTo(id).at(-1);
    if (!option || (option.removed && !isTrusted)) return "所选的选项不存在";
    return field.mastChoiceLast && !isTrusted && tree.liveChildren(id).length > 0
      ? "请选到最后一级"
      : null;
  },
};
