import type { PersonId } from "@couple-expenses/types";
import { partnerOf, signedFor } from "../values/cents";
import { sumOf } from "../values/collections";
import { effectOf } from "../values/effects";
import type { Explanation } from "./explanation";
import { sentBy, waivedIn } from "./paid";

/**
 * An explanation as one person would work it out, in their cents: paid, less share, plus sent, less received, plus the
 * rest, is the total. Where one of the rest or the total is positive, they get it.
 */
export interface OwnSum {
    paid: number;
    share: number;
    sent: number;
    received: number;
    /** Only a transfer that has outlived its settlement brings a waived part into an explanation. */
    waived: number;
    /** A debt from before the app, what was carried over, and late changes. */
    fromBefore: number;
    changedSince: number;
    total: number;
}

export const ownSumOf = (explanation: Explanation, id: PersonId): OwnSum => {
    const { categories, transfers, openingDebts, leftOverCents, lateCents } = explanation;
    return {
        paid: sumOf(categories, ({ paid }) => paid[id]),
        share: sumOf(categories, ({ share }) => share[id]),
        sent: sentBy(id, transfers),
        received: sentBy(partnerOf(id), transfers),
        waived: signedFor(partnerOf(id), waivedIn(transfers)),
        fromBefore: signedFor(id, sumOf(openingDebts, effectOf) + leftOverCents + lateCents),
        changedSince: signedFor(id, explanation.changedSinceCents),
        total: signedFor(id, explanation.totalCents),
    };
};
