import * as controls from "@/components/fields/controls";
import { useControls } from "@/components/fields/field-input";
import * as tabKit from "@/components/ui/tabs";
import { useTabKit } from "../form/form-tabs";

/** For a screen that is there to be filled in: it brings the code that other forms fetch later. */
export function provideFormCode(): void {
  useControls.provide(controls);
  useTabKit.provide(tabKit);
}
