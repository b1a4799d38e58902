import type { PersonId } from "@couple-expenses/types";
import { isUndoneImport } from "../ledger/imported";
import { lastEditorOf } from "../ledger/lastWrite";
import type { Revision } from "../ledger/ledger";
import { partnerOf } from "../values/cents";
import type { Occasion } from "./authors";
import type { ImportLine } from "./lines";

type ImportStep = Pick<ImportLine, "importId" | "isUndo">;

/** The import that this revision of an entry belongs to. Null for anything that was done to the entry alone. */
export const importStepOf = ({ before, after }: Revision): ImportStep | null => {
    if (after.importId !== undefined && !after.deleted && (before === undefined || isUndoneImport(before))) {
        return { importId: after.importId, isUndo: false };
    }
    return before?.importId !== undefined && !before.deleted && isUndoneImport(after)
        ? { importId: before.importId, isUndo: true }
        : null;
};

/** An imported record does not say when it was imported, so its line has the time of its arrival. */
export const importerOf = ({ after, arrived = after }: Revision, { origin, meId }: Occasion): PersonId =>
    origin === "person" ? meId : (lastEditorOf(arrived) ?? partnerOf(meId));
