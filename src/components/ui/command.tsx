import type { Command as Primitive } from "cmdk";
import { Search } from "lucide-react";
import type { ComponentProps, KeyboardEvent, ReactNode } from "react";
import { isPhone } from "@/lib/browser/is-phone";
import { isEnter } from "@/lib/browser/keys";
import { cn } from "@/lib/class-names";
import { layerPart, useLayers } from "./layers";
import { MENU_ITEM } from "./surfaces";

const Empty = layerPart((layers) => layers.Command.Empty);
const Group = layerPart((layers) => layers.Command.Group);
const Input = layerPart((layers) => layers.Command.Input);
const Item = layerPart((layers) => layers.Command.Item);
const List = layerPart((layers) => layers.Command.List);

/** The list takes every Enter for its highlighted option, even one meant for a button such as 重试. */
function leaveEnterToButtons(event: KeyboardEvent): void {
  if (isEnter(event) && event.target instanceof HTMLButtonElement) event.stopPropagation();
}

export function Command({
  className,
  children,
  ...props
}: ComponentProps<typeof Primitive>): ReactNode {
  const layers = useLayers(true);
  if (!layers) return null;
  return (
    <layers.Command
      label="搜索"
      vimBindings={false}
      className={cn("flex min-h-0 flex-col outline-none", className)}
      {...props}
    >
      <div className="contents" onKeyDown={leaveEnterToButtons}>
        {children}
      </div>
    </layers.Command>
  );
}

export function CommandInput({
  autoFocus,
  className,
  ...props
}: ComponentProps<typeof Input>): ReactNode {
  return (
    <div className="flex shrink-0 items-center gap-2 border-b px-3">
      <Search className="size-3.5 text-muted-foreground" />
      <Input
        placeholder="搜索"
        // A phone's keyboard would cover the list.
        autoFocus={autoFocus && !isPhone()}
        className={cn(
          "h-9 w-0 flex-1 outline-none placeholder:text-muted-foreground pointer-coarse:text-[16px] phone:h-10",
          className,
        )}
        {...props}
      />
    </div>
  );
}

export function CommandList({ className, ...props }: ComponentProps<typeof List>): ReactNode {
  return (
    <List
      label="可选项"
      // cmdk keeps the height in a variable. Inherited, each change would restyle every option.
      className={cn("max-h-72 scroll-py-1 overflow-y-auto p-1 *:[--cmdk-list-height:0]", className)}
      {...props}
    />
  );
}

/** Goes beside the list, which may hold nothing but options. */
export function CommandEmpty({ className, ...props }: ComponentProps<typeof Empty>): ReactNode {
  return (
    <Empty className={cn("px-3 py-6 text-center text-muted-foreground", className)} {...props} />
  );
}

export function CommandGroup({ className, ...props }: ComponentProps<typeof Group>): ReactNode {
  return (
    <Group
      className={cn(
        "*:[[cmdk-group-heading]]:px-2 *:[[cmdk-group-heading]]:pt-2 *:[[cmdk-group-heading]]:pb-1 *:[[cmdk-group-heading]]:text-xs *:[[cmdk-group-heading]]:text-muted-foreground",
        className,
      )}
      {...props}
    />
  );
}

export function CommandItem({ className, ...props }: ComponentProps<typeof Item>): ReactNode {
  return (
    <Item
      className={cn(
        MENU_ITEM,
        "active:bg-accent/70 not-phone:data-[selected=true]:bg-accent/70 pointer-fine:data-[selected=true]:bg-accent/70",
        className,
      )}
      {...props}
    />
  );
}
