import { Copy, Trash2, X } from "lucide-react";
import type { ComponentType, ReactNode } from "react";
import { Button } from "@/components/ui/button";
import { FormRow } from "@/components/ui/form-row";
import { IconButton } from "@/components/ui/icon-button";
import { Input } from "@/components/ui/input";
import { SettingsGroup } from "@/components/ui/settings-group";
import { SwitchRow } from "@/components/ui/switch-row";
import { MAX_TITLE_LENGTH, type Block, type BlockType } from "@/lib/dashboards/block";
import { copyOfBlock } from "@/lib/dashboards/layout";
import type { PanelProps } from "../settings/block-panel";
import { BLOCK_LOOKS, typeNameOf } from "./block-types";
import type { PageDraft } from "./use-page-draft";

/** Stands beside the page instead of over it, so that each change shows as it is made. */
export function BlockSheet({
  appId,
  draft,
  block,
}: {
  appId: string;
  draft: PageDraft;
  block: Block;
}): ReactNode {
  const Panel = BLOCK_LOOKS[block.type].Panel as ComponentType<PanelProps<BlockType>>;
  const change = (changes: Partial<Block>) => draft.change(block.id, changes);
  return (
    <aside
      aria-label="组件设置"
      className="flex shrink-0 flex-col bg-card max-md:h-1/2 max-md:border-t md:w-88 md:border-l"
    >
      <div className="flex h-11 shrink-0 items-center justify-between border-b pr-2 pl-4">
        <h2 className="font-semibold">{typeNameOf(block)}</h2>
        <IconButton label="收起设置" size="icon-sm" onClick={() => draft.select(null)}>
          <X />
        </IconButton>
      </div>
      <div
        key={block.id}
        className="relative grid min-h-0 flex-1 auto-rows-max grid-cols-1 gap-3 overflow-y-auto p-4"
      >
        <FormRow label="标题">
          <Input
            maxLength={MAX_TITLE_LENGTH}
            placeholder="可不填"
            value={block.title}
            onChange={(event) => change({ title: event.target.value })}
          />
        </FormRow>
        <Panel {...{ appId, block, change }} />
        <SettingsGroup inset title="手机">
          <SwitchRow
            label="在手机上显示"
            checked={!block.hiddenOnPhone}
            onCheckedChange={(isShown) => change({ hiddenOnPhone: !isShown })}
          />
        </SettingsGroup>
      </div>
      <div className="flex shrink-0 gap-2 border-t px-4 py-3">
        <Button
          variant="outline"
          onClick={() => draft.add((blocks) => [copyOfBlock(blocks, block)])}
        >
          <Copy />
          复制
        </Button>
        <Button
          variant="ghost"
          className="ml-auto text-destructive"
          onClick={() => draft.remove(block.id)}
        >
          <Trash2 />
          删除
        </Button>
      </div>
    </aside>
  );
}
