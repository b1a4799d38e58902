import { aTemplateDraft, aTransfer, Book } from "@couple-expenses/testing";
import { describe, expect, it } from "vitest";
import { DECEMBER, january, settleAsOffered } from "../../test/settling";
import { balanceOf } from "../balance/balance";
import { settlementStatus, shownSettlement } from "../balance/currentSettlement";
import { paymentQuestionsIn } from "../balance/doubledPayments";
import { lateChangesOf, settledStateOf } from "../balance/lateChanges";
import { allRecords, findEntry, ledgerOf, withRecords } from "../ledger/ledger";
import { allRows } from "../ledger/table";
import { planCatchUp } from "../recurring/catchUp";
import { planTemplate, planTemplateDeleted } from "../recurring/templates";
import { answerFrom, askedPayments, planAnswer, transfersInQuestion } from "./answers";
import { paymentOf } from "./payment";
import { settlingObstacle } from "./preview";
import { statementOf } from "./statement";
import { planUnsettling } from "./undoing";

const questionCount = (ledger) => paymentQuestionsIn(ledger.transfers).questions.length;

/** Both phones settle the same €20 before they have synced. */
const settledTwice = () => {
    const [book, other] = [new Book(), new Book()];
    book.spend();
    other.ledger = book.ledger;
    const first = book.settle();
    other.today = "2027-06-06";
    const second = other.settle(book.today);
    book.write(second);
    return { book, firstId: first[0].record.id, secondId: second[0].record.id };
};

it("counts a payment that both phones recorded once, and holds up settling", () => {
    const { book, firstId, secondId } = settledTwice();
    expect(book.cents).toBe(0);
    expect(settlingObstacle(book.ledger)).toBe("questionOpen");
    expect(transfersInQuestion(book.ledger)).toMatchObject([
        { transfer: { id: secondId }, counted: false },
        { transfer: { id: firstId }, counted: true },
    ]);
});

it.each([
    [true, false, 0],
    [false, true, 0],
    [true, true, -2000],
    [false, false, 2000],
])("takes the answer %s, %s", (first, second, cents) => {
    const { book, firstId, secondId } = settledTwice();
    const changes = planAnswer(
        book.ledger,
        new Map([
            [firstId, first],
            [secondId, second],
        ])
    );
    expect(changes.filter(({ type }) => type === "settlements")).toHaveLength(
        [first, second].filter((ticked) => !ticked).length
    );
    book.write(changes);
    expect([book.cents, questionCount(book.ledger)]).toEqual([cents, 0]);
});

it("leaves the question open while only the kept transfer's half of the answer has arrived", () => {
    const { book, firstId, secondId } = settledTwice();
    const changes = planAnswer(
        book.ledger,
        new Map([
            [firstId, true],
            [secondId, false],
        ])
    );
    const half = withRecords(
        book.ledger,
        changes.filter(({ record }) => record.id === firstId)
    );
    expect([balanceOf(half).balanceCents, questionCount(half)]).toEqual([0, 1]);
});

it("brings a deleted settling transfer back as a plain one", () => {
    const { book, firstId, secondId } = settledTwice();
    book.write([{ type: "transfers", record: { ...findEntry(book.ledger, firstId), deleted: true } }]);
    book.write(
        planAnswer(
            book.ledger,
            new Map([
                [firstId, true],
                [secondId, false],
            ])
        )
    );
    expect(findEntry(book.ledger, firstId)).toMatchObject({ deleted: false, settlementId: null });
});

it("refuses an answer to a list that has changed", () => {
    const { book, firstId } = settledTwice();
    expect(() => planAnswer(book.ledger, new Map([[firstId, true]]))).toThrow("figureChanged");
});

it("does not close a question by editing one of its transfers", () => {
    const book = new Book();
    const draft = book.transfer({});
    book.write([aTransfer({ date: book.today, saw: {} })]);
    book.transfer({ ...draft, note: "cash" });
    expect(questionCount(book.ledger)).toBe(1);
});

it.each([
    [{ date: "2027-06-03", createdAt: "2025-01-01T00:00:00.000Z" }, 1],
    [{ date: "2027-06-04", createdAt: "2025-01-01T00:00:00.000Z" }, 0],
    [{ date: "2028-01-01", createdAt: "2020-03-01T00:00:00.000Z" }, 1],
    [{ saw: undefined }, 0],
])("asks only about transfers within 90 days that both took note: %j", (fields, count) => {
    expect(questionCount(ledgerOf([aTransfer({ saw: {} }), aTransfer({ saw: {}, ...fields })]))).toBe(count);
});

