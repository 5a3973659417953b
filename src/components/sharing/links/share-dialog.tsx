import { Plus } from "lucide-react";
import { useState, type ReactNode } from "react";
import { Button } from "@/components/ui/button";
import { DialogBody, DialogFooter } from "@/components/ui/dialog";
import { Loaded } from "@/components/ui/loaded";
import { TitledDialog } from "@/components/ui/titled-dialog";
import { useApiQuery } from "@/hooks/api/use-api-query";
import { sharedRecordPath } from "@/lib/sharing/paths";
import type { RecordLink } from "@/lib/sharing/record-link";
import type { WorksheetDefinition } from "@/lib/worksheets/definition";
import { LinkAddress } from "./link-address";
import { LinkBadge } from "./link-badges";
import { NewLinkForm } from "./new-link-form";
import { RevokeButton } from "./revoke-button";

function LiveLink({ link }: { link: RecordLink }) {
  const { linkId, rowTitle, fieldNames, hasPassword, expireTime, createdBy } = link;
  const facts = [
    expireTime ? `${expireTime} 到期` : "永久有效",
    hasPassword && "有密码",
    createdBy,
  ];
  return (
    <li className="grid grid-cols-1 gap-2 rounded-lg border p-3 pt-2">
      <div className="flex items-center gap-2">
        <LinkBadge linkType={link.linkType} />
        <span className="min-w-0 flex-1 text-xs wrap-anywhere break-keep text-muted-foreground">
          {facts.filter(Boolean).join(" · ")}
        </span>
        <RevokeButton link={link} />
      </div>
      <LinkAddress route={sharedRecordPath(linkId)} name={rowTitle ?? ""} />
      <p className="line-clamp-2 text-xs text-muted-foreground">字段：{fieldNames.join("、")}</p>
    </li>
  );
}

interface ShareDialogProps {
  definition: WorksheetDefinition;
  rowId: string;
  onClose: () => void;
}

export function ShareDialog({ definition, rowId, onClose }: ShareDialogProps): ReactNode {
  const place = { worksheetId: definition.worksheetId, rowId };
  const sharing = useApiQuery("/apprun/recordShare/find", place, { quiet: true, gcTime: 0 });
  const [isAdding, setAdding] = useState(false);
  return (
    <TitledDialog
      title="分享记录"
      description="对方不用登录，只能看到你选定的字段。"
      className="max-w-130"
      onClose={onClose}
    >
      <Loaded query={sharing} rows={4}>
        {({ links, fieldIds, editableFieldIds }) =>
          isAdding || links.length === 0 ? (
            <NewLinkForm
              place={place}
              fields={definition.fields.filter(({ fieldId }) => fieldIds.includes(fieldId))}
              fillableIds={editableFieldIds}
              onCreated={() => setAdding(false)}
              onCancel={isAdding ? () => setAdding(false) : onClose}
            />
          ) : (
            <>
              <DialogBody>
                <ul className="grid grid-cols-1 gap-3">
                  {links.map((link) => (
                    <LiveLink key={link.linkId} link={link} />
                  ))}
                </ul>
              </DialogBody>
              <DialogFooter>
                <Button variant="outline" className="mr-auto" onClick={() => setAdding(true)}>
                  <Plus />
                  新建链接
                </Button>
                <Button onClick={onClose}>完成</Button>
              </DialogFooter>
            </>
          )
        }
      </Loaded>
    </TitledDialog>
  );
}
