import type { Day, Entry, PersonId, Transfer } from "@couple-expenses/types";
import { signedFor } from "../values/cents";
import { compareText, sumOf } from "../values/collections";
import { laterDay } from "../values/days";
import { isExpense } from "../values/effects";

// A settlement may move a transfer's date back, and keeps what was waived in its amount. This is what really happened.

/** What really changed hands. */
export const paidCentsOf = ({ amountCents, waivedCents = 0 }: Pick<Transfer, "amountCents" | "waivedCents">): number =>
    amountCents - waivedCents;

/** When it really did. A transfer that 0.1.0 gave a later date still has its old `paidOn`. */
export const paidDayOf = (entry: Entry): Day =>
    isExpense(entry) || entry.paidOn === undefined ? entry.date : laterDay(entry.date, entry.paidOn);

export const lastPaidFirst = (first: Entry, second: Entry): number =>
    compareText(paidDayOf(second), paidDayOf(first)) || compareText(second.createdAt, first.createdAt);

export const sentBy = (id: PersonId, transfers: readonly Transfer[]): number =>
    sumOf(transfers, (transfer) => (transfer.fromId === id ? paidCentsOf(transfer) : 0));

/** What was waived in them, as the position of A that was given up. */
export const waivedIn = (transfers: readonly Transfer[]): number =>
    sumOf(transfers, ({ toId, waivedCents = 0 }) => signedFor(toId, waivedCents));

const LARGEST_SMALL_WAIVER_CENTS = 2000;

/** More than rounding, either way: it is asked about before it is recorded, and the partner is told. */
export const isLargeWaiver = ({ waivedCents = 0 }: { waivedCents?: number }): boolean =>
    Math.abs(waivedCents) > LARGEST_SMALL_WAIVER_CENTS;