/** Two phones with the same ledger do their own work, and then hold each other's records. */
const offline = (onAlex, onSam, alex = january(0)) => {
    const sam = new Book();
    Object.assign(sam, { ledger: alex.ledger, today: "2027-01-07" });
    const shared = new Set(allRecords(alex.ledger).map(({ record }) => record));
    const made = [onAlex(alex), onSam(sam)];
    alex.write(allRecords(sam.ledger).filter(({ record }) => !shared.has(record)));
    alex.today = "2027-01-08";
    return [alex, ...made];
};

const answer = (book, times) => book.write(planAnswer(book.ledger, answerFrom(askedPayments(book.ledger), times)));
const onePayment = (book) => answer(book, () => 1);
const settleDecember = (book) => settleAsOffered(book, DECEMBER);
const pay = (amountCents) => (book) => book.transfer({ amountCents, date: "2027-01-04" });
const payAndSettle = (amountCents) => (book) => ({ paid: pay(amountCents)(book), settlement: settleDecember(book) });
const standing = ({ ledger, cents }) => [
    cents,
    settlementStatus(ledger).valid.length,
    lateChangesOf(ledger),
    questionCount(ledger),
];
const liveDates = ({ ledger }) => allRows(ledger.transfers).flatMap(({ deleted, date }) => (deleted ? [] : date));
const undo = (book) => book.write(planUnsettling(book.ledger, balanceOf(book.ledger).settlement.id));

