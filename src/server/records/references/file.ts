import type { FieldType } from "@/lib/fields/codes";
import type { FieldOf } from "@/lib/fields/field";
import { describeFiles } from "@/server/files/describe";
import type { Reference } from "./reference";

type FileField = FieldOf<typeof FieldType.Attachment | typeof FieldType.Signature>;

export const fileReference: Reference<FileField> = {
  namer(_, { ctx }) {
    return (id) => describeFiles(ctx, [id]).get(id)?.fileName ?? "";
  },
  describer(_, { rights: { ctx, actor }, ids }) {
    const linkId = actor.rights.from === "grants" ? actor.rights.linkId : undefined;
    const files = describeFiles(ctx, ids(), linkId);
    return (id) => files.get(id);
  },
};
