import {
  keepPreviousData,
  useInfiniteQuery,
  type UseInfiniteQueryResult,
} from "@tanstack/react-query";
import { api } from "@/hooks/api/api";
import { PAGE_BY_PAGE } from "@/hooks/api/page-by-page";
import { MAX_PAGE_SIZE, type Page } from "@/lib/api/page";
import { UserStatus, type Contact } from "@/lib/org/person";
import { useSession } from "@/stores/session";

const CONTACTS = "/common/rbac/user/getUserList";

/** The people that a member field offers: the union of the three. */
export interface ContactRange {
  userList: string[];
  depList: string[];
  /** The departments of whoever fills in the form. */
  userDepList: boolean;
}

export interface ContactScope {
  range?: ContactRange;
  departmentId?: string;
  filterSelf?: boolean;
  withResigned?: boolean;
}

export function useContacts(
  { range, departmentId, filterSelf, withResigned }: ContactScope,
  keywords: string,
): UseInfiniteQueryResult<Contact[]> {
  const myId = useSession((session) => session.user?.userId);

  const fetchPage = (page: number): Promise<Page<Contact>> => {
    if (departmentId && !keywords) {
      return api.post("/common/rbac/user/getAllDepartmentUsers", {
        departmentIds: [departmentId],
        pageNum: page,
        pageSize: MAX_PAGE_SIZE,
      });
    }
    if (departmentId || range) {
      return api.post("/common/rbac/user/getContactUserList", {
        keywords,
        pageIndex: page,
        userList: range?.userList,
        depList: departmentId ? [departmentId] : range?.depList,
        userDepList: range?.userDepList && myId ? [myId] : [],
      });
    }
    const status = withResigned ? null : UserStatus.Active;
    return api.post(CONTACTS, { keywords, status, pageNum: page });
  };

  return useInfiniteQuery({
    queryKey: [CONTACTS, { range, departmentId, withResigned, keywords }],
    queryFn: ({ pageParam }) => fetchPage(pageParam),
    ...PAGE_BY_PAGE,
    placeholderData: keepPreviousData,
    staleTime: 0,
    select: ({ pages }) =>
      pages
        .flatMap(({ records }) => records)
        .filter(({ userId }) => !filterSelf || userId !== myId),
  });
}
