import { anExpense, aTransfer, Book, naiveEffect, naiveLoan, seededRandom } from "@couple-expenses/testing";
import { describe, expect, it } from "vitest";
import { addStandingOrder } from "../../test/settling";
import { balanceOf } from "../balance/balance";
import { currentBaseline } from "../balance/baseline";
import { leftOverBy, settlementStatus } from "../balance/currentSettlement";
import { explainBalance } from "../balance/explanation";
import { lateChangesOf, settledStateOf } from "../balance/lateChanges";
import { ownSumOf } from "../balance/ownSum";
import { openingDebtDraft } from "../entries/transfers";
import { allRecords, EMPTY_LEDGER, entriesWithin, findEntry, withRecords } from "../ledger/ledger";
import { allRows } from "../ledger/table";
import { sumOf } from "../values/collections";
import { addDays } from "../values/days";
import { transfersSince } from "./paidSince";
import { paymentOf, toldPayment } from "./payment";
import { previewSettling, settlingObstacle, settlingOutcome } from "./preview";
import { planSettling, agreedTermsOf } from "./recording";
import { statementOf } from "./statement";
import { planUnsettling } from "./undoing";

const exactEffect = (entry) => (entry.deleted || entry.loan ? 0n : BigInt(naiveEffect(entry)));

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
    sumOf(lines.transfers, (transfer) => Number(exactEffect(transfer))) +
    lines.leftOverCents +
    lines.lateCents +
    lines.changedSinceCents;

const ownTotal = (explanation, id) => {
    const { paid, share, sent, received, waived, fromBefore, changedSince } = ownSumOf(explanation, id);
    return paid - share + sent - received + waived + fromBefore + changedSince;
};

const idsOf = (entries) => entries.map(({ id }) => id).toSorted();

/** All that Settle up and a statement show of an explanation. */
const linesOf = ({ period, categories, transfers, openingDebts, ...rest }) => ({
    period,
    categories,
    transfers: idsOf(transfers),
    openingDebts: idsOf(openingDebts),
    cents: [rest.leftOverCents, rest.lateCents, rest.changedSinceCents, rest.totalCents],
});

const standing = (ledger) => ({
    balance: balanceOf(ledger),
    late: lateChangesOf(ledger),
    obstacle: settlingObstacle(ledger),
    days: Object.fromEntries(
        entriesOf(ledger).flatMap(({ id, deleted, date, paidOn }) => (deleted ? [] : [[id, [date, paidOn]]]))
    ),
});

/** What never changes of a statement. */
const figuresOf = ({ rows, payment, lateCents }) => ({
    rows: rows.map(({ id, cents, late }) => [id, cents, late !== null].join()).toSorted(),
    payment,
    lateCents,
});

