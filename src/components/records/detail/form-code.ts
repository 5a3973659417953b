import * as controls from "@/components/fields/controls";
import { useControls } from "@/components/fields/field-input";
import { useTabPages } from "../form/form-tabs";
import * as tabPages from "../form/tab-pages";

/** For a screen that is there to be filled in: it brings the code that other forms fetch later. */
export function provideFormCode(): void {
  useControls.provide(controls);
  useTabPages.provide(tabPages);
}
