import { Book, nextId } from "@couple-expenses/testing";
import type { Day, Settlement } from "@couple-expenses/types";
import { findRow } from "../lib/ledger/table";
import type { OtherPayment } from "../lib/settling/payment";
import { previewSettling } from "../lib/settling/preview";
import { planSettling, agreedTermsOf } from "../lib/settling/recording";

interface Choices {
    ticks?: ReadonlyMap<string, boolean>;
    otherPayment?: OtherPayment;
}

/** Records what Settle up offers for that day, with the user's own choices on top. */
export const settleAsOffered = (book: Book, asOfDate: Day, { ticks, otherPayment }: Choices = {}): Settlement => {
    const preview = previewSettling(book.ledger, asOfDate, { ticks });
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
