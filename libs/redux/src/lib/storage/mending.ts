import { allRecords, EMPTY_LOG } from "@couple-expenses/core";
import { profileRead } from "../state/deviceSlice";
import { selectLedger, selectProfile } from "../state/selectors";
import type { AppState } from "../state/state";
import { asStorageFailure, parseProfile, PROFILE_KEY, STORAGE_VERSION, type Profile } from "../stored/profile";
import { keyPrefixOf, serializeShard, shardsHolding } from "../stored/shards";
import type { TurnWork } from "./turns";

/** Storage is not as memory knows it: a value has vanished, or it is of an earlier version. */
export class NeedsMending extends Error {}

const valuesFromMemory = (state: AppState, ledgerId: string, names: ReadonlySet<string>): Map<string, string> => {
    const values = new Map<string, string>();
    for (const [name, { records }] of names.size > 0 ? shardsHolding(allRecords(selectLedger(state))) : []) {
        if (names.has(name)) {
            const marks = new Map(state.ledger.outbox.get(name));
            const log = state.ledger.logs.get(name) ?? EMPTY_LOG;
            values.set(keyPrefixOf(ledgerId) + name, serializeShard({ records, marks, log }));
        }
    }
    return values;
};

/** Raises storage to this version, saves again what has vanished from under the open app, and notes what is lost. */
export const mendStorage =
    (): TurnWork =>
    async (dispatch, getState, { storage }) => {
        const known = selectProfile(getState());
        if (known === null) {
            return;
        }
        const { logs, damaged } = getState().ledger;
        const names = [...logs.keys()];
        let mended: Profile | undefined;
        let hasVanished = false;

        const rewrite = ([profileText, ...texts]: (string | undefined)[]): Map<string, string> => {
            const stored = parseProfile(profileText) ?? known;
            if (stored.ledgerId !== known.ledgerId) {
                return new Map();
            }
            const vanished = new Set(names.filter((_, index) => texts[index] === undefined));
            hasVanished = vanished.size > 0 || profileText === undefined;
            const shardCount = new Set([...names, ...damaged]).size;
            const earlierLoss = known.shardCount > shardCount ? "lost" : stored.loss;
            const loss = hasVanished && earlierLoss !== "lost" ? "rescued" : earlierLoss;
            mended = { ...stored, version: STORAGE_VERSION, shardCount, loss };
            return valuesFromMemory(getState(), known.ledgerId, vanished).set(PROFILE_KEY, JSON.stringify(mended));
        };

        try {
            await storage.update([PROFILE_KEY, ...names.map((name) => keyPrefixOf(known.ledgerId) + name)], rewrite);
        } catch (cause) {
            if (mended !== undefined) {
                dispatch(profileRead({ ...known, loss: hasVanished ? "unsaved" : mended.loss }));
            }
            throw asStorageFailure(cause);
        }
        if (mended !== undefined) {
            dispatch(profileRead(mended));
        }
    };

/** Looks for keys that have vanished, and saves them again. A browser can clear storage under an open tab. */
export const checkStorage =
    (): TurnWork =>
    async (dispatch, getState, { storage }) => {
        const profile = selectProfile(getState());
        if (profile === null || getState().device.storage !== "open") {
            return;
        }
        const keys = new Set(await storage.keys());
        const names = [...getState().ledger.logs.keys()];
        if (!keys.has(PROFILE_KEY) || names.some((name) => !keys.has(keyPrefixOf(profile.ledgerId) + name))) {
            await dispatch(mendStorage());
        }
    };
