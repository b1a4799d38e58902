import { anExpense, aTransfer, naiveEffect } from "@couple-expenses/testing";
import type { Day } from "@couple-expenses/types";
import type { Deed, EntryBoxes, Parts } from "./deeds";
import { typedBoxes, withItemsFitting } from "./edits";
import { importedRowsIn } from "./imports";
import { instancesIn } from "./instances";
import { Splits } from "./splits";

// The judge works out from the deeds alone what the ledger must hold. Nothing in this folder runs the product's code.

/** A live entry, with all that follows from its boxes. */
export interface JudgedEntry extends EntryBoxes {
    /** Null for a transfer. */
    split: Parts | null;
    /** Null unless both paid. */
    paid: Parts | null;
    /** What it adds to A's position, in the balance or in the loan. */
    effect: number;
}

const effectOf = (entry: Omit<JudgedEntry, "effect">): number => {
    const { amountCents, onlyACents, onlyBCents, refund, split, paid } = entry;
    const payerId = entry.payerId === "B" ? "B" : "A";
    const jointly = paid && { joint: true, paidParts: paid };
    const { record } = split
        ? anExpense({ amountCents, onlyACents, onlyBCents, refund, parts: split, payerId, ...jointly })
        : aTransfer({ amountCents, fromId: payerId });
    return naiveEffect(record);
};

const withSplits = (splits: Splits, boxes: EntryBoxes, purchase?: JudgedEntry): JudgedEntry => {
    const { category, merchantName, loan } = purchase ?? boxes;
    const entry: Omit<JudgedEntry, "effect"> = { ...boxes, category, merchantName, loan, split: null, paid: null };
    if (category !== null) {
        entry.split = purchase?.split ?? boxes.ownSplit ?? splits.sharedOn(category, boxes.date);
        if (boxes.payerId === "both") {
            entry.paid = boxes.ownPaid ?? purchase?.paid ?? splits.paidInOn(category, boxes.date);
        }
    }
    return { ...entry, effect: effectOf(entry) };
};

/** Every entry's boxes: what a template or a file gave it, under what people typed. */
const boxesOfEntries = (deeds: readonly Deed[], today: Day): Map<string, EntryBoxes> => {
    const typed = typedBoxes(deeds);
    const entries = new Map<string, EntryBoxes>();
    for (const deed of deeds) {
        if (deed.on === "entry" && deed.isNew) {
            entries.set(deed.name, typed.get(deed.name) as EntryBoxes);
        }
    }
    for (const [name, instance] of instancesIn(deeds, today)) {
        entries.set(name, { ...instance, ...typed.get(name) });
    }
    for (const [name, row] of importedRowsIn(deeds)) {
        entries.set(name, { ...row, ...typed.get(name), deleted: row.deleted });
    }
    return entries;
};

/** The live entries by name, after these deeds in the order of their clocks. */
export const rightEntries = (deeds: readonly Deed[], today: Day): Map<string, JudgedEntry> => {
    const splits = new Splits(deeds);
    const entries = boxesOfEntries(deeds, today);
    const live = new Map<string, JudgedEntry>();
    for (const [name, boxes] of entries) {
        const purchase = boxes.returnOf === null ? undefined : entries.get(boxes.returnOf);
        const hasLostPurchase = boxes.returnOf !== null && (purchase?.deleted ?? true);
        if (!boxes.deleted && !hasLostPurchase) {
            const entry = withSplits(
                splits,
                withItemsFitting(deeds, name, boxes),
                purchase && withSplits(splits, purchase)
            );
            // A merge changes only where an expense is shown, and so comes after its split.
            live.set(name, { ...entry, category: entry.category && splits.afterMerges(entry.category) });
        }
    }
    return live;
};
