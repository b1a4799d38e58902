import {
    findRow,
    isLargeWaiver,
    namesIn,
    paidCentsOf,
    paidDayOf,
    transferKindOf,
    waiverIn,
    type Ledger,
    type Names,
} from "@couple-expenses/core";
import { inOneLine, shortDay, t } from "@couple-expenses/translations";
import type { Day, Transfer } from "@couple-expenses/types";
import { waivedPhrase } from "./balance";
import { money } from "./money";

export const transferTitle = (ledger: Ledger, transfer: Transfer): string => {
    const kind = transferKindOf(ledger, transfer);
    if (kind === "waiver") {
        return t(waiverIn(ledger, transfer)?.isExtra ? "entry.extra" : "entry.waiver");
    }
    if (transfer.recurringId !== undefined) {
        return t("recurring.standingOrder");
    }
    return t(kind === "openingDebt" ? "opening.title" : `entry.${kind}`);
};

/** What transfers mean to the reader, where their amount stands beside it. */
export const sentPhrase = (ownCents: number): string => t(ownCents > 0 ? "transfer.youSent" : "transfer.youReceived");

/** A debt from before runs from the one who is owed. */
export const openingLine = (names: Names, { fromId, toId }: Transfer): string =>
    t("opening.line", { debtor: names[toId], creditor: names[fromId] });

export const transferLine = (names: Names, transfer: Transfer, today: Day): string => {
    const { fromId, toId, opening, waivedCents = 0 } = transfer;
    if (paidCentsOf(transfer) === 0) {
        return inOneLine(t("entry.waivedBy", { name: names[toId] }), shortDay(paidDayOf(transfer), today));
    }
    return inOneLine(
        opening ? openingLine(names, transfer) : t("entry.fromTo", { from: names[fromId], to: names[toId] }),
        shortDay(paidDayOf(transfer), today),
        waivedCents !== 0 && waivedPhrase(waivedCents)
    );
};

/** Who gave whom how much, in a sentence. */
export const transferSentence = (names: Names, transfer: Transfer): string => {
    const { fromId, toId, opening, waivedCents = 0 } = transfer;
    const amount = money.amount(paidCentsOf(transfer));
    if (opening) {
        return t("opening.owed", { debtor: names[toId], creditor: names[fromId], amount });
    }
    if (paidCentsOf(transfer) === 0) {
        return t("transfer.calledEven", { name: names[toId], amount: money.amount(waivedCents) });
    }
    const payment = t("balance.paid", { debtor: names[fromId], creditor: names[toId], amount });
    return waivedCents === 0 ? payment : t("settlements.withRest", { payment, rest: waivedPhrase(waivedCents) });
};

/** What Home says if `name` has recorded a large waiver in one of these records. Null if none is one. */
export const waiverNews = (ledger: Ledger, recordIds: readonly string[], name: string): string | null => {
    const transfer = recordIds
        .map((id) => findRow(ledger.transfers, id))
        .find((found) => found !== undefined && !found.deleted && isLargeWaiver(found));
    const waiver = transfer && waiverIn(ledger, transfer);
    return waiver
        ? t(waiver.isExtra ? "settle.waiver.extraNews" : "settle.waiver.news", {
              name,
              giver: namesIn(ledger.persons)[waiver.byId],
              amount: money.amount(waiver.cents),
          })
        : null;
};
