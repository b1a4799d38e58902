import type { Expense, TypedRecord } from "@couple-expenses/types";
import { mergePaths } from "../catalog/merges";
import { withInheritedSplit } from "../entries/inheritedSplit";
import { hasTiedReturns, returnsAmong } from "../entries/returns";
import { isLapsed } from "../ledger/fields";
import { EMPTY_LEDGER, type Ledger } from "../ledger/ledger";
import { nudged } from "../ledger/stamps";
import { allRows, findRow, rowsChangedSince } from "../ledger/table";
import { withTermsOfItsDay } from "../recurring/corrections";
import { allInstances } from "../recurring/instances";
import { withOptional } from "../values/collections";

// Whatever an expense takes from another record is worked out here, and only here: an instance's terms from its
// template, a split from its category, and a return's split and life from its purchase.

export interface PassOptions {
    /** A ledger in which the pass found nothing. Only what has changed since is looked at. */
    since?: Ledger;
    /** Categories and templates that the partner may never get, and that nothing follows therefore. */
    withheldIds?: ReadonlySet<string>;
}

const isReturn = ({ refund, returnOf }: Expense): boolean => refund === true && returnOf !== undefined;

const candidatesSince = (ledger: Ledger, since: Ledger): readonly Expense[] => {
    if (ledger.categories !== since.categories) {
        return allRows(ledger.expenses);
    }
    const templateIds = new Set<string | null>(rowsChangedSince(ledger.recurring, since.recurring).map(({ id }) => id));
    const instances =
        templateIds.size === 0
            ? []
            : allInstances(ledger.expenses).filter(({ recurringId }) => templateIds.has(recurringId));
    const changed = [...rowsChangedSince(ledger.expenses, since.expenses), ...instances];
    // A purchase that is new to this phone may be one that a return has been waiting for.
    return [...new Set([...changed, ...returnsAmong(ledger, new Set(changed.map(({ id }) => id)))])];
};

/** Each expense that is not as it should be, with what it should be. Purchases come before returns. */
export const correctionsOf = (
    ledger: Ledger,
    { since = EMPTY_LEDGER, withheldIds = new Set() }: PassOptions = {}
): [stored: Expense, right: Expense][] => {
    const corrections = new Map<string, [Expense, Expense]>();
    const note = (stored: Expense, right: Expense): void =>
        void (right === stored || corrections.set(stored.id, [stored, right]));
    const isWithheld = ({ categoryId }: Expense): boolean =>
        withheldIds.size > 0 &&
        (mergePaths(ledger.categories).get(categoryId) ?? []).some(({ id }) => withheldIds.has(id));
    const ofPurchase = (stored: Expense): Expense => {
        const { recurringId } = stored;
        const expense =
            recurringId === null || withheldIds.has(recurringId) ? stored : withTermsOfItsDay(ledger, stored);
        return expense.deleted || isWithheld(expense) ? expense : withInheritedSplit(ledger, expense);
    };
    const ofReturn = (stored: Expense): Expense => {
        const purchase = corrections.get(stored.returnOf ?? "")?.[1] ?? findRow(ledger.expenses, stored.returnOf);
        if (purchase === undefined) {
            return stored;
        }
        if (!hasTiedReturns(purchase)) {
            return stored.deleted ? stored : ofPurchase(stored);
        }
        if (purchase.deleted) {
            return stored.deleted ? stored : { ...stored, deleted: true, lapsed: true };
        }
        const live = stored.deleted ? withOptional({ ...stored, deleted: false }, { lapsed: null }) : stored;
        return withInheritedSplit(ledger, live, purchase);
    };

    const returns: Expense[] = [];
    for (const expense of candidatesSince(ledger, since)) {
        if (isReturn(expense) && (!expense.deleted || isLapsed(expense))) {
            returns.push(expense);
        } else if (!expense.deleted) {
            note(expense, ofPurchase(expense));
        }
    }
    returns.forEach((refund) => note(refund, ofReturn(refund)));
    return [...corrections.values()];
};

/** Changes nothing when it is run twice. Each write gains only 1 ms, so that it never beats a person's edit. */
export const planInheritance = (ledger: Ledger, options?: PassOptions): TypedRecord[] =>
    correctionsOf(ledger, options).map(([stored, right]) => ({
        type: "expenses",
        record: nudged("expenses", stored, right),
    }));
