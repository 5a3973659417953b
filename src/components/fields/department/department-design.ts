import type { Design } from "../settings/design";
import { DepartmentSettings } from "./department-settings";

export const departmentDesign: Design<"Department"> = {
  Settings: DepartmentSettings,
  isRetypeTarget: true,
  section: "常用",
  entries: [{ purpose: "从通讯录里选部门", preset: { chooseOne: true } }],
};
