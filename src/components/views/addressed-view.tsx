import { EyeOff } from "lucide-react";
import type { ReactNode } from "react";
import { useLocation, useNavigate, useParams } from "react-router";
import { BackClosesLayers } from "@/components/ui/back-closes-layers";
import { EmptyState } from "@/components/ui/empty-state";
import { ErrorState } from "@/components/ui/error-state";
import { SkeletonRows } from "@/components/ui/skeleton";
import { useApiQuery } from "@/hooks/api/use-api-query";
import { useWorksheet } from "@/hooks/worksheets/use-worksheet";
import { idInSegment, worksheetPath } from "@/lib/navigation/paths";
import type { View } from "@/lib/views/view";
import { writeViewAddress } from "@/lib/views/view-address";
import { NewRecordDialog } from "@/components/records/detail/lazy-dialogs";
import type { WorksheetDefinition } from "@/lib/worksheets/definition";
import { useViewAddress } from "./use-view-address";
import { ViewProvider } from "./view-provider";

interface AddressedViewProps {
  worksheetId: string;
  groupId: string | null;
  children: (worksheet: {
    definition: WorksheetDefinition;
    views: View[];
    view: View;
    pathTo: (viewId?: string) => string;
  }) => ReactNode;
}

/** Opens the view that the address names, and keeps its state there. The layout is the child's. */
export function AddressedView({ worksheetId, groupId, children }: AddressedViewProps): ReactNode {
  const { viewId, defaultAdd } = useParams();
  const { search } = useLocation();
  const navigate = useNavigate();
  const [address, onAddressChange] = useViewAddress();
  const definitionQuery = useWorksheet(worksheetId);
  const viewsQuery = useApiQuery("/devops/worksheetView/findOfWorksheet", { worksheetId });
  const { data: definition } = definitionQuery;
  const { data: views } = viewsQuery;

  if (!definition || !views || !address) {
    const failed = [definitionQuery, viewsQuery].filter(({ isError }) => isError);
    if (failed.length === 0) return <SkeletonRows rows={10} />;
    return (
      <ErrorState error={failed[0].error} onRetry={() => failed.map(({ refetch }) => refetch())} />
    );
  }

  const view = views.find((known) => known.viewId === viewId) ?? views.at(0);
  if (!view)
    return (
      <EmptyState
        icon={EyeOff}
        title="没有可查看的视图"
        description="请联系应用管理员为你的角色开放视图。"
      />
    );
  const pathTo = (shownId?: string) =>
    worksheetPath({ appId: definition.appId, groupId, worksheetId, viewId: shownId });

  return (
    <ViewProvider {...{ definition, view, address, onAddressChange }}>
      {children({ definition, views, view, pathTo })}
      {defaultAdd && definition.canAdd && (
        <BackClosesLayers value={false}>
          <NewRecordDialog
            worksheetId={worksheetId}
            viewId={view.viewId}
            onView={(row) =>
              void navigate(`${pathTo(view.viewId)}?${writeViewAddress({ ...address, row })}`)
            }
            onClose={() =>
              void navigate({ pathname: pathTo(idInSegment(viewId)), search }, { replace: true })
            }
          />
        </BackClosesLayers>
      )}
    </ViewProvider>
  );
}
