import type { Design } from "../settings/design";

export const checkboxDesign: Design<"Checkbox"> = {
  Settings: null,
  isRetypeTarget: true,
  wording: { required: "必须勾选", guideText: "勾选框旁的文字", guideHint: "如：我已阅读并同意" },
  section: "常用",
  entries: [{ purpose: "是或否，如“已开票”" }],
};
