import { FileClock, FlaskConical, Settings2 } from "lucide-react";
import { useRef, type ReactNode } from "react";
import { Button } from "@/components/ui/button";
import { DropdownMenuItem } from "@/components/ui/dropdown-menu";
import { IconButton } from "@/components/ui/icon-button";
import { MoreMenu } from "@/components/ui/more-menu";

interface FlowToolsProps {
  onVersions: () => void;
  onSettings: () => void;
  onTrial: () => void;
}

/** On a phone they fold into a menu, so that they fit beside the tabs. */
export function FlowTools({ onVersions, onSettings, onTrial }: FlowToolsProps): ReactNode {
  const lesser = [
    { label: "历史版本", icon: <FileClock />, run: onVersions },
    { label: "流程设置", icon: <Settings2 />, run: onSettings },
  ];
  const trial = { label: "试运行", icon: <FlaskConical />, run: onTrial };
  const more = useRef<HTMLButtonElement>(null);
  // The trial opens after a save, when the menu has gone, and gives the focus back to what had it.
  const choose = (run: () => void) => {
    more.current?.focus();
    run();
  };
  return (
    <>
      {lesser.map(({ label, icon, run }) => (
        <IconButton key={label} label={label} className="max-sm:hidden" onClick={run}>
          {icon}
        </IconButton>
      ))}
      <Button variant="outline" className="mx-1 max-sm:hidden" onClick={trial.run}>
        {trial.icon}
        {trial.label}
      </Button>
      <MoreMenu ref={more} label="更多操作" size="icon" className="sm:hidden">
        {[trial, ...lesser].map(({ label, icon, run }) => (
          <DropdownMenuItem key={label} onSelect={() => choose(run)}>
            {icon}
            {label}
          </DropdownMenuItem>
        ))}
      </MoreMenu>
    </>
  );
}
