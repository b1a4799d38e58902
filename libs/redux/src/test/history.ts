import type { FakeBackend, Fault } from "@couple-expenses/api/fake";
import {
    addDays,
    allRows,
    balanceOf,
    DAY_MS,
    draftOf,
    findRow,
    localDay,
    mergeEdit,
    transfersInQuestion,
    type ExpenseDraft,
} from "@couple-expenses/core";
import { aDraft, aTemplate, GROCERIES, type Random } from "@couple-expenses/testing";
import type { Day, Expense } from "@couple-expenses/types";
import {
    answerPaymentQuestion,
    catchUp,
    changeSplit,
    flagDuplicates,
    saveExpense,
    saveTemplate,
    saveTransfer,
    retryRefused,
    setEntryDeleted,
    undoSettlement,
} from "../index";
import type { TestPhone } from "./phones";

export type Step = (phone: TestPhone) => unknown;

export const FAULTS: readonly Fault[] = [
    "unreachable",
    "lostAnswer",
    408,
    429,
    500,
    { foreign: 404 },
    { foreign: 401 },
    { foreign: 413 },
];

export const answer = (phone: TestPhone, decide: (doubt: { counted: boolean }) => boolean): Promise<void> =>
    phone.run(
        answerPaymentQuestion(
            new Map(transfersInQuestion(phone.ledger).map((doubt) => [doubt.transfer.id, decide(doubt)]))
        )
    );

/** What a partner may do. `mayBeDeleted` collects the entries that somebody has chosen to delete. */
export const peopleSteps = (random: Random, mayBeDeleted: Set<string>): Step[] => {
    const forms = new Map<TestPhone, { shown: Expense; opened: ExpenseDraft }>();
    const someDay = (phone: TestPhone): Day => addDays(localDay(phone.device.now()), -random.int(0, 20));
    const withSome = <Row>(rows: readonly Row[], act: (row: Row) => unknown): unknown =>
        rows.length > 0 && act(random.pick(rows));
    const newerFields = (phone: TestPhone): Partial<ExpenseDraft> =>
        phone.format > 1 && random.chance(0.15)
            ? random.pick([{ refund: true }, { ownSplit: [2, 1] as const }, { onlyBCents: 1 }])
            : {};

    const spend: Step = (phone) => {
        const fields = { amountCents: random.int(1, 40) * 101, date: someDay(phone), ...newerFields(phone) };
        return phone.run(
            saveExpense(
                aDraft({ ...fields, payerId: random.pick(["A", "B"]), merchantName: random.pick(["", "Shop", "Café"]) })
            )
        );
    };

    /** Opens an expense; or, with one open since an earlier step, saves a note to it as the sheet does. */
    const workOnForm: Step = async (phone) => {
        const form = forms.get(phone);
        if (!forms.delete(phone) || form === undefined) {
            withSome(allRows(phone.ledger.expenses), (shown) =>
                forms.set(phone, { shown, opened: draftOf(phone.ledger, shown) })
            );
            return;
        }
        const present = findRow(phone.ledger.expenses, form.shown.id) as Expense;
        // Sometimes the partner's change lands after the sheet has last looked.
        const record = random.chance(0.3) ? form.shown : present;
        const { merged } = mergeEdit(form.opened, { ...form.opened, note: random.id() }, draftOf(phone.ledger, record));
        if (!record.deleted) {
            await phone.run(saveExpense(merged, [{ type: "expenses", record }]));
            if (merged.amountCents !== present.amountCents || present.deleted) {
                throw new Error("A form that was left open has undone a change");
            }
        }
    };

    return [
        spend,
        spend,
        spend,
        workOnForm,
        workOnForm,
        (phone) =>
            withSome(allRows(phone.ledger.expenses), (expense) =>
                phone.run(
                    saveExpense({
                        ...draftOf(phone.ledger, expense),
                        amountCents: random.int(1, 9999),
                        date: someDay(phone),
                    })
                )
            ),
        (phone) =>
            withSome([...allRows(phone.ledger.expenses), ...allRows(phone.ledger.transfers)], ({ id, deleted }) => {
                mayBeDeleted.add(id);
                return phone.run(setEntryDeleted(id, !deleted));
            }),
        (phone) =>
            phone.run(
                saveTransfer({
                    id: random.id(),
                    fromId: random.pick(["A", "B"]),
                    amountCents: random.pick([500, 2000]),
                    date: someDay(phone),
                    note: "",
                })
            ),
        (phone) => phone.settle(random.pick([someDay(phone), localDay(phone.device.now())])),
        (phone) => {
            const { settlement } = balanceOf(phone.ledger);
            return settlement && random.chance(0.4) && phone.run(undoSettlement(settlement.id));
        },
        (phone) => answer(phone, () => random.chance(0.6)),
        (phone) =>
            random.chance(0.4) &&
            phone.run(
                changeSplit({
                    split: random.pick([
                        [60, 40],
                        [50, 50],
                        [30, 70],
                    ] as const),
                    categoryIds: [GROCERIES],
                    from: someDay(phone),
                })
            ),
        (phone) =>
            random.chance(0.3) &&
            phone.run(
                saveTemplate({
                    ...aTemplate({ frequency: "weekly", startDate: someDay(phone) }).record,
                    merchantName: "",
                })
            ),
        (phone) =>
            withSome(allRows(phone.ledger.recurring), (template) =>
                phone.run(
                    saveTemplate({
                        ...template,
                        merchantName: "",
                        active: random.chance(0.7),
                        amountCents: random.int(1, 9) * 10_000,
                    })
                )
            ),
        (phone) => phone.run(catchUp()),
        (phone) => phone.run(flagDuplicates()),
        (phone) => random.chance(0.1) && phone.run(retryRefused()),
    ];
};

/** What may happen to the phones, the line and the server. */
export const worldSteps = (random: Random, backend: FakeBackend, phones: readonly TestPhone[]): Step[] => {
    let restore = backend.backUp();
    const sync: Step = (phone) => phone.sync();
    return [
        sync,
        sync,
        sync,
        sync,
        (phone) => (phone.offline = random.chance(0.4)),
        (phone) => phone.restart(),
        (phone) => random.chance(0.2) && (phone.format = 2),
        () => (restore = backend.backUp()),
        () => random.chance(0.5) && restore(),
        () => random.chance(0.2) && backend.endSessions(),
        (phone) => phone.status === "expired" && phone.enter("signIn"),
        () => phones.forEach(({ device }) => (device.clock.ms += 2 * DAY_MS)),
    ];
};
