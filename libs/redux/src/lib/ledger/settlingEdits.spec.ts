import {
    addDays,
    allRecords,
    allRows,
    answerFrom,
    askedPayments,
    balanceOf,
    findEntry,
    lateChangesOf,
    laterDay,
    planFlags,
    previewSettling,
    RuleBroken,
    settlementStatus,
    settlingDays,
    settlingObstacle,
    settlingOutcome,
    statementOf,
    sumOf,
    agreedTermsOf,
} from "@couple-expenses/core";
import { aDraft, aTemplate, aTemplateDraft, naiveBalance, nextId, seededRandom } from "@couple-expenses/testing";
import { expect, it } from "vitest";
import { syncAll, syncedCouple } from "../../test/phones";
import { retryRefusedAfterUpdate } from "../session/account";
import { StorageFailure } from "../stored/profile";
import { saveExpense } from "./expenseEdits";
import { saveTemplate } from "./recurringEdits";
import { storeGenerated } from "./upkeep";
import {
    answerPaymentQuestion,
    prepareSettling,
    saveTransfer,
    selectMustUpdate,
    settle,
    undoSettlement,
} from "./settlingEdits";

const TODAY = "2027-05-10";

const aPayment = (fields) => ({ id: nextId(), fromId: "B", amountCents: 2000, date: TODAY, note: "", ...fields });

const answer = (phone, timesPaid) =>
    phone.run(answerPaymentQuestion(answerFrom(askedPayments(phone.ledger), timesPaid)));

const settleAsOffered = (phone, asOfDate, { ticks, otherPayment } = {}) => {
    const terms = agreedTermsOf(previewSettling(phone.ledger, asOfDate, { ticks }), otherPayment);
    return phone.run(settle({ ...terms, settlementId: nextId(), transferId: nextId() }));
};

it("undoes a transfer's save, unless the partner has changed it since", async () => {
    const { alex, sam } = await syncedCouple();
    const draft = aPayment();
    await alex.run(await alex.run(saveTransfer(draft)));
    expect(alex.cents).toBe(0);
    await alex.run(saveTransfer(draft));
    await alex.run(await alex.run(saveTransfer({ ...draft, amountCents: 2500 })));
    expect(alex.cents).toBe(-2000);

    const undo = await alex.run(saveTransfer({ ...draft, amountCents: 2500 }));
    await syncAll(alex, sam);
    sam.device.clock.ms += 60_000;
    await sam.run(saveTransfer({ ...draft, amountCents: 3000 }));
    await syncAll(sam, alex);
    await expect(alex.run(undo)).rejects.toThrow("changedSinceSaved");
    expect(alex.cents).toBe(-3000);
});

it("asks no more about a transfer that was saved anyway beside a standing order's, and can undo it", async () => {
    const { alex } = await syncedCouple();
    const terms = { payerId: "B", amountCents: 2000, startDate: TODAY, dayOfMonth: 10 };
    await alex.run(saveTemplate(aTemplateDraft({ ...terms, kind: "standingOrder", paysFor: "ahead" })));
    const [ordered] = allRows(alex.ledger.transfers);
    const undo = await alex.run(saveTransfer(aPayment(), undefined, [ordered.id]));
    expect([alex.cents, planFlags(alex.ledger)]).toEqual([-4000, []]);
    await alex.run(undo);
    await alex.run(saveTransfer(aPayment()));
    expect([alex.cents, planFlags(alex.ledger).length]).toEqual([-4000, 1]);
});

it("keeps the partner's correction of a transfer that was ticked later", async () => {
    const { alex, sam } = await syncedCouple();
    await alex.run(saveExpense(aDraft({ amountCents: 10_000, date: "2027-04-20" })));
    const draft = aPayment();
    await alex.run(saveTransfer(draft));
    await syncAll(alex, sam);
    sam.offline = true;
    sam.device.clock.ms += 60_000;
    await sam.run(saveTransfer({ ...draft, amountCents: 2500 }));
    alex.device.clock.ms += 120_000;
    await settleAsOffered(alex, "2027-04-30", { ticks: new Map([[draft.id, true]]) });
    sam.offline = false;
    await syncAll(alex, sam);
    expect([alex.cents, sam.cents, findEntry(alex.ledger, draft.id).amountCents]).toEqual([-500, -500, 2500]);
});

it("keeps one settlement when both settle offline and both answer that it was one payment", async () => {
    const { alex, sam } = await syncedCouple();
    await alex.run(saveExpense(aDraft({ date: "2027-04-20" })));
    await syncAll(alex, sam);
    for (const act of [(phone) => settleAsOffered(phone, "2027-04-30"), (phone) => answer(phone, () => 1)]) {
        alex.offline = sam.offline = true;
        await Promise.all([alex, sam].map(act));
        alex.offline = sam.offline = false;
        await syncAll(alex, sam);
    }
    expect(
        [alex, sam].map(({ ledger, cents }) => [cents, settlementStatus(ledger).valid.length, settlingObstacle(ledger)])
    ).toEqual([
        [0, 1, null],
        [0, 1, null],
    ]);
});

it("has the partner's entries and all that is due before it shows a figure", async () => {
    const { alex, sam } = await syncedCouple();
    await sam.run(saveExpense(aDraft({ amountCents: 600 })));
    await sam.sync();
    await alex.run(storeGenerated(() => [aTemplate({ amountCents: 200, startDate: "2025-01-01" })]));
    await alex.run(prepareSettling());
    expect(alex.cents).toBe(300 + 29 * 100);
});

