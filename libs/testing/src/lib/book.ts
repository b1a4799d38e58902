import {
    addDays,
    balanceOf,
    explainBalance,
    findEntry,
    findRecord,
    planInheritance,
    stamped,
    typed,
    type PlannedWrite,
    ledgerOf,
    planDeleted,
    planExpense,
    planSettling,
    planSplitChange,
    planTransfer,
    withRecords,
    type ExpenseDraft,
    type Ledger,
    type SplitChangeDraft,
    type TransferDraft,
} from "@couple-expenses/core";
import type { Day, Timestamp, TypedRecord } from "@couple-expenses/types";
import type { Random } from "./random";
import { aDraft, anyPayer, anySharing, couple, GROCERIES, LEISURE, nextId, RENT } from "./records";

/** A ledger that is written in through the rules alone, with no store. */
export class Book {
    ledger: Ledger = ledgerOf(couple());
    today: Day = "2027-06-05";
    private ticks = 0;

    get now(): Timestamp {
        return new Date(Date.parse(this.today) + ++this.ticks).toISOString();
    }

    get cents(): number {
        return balanceOf(this.ledger).balanceCents;
    }

    /** Stores them as they are, and then whatever follows. */
    write(changes: readonly TypedRecord[]): void {
        const written = withRecords(this.ledger, changes);
        this.ledger = withRecords(written, planInheritance(written, { since: this.ledger }));
    }

    /** Stores them as a person's edit. */
    edit(changes: readonly PlannedWrite[]): void {
        const author = { meId: "A", now: this.now } as const;
        this.write(
            changes.map((one) =>
                typed(one.type, stamped(one, findRecord(this.ledger, one.type, one.record.id), author))
            )
        );
    }

    spend(fields: Partial<ExpenseDraft> = {}): ExpenseDraft {
        const draft = aDraft(fields);
        this.edit(planExpense(this.ledger, draft, { meId: "A", now: this.now }));
        return draft;
    }

    transfer(fields: Partial<TransferDraft>): TransferDraft {
        const draft: TransferDraft = {
            id: nextId(),
            fromId: "B",
            amountCents: 2000,
            date: this.today,
            note: "",
            ...fields,
        };
        this.write(planTransfer(this.ledger, draft, this.now));
        return draft;
    }

    /** Gives the change's id. */
    changeSplit(terms: Omit<SplitChangeDraft, "id">, id = nextId()): string {
        this.edit(planSplitChange(this.ledger, { id, ...terms }, this.now, this.today));
        return id;
    }

    remove(id: string): void {
        const entry = findEntry(this.ledger, id);
        this.edit(entry ? planDeleted(this.ledger, entry, true) : []);
    }

    settle(asOfDate = this.today): TypedRecord[] {
        const expectedCents = explainBalance(this.ledger, asOfDate).totalCents;
        const request = { settlementId: nextId(), transferId: nextId(), asOfDate, expectedCents };
        const changes = planSettling(this.ledger, request, this.now, this.today);
        this.write(changes);
        return changes;
    }

    /** Adds, edits or deletes one entry dated from `earliest` on. `ids` are those that may be touched; it adds to them. */
    changeAtRandom(random: Random, ids: Record<"expenses" | "transfers", string[]>, earliest: Day): void {
        const type = random.chance(0.8) ? "expenses" : "transfers";
        const isNew = ids[type].length === 0 || random.chance(0.6);
        const id = isNew ? random.id() : random.pick(ids[type]);
        const fields = {
            id,
            amountCents: random.int(1, 9999),
            date: addDays(earliest, random.int(0, 70)),
            loan: random.chance(0.15),
        };
        ids[type].push(id);
        if (!isNew && random.chance(0.3)) {
            this.remove(id);
        } else if (type === "transfers") {
            this.transfer({ ...fields, fromId: random.pick(["A", "B"] as const) });
        } else {
            const sharing = anySharing(random, fields.amountCents);
            this.spend({
                ...fields,
                ...sharing,
                ...anyPayer(random),
                categoryId: random.pick([GROCERIES, RENT, LEISURE]),
            });
        }
    }
}
