import { ListFilter, Plus } from "lucide-react";
import type { ReactNode } from "react";
import { Link, useLocation, useParams } from "react-router";
import { Button } from "@/components/ui/button";
import { CountBubble } from "@/components/ui/count-bubble";
import { onDemand } from "@/components/ui/lazy";
import { SearchInput } from "@/components/ui/search-input";
import { AddressedView } from "@/components/views/addressed-view";
import { useOpenView } from "@/components/views/open-view";
import { reveal } from "@/lib/browser/reveal";
import { DEFAULT_SEGMENT } from "@/lib/navigation/paths";
import { RecordCards } from "./record-cards";

const FilterSheet = onDemand(() => import("./filter-sheet"));

/** Every kind of view is a list of cards here. */
export function PhoneWorksheet(sheet: { worksheetId: string; groupId: string | null }): ReactNode {
  return (
    <AddressedView {...sheet}>
      {({ views, view, pathTo }) => (
        <>
          <div className="shrink-0 border-b bg-card">
            {views.length > 1 && (
              <nav aria-label="视图" className="flex [scrollbar-width:none] overflow-x-auto">
                {views.map(({ viewId, name }) => (
                  <Link
                    key={viewId}
                    ref={viewId === view.viewId ? reveal : undefined}
                    replace
                    to={pathTo(viewId)}
                    aria-current={viewId === view.viewId && "page"}
                    className="flex h-10 shrink-0 items-center border-b-2 border-transparent px-3.5 font-medium text-muted-foreground -outline-offset-2 aria-[current=page]:border-primary aria-[current=page]:text-primary"
                  >
                    <span className="max-w-40 truncate">{name}</span>
                  </Link>
                ))}
              </nav>
            )}
            <SearchBar />
          </div>
          <RecordCards key={view.viewId} />
          <CreateButton pathTo={pathTo} />
        </>
      )}
    </AddressedView>
  );
}

function SearchBar() {
  const { query, address, changeAddress, filterPanelOpen, setFilterPanelOpen } = useOpenView();
  return (
    <div className="flex gap-2 px-3 py-2">
      <SearchInput
        placeholder="搜索此视图"
        enterKeyHint="search"
        maxLength={100}
        value={address.q}
        onChange={(q) => changeAddress({ q })}
      />
      <Button variant="outline" onClick={() => setFilterPanelOpen(true)}>
        <ListFilter />
        筛选
        <CountBubble
          count={query.filters.length + query.fastFilters.length + address.sorts.length}
        />
      </Button>
      {filterPanelOpen && <FilterSheet onClose={() => setFilterPanelOpen(false)} />}
    </div>
  );
}

/** A link, so that the phone's Back closes the form rather than the list. */
function CreateButton({ pathTo }: { pathTo: (viewId: string) => string }) {
  const { viewId = DEFAULT_SEGMENT } = useParams();
  const { search } = useLocation();
  if (!useOpenView().definition.canAdd) return null;
  return (
    <Button
      asChild
      variant="create"
      size="lg"
      className="absolute right-4 bottom-4 h-11 rounded-full shadow-md"
    >
      <Link to={`${pathTo(viewId)}/add${search}`}>
        <Plus className="size-5" />
        新建记录
      </Link>
    </Button>
  );
}
