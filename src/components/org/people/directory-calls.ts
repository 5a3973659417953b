import type { CallPath } from "@/lib/api/registry";

/** What a change to a person or a department outdates. */
export const DIRECTORY_CALLS: CallPath[] = [
  "/common/rbac/user/getUserList",
  "/common/rbac/user/getUserListV2",
  "/common/rbac/dept/searchDepartment",
];
