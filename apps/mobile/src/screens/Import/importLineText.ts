import { t } from "@couple-expenses/translations";

interface Counts {
    isUndo: boolean;
    entryCount: number;
    deletedCount?: number;
}

/** An import or its Undo, as Changes words it. */
export const importLineText = (name: string, { isUndo, entryCount, deletedCount = 0 }: Counts): string => {
    const kind = isUndo ? "undoLine" : "line";
    if (entryCount === 0) {
        return t(`importing.${kind}.onlyDeleted`, { name, count: deletedCount });
    }
    const added = t(`importing.${kind}.added`, { name, count: entryCount });
    return deletedCount === 0 ? added : t(`importing.${kind}.alsoDeleted`, { added, value: deletedCount });
};
