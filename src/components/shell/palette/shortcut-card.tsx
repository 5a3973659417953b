import { ask } from "@/components/ui/ask";
import { DialogBody } from "@/components/ui/dialog";
import { focusDialogItself } from "@/components/ui/dismissal";
import { groupOptions } from "@/components/ui/option";
import { TitledDialog } from "@/components/ui/titled-dialog";
import { currentCommands, type AppCommand } from "@/hooks/interaction/use-commands";
import { KeyCaps } from "./key-caps";

export function showShortcutCard(): void {
  void ask<void>((close) => <ShortcutCard commands={currentCommands()} onClose={close} />);
}

function ShortcutCard({ commands, onClose }: { commands: AppCommand[]; onClose: () => void }) {
  return (
    <TitledDialog
      title="快捷键"
      description="以下是当前页面可用的快捷键。正在输入文字时，单键快捷键不生效。"
      className="max-w-180"
      onOpenAutoFocus={focusDialogItself}
      onClose={onClose}
    >
      <DialogBody tabIndex={0} className="-outline-offset-2">
        <div className="gap-10 sm:columns-2">
          {groupOptions(commands.filter(({ keys }) => keys)).map(([group, members]) => (
            <section key={group} className="mb-4 break-inside-avoid">
              <h3 className="mb-1 border-b pb-1.5 text-xs font-medium text-muted-foreground">
                {group}
              </h3>
              <ul>
                {members.map(({ label, keys = "" }) => (
                  <li key={label + keys} className="flex min-h-7.5 items-center gap-4">
                    {label}
                    <KeyCaps keys={keys} />
                  </li>
                ))}
              </ul>
            </section>
          ))}
        </div>
      </DialogBody>
    </TitledDialog>
  );
}
