import type { Entry, Expense, SplitChange, TypedRecord } from "@couple-expenses/types";
import { changeOn, changesReaching } from "../catalog/splitsByDay";
import { followingPurchase, withInheritedSplit } from "../entries/inheritedSplit";
import { hasTiedReturns, purchaseOf } from "../entries/returns";
import { differingFields, isLapsed } from "../ledger/fields";
import { findRecord, typed, type Ledger } from "../ledger/ledger";
import { findRow, type Reference } from "../ledger/table";
import { withTermsOfItsDay } from "../recurring/corrections";
import { withOptional } from "../values/collections";
import { isExpense } from "../values/effects";
import { expenseSplit, isSameSplit } from "../values/splits";
import { usualSplitIn } from "../values/usualSplit";
import { inCategoryOfItsList, losesListedRatio } from "./mergedLists";

// Whatever an entry takes from another record is worked out here, and only here: an instance's terms from its template,
// a split from the change that holds on its day, and a return's terms and life from its purchase.

/** Categories, split changes and templates that the partner may never get, and that nothing follows therefore. */
export type WithheldIds = ReadonlySet<string>;

const followingTemplate = <Row extends Entry>(ledger: Ledger, entry: Row, withheldIds: WithheldIds): Row =>
    entry.recurringId && !withheldIds.has(entry.recurringId) ? withTermsOfItsDay(ledger, entry) : entry;

const correctedPurchase = (ledger: Ledger, stored: Expense, withheldIds: WithheldIds): Expense => {
    const expense = followingTemplate(ledger, stored, withheldIds);
    const isSplitWithheld =
        withheldIds.size > 0 &&
        (withheldIds.has(expense.categoryId) ||
            changesReaching(ledger, expense.categoryId).some(({ id }) => withheldIds.has(id)));
    return expense.deleted || isSplitWithheld
        ? expense
        : withInheritedSplit(ledger, inCategoryOfItsList(ledger, expense));
};

const correctedReturn = (ledger: Ledger, stored: Expense, purchase: Expense): Expense => {
    if (purchase.deleted) {
        return stored.deleted ? stored : { ...stored, deleted: true, lapsed: true };
    }
    const live = stored.deleted ? withOptional({ ...stored, deleted: false }, { lapsed: null }) : stored;
    const keeping = losesListedRatio(ledger, live, purchase) ? { ...live, ownPaid: true } : live;
    return followingPurchase(ledger, keeping, purchase);
};

/** The entry with all that it inherits. The same object if it is right. */
export const corrected = (ledger: Ledger, entry: Entry, withheldIds: WithheldIds): Entry => {
    if (!isExpense(entry)) {
        return followingTemplate(ledger, entry, withheldIds);
    }
    if (!entry.refund || entry.returnOf === undefined) {
        return correctedPurchase(ledger, entry, withheldIds);
    }
    const storedPurchase = findRow(ledger.expenses, entry.returnOf);
    if (storedPurchase === undefined || (entry.deleted && !isLapsed(entry))) {
        return entry;
    }
    const purchase = correctedPurchase(ledger, storedPurchase, withheldIds);
    return hasTiedReturns(purchase)
        ? correctedReturn(ledger, entry, purchase)
        : correctedPurchase(ledger, entry, withheldIds);
};

const storedAs = (ledger: Ledger, type: TypedRecord["type"], id: Reference): TypedRecord | undefined => {
    const record = findRecord(ledger, type, id);
    return record && typed(type, record);
};

/** The change that holds on the purchase's day, or a later one that was taken back and whose split is being lost. */
const changeBehind = (ledger: Ledger, { categoryId, date }: Expense, stored: Expense): SplitChange | undefined => {
    const holding = changeOn(ledger, categoryId, date);
    const lostSplit = (stored.ownSplit && usualSplitIn(stored)) || expenseSplit(stored);
    return changesReaching(ledger, categoryId).findLast(
        (change) =>
            change === holding || (change.deleted && change.from <= date && isSameSplit(change.parts, lostSplit))
    );
};

/** The record that an entry is following, when it is corrected from `stored` to `right`. */
export const causeOf = (ledger: Ledger, stored: Entry, right: Entry): TypedRecord | undefined => {
    if (!isExpense(stored) || !isExpense(right)) {
        return storedAs(ledger, "recurring", right.recurringId);
    }
    const purchase = purchaseOf(ledger, right);
    const source = purchase ? typed("expenses", purchase) : storedAs(ledger, "recurring", right.recurringId);
    if (
        stored.deleted !== right.deleted ||
        differingFields("expenses", stored, right).length > 0 ||
        purchase?.ownSplit
    ) {
        return source;
    }
    const change = changeBehind(ledger, purchase ?? right, stored);
    // A purchase that is right already was edited. Otherwise it follows the same change as its return.
    if (purchase && correctedPurchase(ledger, purchase, new Set()) === purchase) {
        return source;
    }
    // An entry of a list has no record of its own.
    return change && (storedAs(ledger, "splitChanges", change.id) ?? storedAs(ledger, "categories", right.categoryId));
};

/** Null if the entry is right. It may be any version of an entry of the ledger. */
export const correctionOf = (
    ledger: Ledger,
    entry: Entry,
    withheldIds: WithheldIds = new Set()
): { right: Entry; cause: TypedRecord | undefined } | null => {
    const right = corrected(ledger, entry, withheldIds);
    return right === entry ? null : { right, cause: causeOf(ledger, entry, right) };
};
