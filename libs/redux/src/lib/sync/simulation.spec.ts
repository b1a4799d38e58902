import { setImmediate as everythingPending } from "node:timers/promises";
import {
    ALL_TIME,
    allRecords,
    allRows,
    balanceOf,
    centsOfLines,
    DAY_MS,
    draftOf,
    entriesWithin,
    findEntry,
    isExpense,
    lateChangesOf,
    paymentQuestionsIn,
    planInheritance,
    RuleBroken,
    settlingObstacle,
    sumOf,
} from "@couple-expenses/core";
import { naiveBalance, naiveEffect, seededRandom } from "@couple-expenses/testing";
import { ApiFailure } from "@couple-expenses/types";
import { expect, it } from "vitest";
import { History } from "../../test/history";
import { Judge } from "../../test/judge";
import { syncAll, syncedCouple } from "../../test/phones";
import { FAULTS, worldSteps } from "../../test/troubles";
import { catchUpFully } from "../ledger/upkeep";
import { selectChanges } from "../state/selectors";
import { StorageFailure } from "../stored/profile";

const HISTORIES = Number(process.env.SIMULATED_HISTORIES ?? 200);
const FIRST_SEED = Number(process.env.FIRST_HISTORY ?? 0);

const sorted = (records) => [...records].sort((first, second) => (first.record.id < second.record.id ? -1 : 1));

/** What decides which version wins and what it counts for, worked out without the product's digest. */
const versionsOf = (records) =>
    sorted(records)
        .map((change) => `${change.record.id} ${change.record.updatedAt} ${naiveBalance([change])}`)
        .join("\n");

/** Keeps in `phone.lastAnswered` all that the server held when it last answered one of that phone's pulls. */
const watchAnswers = (backend, phone) => {
    const { connect } = phone.device;
    phone.device.connect = () => {
        const routes = connect();
        const pull = async (token, since) => {
            const page = routes.pull(token, since);
            const switches = { ...backend.switches };
            Object.assign(backend.switches, { pageSize: Infinity, fail: () => null });
            const everything = backend.pull(token, null).catch(() => null);
            Object.assign(backend.switches, switches);
            await page;
            phone.lastAnswered = (await everything).records;
            return page;
        };
        return { ...routes, pull };
    };
    return phone.restart();
};

const brokenPromises = (phone) => {
    const records = allRecords(phone.ledger);
    const { lines, folded } = selectChanges(phone.state);
    return [
        phone.status === "synced" &&
            versionsOf(records) !== versionsOf(phone.lastAnswered) &&
            "Synced, with other records",
        centsOfLines(lines) + folded.cents !== phone.cents && "Changes that do not add up",
    ].filter(Boolean);
};

const unlessExpected = (error) => {
    if (![RuleBroken, StorageFailure, ApiFailure].some((kind) => error instanceof kind)) {
        throw error;
    }
};

const STEP_MS = 5 * 60_000;

