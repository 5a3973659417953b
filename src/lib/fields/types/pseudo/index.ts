import type { FieldType } from "../../codes";
import type { FieldOf } from "../../field";
import type { AssignedModule, ValuelessModule } from "../../field-module";
import { textLike } from "../input/text";

// Types that conditions refer to, but that no worksheet holds.

export const rowIdType: AssignedModule<FieldOf<typeof FieldType.RowId>> = {
  label: "记录编号",
  role: "assigned",
  behavesAs: textLike,
};

export const dateRangeType: ValuelessModule = {
  label: "日期范围",
  role: "pseudo",
};

export const roleRuleType: ValuelessModule = {
  label: "用户角色",
  role: "pseudo",
};
