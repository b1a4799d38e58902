import type { Entry } from "@couple-expenses/types";
import { lookalikesOf } from "../entries/lookalikes";
import { transferLookalikesOf } from "../entries/transfers";
import { isLapsed } from "../ledger/fields";
import { flagIdFor } from "../ledger/ids";
import { lastEditorOf } from "../ledger/lastWrite";
import { findEntry, isEntryType, typed, withRecords, type Ledger } from "../ledger/ledger";
import { findRow } from "../ledger/table";
import { compareText } from "../values/collections";
import { isExpense } from "../values/effects";
import { isRecordLine, verbOf, type ChangeLine } from "./lines";

/** The entries that people deleted in these lines, and that have not come back. */
const deletionsAmong = (ledger: Ledger, lines: readonly ChangeLine[]): Entry[] =>
    lines.flatMap((line) => {
        const isDeletion = isRecordLine(line) && isEntryType(line.type) && verbOf(line) === "deleted";
        const entry = isDeletion ? findEntry(ledger, line.id) : undefined;
        return entry?.deleted && !isLapsed(entry) ? entry : [];
    });

/** Lookalikes are two purchases if they are from two shops, or if the couple have said so. */
const areKnownToBeTwo = (ledger: Ledger, first: Entry, second: Entry): boolean => {
    const [one, other] = [first, second].map((entry) => (isExpense(entry) ? entry.merchantId : null));
    const [smallerId, largerId] = [first.id, second.id].sort() as [string, string];
    const flag = findRow(ledger.duplicateFlags, flagIdFor(smallerId, largerId));
    return (one !== null && other !== null && one !== other) || flag?.dismissed === true;
};

/** Whether the two deleted entries resemble each other, and no third copy is left. */
const wereTheOnlyCopies = (ledger: Ledger, first: Entry, second: Entry): boolean => {
    if (first.amountCents !== second.amountCents || isExpense(first) !== isExpense(second)) {
        return false;
    }
    const restored = typed(isExpense(first) ? "expenses" : "transfers", { ...first, deleted: false });
    const withFirst = withRecords(ledger, [restored]);
    const [only, another] = isExpense(second)
        ? lookalikesOf(withFirst, second)
        : transferLookalikesOf(withFirst, second);
    return only?.id === first.id && another === undefined && !areKnownToBeTwo(ledger, first, second);
};

/** A settling transfer goes with its settlement, and a replaced one went by the couple's answer. */
const canBeOffered = (entry: Entry): boolean =>
    isExpense(entry) || (entry.settlementId === null && entry.replacedBy === undefined);

/**
 * An entry that was recorded twice, and is gone because each partner deleted one copy. `news` are the lines that the
 * user has not seen. Both phones name the same copy, so that it comes back once even if both restore it.
 */
export const lostEntryIn = (
    ledger: Ledger,
    news: readonly ChangeLine[],
    allLines: () => readonly ChangeLine[]
): Entry | null => {
    const unseen = deletionsAmong(ledger, news);
    const all = unseen.length > 0 ? deletionsAmong(ledger, allLines()) : [];
    for (const theirs of unseen) {
        const own = all.find(
            (entry) => lastEditorOf(entry) !== lastEditorOf(theirs) && wereTheOnlyCopies(ledger, entry, theirs)
        );
        const [offered] = (own ? [own, theirs] : [])
            .filter(canBeOffered)
            .sort((first, second) => compareText(first.id, second.id));
        if (offered) {
            return offered;
        }
    }
    return null;
};
