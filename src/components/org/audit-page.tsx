import { keepPreviousData } from "@tanstack/react-query";
import { ScrollText } from "lucide-react";
import type { ReactNode } from "react";
import { DaySpanInput } from "@/components/pickers/day-input";
import { MemberChip } from "@/components/pickers/member-chip";
import { MemberPicker } from "@/components/pickers/member-picker";
import { Badge, type BadgeVariant } from "@/components/ui/badge";
import { Button } from "@/components/ui/button";
import { EmptyState } from "@/components/ui/empty-state";
import { Loaded } from "@/components/ui/loaded";
import { OptionSelect } from "@/components/ui/option-select";
import { Pager } from "@/components/ui/pager";
import { SearchInput } from "@/components/ui/search-input";
import {
  Table,
  TableBody,
  TableCell,
  TableHead,
  TableHeader,
  TableRow,
} from "@/components/ui/table";
import { TitledPage } from "@/components/ui/titled-page";
import { useApiQuery } from "@/hooks/api/use-api-query";
import { useAddressPaging } from "@/hooks/interaction/use-address-paging";
import type { AuditRecord } from "@/lib/api/calls/audit";
import { AUDIT_CATEGORY_LABELS, auditCategorySchema, type AuditCategory } from "@/lib/org/audit";
import { memberOfContact } from "@/lib/org/person";

const CATEGORY_OPTIONS = [
  { value: "", label: "全部类别" },
  ...Object.entries(AUDIT_CATEGORY_LABELS).map(([value, label]) => ({ value, label })),
];

const CATEGORY_HUES: Record<AuditCategory, BadgeVariant> = {
  login: "secondary",
  people: "info",
  role: "special",
  design: "success",
  setting: "warning",
};

const NO_FILTERS = { q: null, category: null, actor: null, from: null, to: null };

export default function AuditPage(): ReactNode {
  const { params, filterBy, pager } = useAddressPaging();
  const { q = "", actor: actorId, from, to } = params;
  const category = auditCategorySchema.safeParse(params.category).data;
  const { pageIndex, pageSize } = pager;
  const log = useApiQuery(
    "/common/logs/getAuditLogs",
    { category, actorId, keywords: q, startDate: from, endDate: to, pageIndex, pageSize },
    { placeholderData: keepPreviousData },
  );
  const actor = useApiQuery(
    "/common/rbac/user/getUserInfoFeign",
    actorId ? { userId: actorId } : null,
  );

  return (
    <TitledPage
      title="审计日志"
      description="登录，以及对成员、角色、应用设计和设置的改动。"
      className="max-w-none bg-card"
    >
      <div className="flex flex-wrap items-center gap-2">
        <SearchInput
          className="w-56 max-sm:grow"
          placeholder="搜索操作、对象或地址"
          value={q}
          maxLength={50}
          onChange={(typed) => filterBy({ q: typed })}
        />
        <OptionSelect
          aria-label="类别"
          className="w-32"
          value={category ?? ""}
          onChange={(value) => filterBy({ category: value })}
          options={CATEGORY_OPTIONS}
        />
        <MemberPicker
          single
          withResigned
          placeholder="操作人"
          className="w-44 max-sm:grow"
          value={actor.data ? [memberOfContact(actor.data)] : []}
          onChange={(members) => filterBy({ actor: members.at(0)?.id })}
        />
        <DaySpanInput value={{ from, to }} onChange={filterBy} />
      </div>
      <Loaded query={log}>
        {({ records, total }) =>
          total === 0 ? (
            <EmptyState
              icon={ScrollText}
              title="没有符合条件的记录"
              description="试试放宽筛选条件。"
            >
              <Button variant="outline" onClick={() => filterBy(NO_FILTERS)}>
                清空筛选
              </Button>
            </EmptyState>
          ) : (
            <>
              <AuditTable records={records} />
              <Pager total={total} {...pager} />
            </>
          )
        }
      </Loaded>
    </TitledPage>
  );
}

function AuditTable({ records }: { records: AuditRecord[] }) {
  return (
    <Table stacks>
      <TableHeader>
        <TableRow>
          {["时间", "操作人", "类别", "操作", "对象和详情", "来源地址"].map((heading) => (
            <TableHead key={heading}>{heading}</TableHead>
          ))}
        </TableRow>
      </TableHeader>
      <TableBody>
        {records.map((record) => (
          <TableRow key={record.logId}>
            <TableCell head="时间" className="whitespace-nowrap tabular-nums">
              {record.time}
            </TableCell>
            <TableCell head="操作人" className="max-w-40">
              {record.actor && <MemberChip member={record.actor} />}
            </TableCell>
            <TableCell>
              <Badge variant={CATEGORY_HUES[record.category]}>
                {AUDIT_CATEGORY_LABELS[record.category]}
              </Badge>
            </TableCell>
            <TableCell leads className="min-w-32">
              {record.action}
            </TableCell>
            <TableCell head="对象" className="w-2/5 min-w-56 wrap-anywhere">
              {(record.target || record.detail) && (
                <div>
                  {record.target}
                  <p className="text-xs text-muted-foreground">{record.detail}</p>
                </div>
              )}
            </TableCell>
            <TableCell
              head="来源地址"
              className="font-mono text-xs text-muted-foreground"
              title={record.fingerprint && `设备指纹 ${record.fingerprint}`}
            >
              {record.address}
            </TableCell>
          </TableRow>
        ))}
      </TableBody>
    </Table>
  );
}
