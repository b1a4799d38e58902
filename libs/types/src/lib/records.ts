import type * as z from "zod";
import { LIMITS, personalItemsFit } from "./limits";
import { category, merchant, person, splitChange } from "./schemas/catalog";
import { duplicateFlag, expense } from "./schemas/expenses";
import { settlement, transfer } from "./schemas/settling";
import { recurringTemplate, type RecurringTemplate } from "./schemas/templates";
import type { personIdSchema } from "./schemas/values";

/** A calendar day as YYYY-MM-DD. It belongs to no time zone. */
export type Day = string;
export type Timestamp = string;
export type PersonId = z.infer<typeof personIdSchema>;
export type Person = z.infer<typeof person>;
export type Category = z.infer<typeof category>;
export type SplitChange = z.infer<typeof splitChange>;
export type Merchant = z.infer<typeof merchant>;
export type Expense = z.infer<typeof expense>;
export type Transfer = z.infer<typeof transfer>;
export type Settlement = z.infer<typeof settlement>;
export type DuplicateFlag = z.infer<typeof duplicateFlag>;
export type Entry = Expense | Transfer;

export interface RecordByType {
    persons: Person;
    categories: Category;
    splitChanges: SplitChange;
    merchants: Merchant;
    expenses: Expense;
    transfers: Transfer;
    settlements: Settlement;
    recurring: RecurringTemplate;
    duplicateFlags: DuplicateFlag;
}

export type RecordType = keyof RecordByType;
export type LedgerRecord = RecordByType[RecordType];
export type TypedRecord = { [T in RecordType]: { type: T; record: RecordByType[T] } }[RecordType];

/** The export's reader finds its own words by `fault`. */
const ITEMS_PAST_AMOUNT = {
    message: "personal items must together be at most the amount",
    params: { fault: "itemsPastAmount" },
};

/** Loose, because partners update the app on different days: fields from a newer version pass through. */
export const recordSchemas: { [T in RecordType]: z.ZodType<RecordByType[T]> } = {
    persons: person.loose(),
    categories: category.loose(),
    splitChanges: splitChange.loose(),
    merchants: merchant.loose(),
    expenses: expense
        .loose()
        .refine(({ amountCents, onlyACents }) => personalItemsFit({ amountCents, onlyACents }), {
            path: ["onlyACents"],
            ...ITEMS_PAST_AMOUNT,
        })
        .refine(personalItemsFit, { path: ["onlyBCents"], ...ITEMS_PAST_AMOUNT })
        .refine(({ joint, payerId }) => !joint || payerId === "A", {
            path: ["payerId"],
            message: "must be A if joint",
        }),
    transfers: transfer
        .loose()
        .refine(({ fromId, toId }) => fromId !== toId, { path: ["toId"], message: "must be the other person" })
        // Having a split is what tells an expense from a transfer.
        .refine((record) => !("shareASnapshot" in record), { path: ["shareASnapshot"], message: "is for expenses" })
        // A settling transfer has no cap.
        .refine((record) => record.settlementId !== null || record.amountCents <= LIMITS.amountCents, {
            path: ["amountCents"],
            message: `must be at most ${LIMITS.amountCents}`,
        }),
    settlements: settlement.loose(),
    recurring: recurringTemplate.loose(),
    duplicateFlags: duplicateFlag.loose(),
};
