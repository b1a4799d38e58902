import { setImmediate as everythingPending } from "node:timers/promises";
import {
    allRecords,
    allRows,
    balanceOf,
    centsOfLines,
    DAY_MS,
    EPOCH,
    findEntry,
    highestFormatAmong,
    lateChangesOf,
    paymentQuestionsIn,
    RuleBroken,
    settlingObstacle,
    sumOf,
} from "@couple-expenses/core";
import { naiveBalance, seededRandom } from "@couple-expenses/testing";
import { ApiFailure } from "@couple-expenses/types";
import { expect, it } from "vitest";
import { selectChanges, StorageFailure } from "../../index";
import { answer, FAULTS, peopleSteps, worldSteps } from "../../test/history";
import { syncAll, syncedCouple } from "../../test/phones";

const HISTORIES = Number(process.env.SIMULATED_HISTORIES ?? 300);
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
        highestFormatAmong(records) > phone.format && "A record that it miscounts",
    ].filter(Boolean);
};

const unlessExpected = (error) => {
    if (![RuleBroken, StorageFailure, ApiFailure].some((kind) => error instanceof kind)) {
        throw error;
    }
};

const simulate = async (seed) => {
    const random = seededRandom(seed);
    const { backend, alex, sam } = await syncedCouple();
    const phones = await Promise.all([alex, sam].map((phone) => watchAnswers(backend, phone)));
    /** The latest version of each entry that any phone has ever shown as saved. */
    const latest = new Map();
    const mayBeDeleted = new Set();
    const steps = [...peopleSteps(random, mayBeDeleted), ...worldSteps(random, backend, phones)];
    sam.device.clock.ms += random.int(-DAY_MS, DAY_MS);
    sam.format = random.pick([1, 2, 2]);
    backend.switches.pageSize = random.pick([1, 3, 2000]);
    const faultRate = random.pick([0.02, 0.2]);
    backend.switches.fail = () => (random.chance(faultRate) ? random.pick(FAULTS) : null);

    for (let step = 0; step < 60; step++) {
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
            for (const { id, updatedAt } of [...allRows(phone.ledger.expenses), ...allRows(phone.ledger.transfers)]) {
                latest.set(id, updatedAt > (latest.get(id) ?? "") ? updatedAt : latest.get(id));
            }
        }
    }

    backend.switches.fail = () => null;
    for (const phone of phones) {
        Object.assign(phone, { offline: false, format: 2 });
        await phone.sync();
        await phone.enter("signIn");
    }
    await syncAll(alex, sam);
    const beforeAnswer = phones.map(({ ledger }) => balanceOf(ledger));
    await answer(alex, ({ counted }) => counted);
    await syncAll(alex, sam);
    await sam.restart();
    return { alex, sam, latest, mayBeDeleted, beforeAnswer };
};

it.each(Array.from({ length: HISTORIES }, (_, index) => FIRST_SEED + index))(
    "two phones converge after troubled history %i",
    async (seed) => {
        const { alex, sam, latest, mayBeDeleted, beforeAnswer } = await simulate(seed);

        expect(beforeAnswer[1]).toEqual(beforeAnswer[0]);
        expect(sorted(allRecords(sam.ledger))).toEqual(sorted(allRecords(alex.ledger)));
        expect([alex.cents, sam.cents]).toEqual([beforeAnswer[0].balanceCents, naiveBalance(allRecords(alex.ledger))]);
        expect([alex.status, sam.state.ledger.outbox.size]).toEqual(["synced", 0]);
        expect([alex, sam].flatMap(brokenPromises)).toEqual([]);
        expect([paymentQuestionsIn(sam.ledger.transfers).questions, settlingObstacle(sam.ledger)]).toEqual([[], null]);
        expect(sumOf(lateChangesOf(sam.ledger), ({ deltaCents }) => deltaCents)).toBe(
            balanceOf(sam.ledger).carriedCents
        );
        expect([...latest].filter(([id, updatedAt]) => !(findEntry(sam.ledger, id)?.updatedAt >= updatedAt))).toEqual(
            []
        );
        // An instance that was never sent goes with its paused template.
        const gone = allRows(sam.ledger.expenses).filter(({ deleted, updatedAt }) => deleted && updatedAt !== EPOCH);
        expect(gone.filter(({ id }) => !mayBeDeleted.has(id))).toEqual([]);
        expect(
            [alex, sam]
                .flatMap(({ device }) => device.reported)
                .filter((error) => !(error instanceof StorageFailure || error instanceof ApiFailure))
        ).toEqual([]);
    }
);
