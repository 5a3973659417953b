import { Command } from "cmdk";
import { Dialog, DropdownMenu, Popover } from "radix-ui";
import { BackStep } from "./back-step";
import { ConfirmDialog } from "./confirm-dialog";

/** What draws over a page once something is pressed. The kit reaches them through `layers.tsx`. */
export const LAYER_LIBRARIES = { BackStep, Command, ConfirmDialog, Dialog, DropdownMenu, Popover };
