import { withOptional } from "../values/collections";
import { isSameSplit, type Split } from "../values/splits";
import {
    isRecordLine,
    sumOfMovements,
    type ChangeLine,
    type CountingLine,
    type DueLine,
    type ImportLine,
    type SplitLine,
} from "./lines";

/** The split that all of these are. Null if they differ. */
export const commonSplit = ([first = null, ...others]: readonly (Split | null)[]): Split | null =>
    first && others.every((other) => other && isSameSplit(first, other)) ? first : null;

/** Whether this part tells of the change itself. The others only count expenses. */
const isHeading = ({ change, categoryIds }: SplitLine): boolean => change !== undefined || categoryIds.length > 0;

const joinedSplitParts = (first: SplitLine, second: SplitLine): SplitLine => {
    const headings = [first, second].filter(isHeading);
    const leading = headings.length > 0 ? headings : [first, second];
    return {
        ...(leading[0] ?? first),
        categoryIds: [...first.categoryIds, ...second.categoryIds],
        categoryNames: [...(first.categoryNames ?? []), ...(second.categoryNames ?? [])],
        expenseCount: first.expenseCount + second.expenseCount,
        before: commonSplit(leading.map(({ before }) => before)),
        after: commonSplit(leading.map(({ after }) => after)),
    };
};

const joinedDueParts = (first: DueLine, second: DueLine): DueLine => ({
    ...first,
    entryCount: first.entryCount + second.entryCount,
    titles: [...new Set([...first.titles, ...second.titles])].sort(),
});

/** An import can arrive over several rounds. Its line stands where its latest part does. */
const joinedImportParts = (first: ImportLine, second: ImportLine): ImportLine =>
    withOptional(
        { ...(second.order > first.order ? second : first), entryCount: first.entryCount + second.entryCount },
        { deletedCount: (first.deletedCount ?? 0) + (second.deletedCount ?? 0) }
    );

/** Both parts are of the same type. */
const joinedCounts = (first: CountingLine, second: CountingLine): CountingLine => {
    switch (first.type) {
        case "split":
            return joinedSplitParts(first, second as SplitLine);
        case "due":
            return joinedDueParts(first, second as DueLine);
        case "import":
            return joinedImportParts(first, second as ImportLine);
    }
};

const joinedParts = (first: CountingLine, second: CountingLine): CountingLine => {
    const { cents, loanCents } = sumOfMovements([first, second]);
    return withOptional({ ...joinedCounts(first, second), cents }, { loanCents });
};

/** Parts with the same key are one line. */
const lineKeyOf = (part: CountingLine): string =>
    part.type === "import" ? `import ${part.importId} ${part.isUndo}` : `${part.type} ${part.order}`;

/** The lines newest first, with the parts of each counting line joined. */
export const joinedLines = (lines: readonly ChangeLine[]): ChangeLine[] => {
    const joined = new Map<string, CountingLine>();
    for (const line of lines) {
        if (!isRecordLine(line)) {
            const key = lineKeyOf(line);
            const earlier = joined.get(key);
            joined.set(key, earlier ? joinedParts(earlier, line) : line);
        }
    }
    return [...lines.filter(isRecordLine), ...joined.values()].sort((first, second) => second.order - first.order);
};
