import type { ReactNode } from "react";
import { useNavigate, useParams } from "react-router";
import { AppContents } from "@/components/phone/app-contents";
import { PhoneFrame } from "@/components/phone/phone-frame";
import { NewRecordDialog, RecordDialog } from "@/components/records/detail/lazy-dialogs";
import { BackClosesLayers } from "@/components/ui/back-closes-layers";
import { idInSegment } from "@/lib/navigation/paths";

/** A worksheet's form by itself, as a poster's QR code opens it: blank, or filled with one record. */
export default function MobileFormScreen(): ReactNode {
  const { appId = "", sheetId: worksheetId, viewId: viewSegment, rowId } = useParams();
  const viewId = idInSegment(viewSegment);
  const navigate = useNavigate();
  const listPath = `/mobile-form/${appId}`;
  const onClose = () => void navigate(listPath, { replace: true });

  return (
    <PhoneFrame>
      <AppContents
        appId={appId}
        pathOf={({ kind, id, path }) => (kind === "worksheet" ? `${listPath}/${id}` : path)}
      />
      {worksheetId && rowId && (
        <BackClosesLayers value={false}>
          <RecordDialog {...{ worksheetId, viewId, rowId, onClose }} />
        </BackClosesLayers>
      )}
      {worksheetId && !rowId && (
        <BackClosesLayers value={false}>
          <NewRecordDialog {...{ worksheetId, viewId, onClose }} />
        </BackClosesLayers>
      )}
    </PhoneFrame>
  );
}
