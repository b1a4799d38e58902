import {
    addDays,
    agreedTermsOf,
    ALL_TIME,
    allRecords,
    allRows,
    balanceOf,
    draftOf,
    entriesWithin,
    findRecord,
    findRow,
    isExpense,
    isSameValue,
    laterDay,
    listedTemplates,
    localDay,
    mergeEdit,
    paidDayOf,
    percentSplit,
    PERSON_IDS,
    previewSettling,
    ratioSplit,
    returnDraftOf,
    templateDraftOf,
    transfersInQuestion,
    type Amounts,
    type ExpenseDraft,
    type TemplateDraft,
} from "@couple-expenses/core";
import { aDraft, anyPayer, aTemplateDraft, GROCERIES, RENT, type Random } from "@couple-expenses/testing";
import type { Day, Expense, RecordType } from "@couple-expenses/types";
import { changeSplit } from "../lib/ledger/catalogEdits";
import { edit } from "../lib/ledger/edit";
import { saveExpense, setEntryDeleted } from "../lib/ledger/expenseEdits";
import { deleteTemplate, saveTemplate } from "../lib/ledger/recurringEdits";
import { answerPaymentQuestion, saveTransfer, settle, undoSettlement } from "../lib/ledger/settlingEdits";
import { catchUp, catchUpFully, flagDuplicates } from "../lib/ledger/upkeep";
import type { Thunk } from "../lib/state/state";
import { lastLiveDueOn, type Deed } from "./judge";
import { TestPhone } from "./phones";

export type Step = (phone: TestPhone) => unknown;

const CATEGORIES = [GROCERIES, RENT];
const SPLITS = [percentSplit(60), percentSplit(50), percentSplit(30), ratioSplit(2, 1)];

/** What two partners do at random, with a record of it for the judge. */
export class History {
    readonly deeds: { ms: number; deed: Deed }[] = [];
    private readonly undoable = new Map<TestPhone, { undo: Thunk | null; type: RecordType; id: string; deed: Deed }>();
    private readonly forms = new Map<TestPhone, { shown: Expense; opened: ExpenseDraft }>();

    constructor(private readonly random: Random) {}

    /** A full disk can fail a write that was stored, so the record's own time says whether the deed was done. */
    private async act<Result>(
        phone: TestPhone,
        [type, id]: readonly [RecordType, string],
        thunk: Thunk<Promise<Result>>,
        deed: Deed
    ): Promise<Result> {
        const { ms } = phone.device.clock;
        const isDone = (): boolean => {
            const record = findRecord(phone.ledger, type, id);
            const stamps = [record?.updatedAt, ...Object.values(record?.fieldsAt ?? {})];
            return stamps.some((stamp = "") => Date.parse(stamp) >= ms && Date.parse(stamp) <= phone.device.clock.ms);
        };
        try {
            return await phone.run(thunk);
        } finally {
            this.deeds.push(...(isDone() ? [{ ms, deed }] : []));
        }
    }

    private async actUndoably(
        phone: TestPhone,
        [type, id]: readonly [RecordType, string],
        thunk: Thunk<Promise<Thunk | null>>,
        [deed, undoing]: readonly [Deed, Deed]
    ): Promise<void> {
        this.undoable.set(phone, { undo: await this.act(phone, [type, id], thunk, deed), type, id, deed: undoing });
    }

    /** For whatever writes transfers. `decided` are those of which the user has said whether they happened. */
    private async actOnTransfers(
        phone: TestPhone,
        work: () => Promise<unknown>,
        decided: readonly string[] = []
    ): Promise<void> {
        const [{ transfers }, { ms }] = [phone.ledger, phone.device.clock];
        try {
            await work();
        } finally {
            for (const after of allRows(phone.ledger.transfers)) {
                const before = findRow(transfers, after.id);
                if (before?.amountCents !== after.amountCents) {
                    this.deeds.push({ ms, deed: (judge) => judge.pay(after) });
                }
                if (
                    before &&
                    (before.deleted !== after.deleted ||
                        (decided.includes(after.id) && before.updatedAt !== after.updatedAt))
                ) {
                    this.deeds.push({ ms, deed: (judge) => judge.setDeleted(after.id, after.deleted) });
                }
            }
        }
    }

    answer(phone: TestPhone, decide: (doubt: { counted: boolean }) => boolean): Promise<void> {
        const happened = new Map(transfersInQuestion(phone.ledger).map((doubt) => [doubt.transfer.id, decide(doubt)]));
        return this.actOnTransfers(phone, () => phone.run(answerPaymentQuestion(happened)), [...happened.keys()]);
    }

    private day(phone: TestPhone, back = 20, ahead = 0): Day {
        return addDays(localDay(phone.device.now()), this.random.int(-back, ahead));
    }

