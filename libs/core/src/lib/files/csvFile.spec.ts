import { aTransfer, Book, naiveBalance, nextId, seededLedger } from "@couple-expenses/testing";
import Papa from "papaparse";
import { expect, it } from "vitest";
import { DECEMBER, january, settleAsOffered } from "../../test/settling";
import { openingDebtDraft } from "../entries/transfers";
import { allRecords } from "../ledger/ledger";
import { sumOf } from "../values/collections";
import { onlyFor, percentSplit, ratioSplit } from "../values/splits";
import { writeEntriesCsv } from "./csvFile";

const csvOf = (book, decimalMark = ".") =>
    writeEntriesCsv(book.ledger, {
        decimalMark,
        heading: (column) => column,
        word: (term) => term,
        payerName: (payer) => ({ A: "Alex", B: "Sam", both: "Both" })[payer],
    });

const parsed = (book) => Papa.parse(csvOf(book), { header: true }).data;

it("writes every live entry, oldest first, with shares, effect and settlement", () => {
    const book = january(0);
    book.transfer(openingDebtDraft({ id: nextId(), debtorId: "B", amountCents: 700, note: "", date: "2026-12-19" }));
    book.spend({
        amountCents: 8430,
        onlyBCents: 1290,
        ownSplit: percentSplit(60),
        merchantName: "Épicerie",
        date: "2026-12-21",
    });
    book.spend({ amountCents: 900, ownSplit: onlyFor("A"), date: "2026-12-22" });
    book.remove(book.spend().id);
    book.spend({ amountCents: 5, refund: true, payerId: "B", ownSplit: ratioSplit(2, 1), date: "2027-01-02" });
    book.transfer({ date: "2027-01-04", note: "cash" });
    settleAsOffered(book, DECEMBER, { otherPayment: { paidCents: 7800, rest: "waive" } });
    book.spend({ date: "2026-12-30" });

    expect(csvOf(book).replaceAll('"', "").split("\r\n")).toEqual([
        "\ufeffdate,kind,merchant,category,note,payer,amount,shareA,shareB,waived,effect,state,settlement,loan",
        "2026-12-19,openingDebt,,,,,7.00,,,,7.00,settled,2026-12-31,",
        "2026-12-20,expense,,Groceries,,Alex,100.00,50.00,50.00,,50.00,settled,2026-12-31,",
        "2026-12-21,expense,Épicerie,Groceries,,Alex,84.30,42.84,41.46,,41.46,settled,2026-12-31,",
        "2026-12-22,expense,,Groceries,,Alex,9.00,9.00,0.00,,0.00,settled,2026-12-31,",
        "2026-12-30,expense,,Groceries,,Alex,40.00,20.00,20.00,,20.00,late,,",
        "2026-12-31,settlingTransfer,,,,Sam,78.00,,,0.46,-78.46,settled,2026-12-31,",
        "2027-01-02,refund,,Groceries,,Sam,-0.05,-0.03,-0.02,,0.03,open,,",
        "2027-01-04,transfer,,,cash,Sam,20.00,,,,-20.00,settled,2026-12-31,",
    ]);
});

it("names both as the payer, with the shares and what is still owed", () => {
    const book = new Book();
    book.spend({ amountCents: 100_000, payerId: "both", ownSplit: percentSplit(60), ownPaid: percentSplit(50) });
    expect(parsed(book)).toMatchObject([{ payer: "Both", shareA: "600.00", shareB: "400.00", effect: "-100.00" }]);
});

it("parts columns by semicolons where the comma is the decimal mark", () => {
    const book = new Book();
    book.spend({ amountCents: 123_450, payerId: "B" });
    expect(csvOf(book, ",").split("\r\n")[1]).toContain('"Sam";1234,50;617,25;617,25;;-617,25;');
});

it.each(["=1+1", "007", "7/11", "-5.00", "+49 30", "-1+1", "@SUM(A1)", "=1\n+1", "-5.00\n=1"])(
    "keeps %j as text",
    (note) => {
        const book = new Book();
        book.spend({ note });
        expect(parsed(book)[0].note).toBe(`'${note}`);
    }
);

it("keeps quotes, separators and line breaks within their cell", () => {
    const book = new Book();
    const { note } = book.spend({ note: 'a "b", c;\nd' });
    expect(parsed(book)).toMatchObject([{ note, amount: "40.00" }]);
});

it("has effects that add up to the balance", () => {
    const ledger = seededLedger(1000, 3, "2027-06-05", 2);
    const effects = parsed({ ledger }).map(({ effect }) => Number(effect.replace(".", "")));
    expect(sumOf(effects, (cents) => cents)).toBe(naiveBalance(allRecords(ledger)));
});

it("has no payment of nothing for what was only waived, and says which twin is not counted", () => {
    const book = january(0);
    book.write([aTransfer({ date: "2026-12-21" })]);
    settleAsOffered(book, DECEMBER, { otherPayment: { paidCents: 0, rest: "waive" } });
    expect(parsed(book)[2]).toMatchObject({ kind: "waiver", payer: "", amount: "", waived: "30.00", effect: "-30.00" });

    const twins = january(0);
    twins.transfer({ date: "2026-12-21" });
    settleAsOffered(twins, DECEMBER);
    twins.write([aTransfer({ date: "2026-12-22", createdAt: twins.now, saw: {} })]);
    expect(parsed(twins).slice(1, 3)).toMatchObject([
        { state: "settled", effect: "-20.00" },
        { state: "notCounted", effect: "0.00", settlement: "" },
    ]);
});

it("has the loan in its last column, and in no settlement", () => {
    const book = january(0);
    book.spend({ amountCents: 900_000, date: "2026-12-21", loan: true });
    book.transfer({ amountCents: 10_000, date: "2026-12-22", loan: true });
    settleAsOffered(book, DECEMBER);
    expect(parsed(book)).toMatchObject([
        { effect: "50.00", loan: "" },
        { amount: "9000.00", effect: "0.00", state: "loan", settlement: "", loan: "4500.00" },
        { amount: "100.00", effect: "0.00", state: "loan", settlement: "", loan: "-100.00" },
        { effect: "-50.00", loan: "" },
    ]);
});

it.each(["before", "after"])("names January's settlement for a settled entry that was moved there %s it", (when) => {
    const book = new Book();
    const draft = book.spend({ date: "2026-12-20" });
    settleAsOffered(book, DECEMBER);
    const steps = [() => book.spend({ ...draft, date: "2027-01-10" }), () => settleAsOffered(book, "2027-01-31")];
    (when === "before" ? steps : steps.toReversed()).forEach((step) => step());
    expect(parsed(book).at(-1)).toMatchObject({ date: "2027-01-10", state: "settled", settlement: "2027-01-31" });
});
