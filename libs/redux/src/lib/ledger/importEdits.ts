import { planImport, planImportUndo, type ImportTerms } from "@couple-expenses/core";
import type { Thunk } from "../state/state";
import { edit, undoableEdit } from "./edit";

/** Adds what is new in a Splitwise file, and deletes those entries. Resolves to what undoes both. */
export const importSplitwise = (
    terms: ImportTerms,
    deletedIds: readonly string[] = [],
    onProgress: (part: number) => void = () => {}
): Thunk<Promise<Thunk>> =>
    undoableEdit((ledger) => planImport(ledger, terms, deletedIds), { isChecked: true, onProgress });

/** Takes back what an import added, also days later, on the other phone, or after some of it was edited. */
export const undoImport = (importId: string): Thunk => edit((ledger) => planImportUndo(ledger, importId));