    /** Mostly one of a few, so that the two often meet on one record. */
    private withSome<Row extends { id: string }>(rows: readonly Row[], act: (row: Row) => unknown): unknown {
        const few = [...rows].sort((first, second) => (first.id < second.id ? -1 : 1)).slice(0, 3);
        return rows.length > 0 && act(this.random.pick(this.random.chance(0.6) ? few : rows));
    }

    private withLiveExpense(phone: TestPhone, act: (expense: Expense) => unknown): unknown {
        return this.withSome(entriesWithin(phone.ledger, ALL_TIME).filter(isExpense), act);
    }

    private add(phone: TestPhone, draft: ExpenseDraft): Promise<void> {
        return this.actUndoably(phone, ["expenses", draft.id], saveExpense(draft), [
            (judge) => judge.add(draft),
            (judge) => judge.setDeleted(draft.id, true),
        ]);
    }

    private change(phone: TestPhone, expense: Expense, fields: Partial<ExpenseDraft>): unknown {
        const seen = draftOf(phone.ledger, expense);
        const former = Object.fromEntries(Object.entries(seen).filter(([key]) => key in fields));
        return (
            !isSameValue({ ...seen, ...fields }, seen) &&
            this.actUndoably(phone, ["expenses", seen.id], saveExpense({ ...seen, ...fields }), [
                (judge) => judge.change(seen.id, fields),
                (judge) => judge.change(seen.id, former),
            ])
        );
    }

    private amounts(most = 9999): Amounts {
        const amountCents = this.random.int(1, most);
        return {
            amountCents,
            onlyACents: 0,
            onlyBCents: this.random.chance(0.2) ? this.random.int(0, amountCents) : 0,
        };
    }

    /** Opens an expense; or, with one open since an earlier step, saves a note to it as the sheet does. */
    private async workOnForm(phone: TestPhone): Promise<void> {
        const form = this.forms.get(phone);
        if (!this.forms.delete(phone) || form === undefined) {
            this.withLiveExpense(phone, (shown) =>
                this.forms.set(phone, { shown, opened: draftOf(phone.ledger, shown) })
            );
            return;
        }
        const present = findRow(phone.ledger.expenses, form.shown.id) as Expense;
        // Sometimes the partner's change lands after the sheet has last looked.
        const record = this.random.chance(0.3) ? form.shown : present;
        const note = this.random.id();
        const { merged } = mergeEdit("expenses", form.opened, { ...form.opened, note }, draftOf(phone.ledger, record));
        if (!record.deleted) {
            const save = saveExpense(merged, [{ type: "expenses", record }]);
            await this.act(phone, ["expenses", record.id], save, (judge) => judge.change(record.id, { note }));
        }
    }

    private expenseSteps(): Step[] {
        const { random } = this;
        const purchase = (phone: TestPhone): Partial<ExpenseDraft>[] => [
            this.amounts(),
            anyPayer(random),
            { date: this.day(phone) },
            { categoryId: random.pick(CATEGORIES) },
            { merchantName: random.pick(["", "Shop", "Café"]) },
            { ownSplit: random.pick([null, null, ...SPLITS.slice(2)]) },
        ];
        const spend: Step = (phone) =>
            this.add(phone, aDraft(Object.assign({ id: random.id(), refund: random.chance(0.1) }, ...purchase(phone))));
        const change: Step = (phone) =>
            this.withLiveExpense(phone, (expense) => this.change(phone, expense, random.pick(purchase(phone))));
        const giveBack: Step = (phone) =>
            this.withLiveExpense(phone, (expense) => {
                const rest = returnDraftOf(phone.ledger, expense, random.id(), this.day(phone, 0));
                const part = random.chance(0.5) && this.amounts(rest.amountCents);
                return !expense.refund && rest.amountCents > 0 && this.add(phone, { ...rest, ...part });
            });
        const remove: Step = (phone) =>
            this.withSome(allRows(phone.ledger.expenses), ({ id, deleted }) =>
                this.actUndoably(phone, ["expenses", id], setEntryDeleted(id, !deleted), [
                    (judge) => judge.setDeleted(id, !deleted),
                    (judge) => judge.setDeleted(id, deleted),
                ])
            );
        const undo: Step = (phone) => {
            const last = this.undoable.get(phone);
            return (
                last?.undo && this.undoable.delete(phone) && this.act(phone, [last.type, last.id], last.undo, last.deed)
            );
        };
        const resplit: Step = async (phone) => {
            const id = random.id();
            const change = {
                id,
                categoryIds: [random.pick(CATEGORIES)],
                from: this.day(phone, 20, 10),
                split: random.pick(SPLITS),
            };
            await this.act(phone, ["splitChanges", id], changeSplit(change), (judge) =>
                judge.phone.run(edit(() => allRecords(phone.ledger).filter(({ record }) => record.id === id)))
            );
        };
        const useForm: Step = (phone) => this.workOnForm(phone);
        return [spend, spend, spend, change, change, change, useForm, useForm, giveBack, remove, undo, resplit];
    }

