import { createContext } from "react";

/**
 * Whether a phone's Back closes a dialog, menu or picker, by way of a step in the history. Turn it off
 * around a dialog that lives in the address, which is its step. What opens from there has it on again.
 */
export const BackClosesLayers = createContext(true);
