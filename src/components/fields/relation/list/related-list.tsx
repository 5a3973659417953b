import { Link2, Plus } from "lucide-react";
import { useMemo, type ReactNode } from "react";
import { ExportRelatedButton } from "@/components/transfer/export/export-related-button";
import { Button } from "@/components/ui/button";
import { ErrorState } from "@/components/ui/error-state";
import { Pager } from "@/components/ui/pager";
import { SearchInput } from "@/components/ui/search-input";
import { SkeletonRows } from "@/components/ui/skeleton";
import { SaveTableStyle } from "@/components/views/grid/save-table-style";
import { useApiMutation } from "@/hooks/api/use-api-mutation";
import { useTableStyle, type TableStyleChoice } from "@/hooks/views/use-table-style";
import { useWorksheet } from "@/hooks/worksheets/use-worksheet";
import { isPhone } from "@/lib/browser/is-phone";
import type { Relation } from "@/lib/relations/relation";
import { Level } from "@/lib/roles/level";
import { tableStyleSchema } from "@/lib/views/view-schema";
import { useFormHost } from "../../form-host";
import type { RelationProps } from "../use-links";
import { RelatedCards } from "./related-cards";
import { RelatedTable } from "./related-table";
import { useListLinks } from "./use-list-links";
import { useListPage } from "./use-list-page";

const PAGE_SIZES = [20, 50, 100, 200];
const CARDS_PER_PAGE = 5;

function SharedStyle({
  relation: { worksheetId, fieldId },
  choice,
}: {
  relation: Relation;
  choice: TableStyleChoice;
}) {
  const { link, preview } = useFormHost();
  const isSuper = useWorksheet(link || preview ? null : worksheetId).data?.isSuper;
  const save = useApiMutation("/devops/worksheetField/advancedSetting", {
    successMessage: "保存成功",
    refetch: ["/devops/worksheet/queryInfo"],
    onSuccess: choice.clear,
  });
  const onSave = () =>
    save.mutate({ worksheetId, fields: [{ fieldId, advancedSetting: choice.style }] });
  return (
    isSuper && <SaveTableStyle saving={save.isPending} onSave={onSave} onClear={choice.clear} />
  );
}

/** Related records as a table, with search, sort and a pager. */
export default function RelatedList(props: RelationProps): ReactNode {
  const { field } = props;
  const links = useListLinks(props);
  const sharedStyle = useMemo(
    () => tableStyleSchema.parse(field.advancedSetting),
    [field.advancedSetting],
  );
  const styleChoice = useTableStyle(`${field.worksheetId} field ${field.fieldId}`, sharedStyle);
  const asCards = isPhone();
  const pageSize = asCards ? CARDS_PER_PAGE : styleChoice.style.pageSize;
  const { rows, total, pageIndex, order, query, setPage, search, sortBy } = useListPage(
    props,
    pageSize,
  );

  const isClosed = field.enableAuthority && field.relationWorksheetInfo.readLevel === Level.None;
  const noRows = isClosed ? "没有你可以查看的记录" : "暂无记录";
  let empty = (
    <p className="text-center text-muted-foreground">{order.keyWords ? "暂无搜索结果" : noRows}</p>
  );
  if (query.isLoading) empty = <SkeletonRows rows={3} className="p-3" />;
  if (query.error)
    empty = <ErrorState error={query.error} onRetry={query.refetch} className="py-4" />;

  return (
    <div className="grid grid-cols-1 gap-2">
      <div className="flex flex-wrap items-center gap-2 empty:hidden">
        {links.pick && (
          <Button variant="outline" onClick={links.pick}>
            <Link2 />
            选择记录
          </Button>
        )}
        {links.create && (
          <Button variant="outline" onClick={links.create}>
            <Plus />
            新建记录
          </Button>
        )}
        {styleChoice.isChanged && <SharedStyle relation={field} choice={styleChoice} />}
        {(total > (asCards ? pageSize : 0) || order.keyWords) && (
          <SearchInput
            aria-label={`搜索${field.name}`}
            className="ml-auto w-44 phone:w-28 phone:grow"
            maxLength={100}
            value={order.keyWords}
            onChange={search}
          />
        )}
        {total > 0 && !asCards && <ExportRelatedButton relation={field} order={order} />}
      </div>
      {asCards ? (
        <RelatedCards relation={field} {...{ rows, links, empty }} />
      ) : (
        <RelatedTable
          relation={field}
          firstNumber={(pageIndex - 1) * pageSize + 1}
          onSort={sortBy}
          opener={links.opener}
          remover={links.remover}
          {...{ rows, order, styleChoice, empty }}
        />
      )}
      {total > Math.min(pageSize, PAGE_SIZES[0]) && (
        <Pager
          {...{ total, pageIndex, pageSize }}
          pageSizes={PAGE_SIZES}
          onPageChange={setPage}
          onPageSizeChange={(size) => {
            styleChoice.change({ pageSize: size });
            setPage(1);
          }}
        />
      )}
      {links.dialogs}
    </div>
  );
}