describe("both phones, offline", () => {
    it("keep the settlement when the other recorded its payment as a transfer", () => {
        const [book, plain, settlement] = offline(pay(5000), settleDecember);
        expect(askedPayments(book.ledger)).toMatchObject([
            { transfer: { id: settlement.transferId }, twin: { id: plain.id } },
        ]);
        onePayment(book);
        expect(standing(book)).toEqual([0, 1, [], 0]);
        expect(findEntry(book.ledger, plain.id)).toMatchObject({ deleted: true, replacedBy: settlement.transferId });
    });

    it("count one rounded payment once, and keep its settlement and what was waived", () => {
        const [book, settlement, plain] = offline(
            (alex) => settleAsOffered(alex, DECEMBER, { otherPayment: { paidCents: 4500, rest: "waive" } }),
            pay(4500)
        );
        expect([book.cents, askedPayments(book.ledger)]).toMatchObject([0, [{ twin: { id: plain.id } }]]);
        onePayment(book);
        expect(standing(book)).toEqual([0, 1, [], 0]);
        expect(paymentOf(book.ledger, settlement)).toMatchObject({ paidCents: 4500, waivedCents: 500 });
    });

    it("take a settlement of which nothing was paid for no twin of a payment", () => {
        const waiveAll = (book) => settleAsOffered(book, DECEMBER, { otherPayment: { paidCents: 0, rest: "waive" } });
        const twinCount = ([book]) => paymentQuestionsIn(book.ledger.transfers).countedTwinOf.size;
        expect([offline(waiveAll, pay(5000)), offline(waiveAll, waiveAll)].map(twinCount)).toEqual([0, 1]);
    });

    it("take a debt from before only for the twin of another", () => {
        const owe = (book) => book.transfer({ opening: true, date: "2026-12-01" });
        const twinCount = ([book]) => paymentQuestionsIn(book.ledger.transfers).countedTwinOf.size;
        expect([offline(owe, pay(2000)), offline(owe, owe)].map(twinCount)).toEqual([0, 1]);
    });

    it("say of twins in a settled period that one is not counted", () => {
        const [book, ...twins] = offline(settleDecember, settleDecember);
        expect(twins.map(({ transferId }) => settledStateOf(book.ledger, findEntry(book.ledger, transferId)))).toEqual([
            "settled",
            "notCounted",
        ]);
    });

    it("keep the same record, whichever twin each names", () => {
        const [book, first, second] = offline(settleDecember, settleDecember);
        const naming = (id) =>
            planAnswer(book.ledger, new Map([first, second].map(({ transferId }) => [transferId, transferId === id])));
        expect(naming(first.transferId)).toEqual(naming(second.transferId));
        book.write(naming(second.transferId));
        expect(standing(book)).toEqual([0, 1, [], 0]);
    });

    it.each([2000, 5000])("each record %i and settle: one clean settlement, and one undo", (amountCents) => {
        const [book] = offline(payAndSettle(amountCents), payAndSettle(amountCents));
        expect([book.cents, lateChangesOf(book.ledger)]).toEqual([0, []]);
        onePayment(book);
        expect(standing(book)).toEqual([0, 1, [], 0]);
        undo(book);
        expect([standing(book), liveDates(book)]).toEqual([[5000 - amountCents, 0, [], 0], ["2027-01-04"]]);
    });

    it("show one settlement if one paid first and started fresh, and the other settled", () => {
        const [book, fresh, settlement] = offline(payAndSettle(5000), settleDecember);
        onePayment(book);
        expect(standing(book)).toEqual([0, 1, [], 0]);
        expect(shownSettlement(book.ledger, fresh.settlement.id).id).toBe(settlement.id);
        book.write(planUnsettling(book.ledger, fresh.settlement.id));
        expect(standing(book)).toEqual([5000, 0, [], 0]);
    });

    it("move the twin that stays into the settlement that covered only the other", () => {
        const [book, plain, { settlement }] = offline(pay(2000), payAndSettle(2000));
        onePayment(book);
        expect(standing(book)).toEqual([0, 1, [], 0]);
        expect(findEntry(book.ledger, plain.id)).toMatchObject({ date: DECEMBER, paidOn: "2027-01-04" });
        expect(statementOf(book.ledger, settlement).rows).toMatchObject([
            { id: plain.id, since: null },
            { since: null },
        ]);

        book.spend({ date: "2027-01-07" });
        const next = settleAsOffered(book, book.today);
        expect([standing(book), statementOf(book.ledger, next).rows.length]).toEqual([[0, 2, [], 0], 1]);
        undo(book);
        expect(findEntry(book.ledger, plain.id).date).toBe(DECEMBER);
        undo(book);
        expect(liveDates(book)).toEqual(["2027-01-04"]);
    });

    it.each(["carry", "waive"])("ask about each, with no answer of their own, after 50 and 45 (%s)", (rest) => {
        const [book, , rounded] = offline(settleDecember, (other) =>
            settleAsOffered(other, DECEMBER, { otherPayment: { paidCents: 4500, rest } })
        );
        const asked = askedPayments(book.ledger);
        expect([asked.map(({ twin }) => twin), answerFrom(asked, () => undefined)]).toEqual([[null, null], null]);
        answer(book, ({ transfer }) => Number(transfer.id === rounded.transferId));
        expect(standing(book)).toEqual([rest === "carry" ? 500 : 0, 1, [], 0]);
    });

    it.each([
        [1, [DECEMBER, DECEMBER]],
        [0, ["2027-01-04"]],
    ])("tick the same transfer, and %i of their settlements was paid", (times, dates) => {
        const start = january(0);
        pay(2000)(start);
        const [book] = offline(settleDecember, settleDecember, start);
        answer(book, () => times);
        expect([liveDates(book), lateChangesOf(book.ledger)]).toEqual([dates, []]);
    });
});

it("keeps a standing order's transfer that is said to have happened, though the order had been deleted", () => {
    const book = new Book();
    const order = aTemplateDraft({
        kind: "standingOrder",
        paysFor: "ahead",
        payerId: "B",
        amountCents: 3000,
        startDate: "2027-06-01",
    });
    book.today = "2027-05-20";
    book.edit(planTemplate(book.ledger, order, book.now, book.today));
    const offlineDeletion = planTemplateDeleted(book.ledger, order.id, true, book.now, book.today);
    book.today = "2027-06-05";
    book.write(planCatchUp(book.ledger, book.today));
    const [ordered] = allRows(book.ledger.transfers);
    book.write([aTransfer({ ...ordered, saw: {} }), aTransfer({ amountCents: 500, date: book.today, saw: {} })]);
    book.edit(
        planAnswer(
            book.ledger,
            answerFrom(askedPayments(book.ledger), () => 1)
        )
    );
    book.edit(offlineDeletion);
    expect(book.cents).toBe(-3500);
});
