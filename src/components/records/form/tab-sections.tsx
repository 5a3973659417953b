import type { ReactNode } from "react";
import { isRelation } from "@/lib/fields/guards";
import type { FormTab } from "@/lib/forms/form-layout";
import { LabelLocation, type FormLayout } from "@/lib/worksheets/config";
import { FormSection } from "./form-section";
import type { ShownSession } from "./form-view";

export interface TabProps {
  session: ShownSession;
  tab: FormTab;
  config: FormLayout;
}

/** No field id can be this. */
export const keyOf = (tab: FormTab): string => tab.head?.fieldId ?? "-";

export function TabSections({
  session,
  tab,
  config,
  isNamed,
}: TabProps & { isNamed?: boolean }): ReactNode {
  return tab.sections.map((section) => (
    <FormSection
      key={section.segment?.fieldId ?? "-"}
      session={session}
      section={section}
      labelWidth={
        config.fieldNamePCLocation === LabelLocation.Left ? config.fieldNameWidth : undefined
      }
      unlabelled={isNamed && isRelation(tab.head)}
    />
  ));
}
