import { useState, type ComponentType, type ReactNode } from "react";
import { Tabs, TabsContent, TabsList, TabsTrigger } from "@/components/ui/tabs";
import { TitledDialog } from "@/components/ui/titled-dialog";
import { cn } from "@/lib/class-names";
import type { MemberValue } from "@/lib/fields/values";
import { toggleChosen } from "./chosen";
import { ConfirmChosen } from "./confirm-chosen";
import { ContactSearch } from "./contact-search";
import { DepartmentTree } from "./department-tree";
import { MemberChip } from "./member-chip";

interface UserPickerProps {
  title?: string;
  onClose: () => void;
  value?: MemberValue[];
  onConfirm: (members: MemberValue[]) => void;
  single?: boolean;
  filterSelf?: boolean;
  withResigned?: boolean;
  /** A way to add someone to the organisation, who is then chosen. */
  Adder?: ComponentType<{ onAdded: (member: MemberValue) => void }>;
}

export default function UserPickerDialog({
  title = "添加成员",
  onClose,
  value = [],
  onConfirm,
  single,
  filterSelf,
  withResigned,
  Adder,
}: UserPickerProps): ReactNode {
  const [chosen, setChosen] = useState(value);
  const [departmentId, setDepartmentId] = useState<string>();
  const toggle = (member: MemberValue) => setChosen(toggleChosen(chosen, member));
  const list = { chosen, onPick: single ? (member: MemberValue) => setChosen([member]) : toggle };

  return (
    <TitledDialog title={title} className="h-150 max-w-180 gap-3" onClose={onClose}>
      <Tabs defaultValue="all" className="flex-1">
        <TabsList>
          <TabsTrigger value="all">全部</TabsTrigger>
          <TabsTrigger value="department">按部门</TabsTrigger>
        </TabsList>
        <TabsContent value="all" tabIndex={-1}>
          <ContactSearch
            className="h-full"
            autoFocus
            scope={{ filterSelf, withResigned }}
            {...list}
          />
        </TabsContent>
        <TabsContent
          value="department"
          tabIndex={-1}
          className="flex flex-col *:min-w-0 sm:grid sm:grid-cols-[2fr_3fr] sm:grid-rows-1"
        >
          <DepartmentTree
            className="min-h-0 flex-2 p-1"
            selectedId={departmentId}
            onSelect={setDepartmentId}
          />
          <ContactSearch
            className={cn(
              "min-h-0 flex-3 max-sm:border-t sm:border-l",
              !departmentId && "max-sm:hidden",
            )}
            scope={{ filterSelf, departmentId }}
            idleText={departmentId ? undefined : "从左侧选择部门后显示成员"}
            {...list}
          />
        </TabsContent>
      </Tabs>
      <div
        role="group"
        aria-label="已选择的成员"
        className="flex max-h-24 min-h-9 shrink-0 flex-wrap items-center gap-1 overflow-y-auto border-t pt-3 pb-0.5 phone:pr-1"
      >
        {chosen.length === 0 && <span className="text-muted-foreground">尚未选择成员</span>}
        {chosen.map((member) => (
          <MemberChip key={member.id} member={member} onRemove={() => toggle(member)} />
        ))}
      </div>
      <ConfirmChosen
        {...{ chosen, onConfirm }}
        disabled={chosen.length === 0 && value.length === 0}
      >
        {Adder && <Adder onAdded={list.onPick} />}
      </ConfirmChosen>
    </TitledDialog>
  );
}
