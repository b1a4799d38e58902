import { Book, seededRandom } from "@couple-expenses/testing";
import { describe, expect, it } from "vitest";
import { balanceOf } from "../balance/balance";
import { currentBaseline } from "../balance/baseline";
import { leftOverBy, settlementStatus } from "../balance/currentSettlement";
import { explainBalance } from "../balance/explanation";
import { lateChangesOf } from "../balance/lateChanges";
import { openingDebtDraft } from "../entries/transfers";
import { allRecords, EMPTY_LEDGER, withRecords } from "../ledger/ledger";
import { allRows } from "../ledger/table";
import { sumOf } from "../values/collections";
import { addDays } from "../values/days";
import { transfersSince } from "./paidSince";
import { paymentOf } from "./payment";
import { previewSettling, settlingObstacle, settlingOutcome } from "./preview";
import { planSettling, agreedTermsOf } from "./recording";
import { statementOf } from "./statement";
import { planUnsettling } from "./undoing";

/** An entry's effect from its stored fields, in BigInt and with none of the product's code. */
const exactEffect = (entry) => {
    if (entry.deleted) {
        return 0n;
    }
    const amount = BigInt(entry.amountCents);
    if (entry.fromId) {
        return entry.fromId === "A" ? amount : -amount;
    }
    const [partA, partB] = (entry.parts ?? [entry.shareASnapshot, 100 - entry.shareASnapshot]).map(BigInt);
    const [onlyA, onlyB] = [entry.onlyACents ?? 0, entry.onlyBCents ?? 0].map(BigInt);
    const [only, part, sign] = entry.payerId === "A" ? [onlyB, partB, 1n] : [onlyA, partA, -1n];
    const owed = only + (2n * (amount - onlyA - onlyB) * part + partA + partB) / (2n * (partA + partB));
    return entry.refund ? -sign * owed : sign * owed;
};

const entriesOf = (ledger) => [...allRows(ledger.expenses), ...allRows(ledger.transfers)];

const exactSum = (ledger, counts = () => true) =>
    Number(
        entriesOf(ledger)
            .filter(counts)
            .reduce((sum, entry) => sum + exactEffect(entry), 0n)
    );

const linesSum = (lines) =>
    sumOf(lines.categories, ({ netCents }) => netCents) +
    sumOf(lines.openingDebts, (debt) => Number(exactEffect(debt))) +
    lines.transfers.netCents +
    lines.leftOverCents +
    lines.carriedCents +
    (lines.paidSinceCents ?? 0) +
    (lines.changedSinceCents ?? 0);

const standing = (ledger) => ({
    balance: balanceOf(ledger),
    late: lateChangesOf(ledger),
    obstacle: settlingObstacle(ledger),
    days: Object.fromEntries(
        entriesOf(ledger).flatMap(({ id, deleted, date, paidOn }) => (deleted ? [] : [[id, [date, paidOn]]]))
    ),
});

const figuresOf = ({ rows }) => Object.fromEntries(rows.flatMap(({ id, cents }) => (cents === 0 ? [] : [[id, cents]])));

/** Changes a ledger at random, settles it now and then, and hands each settling to `check`. */
const eachSettling = (seed, check) => {
    const random = seededRandom(seed);
    const book = new Book();
    const ids = { expenses: [], transfers: [] };
    book.transfer(
        openingDebtDraft(book.ledger, { id: random.id(), debtorId: "B", amountCents: 4372, note: "" }, "2027-01-01")
    );
    for (let round = 0, day = "2027-01-01"; round < 8; round++) {
        for (let step = 0; step < 8; step++) {
            book.changeAtRandom(random, ids, "2027-01-01");
        }
        day = addDays(day, random.pick([0, random.int(1, 15)]));
        const listed = transfersSince(book.ledger, day, book.today);
        const ticks = new Map(listed.filter(() => random.chance(0.4)).map(({ id }) => [id, random.chance(0.5)]));
        const otherPayment = random.chance(0.5)
            ? { paidCents: random.pick([0, random.int(1, 9999)]), rest: random.pick(["waive", "carry"]) }
            : undefined;
        const before = book.ledger;
        const preview = previewSettling(before, day, { today: book.today, ticks });
        const outcome = settlingOutcome(preview, otherPayment);
        if (!outcome.changesNothing) {
            const request = {
                ...agreedTermsOf(preview, otherPayment),
                settlementId: random.id(),
                transferId: random.id(),
            };
            const writes = planSettling(before, request, book.now, book.today);
            book.write(writes);
            check({
                before,
                after: book.ledger,
                preview,
                outcome,
                writes,
                settlement: writes.at(-1).record,
                today: book.today,
            });
            if (random.chance(0.25)) {
                book.write(planUnsettling(book.ledger, request.settlementId));
            }
        }
    }
    return { ledger: book.ledger, random };
};

