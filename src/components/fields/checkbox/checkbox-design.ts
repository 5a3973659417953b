import type { Design } from "../settings/design";

export const checkboxDesign: Design<"Checkbox"> = {
  Settings: null,
  isRetypeTarget: true,
  section: "常用",
  entries: [{ purpose: "是或否，如“已开票”" }],
};
