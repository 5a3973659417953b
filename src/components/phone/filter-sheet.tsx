import { useState, type ReactNode } from "react";
import { FilterEditor } from "@/components/filters/filter-editor";
import { Button } from "@/components/ui/button";
import { DialogBody } from "@/components/ui/dialog";
import { TitledDialog } from "@/components/ui/titled-dialog";
import { useOpenView } from "@/components/views/open-view";
import { SortEditor } from "@/components/views/settings/sort-editor";
import { QuickFilterFields } from "@/components/views/toolbar/quick-filters";
import { afterClosing } from "@/lib/browser/close-on-back";
import type { ViewAddress } from "@/lib/views/view-address";

export default function FilterSheet({ onClose }: { onClose: () => void }): ReactNode {
  const { definition, queryable: fields, address, changeAddress } = useOpenView();
  const [quick, setQuick] = useState(address.quick);
  const [filters, setFilters] = useState(address.filters);
  const [sorts, setSorts] = useState(address.sorts);
  const closeWith = (changes: Partial<ViewAddress>) => {
    onClose();
    afterClosing(() => changeAddress(changes));
  };
  const apply = () => closeWith({ quick, filters, sorts });

  return (
    <TitledDialog title="筛选和排序" onClose={apply}>
      <DialogBody className="grid grid-cols-1 content-start gap-4">
        <QuickFilterFields value={quick} onChange={setQuick} />
        <section className="grid grid-cols-1 gap-2">
          <h3 className="font-medium">筛选条件</h3>
          <FilterEditor
            fields={fields}
            appId={definition.appId}
            value={filters}
            onChange={setFilters}
          />
        </section>
        <section className="grid grid-cols-1 gap-2">
          <h3 className="font-medium">排序</h3>
          <SortEditor fields={fields} value={sorts} onChange={setSorts} />
        </section>
      </DialogBody>
      <div className="grid grid-cols-[1fr_2fr] gap-2">
        <Button variant="outline" onClick={() => closeWith({ filters: [], quick: [], sorts: [] })}>
          全部清除
        </Button>
        <Button onClick={apply}>完成</Button>
      </div>
    </TitledDialog>
  );
}
