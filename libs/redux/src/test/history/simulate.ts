import { setImmediate as everythingPending } from "node:timers/promises";
import { balanceOf, DAY_MS, RuleBroken, type Balance } from "@couple-expenses/core";
import { seededRandom, type Random } from "@couple-expenses/testing";
import { ApiFailure, type Day } from "@couple-expenses/types";
import { catchUpFully } from "../../lib/ledger/upkeep";
import { StorageFailure } from "../../lib/stored/profile";
import type { Deed } from "../judge/deeds";
import { syncAll, syncedCouple, TestPhone } from "../phones";
import { CATEGORY_STEPS } from "./categorySteps";
import { EXPENSE_STEPS } from "./expenseSteps";
import { Turn, type Step } from "./turn";
import { IMPORT_STEPS } from "./importSteps";
import { brokenPromises, noteDownload, watchAnswers } from "./promises";
import { allEntries } from "./reading";
import { scriptSteps } from "./scriptSteps";
import { Server } from "./server";
import { SPLIT_STEPS } from "./splitSteps";
import { TEMPLATE_STEPS } from "./templateSteps";
import { answerQuestions, TRANSFER_STEPS } from "./transferSteps";
import { FAULTS, troubleSteps } from "./troubles";

export const ALL_ROUNDS = Array.from({ length: 80 }, (_, round) => round);

const MINUTE_MS = 60_000;
const DEVICE_NAMES = ["Alex", "Sam", "Alex's tablet"];

export interface Ending {
    /** Alex's phone, Sam's, and in some histories Alex's tablet. */
    phones: TestPhone[];
    today: Day;
    /** In the order of their clocks. Null if those were hours apart, which can put an edit before its entry. */
    deeds: Deed[] | null;
    /** Each step in words. */
    story: string[];
    brokenPromises: string[];
    /** Every entry that any phone has ever shown as saved. */
    savedIds: Set<string>;
    /** Each phone's balance before the last questions about payments were answered as they were being counted. */
    beforeAnswer: Balance[];
}

const unlessExpected = (error: unknown): void => {
    if (![RuleBroken, StorageFailure, ApiFailure].some((kind) => error instanceof kind)) {
        throw error;
    }
};

/** Any step can come in any history, but each history dwells on one area, so that its rare meetings come about. */
const stepsFor = (random: Random, server: Server): Step[] => {
    const areas = [EXPENSE_STEPS, TRANSFER_STEPS, TEMPLATE_STEPS, [...SPLIT_STEPS, ...CATEGORY_STEPS], IMPORT_STEPS];
    const favoured = random.pick(areas);
    const scripts = random.chance(0.4) ? scriptSteps(server) : [];
    return [...areas.flat(), ...favoured, ...favoured, ...scripts, ...troubleSteps(server)];
};

/** Plays one history, and then lets all troubles end. Each round has its own seed, so that rounds can be left out. */
export const simulate = async (seed: number, rounds: readonly number[] = ALL_ROUNDS): Promise<Ending> => {
    const { backend, alex, sam } = await syncedCouple();
    const [server, phones] = [new Server(backend), [alex, sam]];
    for (const phone of phones) {
        watchAnswers(server, phone);
        await phone.restart();
    }
    const setting = seededRandom(seed);
    const steps = stepsFor(setting, server);
    const areClocksClose = setting.chance(0.85);
    const skewMs = areClocksClose ? MINUTE_MS : setting.int(-DAY_MS, DAY_MS);
    const faultRate = setting.pick([0.02, 0.2]);
    const tabletRound = setting.chance(0.4) ? setting.int(0, 40) : null;
    backend.switches.pageSize = setting.pick([1, 3, 2000]);

    const [deeds, story, broken, savedIds] = [[] as Deed[], [] as string[], [] as string[], new Set<string>()];
    let { ms } = alex.device.clock;
    const passTime = (days: number): void => {
        ms += 5 * MINUTE_MS + days * DAY_MS;
        phones.forEach(({ device }, index) => (device.clock.ms = ms + Math.round(index && skewMs / index)));
    };
    const takeTurn = async (phone: TestPhone, random: Random, step = random.pick(steps)): Promise<void> => {
        const done: Deed[] = [];
        const turn = new Turn(phone, random, done);
        const disk = phone.device.storage.writesLeft < Infinity ? ", disk nearly full" : "";
        await (async () => step(turn))().catch(unlessExpected);
        await everythingPending();
        deeds.push(...done);
        const who = `${DEVICE_NAMES[phones.indexOf(phone)]} (then ${phone.status}${disk})`;
        story.push(`${turn.today} ${who}: ${step.name} ${done.map((deed) => JSON.stringify(deed)).join(" ")}`);
    };

    for (const round of ALL_ROUNDS) {
        const roundRandom = (stream: number): Random =>
            seededRandom((seed * ALL_ROUNDS.length + round) * 8 + stream + 1e9);
        const [random, line] = [roundRandom(3), roundRandom(4)];
        if (round === tabletRound && rounds.includes(round)) {
            const tablet = new TestPhone(backend);
            tablet.device.clock.ms = ms;
            backend.switches.fail = () => null;
            watchAnswers(server, tablet);
            phones.push(await tablet.join("A"));
            noteDownload(tablet);
        }
        passTime(random.chance(0.15) ? random.int(1, 9) : 0);
        if (!rounds.includes(round)) {
            continue;
        }
        backend.switches.fail = () => (line.chance(faultRate) ? line.pick(FAULTS) : null);
        const first = random.pick(phones);
        const acting = random.chance(0.2) ? phones : [first];
        first.device.storage.writesLeft = random.chance(0.05) ? random.int(0, 3) : Infinity;
        await Promise.all(acting.map((phone) => takeTurn(phone, roundRandom(phones.indexOf(phone)))));
        first.device.storage.writesLeft = Infinity;
        for (const phone of acting) {
            broken.push(...brokenPromises(phone).map((promise) => `${promise}, after round ${round}`));
            allEntries(phone.ledger).forEach(({ id }) => savedIds.add(id));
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
    await syncAll(...phones, ...phones);
    const beforeAnswer = phones.map(({ ledger }) => balanceOf(ledger));
    const answerAsCounted: Step = (turn) => answerQuestions(turn, ({ transfer }) => (transfer.deleted ? 0 : 1));
    await takeTurn(alex, setting, answerAsCounted);
    await syncAll(...phones);
    await sam.restart();
    return {
        phones,
        today: new Turn(alex, setting, []).today,
        deeds: areClocksClose ? deeds.sort((first, second) => first.ms - second.ms) : null,
        story,
        brokenPromises: [...broken, ...phones.flatMap(brokenPromises)],
        savedIds,
        beforeAnswer,
    };
};
