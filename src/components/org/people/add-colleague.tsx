import { UserPlus } from "lucide-react";
import { useState, type ReactNode } from "react";
import { Button } from "@/components/ui/button";
import { useOrg } from "@/hooks/org/use-org";
import type { MemberValue } from "@/lib/fields/values";
import { PersonSheet } from "./person-sheet";

/** Lets the organisation's admins open an account for someone whom a picker does not list yet. */
export function AddColleague({ onAdded }: { onAdded: (member: MemberValue) => void }): ReactNode {
  const [open, setOpen] = useState(false);
  if (!useOrg().data?.me.isOrgAdmin) return null;
  return (
    <>
      <Button variant="ghost" className="mr-auto text-primary" onClick={() => setOpen(true)}>
        <UserPlus />
        添加同事
      </Button>
      {open && <PersonSheet onAdded={onAdded} onClose={() => setOpen(false)} />}
    </>
  );
}
