import type { Deed, DeedOn, EntryBoxes } from "./deeds";

/** An import added a row or replaced it; or, without `importName`, a person deleted or restored it. */
interface Fate {
    importName?: string;
    deleted: boolean;
}

interface Row {
    boxes: EntryBoxes;
    /** Oldest first, without those of the imports that were undone. The last one counts. */
    fates: Fate[];
}

const isDeleted = ({ fates }: Row): boolean => fates.at(-1)?.deleted ?? true;

const importFile = (rows: Map<string, Row>, { name: importName, rows: inFile, deletes }: DeedOn<"import">): void => {
    for (const [name, boxes] of Object.entries(inFile)) {
        const row = rows.get(name) ?? { boxes, fates: [] };
        const isUpToImports = row.fates.length === 0 || row.fates.at(-1)?.importName !== undefined;
        if (isDeleted(row) && isUpToImports) {
            row.fates.push({ importName, deleted: false });
        }
        rows.set(name, row);
    }
    deletes.forEach((name) => rows.get(name)?.fates.push({ importName, deleted: true }));
};

const undoImport = (row: Row, importName: string): void => {
    if (isDeleted(row) && row.fates.at(-1)?.importName === undefined) {
        // What a person has deleted still belongs to its import, should they restore it.
        return;
    }
    const addedIt = row.fates.some((fate) => fate.importName === importName && !fate.deleted);
    // A row goes with the import that added it, also if a person has deleted and restored it since.
    row.fates = row.fates.filter((fate) =>
        fate.importName ? fate.importName !== importName : fate.deleted || !addedIt
    );
};

/** Every row that was ever imported, with the file's values, and with whether it is deleted now. */
export const importedRowsIn = (deeds: readonly Deed[]): Map<string, EntryBoxes> => {
    const rows = new Map<string, Row>();
    for (const deed of deeds) {
        const row = rows.get(deed.name);
        if (deed.on === "import") {
            importFile(rows, deed);
        } else if (deed.on === "importUndo") {
            rows.forEach((one) => undoImport(one, deed.name));
        } else if (row && deed.on === "entry" && deed.set.deleted !== undefined) {
            row.fates = [...row.fates.filter(({ importName }) => importName), { deleted: deed.set.deleted }];
        }
    }
    return new Map([...rows].map(([name, row]) => [name, { ...row.boxes, deleted: isDeleted(row) }]));
};
