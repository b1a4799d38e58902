import { setImmediate as everythingPending } from "node:timers/promises";
import { DAY_MS, RuleBroken } from "@couple-expenses/core";
import type { Random } from "@couple-expenses/testing";
import { ApiFailure } from "@couple-expenses/types";
import { StorageFailure } from "../../lib/stored/profile";
import type { Deed } from "../judge/deeds";
import { syncedCouple, TestPhone } from "../phones";
import { brokenPromises, noteDownload, watchAnswers } from "./promises";
import { allEntries } from "./reading";
import { Server } from "./server";
import { Turn, type Step } from "./turn";

const ROUND_MS = 5 * 60_000;
const DEVICE_NAMES = ["Alex", "Sam", "Alex's tablet"];

/** The couple's devices and their server, with a record of all that has happened to them. */
export class Household {
    readonly deeds: Deed[] = [];
    /** Each step in words. */
    readonly story: string[] = [];
    readonly brokenPromises: string[] = [];
    /** Every entry that any phone has ever shown as saved. */
    readonly savedIds = new Set<string>();
    private ms: number;

    private constructor(
        readonly server: Server,
        readonly phones: [alex: TestPhone, sam: TestPhone, ...tablet: TestPhone[]],
        /** How far Sam's clock is ahead of Alex's. The tablet's is halfway. */
        private readonly skewMs: number
    ) {
        this.ms = phones[0].device.clock.ms;
        server.backend.switches.now = () => this.ms;
    }

    static async start(skewMs: number): Promise<Household> {
        const { backend, alex, sam } = await syncedCouple();
        const server = new Server(backend);
        for (const phone of [alex, sam]) {
            phone.hasOwnClock = true;
            watchAnswers(server, phone);
            await phone.restart();
        }
        return new Household(server, [alex, sam], skewMs);
    }

    async addTablet(): Promise<void> {
        const tablet = new TestPhone(this.server.backend);
        tablet.hasOwnClock = true;
        tablet.device.clock.ms = this.ms;
        this.server.backend.switches.fail = () => null;
        watchAnswers(this.server, tablet);
        this.phones.push(await tablet.join("A"));
        noteDownload(tablet);
    }

    /** Moves on by so many days, and a few minutes. */
    passTime(days: number): void {
        this.ms += ROUND_MS + days * DAY_MS;
        const offsets = [0, this.skewMs, Math.round(this.skewMs / 2)];
        this.phones.forEach(({ device }, index) => (device.clock.ms = this.ms + (offsets[index] ?? 0)));
    }

    async takeTurn(phone: TestPhone, random: Random, step: Step): Promise<void> {
        const done: Deed[] = [];
        const turn = new Turn(phone, random, done);
        const disk = phone.device.storage.writesLeft < Infinity ? ", disk nearly full" : "";
        try {
            await step(turn);
        } catch (error) {
            if (![RuleBroken, StorageFailure, ApiFailure].some((kind) => error instanceof kind)) {
                throw error;
            }
        }
        await everythingPending();
        this.deeds.push(...done);
        const who = `${DEVICE_NAMES[this.phones.indexOf(phone)]} (then ${phone.status}${disk})`;
        this.story.push(`${turn.today} ${who}: ${step.name} ${done.map((deed) => JSON.stringify(deed)).join(" ")}`);
    }

    inspect(phone: TestPhone, when: string): void {
        this.brokenPromises.push(...brokenPromises(phone).map((promise) => `${promise}, ${when}`));
        allEntries(phone.ledger).forEach(({ id }) => this.savedIds.add(id));
    }
}
