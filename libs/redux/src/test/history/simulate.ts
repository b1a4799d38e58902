import { balanceOf, DAY_MS, localDay, type Balance } from "@couple-expenses/core";
import { seededRandom, type Random } from "@couple-expenses/testing";
import type { Day } from "@couple-expenses/types";
import { catchUpFully } from "../../lib/ledger/upkeep";
import type { Deed } from "../judge/deeds";
import { syncAll } from "../phones";
import { CATEGORY_STEPS } from "./categorySteps";
import { EXPENSE_STEPS } from "./expenseSteps";
import { Household } from "./household";
import { IMPORT_STEPS } from "./importSteps";
import { scriptSteps } from "./scriptSteps";
import type { Server } from "./server";
import { SPLIT_STEPS } from "./splitSteps";
import { TEMPLATE_STEPS } from "./templateSteps";
import { answerAsCounted, TRANSFER_STEPS } from "./transferSteps";
import { FAULTS, troubleSteps } from "./troubles";
import type { Step } from "./turn";

export const ALL_ROUNDS = Array.from({ length: 80 }, (_, round) => round);

export interface Ending extends Pick<Household, "phones" | "story" | "brokenPromises" | "savedIds"> {
    today: Day;
    /** In the order of their clocks. Null if those were hours apart, which can put an edit before its entry. */
    deeds: Deed[] | null;
    /** Each phone's balance before the last questions about payments were answered. */
    beforeAnswer: Balance[];
}

/** Any area's steps come in any history, but each history dwells on one, so that its rare meetings come about. */
const stepsFor = (random: Random, server: Server): Step[] => {
    const areas = [EXPENSE_STEPS, TRANSFER_STEPS, TEMPLATE_STEPS, [...SPLIT_STEPS, ...CATEGORY_STEPS], IMPORT_STEPS];
    const favoured = random.pick(areas);
    return [...areas.flat(), ...favoured, ...favoured, ...troubleSteps(server)];
};

/** A series of its own, so that what one round or phone draws does not change what the others do. */
const branchOf = (random: Random): Random => seededRandom(random.int(0, 2 ** 30));

const playRound = async (
    household: Household,
    { steps, scripts }: Record<"steps" | "scripts", readonly Step[]>,
    random: Random,
    round: number
): Promise<void> => {
    const first = random.pick(household.phones);
    const acting = random.chance(0.2) ? household.phones : [first];
    first.device.storage.writesLeft = random.chance(0.05) ? random.int(0, 3) : Infinity;
    // A script acts alone. A phone that heard of it in the same round could seem, by its clock, to have come first.
    const choices = acting.length > 1 ? steps : [...steps, ...scripts, ...scripts];
    await Promise.all(acting.map((phone) => household.takeTurn(phone, branchOf(random), random.pick(choices))));
    first.device.storage.writesLeft = Infinity;
    acting.forEach((phone) => household.inspect(phone, `after round ${round}`));
};

const endTroubles = async ({ server, phones }: Household): Promise<void> => {
    server.backend.switches.fail = () => null;
    for (const phone of phones) {
        phone.offline = false;
        await phone.sync();
        await phone.enter("signIn");
        await phone.run(catchUpFully());
    }
    await syncAll(...phones, ...phones);
};

/** Plays those rounds of one history, and then lets every phone catch up. */
export const simulate = async (seed: number, rounds: readonly number[]): Promise<Ending> => {
    const setting = seededRandom(seed);
    const areClocksClose = setting.chance(0.85);
    const household = await Household.start(areClocksClose ? 60_000 : setting.int(-DAY_MS, DAY_MS));
    const { server, phones, deeds, story, brokenPromises, savedIds } = household;
    const steps = stepsFor(setting, server);
    const scripts = setting.chance(0.4) ? scriptSteps(server) : [];
    const faultRate = setting.pick([0.02, 0.2]);
    const tabletRound = setting.chance(0.4) ? setting.int(0, 40) : null;
    server.backend.switches.pageSize = setting.pick([1, 3, 2000]);

    for (const round of ALL_ROUNDS) {
        const [random, line] = [branchOf(setting), branchOf(setting)];
        const isPlayed = rounds.includes(round);
        if (isPlayed && round === tabletRound) {
            await household.addTablet();
        }
        household.passTime(setting.chance(0.15) ? setting.int(1, 9) : 0);
        if (isPlayed) {
            server.backend.switches.fail = () => (line.chance(faultRate) ? line.pick(FAULTS) : null);
            await playRound(household, { steps, scripts }, random, round);
        }
    }

    const [alex, sam] = phones;
    household.passTime(0);
    await endTroubles(household);
    const beforeAnswer = phones.map(({ ledger }) => balanceOf(ledger));
    await household.takeTurn(alex, setting, answerAsCounted);
    await syncAll(...phones);
    await sam.restart();
    phones.forEach((phone) => household.inspect(phone, "at the end"));
    deeds.sort((first, second) => first.ms - second.ms);
    const today = localDay(alex.device.now());
    return { phones, story, brokenPromises, savedIds, today, beforeAnswer, deeds: areClocksClose ? deeds : null };
};
