import type { DuplicateFlag } from "@couple-expenses/types";
import type { Thunk } from "../state/state";
import { edit } from "./edit";

const setDismissed = (flag: DuplicateFlag, dismissed: boolean): Thunk =>
    edit(() => [{ type: "duplicateFlags", record: { ...flag, dismissed } }]);

export const dismissFlag = (flag: DuplicateFlag): Thunk => setDismissed(flag, true);

export const restoreFlag = (flag: DuplicateFlag): Thunk => setDismissed(flag, false);