describe.each(Array.from({ length: 60 }, (_, seed) => seed))("random settlements, seed %i", (seed) => {
    it("lose no cent, and leave the balance that was promised", () => {
        const { ledger, random } = eachSettling(seed, ({ before, after, preview, outcome, settlement }) => {
            const { balanceCents, carriedCents, settlement: previous } = balanceOf(before);
            expect([balanceCents, linesSum(explainBalance(before))]).toEqual([exactSum(before), exactSum(before)]);
            expect(carriedCents).toBe(exactSum(before, ({ date }) => date <= (previous?.asOfDate ?? "")));
            expect(sumOf(lateChangesOf(before), ({ deltaCents }) => deltaCents) + leftOverBy(previous)).toBe(
                carriedCents
            );
            expect(linesSum(preview)).toBe(preview.totalCents);

            expect(exactSum(after)).toBe(outcome.balanceCents);
            expect(standing(after)).toMatchObject({ balance: { settlement }, late: [], obstacle: null });
            expect(paymentOf(after, settlement)).toEqual(outcome.payment);
            expect([
                exactSum(after, ({ date }) => date <= settlement.asOfDate),
                sumOf(currentBaseline(after).values(), (cents) => cents),
            ]).toEqual([leftOverBy(settlement), leftOverBy(settlement)]);
        });
        const arrived = random.shuffled(allRecords(ledger)).reduce((partial, change) => {
            standing(partial);
            return withRecords(partial, [change]);
        }, EMPTY_LEDGER);
        expect(standing(arrived)).toEqual(standing(ledger));
    });

    it("move the balance only by the settling transfer, wherever the writes stop", () => {
        eachSettling(seed, ({ before, after, writes, settlement }) => {
            for (const [start, plan] of [
                [before, writes],
                [after, planUnsettling(after, settlement.id)],
            ]) {
                const end = exactSum(withRecords(start, plan));
                plan.forEach((_, count) => {
                    const stored = plan.slice(0, count + 1);
                    const partial = withRecords(start, stored);
                    const hasPayment = stored.some(({ record }) => record.id === settlement.transferId);
                    expect(balanceOf(partial).balanceCents).toBe(hasPayment ? end : exactSum(start));
                    expect(settlingObstacle(partial)).toBeNull();
                });
            }
        });
    });

    it("are undone without a trace, dates included", () => {
        eachSettling(seed, ({ before, after, settlement }) => {
            expect(standing(withRecords(after, planUnsettling(after, settlement.id)))).toEqual(standing(before));
        });
    });

    it("never lead further from even by default because of a payment that is recorded", () => {
        eachSettling(seed, ({ before, settlement: { asOfDate }, today }) => {
            const preview = previewSettling(before, asOfDate, { today });
            const { balanceCents, overshoots } = settlingOutcome(preview);
            const isUnpaid = (entry) => !preview.paidSince.some(({ transfer }) => transfer === entry);
            const laterExpenses = exactSum(before, (entry) => entry.date > asOfDate && isUnpaid(entry));
            const wouldAnyway = Math.abs(laterExpenses) > Math.abs(exactSum(before, isUnpaid));
            expect(Math.abs(balanceCents) > Math.abs(exactSum(before)) && !wouldAnyway && !overshoots).toBe(false);
        });
    });

    it("keep statements that add up, at the figures of their day", () => {
        const figuresThen = new Map();
        const { ledger } = eachSettling(seed, ({ after, settlement }) => {
            const statement = statementOf(after, settlement);
            expect(statement.rows.filter(({ since }) => since !== null)).toEqual([]);
            figuresThen.set(settlement, figuresOf(statement));
        });
        for (const settlement of settlementStatus(ledger).valid) {
            const statement = statementOf(ledger, settlement);
            expect(figuresOf(statement)).toEqual(figuresThen.get(settlement));
            expect([
                linesSum(statement),
                sumOf(statement.rows, ({ cents }) => cents) + statement.leftOverCents,
            ]).toEqual([settlement.balanceCentsBefore, settlement.balanceCentsBefore]);
        }
    });
});
