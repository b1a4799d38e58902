import type { PersonId } from "@couple-expenses/types";
import { isUndoneImport } from "../ledger/imported";
import { lastEditorOf } from "../ledger/lastWrite";
import type { Revision } from "../ledger/ledger";
import { partnerOf } from "../values/cents";
import { isSameValue } from "../values/collections";
import type { Occasion } from "./authors";
import type { ImportLine } from "./lines";

interface ImportStep extends Pick<ImportLine, "importId" | "isUndo"> {
    /** The import deleted this entry, or its Undo brought it back. */
    isDeletion: boolean;
}

/** The import or Undo that added or deleted an entry in this revision. Null if none did. */
export const importStepOf = ({ before, after }: Revision): ImportStep | null => {
    if (after.deleted === (before?.deleted ?? true)) {
        return null;
    }
    if (after.importId !== undefined && (before === undefined || isUndoneImport(before))) {
        return { importId: after.importId, isUndo: false, isDeletion: false };
    }
    if (before?.importId !== undefined && isUndoneImport(after)) {
        return { importId: before.importId, isUndo: true, isDeletion: false };
    }
    const newest =
        before && after.laterImports?.findLast((later, at) => !isSameValue(later, before.laterImports?.[at]));
    // A person may have deleted or restored the entry since, before this phone heard of the import.
    const explainsIt = newest !== undefined && after.deleted === (newest.deleted !== newest.undone);
    return explainsIt ? { importId: newest.importId, isUndo: newest.undone, isDeletion: newest.deleted } : null;
};

/** Who made the import or its Undo. */
export const importerOf = ({ after, arrived = after }: Revision, { origin, meId }: Occasion): PersonId =>
    origin === "person" ? meId : (lastEditorOf(arrived) ?? partnerOf(meId));