/** Changes a ledger at random, settles it now and then, and hands each settling to `check`. */
const eachSettling = (seed, check) => {
    const random = seededRandom(seed);
    const book = new Book();
    const ids = { expenses: [], transfers: [] };
    book.transfer(
        openingDebtDraft({ id: random.id(), debtorId: "B", amountCents: 4372, note: "", date: "2027-01-01" })
    );
    for (const paysFor of ["ahead", "before", "loan"].filter(() => random.chance(0.6))) {
        const dayOfMonth = random.int(10, 28);
        addStandingOrder(book, {
            paysFor,
            dayOfMonth,
            startDate: `2027-01-${dayOfMonth}`,
            payerId: random.pick(["A", "B"]),
        });
    }
    ids.transfers.push(
        ...allRows(book.ledger.transfers).flatMap(({ id, recurringId }) =>
            recurringId && random.chance(0.2) ? id : []
        )
    );
    for (let round = 0, day = "2027-01-01"; round < 8; round++) {
        for (let step = 0; step < 8; step++) {
            book.changeAtRandom(random, ids, "2027-01-01");
        }
        day = addDays(day, random.pick([0, random.int(1, 15)]));
        const listed = transfersSince(book.ledger, day);
        const ticks = new Map(listed.filter(() => random.chance(0.4)).map(({ id }) => [id, random.chance(0.5)]));
        const otherPayment = random.chance(0.5)
            ? { paidCents: random.pick([0, random.int(1, 9999)]), rest: random.pick(["waive", "carry"]) }
            : undefined;
        const before = book.ledger;
        const preview = previewSettling(before, day, { ticks });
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
            expect([ownTotal(preview, "A"), 0 - ownTotal(preview, "B")]).toEqual([
                preview.totalCents,
                preview.totalCents,
            ]);

            expect(exactSum(after)).toBe(outcome.balanceCents);
            expect(standing(after)).toMatchObject({ balance: { settlement }, late: [], obstacle: null });
            expect(paymentOf(after, settlement)).toEqual(toldPayment(outcome.payment, preview.transfers));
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

    it("leave the loan alone, and take in one of its entries only as it leaves what was settled", () => {
        eachSettling(seed, ({ before, after, preview, settlement }) => {
            const loanCents = naiveLoan(allRecords(before));
            expect([balanceOf(before).loanCents, balanceOf(after).loanCents]).toEqual([loanCents, loanCents]);
            expect(preview.paidSince.filter(({ transfer }) => transfer.loan)).toEqual([]);
            const ofLoan = entriesOf(after).filter(({ loan }) => loan);
            expect(ofLoan.map(({ id }) => settlement.covered[id])).toEqual(
                ofLoan.map(({ id }) => (currentBaseline(before).get(id) ? 0 : undefined))
            );
            expect(ofLoan.filter((entry) => settledStateOf(after, entry) !== "open")).toEqual([]);
        });
    });

    it("are undone without a trace, dates included", () => {
        eachSettling(seed, ({ before, after, settlement }) => {
            expect(standing(withRecords(after, planUnsettling(after, settlement.id)))).toEqual(standing(before));
        });
    });

    it("tick a typed transfer by default only if that leaves nothing to pay, and one of a standing order by its terms", () => {
        eachSettling(seed, ({ before, settlement: { asOfDate } }) => {
            const { paidSince, awaitsTicks, totalCents } = previewSettling(before, asOfDate);
            const typed = paidSince.filter(({ transfer }) => !transfer.recurringId);
            expect(typed.filter(({ ticked }) => (awaitsTicks ? ticked !== null : totalCents !== 0))).toEqual([]);

            const paidDay = ({ date, paidOn = date }) => paidOn;
            const inArrears = allRows(before.recurring)
                .filter(({ paysFor }) => paysFor === "before")
                .flatMap(({ id }) =>
                    allRows(before.transfers)
                        .filter((one) => one.recurringId === id && !one.deleted && paidDay(one) > asOfDate)
                        .toSorted((one, other) => paidDay(one).localeCompare(paidDay(other)))
                        .slice(0, 1)
                )
                .filter(({ date, loan }) => date > asOfDate && !loan);
            const ticked = paidSince.flatMap((row) => (row.ticked && row.transfer.recurringId ? row.transfer : []));
            expect(idsOf(ticked)).toEqual(idsOf(inArrears));
        });
    });

    it("never have the one who was owed pay by default, whatever is ticked", () => {
        eachSettling(seed, ({ preview }) => {
            const { paidCents, waivedCents } = settlingOutcome(preview).payment;
            expect([0, Math.sign(preview.untickedCents)]).toContain(Math.sign(paidCents));
            expect(waivedCents).toBe(0);
        });
    });

    it("ask before a transfer inside the period makes them leave the two further from even", () => {
        const random = seededRandom(seed);
        const leadsFromEven = (ledger, asOfDate) => {
            const { balanceCents, returnsAdvance } = settlingOutcome(previewSettling(ledger, asOfDate));
            return { leads: Math.abs(balanceCents) > Math.abs(exactSum(ledger)), asks: returnsAdvance };
        };
        eachSettling(seed, ({ before, settlement: { asOfDate } }) => {
            // As if no transfer had been recorded, edited or deleted since the last settlement.
            const baseline = currentBaseline(before);
            const unpaid = withRecords(
                before,
                allRows(before.transfers).flatMap(({ id, opening }) => {
                    const cents = baseline.get(id) ?? 0;
                    const fields = { amountCents: Math.abs(cents), fromId: cents > 0 ? "A" : "B", date: "2026-01-01" };
                    return opening ? [] : aTransfer({ ...fields, id, deleted: cents === 0 });
                })
            );
            const withoutAny = leadsFromEven(unpaid, asOfDate);
            expect(withoutAny.asks).toBe(false);
            for (let attempt = 0; attempt < 20; attempt++) {
                const fields = { amountCents: random.int(1, 40_000), date: addDays(asOfDate, random.int(-40, 0)) };
                const paid = withRecords(unpaid, [aTransfer({ ...fields, fromId: random.pick(["A", "B"]) })]);
                const { leads, asks } = leadsFromEven(paid, asOfDate);
                expect(asks).toBe(leads && !withoutAny.leads);
            }
        });
    });

    it("have statements that equal their previews until one of their entries changes", () => {
        const recorded = [];
        const check = (ledger) => {
            for (const { settlement, preview, entries } of recorded) {
                const statement = statementOf(ledger, settlement);
                const isUntouched = entries.every((entry) => findEntry(ledger, entry.id) === entry);
                expect(linesOf(statement)).toEqual(linesOf(isUntouched ? preview : statement));
                expect([linesSum(statement), ownTotal(statement, "A")]).toEqual([
                    preview.totalCents,
                    preview.totalCents,
                ]);
            }
        };
        eachSettling(seed, ({ before, after, preview, settlement }) => {
            check(before);
            const shown = [...entriesWithin(before, preview.period), ...preview.transfers, ...lateChangesOf(before)];
            recorded.push({ settlement, preview, entries: shown.map(({ id }) => findEntry(after, id)) });
            // With entries that were made earlier on the other phone, and arrive only now.
            const fields = { date: settlement.asOfDate };
            check(
                withRecords(after, [
                    anExpense(fields),
                    anExpense({ ...fields, shareASnapshot: 100 }),
                    aTransfer(fields),
                ])
            );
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
