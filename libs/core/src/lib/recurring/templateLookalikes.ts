import type { Entry, RecurringTemplate } from "@couple-expenses/types";
import { categoryIdFor } from "../catalog/categories";
import { lookalikesOf } from "../entries/lookalikes";
import { transferLookalikesOf } from "../entries/transfers";
import type { Ledger } from "../ledger/ledger";
import { isExpense } from "../values/effects";
import { endsBefore } from "./schedule";
import { listedTemplates } from "./templates";

// What Save warns of before a template, or the instances that it adds at once, are stored.

const repeatSameThing = (ledger: Ledger, first: RecurringTemplate, second: RecurringTemplate): boolean => {
    if (first.amountCents !== second.amountCents || !first.paysFor !== !second.paysFor) {
        return false;
    }
    if (first.categoryId === null || second.categoryId === null) {
        return first.payerId === second.payerId;
    }
    return (
        !first.refund === !second.refund &&
        ((first.merchantId !== null && first.merchantId === second.merchantId) ||
            categoryIdFor(ledger, first.categoryId) === categoryIdFor(ledger, second.categoryId))
    );
};

/** Stored templates that repeat the same thing as often, and that have not ended before this one starts. */
export const equalTemplatesOf = (ledger: Ledger, template: RecurringTemplate): RecurringTemplate[] =>
    listedTemplates(ledger).filter(
        (other) =>
            other.id !== template.id &&
            other.frequency === template.frequency &&
            !endsBefore(other, template.startDate) &&
            !endsBefore(template, other.startDate) &&
            repeatSameThing(ledger, template, other)
    );

/** Each instance with each stored entry that it resembles, but for those of its own template. */
export const instanceLookalikesOf = (ledger: Ledger, instances: readonly Entry[]): [instance: Entry, other: Entry][] =>
    instances.flatMap((instance) => {
        const others: Entry[] = isExpense(instance)
            ? lookalikesOf(ledger, instance)
            : transferLookalikesOf(ledger, instance);
        return others
            .filter(({ recurringId }) => recurringId !== instance.recurringId)
            .map((other): [Entry, Entry] => [instance, other]);
    });