    private settlingSteps(): Step[] {
        const { random } = this;
        const steps: Step[] = [
            (phone) => {
                const payment = { fromId: random.pick(PERSON_IDS), amountCents: random.pick([500, 2000]) };
                return phone.run(saveTransfer({ id: random.id(), ...payment, date: this.day(phone), note: "" }));
            },
            (phone) =>
                this.withSome(allRows(phone.ledger.transfers), (transfer) =>
                    transfer.deleted || random.chance(0.5)
                        ? phone.run(setEntryDeleted(transfer.id, !transfer.deleted))
                        : phone.run(
                              saveTransfer({ ...transfer, date: paidDayOf(transfer), amountCents: random.int(1, 3000) })
                          )
                ),
            (phone) => {
                const today = this.day(phone, 0);
                const preview = previewSettling(phone.ledger, random.pick([this.day(phone), today]));
                const other = { paidCents: random.pick([0, 2000]), rest: random.pick(["waive", "carry"] as const) };
                const terms = agreedTermsOf(preview, random.chance(0.4) ? other : undefined);
                return phone.run(settle({ ...terms, settlementId: random.id(), transferId: random.id() }));
            },
            (phone) => {
                const { settlement } = balanceOf(phone.ledger);
                return settlement && random.chance(0.4) && phone.run(undoSettlement(settlement.id));
            },
        ];
        return [
            ...steps.map(
                (step): Step =>
                    (phone) =>
                        this.actOnTransfers(phone, async () => step(phone))
            ),
            (phone) => this.answer(phone, () => random.chance(0.6)),
        ];
    }

    private recurringSteps(): Step[] {
        const { random } = this;
        const frequency = (): TemplateDraft["frequency"] => random.pick(["weekly", "weekly", "monthly"]);
        const terms = (
            phone: TestPhone,
            { startDate, dayOfMonth, frequency: old, active }: TemplateDraft
        ): Partial<TemplateDraft>[] => [
            { amountCents: random.int(1, 9) * 10_000 },
            { payerId: random.pick(["A", "B", "both"]), paidParts: null },
            { categoryId: random.pick(CATEGORIES) },
            { active: !active },
            { active: !active },
            { endDate: random.pick([null, laterDay(startDate, this.day(phone, 5, 15))]) },
            random.pick([
                { frequency: old, dayOfMonth: random.int(1, 31), startDate },
                { frequency: frequency(), dayOfMonth, startDate },
                { frequency: old, dayOfMonth, startDate: this.day(phone, 20, 5) },
            ]),
        ];
        const add: Step = (phone) => {
            const schedule = {
                frequency: frequency(),
                dayOfMonth: random.int(1, 31),
                startDate: this.day(phone, 30, 5),
            };
            const draft = aTemplateDraft({ id: random.id(), ...schedule });
            const isWanted = listedTemplates(phone.ledger).length < 2;
            return (
                isWanted &&
                this.act(phone, ["recurring", draft.id], saveTemplate(draft), (judge) =>
                    judge.phone.run(saveTemplate(draft))
                )
            );
        };
        const change: Step = async (phone) => {
            // As the app has when it was opened. With a full disk, there is no form to fill in.
            await phone.run(catchUpFully());
            await this.withSome(listedTemplates(phone.ledger), (template) => {
                const { id } = template;
                const [seen, lastLiveDue] = [templateDraftOf(phone.ledger, template), lastLiveDueOn(phone, id)];
                const fields = random.pick(terms(phone, seen));
                if (random.chance(0.08)) {
                    return this.act(phone, ["recurring", id], deleteTemplate(id), (judge) =>
                        judge.phone.run(deleteTemplate(id))
                    );
                }
                const save = saveTemplate({ ...seen, ...fields }, [{ type: "recurring", record: template }]);
                const deed: Deed = (judge) => judge.changeTemplate(seen, lastLiveDue, fields);
                return !isSameValue({ ...seen, ...fields }, seen) && this.act(phone, ["recurring", id], save, deed);
            });
        };
        return [add, change, change, change, (phone) => phone.run(catchUp())];
    }

    /** What a partner may do. */
    steps(): Step[] {
        return [
            ...this.expenseSteps(),
            ...this.settlingSteps(),
            ...this.recurringSteps(),
            (phone) => phone.run(flagDuplicates()),
        ];
    }
}