const simulate = async (seed) => {
    const random = seededRandom(seed);
    const { backend, alex, sam } = await syncedCouple();
    const phones = await Promise.all([alex, sam].map((phone) => watchAnswers(backend, phone)));
    /** Every entry that any phone has ever shown as saved. */
    const savedIds = new Set();
    const history = new History(random);
    const steps = [...history.steps(), ...worldSteps(random, backend)];
    // Clocks that are hours apart put an edit before the entry itself, which no one phone could do.
    const isJudged = random.chance(0.85);
    const skew = isJudged ? 60_000 : random.int(-DAY_MS, DAY_MS);
    let ms = alex.device.clock.ms;
    const passTime = (days) => {
        ms += STEP_MS + days * DAY_MS;
        [alex.device.clock.ms, sam.device.clock.ms] = [ms, ms + skew];
    };
    backend.switches.pageSize = random.pick([1, 3, 2000]);
    const faultRate = random.pick([0.02, 0.2]);
    backend.switches.fail = () => (random.chance(faultRate) ? random.pick(FAULTS) : null);

    for (let step = 0; step < 80; step++) {
        passTime(random.chance(0.15) ? random.int(1, 9) : 0);
        const acting = random.chance(0.2) ? phones : [random.pick(phones)];
        acting[0].device.storage.writesLeft = random.chance(0.05) ? random.int(0, 3) : Infinity;
        await Promise.all(acting.map((phone) => (async () => random.pick(steps)(phone))().catch(unlessExpected)));
        await everythingPending();
        acting[0].device.storage.writesLeft = Infinity;
        for (const phone of phones) {
            const broken = brokenPromises(phone);
            if (broken.length > 0) {
                throw new Error(`After step ${step}: ${broken.join("; ")}`);
            }
            [...allRows(phone.ledger.expenses), ...allRows(phone.ledger.transfers)].forEach(({ id }) =>
                savedIds.add(id)
            );
        }
    }

    passTime(0);
    backend.switches.fail = () => null;
    for (const phone of phones) {
        phone.offline = false;
        await phone.sync();
        await phone.enter("signIn");
        await phone.run(catchUpFully());
    }
    await syncAll(alex, sam, alex, sam);
    const beforeAnswer = phones.map(({ ledger }) => balanceOf(ledger));
    await history.answer(alex, ({ counted }) => counted);
    await syncAll(alex, sam);
    await sam.restart();
    return { alex, sam, savedIds, beforeAnswer, judge: isJudged && (await Judge.replay(history.deeds, ms + 2 * skew)) };
};

/** The live expenses as a person sees them, and the balance, without what the judge leaves out. */
const outcomeOn = ({ ledger, cents }, judge) => {
    const live = entriesWithin(ledger, ALL_TIME).filter(isExpense);
    const leftOut = live.filter((expense) => judge.isLeftOut(ledger, expense));
    const expenses = live
        .filter((expense) => !leftOut.includes(expense))
        .map((expense) => [expense.id, { ...draftOf(ledger, expense), effect: naiveEffect(expense) }]);
    return { expenses: Object.fromEntries(expenses), cents: cents - sumOf(leftOut, naiveEffect) };
};

it.each(Array.from({ length: HISTORIES }, (_, index) => FIRST_SEED + index))(
    "two phones end as one would have, after troubled history %i",
    async (seed) => {
        const { alex, sam, savedIds, beforeAnswer, judge } = await simulate(seed);
        expect(beforeAnswer[1]).toEqual(beforeAnswer[0]);
        expect(sorted(allRecords(sam.ledger))).toEqual(sorted(allRecords(alex.ledger)));
        expect([alex.cents, sam.cents]).toEqual([beforeAnswer[0].balanceCents, naiveBalance(allRecords(alex.ledger))]);
        expect([alex.status, sam.state.ledger.outbox.size]).toEqual(["synced", 0]);
        expect([alex, sam].flatMap(brokenPromises)).toEqual([]);
        expect([paymentQuestionsIn(sam.ledger.transfers).questions, settlingObstacle(sam.ledger)]).toEqual([[], null]);
        const { carriedCents, settlement } = balanceOf(sam.ledger);
        expect(sumOf(lateChangesOf(sam.ledger), ({ deltaCents }) => deltaCents)).toBe(
            carriedCents - (settlement?.leftOverCents ?? 0)
        );
        expect([...savedIds].filter((id) => findEntry(sam.ledger, id) === undefined)).toEqual([]);
        expect(planInheritance(sam.ledger)).toEqual([]);
        expect([alex, sam].map(({ state }) => state.device.profile.personDoubt)).toEqual([null, null]);
        expect(
            [alex, sam]
                .flatMap(({ device }) => device.reported)
                .filter((error) => !(error instanceof StorageFailure || error instanceof ApiFailure))
        ).toEqual([]);
        expect(judge && outcomeOn(sam, judge)).toEqual(judge && outcomeOn(judge.phone, judge));
    }
);
