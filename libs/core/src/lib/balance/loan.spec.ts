import { aTransfer, Book, nextId } from "@couple-expenses/testing";
import { expect, it } from "vitest";
import { addStandingOrder, settleAsOffered } from "../../test/settling";
import { openingDebtDraft, transferConsequence } from "../entries/transfers";
import { findEntry } from "../ledger/ledger";
import { pageTotals, spentIn } from "../ledger/totals";
import { answerFrom, askedPayments, planAnswer } from "../settling/answers";
import { statementOf } from "../settling/statement";
import { sumOf } from "../values/collections";
import { balanceOf } from "./balance";
import { explainBalance } from "./explanation";
import { lateChangesOf, settledStateOf } from "./lateChanges";

const figuresOf = (book) => ({ balance: book.cents, loan: balanceOf(book.ledger).loanCents });

const lent = (fields = { loan: true }) => {
    const book = new Book();
    return { book, draft: book.transfer({ fromId: "A", amountCents: 300_000, ...fields }) };
};

it("keeps what was lent apart from the balance, and from a settlement beside it", () => {
    const { book, draft } = lent();
    const groceries = book.spend({ payerId: "B", amountCents: 10_000 });
    expect(figuresOf(book)).toEqual({ balance: -5000, loan: 300_000 });

    const settlement = settleAsOffered(book, book.today);
    expect(findEntry(book.ledger, settlement.transferId)).toMatchObject({ fromId: "A", amountCents: 5000 });
    expect(figuresOf(book)).toEqual({ balance: 0, loan: 300_000 });
    expect(statementOf(book.ledger, settlement)).toMatchObject({ rows: [{ id: groceries.id }], transfers: [] });
    expect(settledStateOf(book.ledger, findEntry(book.ledger, draft.id))).toBe("open");
});

it("is paid off by a standing order, which leaves the balance alone", () => {
    const { book } = lent();
    addStandingOrder(book, { paysFor: "loan", amountCents: 10_000, startDate: "2027-04-01" });
    expect(figuresOf(book)).toEqual({ balance: 0, loan: 270_000 });
});

it("counts a car as spending and toward the loan, also when part of it comes back", () => {
    const book = new Book();
    const car = book.spend({ amountCents: 900_000, loan: true });
    expect(figuresOf(book)).toEqual({ balance: 0, loan: 450_000 });
    expect(sumOf(pageTotals(book.ledger.months[0]).values(), spentIn)).toBe(900_000);
    expect(explainBalance(book.ledger).categories).toEqual([]);

    book.spend({ amountCents: 100_000, refund: true, returnOf: car.id });
    expect(figuresOf(book)).toEqual({ balance: 0, loan: 400_000 });
});

it("takes a debt from before", () => {
    const book = new Book();
    book.transfer(
        openingDebtDraft({ id: nextId(), debtorId: "A", amountCents: 43_720, date: book.today, note: "", loan: true })
    );
    expect(figuresOf(book)).toEqual({ balance: 0, loan: -43_720 });
});

it("sets a late change against what was carried, when a settled transfer is marked afterwards", () => {
    const { book, draft } = lent({});
    settleAsOffered(book, book.today, { otherPayment: { paidCents: 0, rest: "carry" } });
    const marked = { ...draft, loan: true };
    expect(transferConsequence(book.ledger, marked)).toEqual({
        balanceCents: 0,
        carriedCents: -300_000,
        loanCents: 300_000,
    });
    book.transfer(marked);
    expect(figuresOf(book)).toEqual({ balance: 0, loan: 300_000 });
    expect(explainBalance(book.ledger)).toMatchObject({ leftOverCents: 300_000, lateCents: -300_000 });

    expect(settleAsOffered(book, book.today)).toMatchObject({ transferId: null, covered: { [draft.id]: 0 } });
    expect([figuresOf(book), lateChangesOf(book.ledger)]).toEqual([{ balance: 0, loan: 300_000 }, []]);
    book.transfer({ ...draft, loan: false });
    expect(figuresOf(book)).toEqual({ balance: 300_000, loan: 0 });
});

it("makes no late change of a repayment that is dated into a settled period", () => {
    const { book } = lent();
    settleAsOffered(book, book.today);
    const repayment = { id: nextId(), fromId: "B", amountCents: 10_000, date: book.today, note: "", loan: true };
    expect(transferConsequence(book.ledger, repayment)).toEqual({
        balanceCents: 0,
        carriedCents: null,
        loanCents: 290_000,
    });
});

it.each([
    [1, 290_000],
    [2, 280_000],
])("counts a repayment that both recorded once, and asks; paid %i times, %i is left", (timesPaid, loan) => {
    const { book } = lent();
    const { id } = book.transfer({ amountCents: 10_000, loan: true });
    book.write([aTransfer({ ...findEntry(book.ledger, id), id: nextId() })]);
    const asked = askedPayments(book.ledger);
    expect([figuresOf(book), asked.length]).toEqual([{ balance: 0, loan: 290_000 }, 1]);
    book.write(
        planAnswer(
            book.ledger,
            answerFrom(asked, () => timesPaid)
        )
    );
    expect([figuresOf(book), askedPayments(book.ledger)]).toEqual([{ balance: 0, loan }, []]);
});

it("asks about each, where only one phone took a payment for a repayment", () => {
    const { book } = lent();
    const { id } = book.transfer({ amountCents: 10_000 });
    book.write([aTransfer({ ...findEntry(book.ledger, id), id: nextId(), loan: true })]);
    expect(askedPayments(book.ledger)).toMatchObject([{ twin: null }, { twin: null }]);
});
