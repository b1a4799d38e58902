import { aTemplate, Book, nextId } from "@couple-expenses/testing";
import type { Day, RecurringTemplate, Settlement } from "@couple-expenses/types";
import { findRow } from "../lib/ledger/table";
import { planCatchUp } from "../lib/recurring/catchUp";
import type { OtherPayment } from "../lib/settling/payment";
import { previewSettling } from "../lib/settling/preview";
import { planSettling, agreedTermsOf } from "../lib/settling/recording";

interface Choices {
    ticks?: ReadonlyMap<string, boolean>;
    otherPayment?: OtherPayment;
}

/** Records what Settle up offers for that day, with the user's choices on top. Whatever it asks about is ticked. */
export const settleAsOffered = (book: Book, asOfDate: Day, { ticks, otherPayment }: Choices = {}): Settlement => {
    const { paidSince } = previewSettling(book.ledger, asOfDate, { ticks });
    const answered = new Map(paidSince.map(({ transfer, ticked }) => [transfer.id, ticked ?? true]));
    const preview = previewSettling(book.ledger, asOfDate, { ticks: answered });
    const request = { ...agreedTermsOf(preview, otherPayment), settlementId: nextId(), transferId: nextId() };
    book.write(planSettling(book.ledger, request, book.now, book.today));
    return findRow(book.ledger.settlements, request.settlementId) as Settlement;
};

/** On 6 January, after A has paid 100 on 20 December and, unless told otherwise, 300 on 2 January. */
export const january = (januaryCents = 30_000): Book => {
    const book = new Book();
    book.today = "2027-01-06";
    book.spend({ amountCents: 10_000, date: "2026-12-20" });
    if (januaryCents > 0) {
        book.spend({ amountCents: januaryCents, date: "2027-01-02" });
    }
    return book;
};

export const DECEMBER: Day = "2026-12-31";

/** Adds a monthly standing order, of 30 from B unless told otherwise, with its transfers up to today. */
export const addStandingOrder = (book: Book, fields: Partial<RecurringTemplate>): void => {
    book.write([aTemplate({ amountCents: 3000, payerId: "B", categoryId: null, ...fields })]);
    book.write(planCatchUp(book.ledger, book.today));
};
