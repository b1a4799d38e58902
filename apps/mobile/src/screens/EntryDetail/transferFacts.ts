import { namesIn, paidCentsOf, paidDayOf, type Ledger } from "@couple-expenses/core";
import { inOneLine, longDay, t } from "@couple-expenses/translations";
import type { Transfer } from "@couple-expenses/types";
import { waivedPhrase } from "../../wording/balance";
import { money } from "../../wording/money";

export const transferFacts = (ledger: Ledger, transfer: Transfer): [label: string, value: string][] => {
    const { date, fromId, toId, opening, amountCents, waivedCents = 0 } = transfer;
    const names = namesIn(ledger.persons);
    const paidDay = paidDayOf(transfer);
    if (opening) {
        return [
            [t("field.date"), longDay(date)],
            [t("opening.owedBy"), names[toId]],
            [t("opening.owedTo"), names[fromId]],
        ];
    }
    if (paidCentsOf(transfer) === 0) {
        return [
            [t("field.date"), longDay(paidDay)],
            [t("transfer.givenUpBy"), names[toId]],
        ];
    }
    return [
        [t("field.date"), longDay(paidDay)],
        [t("transfer.countedAsOf"), paidDay === date ? "" : longDay(date)],
        [t("transfer.from"), names[fromId]],
        [t("transfer.to"), names[toId]],
        [
            t("transfer.settles"),
            waivedCents === 0 ? "" : inOneLine(money.amount(amountCents), waivedPhrase(waivedCents)),
        ],
    ];
};
