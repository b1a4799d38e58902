import type { Day } from "@couple-expenses/types";
import { deedsOn, instanceName, type Deed } from "./deeds";
import { itemsExceedAmount, typedBoxes } from "./edits";
import { importedRowsIn } from "./imports";
import { displacedUnderFormerFrequency, repeatsIn, straysIn } from "./instances";
import { Splits } from "./splits";

// The judge leaves out seven kinds of entry, and their returns. What becomes of them rightly depends on which phone had
// heard of what, and deeds do not tell that. All phones must still agree on them.
// 1. An instance that was due by the day of a script's write to its template, or of a later edit on a phone that was out
//    of date. Such a write has no history, so instances stay as they were made, and missing ones get the new terms.
// 2. A row that was imported or undone on two phones apart, if it was also removed. An import never beats a removal
//    that it has not heard of.
// 3. An expense whose personal items exceeded the partner's amount, if either was changed again. That depends on whether
//    the two versions had met by then.
// 4. An instance that a person edited or returned on a date that was not due. It keeps the terms that their phone had.
//    Likewise the one whose turn it took, if the frequency has changed since.
// 5. What a new template adds at once, in a category that the partner had merged. It stays where it was first made.
// 6. A changed start's date in the period of the change, if whoever changed it had not heard of the latest schedule.
// 7. An instance that was due after one partner had merged a category, and before the other merged it too.

const wasDueBetweenTwoMerges = (deeds: readonly Deed[], name: string): boolean => {
    const [, dueDate = ""] = name.split(" due ");
    const merges = deedsOn(deeds, "category").filter(({ set }) => set.mergedInto);
    return merges.some(
        (first) => first.day < dueDate && merges.some((second) => second.name === first.name && dueDate <= second.day)
    );
};

const wasAddedInMergedCategory = (deeds: readonly Deed[], name: string): boolean => {
    const creation = deedsOn(deeds, "template").find((deed) => name.startsWith(deed.name));
    if (!creation?.set.category || name > instanceName(creation.name, creation.day)) {
        return false;
    }
    const { category } = creation.set;
    return new Splits(deeds.slice(0, deeds.indexOf(creation))).afterMerges(category) !== category;
};

const wasImportedApartAndRemoved = (deeds: readonly Deed[], name: string): boolean => {
    const changedBy: Deed[] = [];
    let [wasApart, wasRemoved] = [false, false];
    for (const [index, deed] of deeds.entries()) {
        if (deed.on === "import" || deed.on === "importUndo") {
            const [before, after] = [index, index + 1].map((count) => importedRowsIn(deeds.slice(0, count)).get(name));
            const had = deed.had[name];
            const missedAnImport = changedBy.some((earlier) => !had?.importNames.includes(earlier.name));
            const missedThisUndo = changedBy.some(
                (earlier) => earlier.on === "importUndo" && earlier.name === deed.name
            );
            const mayHaveMissedRestore = had?.deleted && typedBoxes(deeds.slice(0, index)).get(name)?.deleted === false;
            wasApart ||= had?.deleted !== before?.deleted || mayHaveMissedRestore || missedAnImport || missedThisUndo;
            wasRemoved ||= Boolean(before?.deleted || after?.deleted || (wasApart && deed.on === "importUndo"));
            changedBy.push(...(before?.deleted === after?.deleted ? [] : [deed]));
        }
    }
    return wasApart && wasRemoved;
};

const wasChangedAfterItemsExceeded = (deeds: readonly Deed[], name: string): boolean => {
    const changes = deedsOn(deeds, "entry").filter((deed) => deed.name === name && deed.amounts);
    return changes.some((_, index) => itemsExceedAmount(typedBoxes(changes.slice(0, index)).get(name) ?? {}));
};

/** Those of the named entries that are left out. */
export const leftOutAmong = (deeds: readonly Deed[], today: Day, names: readonly string[]): string[] => {
    // A ticked date of a changed start is a stray too, but its deed holds every box, `refund` among them.
    const strays = new Set(straysIn(deeds, today).filter((name) => typedBoxes(deeds).get(name)?.refund === undefined));
    const displaced = new Set(displacedUnderFormerFrequency(deeds, today));
    const repeats = [...repeatsIn(deeds, today)];
    const wasDueByScriptsWrite = (name: string): boolean =>
        repeats.some(([own, { doubtfulUntil }]) => name.startsWith(own) && name <= instanceName(own, doubtfulUntil));
    const doubtfulStarts = new Set(
        repeats.flatMap(([name, repeat]) => repeat.doubtfulStarts.map((date) => instanceName(name, date)))
    );
    return names.filter(
        (name) =>
            wasDueByScriptsWrite(name) ||
            wasImportedApartAndRemoved(deeds, name) ||
            wasChangedAfterItemsExceeded(deeds, name) ||
            strays.has(name) ||
            displaced.has(name) ||
            wasAddedInMergedCategory(deeds, name) ||
            doubtfulStarts.has(name) ||
            wasDueBetweenTwoMerges(deeds, name)
    );
};