it("cannot settle once it has been told to update, offline and after a restart too, until it is updated", async () => {
    const { alex, sam } = await syncedCouple();
    sam.format = 1;
    await alex.run(saveExpense(aDraft({ onlyBCents: 1000 })));
    await syncAll(alex, sam);
    sam.offline = true;
    await (await sam.restart()).sync();
    await expect(sam.settle(TODAY)).rejects.toMatchObject({ code: "update_app" });

    sam.device.appVersion = "2.0.0";
    await (await sam.restart()).run(retryRefusedAfterUpdate());
    expect(selectMustUpdate(sam.state)).toBe(false);
});

/** Runs an edit on a phone that is killed after so many writes. Resolves to whether it was. */
const killedDuring = async (phone, writes, act) => {
    const { storage } = phone.device;
    storage.writesLeft = writes;
    try {
        await act();
        return false;
    } catch (error) {
        if (!(error instanceof StorageFailure || error instanceof RuleBroken)) {
            throw error;
        }
        return error instanceof StorageFailure;
    } finally {
        storage.writesLeft = Infinity;
        await phone.restart();
    }
};

const sorted = (ledger) =>
    allRecords(ledger).toSorted((first, second) => (first.record.id < second.record.id ? -1 : 1));

it.each(Array.from({ length: 150 }, (_, seed) => seed))(
    "two phones settle, undo and are killed, history %i",
    async (seed) => {
        const random = seededRandom(seed);
        const { alex, sam } = await syncedCouple();
        const someDay = () => addDays(TODAY, -random.int(0, 30));
        const someWrites = () => random.pick([Infinity, Infinity, 0, 1, 2, 3]);
        // Only a sync changes what a phone knows, so each step can be checked against what it promised.
        alex.offline = sam.offline = true;
        const sync = async (phone) => {
            phone.offline = false;
            await phone.sync();
            phone.offline = true;
        };

        const spend = (phone) =>
            phone.run(
                saveExpense(
                    aDraft({
                        amountCents: random.int(1, 5) * 2000,
                        payerId: random.pick(["A", "A", "B"]),
                        refund: random.chance(0.1),
                        date: someDay(),
                    })
                )
            );
        const pay = (phone) =>
            phone.run(saveTransfer(aPayment({ amountCents: random.pick([1000, 2000]), date: someDay() })));
        const settleSomehow = async (phone) => {
            const asOfDate = laterDay(someDay(), settlingDays(phone.ledger, TODAY).from);
            const listed = previewSettling(phone.ledger, asOfDate).paidSince.map(({ transfer }) => transfer);
            const ticks = new Map(listed.filter(() => random.chance(0.3)).map(({ id }) => [id, random.chance(0.5)]));
            const otherPayment = random.chance(0.4)
                ? { paidCents: random.pick([0, 1000, 4500]), rest: random.pick(["waive", "carry"]) }
                : undefined;
            const promised = settlingOutcome(previewSettling(phone.ledger, asOfDate, { ticks }), otherPayment);
            const { cents, ledger } = phone;
            const isRefused = promised.changesNothing || settlingObstacle(ledger) !== null;
            const wasKilled = await killedDuring(phone, someWrites(), () =>
                settleAsOffered(phone, asOfDate, { ticks, otherPayment })
            );
            const isPaid = allRows(phone.ledger.transfers).length > allRows(ledger.transfers).length;
            expect(phone.cents).toBe(isRefused || (wasKilled && !isPaid) ? cents : promised.balanceCents);
            expect(settlingObstacle(phone.ledger)).toBe(settlingObstacle(ledger));
        };
        const undo = async (phone) => {
            const { settlement } = balanceOf(phone.ledger);
            if (settlement === null || settlingObstacle(phone.ledger) !== null) {
                return;
            }
            const paying = () => findEntry(phone.ledger, settlement.transferId ?? "");
            const withoutPayment = () => naiveBalance(allRecords(phone.ledger), (entry) => entry !== paying());
            const [cents, undoneCents] = [phone.cents, withoutPayment()];
            const wasKilled = await killedDuring(phone, someWrites(), () => phone.run(undoSettlement(settlement.id)));
            expect(phone.cents).toBe(wasKilled && !paying()?.deleted ? cents : undoneCents);
        };
        const answerSomehow = (phone) =>
            killedDuring(phone, someWrites(), () => answer(phone, () => random.pick([0, 1, 1, 1, 2])));

        for (let step = 0; step < 40; step++) {
            [alex, sam].forEach(({ device }) => (device.clock.ms += 60_000));
            await random.pick([spend, spend, pay, pay, settleSomehow, settleSomehow, undo, answerSomehow, sync, sync])(
                random.pick([alex, sam])
            );
        }
        alex.offline = sam.offline = false;
        await syncAll(alex, sam);
        await answer(alex, () => 1);
        await syncAll(alex, sam);

        const { ledger } = sam;
        const { balanceCents, carriedCents, settlement } = balanceOf(ledger);
        expect(sorted(ledger)).toEqual(sorted(alex.ledger));
        expect([balanceCents, settlingObstacle(ledger)]).toEqual([naiveBalance(allRecords(ledger)), null]);
        expect(sumOf(lateChangesOf(ledger), ({ deltaCents }) => deltaCents) + (settlement?.leftOverCents ?? 0)).toBe(
            carriedCents
        );
        for (const one of settlementStatus(ledger).valid) {
            const { rows, leftOverCents } = statementOf(ledger, one);
            expect(sumOf(rows, ({ cents }) => cents) + leftOverCents).toBe(one.balanceCentsBefore);
        }
        await spend(sam);
        await settleAsOffered(sam, TODAY);
        expect([sam.cents, lateChangesOf(sam.ledger)]).toEqual([0, []]);
    }
);
