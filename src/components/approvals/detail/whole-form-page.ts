import * as controls from "@/components/fields/controls";
import { useControls } from "@/components/fields/field-input";

// A task's form with every type's controls, in one piece so that they share their code.
useControls.provide(controls);

export { default } from "./task-form-page";
