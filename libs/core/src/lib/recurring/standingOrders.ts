import type { Day, PaysFor, Transfer } from "@couple-expenses/types";
import { paidDayOf } from "../balance/paid";
import { isLapsed } from "../ledger/fields";
import type { Ledger } from "../ledger/ledger";
import { allRows, findRow } from "../ledger/table";
import { firstMissingDueDate } from "./catchUp";
import { courseOf, termsDueOn } from "./course";
import { instancesOf } from "./instances";

// What Settle up needs to know of standing orders.

/** Null if no standing order made the transfer. Between ahead and before, the order's latest answer holds for all. */
export const paysForOf = (ledger: Ledger, transfer: Transfer): PaysFor | null => {
    const order = findRow(ledger.recurring, transfer.recurringId);
    if (order === undefined) {
        return null;
    }
    return transfer.loan
        ? "loan"
        : (courseOf(order).runs.findLast(({ terms }) => terms.paysFor !== "loan")?.terms.paysFor ?? null);
};

export interface ComingPayment extends Pick<Transfer, "fromId" | "amountCents" | "note" | "date"> {
    templateId: string;
}

/** The first transfer after `asOfDate` of each standing order for the time before, where it has not been made yet. */
export const comingPaymentsFor = (ledger: Ledger, asOfDate: Day): ComingPayment[] =>
    allRows(ledger.recurring)
        .filter(({ paysFor }) => paysFor === "before")
        .flatMap((order) => {
            const transfers = Array.from(instancesOf(ledger, order).values()) as Transfer[];
            const date = firstMissingDueDate(ledger, order);
            const terms = termsDueOn(courseOf(order), date);
            const isMade = transfers.some((transfer) => !isLapsed(transfer) && paidDayOf(transfer) > asOfDate);
            return terms && !isMade && date > asOfDate
                ? {
                      templateId: order.id,
                      fromId: terms.payerId,
                      amountCents: terms.amountCents,
                      note: terms.note,
                      date,
                  }
                : [];
        });
