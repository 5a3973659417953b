import type { Design } from "../settings/design";
import { MemberSettings } from "./member-settings";

export const memberDesign: Design<"Member"> = {
  Settings: MemberSettings,
  isRetypeTarget: true,
  section: "常用",
  entries: [
    { purpose: "从通讯录里选人，可以通知他，或让他看到这条记录", preset: { singleChoice: true } },
  ],
};
