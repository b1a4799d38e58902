import {
    allRows,
    draftOf,
    findRow,
    isSameValue,
    mergeEdit,
    returnDraftOf,
    type ExpenseDraft,
} from "@couple-expenses/core";
import { aDraft, anyPayer } from "@couple-expenses/testing";
import type { Entry, Expense } from "@couple-expenses/types";
import { saveExpense, setEntryDeleted } from "../../lib/ledger/expenseEdits";
import { flagDuplicates } from "../../lib/ledger/upkeep";
import type { EntryBoxes } from "../judge/deeds";
import type { TestPhone } from "../phones";
import { amountsIn, MERCHANTS, sameKeysFrom, someCategoryId, SPLITS, withCategoryNamed } from "./choices";
import { undo, type Attempt, type Step, type Turn } from "./turn";
import { boxesOf, canBeEdited, isImported, nameOf, shortName } from "./reading";

/** A random value for each box that a return's sheet has too. */
const boxesOfAnySheet = (turn: Turn, amountCents: number): Partial<ExpenseDraft>[] => [
    { amountCents: turn.random.int(1, 9999) },
    { onlyACents: 0, onlyBCents: turn.random.chance(0.3) ? turn.random.int(0, amountCents) : 0 },
    anyPayer(turn.random),
    { date: turn.someDay(20, 3) },
];

const boxesOfPurchase = (turn: Turn): Partial<ExpenseDraft>[] => [
    { categoryId: someCategoryId(turn) },
    { merchantName: turn.random.pick(MERCHANTS) },
    { ownSplit: turn.random.chance(0.3) ? turn.random.pick(SPLITS) : null },
    { loan: turn.random.chance(0.25) },
];

const withLiveExpense = (turn: Turn, work: (expense: Expense) => unknown): unknown => {
    const { ledger } = turn.phone;
    const editable = allRows(ledger.expenses).filter((expense) => canBeEdited(ledger, expense));
    return turn.withSome(editable, work);
};

const add = (turn: Turn, draft: ExpenseDraft, purchase?: Expense): Promise<void> => {
    const { id, position: _, ...boxes } = withCategoryNamed(turn.phone.ledger, draft);
    const set = { ...boxes, returnOf: purchase ? nameOf(purchase) : null, deleted: false };
    const attempt = { on: "entry", id, name: shortName(id), set, isNew: true } as const;
    return turn.saveUndoably(saveExpense(draft), attempt, { set: { deleted: true } });
};

const spend: Step = (turn) => {
    const fields = { id: turn.random.id(), amountCents: turn.random.int(1, 9999), refund: turn.random.chance(0.1) };
    const boxes = [...boxesOfAnySheet(turn, fields.amountCents), ...boxesOfPurchase(turn)];
    return add(turn, aDraft(Object.assign({}, ...boxes, fields)));
};

const recordReturn: Step = (turn) =>
    withLiveExpense(turn, (purchase) => {
        const { phone, random } = turn;
        const rest = returnDraftOf(phone.ledger, purchase, random.id(), turn.today);
        const part = random.chance(0.5) && { amountCents: random.int(1, rest.amountCents), onlyBCents: 0 };
        return !purchase.refund && rest.amountCents > 0 && add(turn, { ...rest, ...part }, purchase);
    });

const editExpense: Step = (turn) =>
    withLiveExpense(turn, (expense) => {
        const { ledger } = turn.phone;
        const shown = draftOf(ledger, expense);
        const box = turn.random.pick([
            ...boxesOfAnySheet(turn, shown.amountCents),
            ...(shown.returnOf ? [] : boxesOfPurchase(turn)),
        ]);
        const [draft, set] = [{ ...shown, ...box }, withCategoryNamed(ledger, box)];
        const changesAmounts = !isSameValue(amountsIn(draft), amountsIn(shown));
        const attempt = (boxes: Partial<EntryBoxes>, form: ExpenseDraft): Attempt => ({
            on: "entry",
            id: expense.id,
            name: nameOf(expense),
            set: boxes,
            amounts: changesAmounts ? amountsIn(form) : undefined,
        });
        const former = sameKeysFrom(boxesOf(ledger, expense), set);
        const canBeSaved = !isSameValue(draft, shown) && draft.onlyBCents <= draft.amountCents;
        return canBeSaved && turn.saveUndoably(saveExpense(draft), attempt(set, draft), attempt(former, shown));
    });

const openForms = new WeakMap<TestPhone, { shown: Expense; opened: ExpenseDraft }>();

/** Opens an expense; or, with one open since an earlier step, saves a note to it as the sheet does. */
const workOnForm: Step = (turn) => {
    const { phone, random } = turn;
    const form = openForms.get(phone);
    if (form === undefined) {
        return withLiveExpense(turn, (shown) => openForms.set(phone, { shown, opened: draftOf(phone.ledger, shown) }));
    }
    openForms.delete(phone);
    // Sometimes the partner's change lands after the sheet has last looked.
    const record = random.chance(0.3) ? form.shown : (findRow(phone.ledger.expenses, form.shown.id) as Expense);
    const note = shortName(random.id());
    const { merged } = mergeEdit("expenses", form.opened, { ...form.opened, note }, draftOf(phone.ledger, record));
    const save = saveExpense(merged, [{ type: "expenses", record }]);
    return !record.deleted && turn.save(save, { on: "entry", id: record.id, name: nameOf(record), set: { note } });
};

export const deleteOrRestore = (turn: Turn, entry: Entry): Promise<unknown> => {
    const { id, deleted } = entry;
    const attempt = { on: "entry", id, name: nameOf(entry), set: { deleted: !deleted } } as const;
    const save = setEntryDeleted(id, !deleted);
    // Undoing the Restore of a row hands it back to its import, and there is no deed for that.
    return deleted && isImported(entry)
        ? turn.save(save, attempt)
        : turn.saveUndoably(save, attempt, { set: { deleted } });
};

const deleteOrRestoreExpense: Step = (turn) =>
    turn.withSome(allRows(turn.phone.ledger.expenses), (expense) => deleteOrRestore(turn, expense));

const lookForDuplicates: Step = ({ phone }) => phone.run(flagDuplicates());

export const EXPENSE_STEPS: readonly Step[] = [
    spend,
    spend,
    spend,
    spend,
    editExpense,
    editExpense,
    editExpense,
    editExpense,
    workOnForm,
    workOnForm,
    recordReturn,
    deleteOrRestoreExpense,
    undo,
    lookForDuplicates,
];
