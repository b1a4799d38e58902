import { LIMITS, type Category, type Expense, type PersonId, type Transfer } from "@couple-expenses/types";
import { EPOCH } from "../../ledger/lastWrite";
import { partnerOf, signedFor } from "../../values/cents";
import {
    EVEN_SPLIT,
    isWholePercent,
    nearestPercent,
    onlyFor,
    percentSplit,
    portionOf,
    ratioSplit,
    type Split,
} from "../../values/splits";
import type { SplitwiseRow } from "./reading";

// An entry's effect is exactly its row's cell. Splitwise gives the odd cent to either, so it is never worked out again.

/** What the rows of one import have in common. */
export interface RowContext {
    /** The person in the file's first column. */
    firstId: PersonId;
    meId: PersonId;
    importId: string;
}

const startOf = (day: string): string => `${day}T00:00:00.000Z`;

export const transferOfRow = (id: string, row: SplitwiseRow, { firstId, meId, importId }: RowContext): Transfer => {
    const fromId = row.cents > 0 ? firstId : partnerOf(firstId);
    return {
        id,
        fromId,
        toId: partnerOf(fromId),
        amountCents: row.costCents,
        date: row.day,
        note: row.description,
        settlementId: null,
        createdAt: startOf(row.day),
        updatedAt: EPOCH,
        updatedBy: meId,
        editedAt: EPOCH,
        deleted: false,
        importId,
    };
};

/** The plainest split that gives the one who did not pay exactly that share. */
const splitGiving = (otherId: PersonId, shareCents: number, amountCents: number, usual: Split): Split => {
    const gives = (split: Split): boolean => portionOf(otherId, amountCents, split) === shareCents;
    if (gives(usual)) {
        return usual;
    }
    const shareA = otherId === "A" ? shareCents : amountCents - shareCents;
    const exact = ratioSplit(shareA, amountCents - shareA);
    return [EVEN_SPLIT, percentSplit(nearestPercent(exact))].find(gives) ?? exact;
};

type Labels = Pick<Expense, "merchantId" | "note"> & { category: Category; usualSplit: Split };

/** The expense gets its own split and its own paid parts, so that no change of split ever alters its effect. */
export const expenseOfRow = (
    id: string,
    row: SplitwiseRow,
    { firstId, meId, importId }: RowContext,
    labels: Labels
): Expense => {
    const [amountCents, shareCents] = [Math.abs(row.costCents), Math.abs(row.cents)];
    const payerId = signedFor(firstId, row.cents) * row.costCents >= 0 ? "A" : "B";
    const expense: Expense = {
        id,
        amountCents,
        currency: "EUR",
        payerId,
        merchantId: labels.merchantId,
        categoryId: labels.category.id,
        date: row.day,
        note: labels.note,
        lat: null,
        lng: null,
        shareASnapshot: 50,
        ownSplit: true,
        recurringId: null,
        createdBy: meId,
        createdAt: startOf(row.day),
        updatedAt: EPOCH,
        updatedBy: meId,
        editedAt: EPOCH,
        deleted: false,
        importId,
    };
    if (row.costCents < 0) {
        expense.refund = true;
    }
    if (shareCents === 0) {
        return { ...expense, joint: true, ownPaid: true, paidParts: [1, 1] };
    }
    let split = splitGiving(partnerOf(payerId), shareCents, amountCents, labels.usualSplit);
    // Past €100,000 a ratio may not hold every cent. The share is then a personal item.
    if (Math.max(...split) > LIMITS.splitPart) {
        expense[payerId === "A" ? "onlyBCents" : "onlyACents"] = shareCents;
        split = onlyFor(payerId);
    }
    expense.shareASnapshot = nearestPercent(split);
    if (!isWholePercent(split)) {
        expense.parts = split;
    }
    return expense;
};
