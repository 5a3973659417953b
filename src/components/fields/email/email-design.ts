import type { Design } from "../settings/design";

export const emailDesign: Design<"Email"> = {
  Settings: null,
  isRetypeTarget: true,
  section: "常用",
  entries: [{ purpose: "电子邮箱，会检查格式" }],
};
