import type { ReactNode } from "react";
import { BundledInputs } from "@/components/fields/field-input";
import { USUAL_INPUTS } from "@/components/fields/usual-inputs";
import TaskFormPage from "./task-form-page";
import type { TaskPageProps } from "./task-page";

/** A task's form, with the inputs that most forms need. */
export default function UsualFormPage(props: TaskPageProps): ReactNode {
  return (
    <BundledInputs value={USUAL_INPUTS}>
      <TaskFormPage {...props} />
    </BundledInputs>
  );
}
