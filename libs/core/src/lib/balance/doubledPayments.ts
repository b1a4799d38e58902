import type { Entry, Transfer } from "@couple-expenses/types";
import type { Ledger } from "../ledger/ledger";
import { allRows, type Table } from "../ledger/table";
import { compareText } from "../values/collections";
import { effectOf, fullEffectOf } from "../values/effects";
import { memoByRef } from "../values/memo";
import { eachNearbyPair } from "./nearbyTransfers";
import { paidCentsOf } from "./paid";

// Both partners may record one payment before their phones have synced. Each transfer therefore notes the nearby ones
// that its phone had seen; two that saw nothing of each other are in question.

export interface Question {
    transferIds: [string, string];
    /** Of twins, which are two equal payments, only one counts until the couple answer. */
    notCountedId: string | null;
}

export interface PaymentQuestions {
    questions: readonly Question[];
    /** For each twin that is not counted, the one that is. */
    countedTwinOf: ReadonlyMap<string, string>;
}

type Pair = [Transfer, Transfer];

const hasSeen = ({ saw }: Transfer, other: Transfer): boolean => saw?.[other.id] === fullEffectOf(other);

const byCreation = (first: Transfer, second: Transfer): number =>
    compareText(first.createdAt, second.createdAt) || compareText(first.id, second.id);

/** The pairs, and the two in each, in order of creation. */
const unseenPairs = (transfers: readonly Transfer[]): Pair[] => {
    const pairs: Pair[] = [];
    const tookNote = transfers.filter(({ saw }) => saw !== undefined);
    eachNearbyPair(tookNote, (one, other) => {
        if (!hasSeen(other, one) && !hasSeen(one, other)) {
            pairs.push(byCreation(one, other) < 0 ? [one, other] : [other, one]);
        }
    });
    return pairs.sort((first, second) => byCreation(first[0], second[0]) || byCreation(first[1], second[1]));
};

/** By what really changed hands, so a payment is the same one whether or not the rest was waived. */
const areEqualPayments = ([one, other]: Pair): boolean =>
    !one.deleted &&
    !other.deleted &&
    one.fromId === other.fromId &&
    paidCentsOf(one) === paidCentsOf(other) &&
    !one.opening === !other.opening &&
    !one.loan === !other.loan;

/** The earlier counts, unless that would take a settlement's transfer away for a plain one. */
const countedFirst = ([earlier, later]: Pair): Pair =>
    later.settlementId && !earlier.settlementId ? [later, earlier] : [earlier, later];

export const paymentQuestionsIn = memoByRef((transfers: Table<Transfer>): PaymentQuestions => {
    const paired = new Set<Transfer>();
    const countedTwinOf = new Map<string, string>();
    const questions: Question[] = [];
    for (const pair of unseenPairs(allRows(transfers))) {
        const [first, second] = countedFirst(pair);
        const areTwins = areEqualPayments(pair) && !paired.has(first) && !paired.has(second);
        if (areTwins) {
            paired.add(first).add(second);
            countedTwinOf.set(second.id, first.id);
        }
        questions.push({
            transferIds: first.id < second.id ? [first.id, second.id] : [second.id, first.id],
            notCountedId: areTwins ? second.id : null,
        });
    }
    questions.sort((first, second) => compareText(first.transferIds.join(), second.transferIds.join()));
    return { questions, countedTwinOf };
});

export const isUncountedTwin = ({ transfers }: Pick<Ledger, "transfers">, { id }: Entry): boolean =>
    paymentQuestionsIn(transfers).countedTwinOf.has(id);

/** An entry's effect on the balance, or 0 for a twin that is not counted. */
export const countedEffect = (ledger: Pick<Ledger, "transfers">, entry: Entry): number =>
    isUncountedTwin(ledger, entry) ? 0 : effectOf(entry);
