import type { DuplicateFlag } from "@couple-expenses/types";
import type { Thunk } from "../state/state";
import { undoableEdit } from "./edit";

/** Resolves to what undoes it. */
export const dismissFlag = (flag: DuplicateFlag): Thunk<Promise<Thunk>> =>
    undoableEdit(() => [{ type: "duplicateFlags", record: { ...flag, dismissed: true } }]);
