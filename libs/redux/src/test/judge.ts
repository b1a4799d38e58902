import {
    allRows,
    draftOf,
    dueDateOf,
    findEntry,
    findRow,
    laterDay,
    templateDraftOf,
    type ExpenseDraft,
    type Ledger,
    type TemplateDraft,
} from "@couple-expenses/core";
import type { Day, Expense, RecurringTemplate, Transfer } from "@couple-expenses/types";
import { saveExpense, setEntryDeleted } from "../lib/ledger/expenseEdits";
import { saveTemplate } from "../lib/ledger/recurringEdits";
import { saveTransfer } from "../lib/ledger/settlingEdits";
import { catchUpFully } from "../lib/ledger/upkeep";
import { TestPhone } from "./phones";

/** What a person did, in a form that any phone can do again. */
export type Deed = (judge: Judge) => Promise<unknown>;

export const lastLiveDueOn = (phone: TestPhone, templateId: string): Day =>
    allRows(phone.ledger.expenses)
        .filter(({ recurringId, deleted }) => recurringId === templateId && !deleted)
        .reduce((last, instance) => laterDay(last, dueDateOf(instance)), "");

/** One phone that is never offline, on which the deeds of both are done in the order of their clocks. */
export class Judge {
    /** The expenses and templates of which one phone can say nothing. */
    readonly leftOut = new Set<string>();

    private constructor(readonly phone: TestPhone) {}

    static async replay(deeds: readonly { ms: number; deed: Deed }[], endMs: number): Promise<Judge> {
        const judge = new Judge(await new TestPhone().onboard());
        for (const { ms, deed } of [...deeds, { ms: endMs, deed: null }].sort(
            (first, second) => first.ms - second.ms
        )) {
            judge.phone.device.clock.ms = ms;
            await judge.phone.run(catchUpFully());
            await deed?.(judge);
        }
        return judge;
    }

    /** Whether it, its template or its purchase is left out. */
    isLeftOut(ledger: Ledger, { id, recurringId, returnOf }: Expense): boolean {
        const purchase = findRow(ledger.expenses, returnOf);
        return (
            [id, recurringId, returnOf].some((one) => this.leftOut.has(one ?? "")) ||
            (purchase !== undefined && this.isLeftOut(ledger, purchase))
        );
    }

    /** An edit revives nothing, so whatever is deleted is restored for it, and deleted again. */
    private async whileLive(id: string | null | undefined, work: () => Promise<unknown>): Promise<void> {
        const entry = findEntry(this.phone.ledger, id);
        if (entry?.deleted) {
            await this.phone.run(setEntryDeleted(entry.id, false));
            await work();
            await this.phone.run(setEntryDeleted(entry.id, true));
        } else {
            await work();
        }
    }

    /** An instance that fell due on one phone only stays if a person has touched it. One phone never has it. */
    private has(id: string): boolean {
        return findEntry(this.phone.ledger, id) !== undefined || !this.leftOut.add(id);
    }

    private purchaseIdOf(id: string): string | undefined {
        return findRow(this.phone.ledger.expenses, id)?.returnOf;
    }

    async add(draft: ExpenseDraft): Promise<void> {
        if (draft.returnOf === null || this.has(draft.returnOf)) {
            await this.whileLive(draft.returnOf, () => this.phone.run(saveExpense(draft)));
        }
    }

    async change(id: string, fields: Partial<ExpenseDraft>): Promise<void> {
        const save = (): Promise<unknown> => {
            const { ledger } = this.phone;
            return this.phone.run(
                saveExpense({ ...draftOf(ledger, findRow(ledger.expenses, id) as Expense), ...fields })
            );
        };
        if (this.has(id)) {
            await this.whileLive(this.purchaseIdOf(id), () => this.whileLive(id, save));
        }
    }

    async setDeleted(id: string, deleted: boolean): Promise<void> {
        if (this.has(id)) {
            await this.whileLive(this.purchaseIdOf(id), () => this.phone.run(setEntryDeleted(id, deleted)));
        }
    }

    /** A settlement keeps the amount that it recorded, so its transfer is taken like any other. */
    pay({ id, fromId, amountCents, date }: Transfer): Promise<void> {
        return this.whileLive(id, () => this.phone.run(saveTransfer({ id, fromId, amountCents, date, note: "" })));
    }

    async changeTemplate(seen: TemplateDraft, lastLiveDue: Day, fields: Partial<TemplateDraft>): Promise<void> {
        const template = findRow(this.phone.ledger.recurring, seen.id) as RecurringTemplate;
        const { startDate = template.startDate } = fields;
        const isNewStart = [seen, template].some((one) => one.startDate !== startDate) && "startDate" in fields;
        // A new start keeps the first date that its form showed, as a settlement keeps its amount.
        if (
            isNewStart &&
            (seen.startDate !== template.startDate ||
                lastLiveDue !== lastLiveDueOn(this.phone, seen.id) ||
                template.deleted)
        ) {
            this.leftOut.add(seen.id);
        }
        if (!template.deleted) {
            await this.phone.run(saveTemplate({ ...templateDraftOf(this.phone.ledger, template), ...fields }));
        }
    }
}
