import {
    agreedTermsOf,
    allRows,
    answerFrom,
    askedPayments,
    balanceOf,
    findRow,
    isSameValue,
    paidCentsOf,
    paidDayOf,
    PERSON_IDS,
    previewSettling,
    type AskedPayment,
    type TransferDraft,
} from "@couple-expenses/core";
import type { Transfer } from "@couple-expenses/types";
import { answerPaymentQuestion, saveTransfer, settle, undoSettlement } from "../../lib/ledger/settlingEdits";
import { BLANK_ENTRY, type EntryBoxes } from "../judge/deeds";
import { sameKeysFrom } from "./choices";
import { deleteOrRestore } from "./expenseSteps";
import type { Attempt, Step, Turn } from "./turn";
import { boxesOf, nameOf, shortName } from "./reading";

/** A random value for each box. There are few amounts, so that both often record the same payment. */
const boxesOfSheet = (turn: Turn): Partial<TransferDraft>[] => [
    {
        fromId: turn.random.pick(PERSON_IDS),
        amountCents: turn.random.pick([500, 2000, 2000, turn.random.int(1, 3000)]),
    },
    { date: turn.someDay() },
    { note: shortName(turn.random.id()) },
    { loan: turn.random.chance(0.3) },
];

const withPayer = ({ fromId, ...others }: Partial<TransferDraft>): Partial<EntryBoxes> =>
    fromId ? { ...others, payerId: fromId } : others;

const pay: Step = (turn) => {
    const id = turn.random.id();
    const fields: Omit<TransferDraft, "id"> = Object.assign({}, ...boxesOfSheet(turn));
    const set = { ...BLANK_ENTRY, ...withPayer(fields) };
    const attempt = { on: "entry", id, name: shortName(id), set, isNew: true } as const;
    return turn.saveUndoably(saveTransfer({ id, ...fields }), attempt, { set: { deleted: true } });
};

const editTransfer: Step = (turn) =>
    turn.withSome(allRows(turn.phone.ledger.transfers), (transfer) => {
        if (transfer.deleted || turn.random.chance(0.3)) {
            return deleteOrRestore(turn, transfer);
        }
        const { id, fromId, note, loan = false } = transfer;
        const shown = { id, fromId, note, loan, amountCents: paidCentsOf(transfer), date: paidDayOf(transfer) };
        const box = turn.random.pick(boxesOfSheet(turn));
        const [draft, set] = [{ ...shown, ...box }, withPayer(box)];
        const attempt = { on: "entry", id, name: nameOf(transfer), set } as const;
        const former = sameKeysFrom(boxesOf(turn.phone.ledger, transfer), set);
        return !isSameValue(draft, shown) && turn.saveUndoably(saveTransfer(draft), attempt, { set: former });
    });

/** A settlement keeps the amount that it recorded, so the judge is told of its transfer as of any other. */
const settleUp: Step = async (turn) => {
    const { phone, random } = turn;
    const ids = { settlementId: random.id(), transferId: random.id() };
    const asOfDate = random.pick([turn.someDay(), turn.today]);
    const other = { paidCents: random.pick([0, 2000]), rest: random.pick(["waive", "carry"] as const) };
    const { paidSince } = previewSettling(phone.ledger, asOfDate);
    const ticks = new Map(paidSince.map(({ transfer, ticked }) => [transfer.id, ticked ?? random.chance(0.5)]));
    const terms = agreedTermsOf(
        previewSettling(phone.ledger, asOfDate, { ticks }),
        random.chance(0.4) ? other : undefined
    );
    try {
        await phone.run(settle({ ...terms, ...ids }));
    } finally {
        const transfer = findRow(phone.ledger.transfers, ids.transferId);
        if (transfer !== undefined) {
            turn.writeDown([
                { on: "entry", name: nameOf(transfer), set: boxesOf(phone.ledger, transfer), isNew: true },
            ]);
        }
    }
};

const settingDeleted = ({ phone }: Turn, id: string, deleted: boolean): Attempt => ({
    on: "entry",
    id,
    name: nameOf(findRow(phone.ledger.transfers, id) as Transfer),
    set: { deleted },
});

const undoSettling: Step = (turn) => {
    const { settlement } = balanceOf(turn.phone.ledger);
    const deletions = settlement?.transferId ? [settingDeleted(turn, settlement.transferId, true)] : [];
    return settlement && turn.random.chance(0.4) && turn.save(undoSettlement(settlement.id), ...deletions);
};

/** Answers Home's question about payments that two phones recorded apart. */
const answerQuestions = (turn: Turn, timesPaid: (payment: AskedPayment) => number): Promise<void> => {
    const happened = answerFrom(askedPayments(turn.phone.ledger), timesPaid) as Map<string, boolean>;
    const attempts = [...happened].map(([id, hasHappened]) => settingDeleted(turn, id, !hasHappened));
    return turn.save(answerPaymentQuestion(happened), ...attempts);
};

/** Confirms what is being counted for now, and so must move no money. */
export const answerAsCounted: Step = (turn) => answerQuestions(turn, ({ transfer }) => (transfer.deleted ? 0 : 1));

const answerAtRandom: Step = (turn) => answerQuestions(turn, ({ twin }) => turn.random.int(0, 1) + (twin ? 1 : 0));

export const TRANSFER_STEPS: readonly Step[] = [
    pay,
    pay,
    editTransfer,
    editTransfer,
    settleUp,
    undoSettling,
    answerAtRandom,
];
