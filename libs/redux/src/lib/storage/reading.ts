import { findRecord, getOrAdd, typed } from "@couple-expenses/core";
import { RECORD_TYPES, type RecordType, type TypedRecord } from "@couple-expenses/types";
import { openingFailed, profileRead } from "../state/deviceSlice";
import { ledgerOpened, shardsChanged, type ShardUpdate } from "../state/ledgerSlice";
import { selectLedger, selectProfile } from "../state/selectors";
import type { Services } from "../state/services";
import { mendStorage } from "./mending";
import { asStorageFailure, parseProfile, PROFILE_KEY, STORAGE_VERSION } from "../stored/profile";
import { keyPrefixOf, readShard, shardNamesAmong, typeOfShard, type StoredShard } from "../stored/shards";
import type { TurnWork } from "./turns";

/** Expenses are most of the bytes, so all else is parsed while storage still fetches them. */
const READING_ORDER: readonly RecordType[] = [...RECORD_TYPES.filter((type) => type !== "expenses"), "expenses"];

const readShards = async (
    { storage, report }: Services,
    ledgerId: string,
    keys: readonly string[]
): Promise<ShardUpdate> => {
    const namesByType = new Map<RecordType | undefined, string[]>();
    shardNamesAmong(keys, ledgerId).forEach((name) => getOrAdd(namesByType, typeOfShard(name), () => []).push(name));
    const changes: TypedRecord[] = [];
    const shards = new Map<string, Pick<StoredShard, "marks" | "log">>();
    const damaged: string[] = [];
    const readType = async (type: RecordType): Promise<void> => {
        const names = namesByType.get(type) ?? [];
        const texts = names.length > 0 ? await storage.read(names.map((name) => keyPrefixOf(ledgerId) + name)) : [];
        names.forEach((name, index) => {
            try {
                if (texts[index] !== undefined) {
                    const shard = readShard(texts[index]);
                    shard.records.forEach((record) => changes.push(typed(type, record)));
                    shards.set(name, shard);
                }
            } catch (cause) {
                report(new Error(`The shard ${name} cannot be read`, { cause }));
                damaged.push(name);
            }
        });
    };
    await Promise.all(READING_ORDER.map(readType));
    return { changes, shards, damaged };
};

const readIntoMemory =
    (keys: readonly string[]): TurnWork<"sound" | "needsMending"> =>
    async (dispatch, getState, services) => {
        const { storage } = services;
        const known = selectProfile(getState());
        const profile = parseProfile((await storage.read([PROFILE_KEY]))[0]);
        if (profile === null) {
            // If the profile has vanished, what is in memory may be the only copy.
            dispatch(profileRead(known));
            return "needsMending";
        }
        if (profile.ledgerId !== known?.ledgerId) {
            const update = await readShards(services, profile.ledgerId, await storage.keys());
            dispatch(ledgerOpened(update));
            dispatch(profileRead(profile));
            const hasAllShards = profile.shardCount === update.shards.size + update.damaged.length;
            return hasAllShards && profile.version === STORAGE_VERSION ? "sound" : "needsMending";
        }
        const update = await readShards(services, profile.ledgerId, keys);
        const ledger = selectLedger(getState());
        const changes = update.changes.filter(
            ({ type, record }) => JSON.stringify(record) !== JSON.stringify(findRecord(ledger, type, record.id))
        );
        dispatch(shardsChanged({ ...update, changes }));
        dispatch(profileRead(profile));
        return "sound";
    };

/** Brings memory up to date with these keys; with all keys, if the ledger is not the one in memory. */
export const readStorage =
    (keys: readonly string[] = []): TurnWork =>
    async (dispatch, getState, { report }) => {
        try {
            if ((await dispatch(readIntoMemory(keys))) === "needsMending") {
                await dispatch(mendStorage());
            }
        } catch (error) {
            report(error);
            const { reason } = asStorageFailure(error);
            // A passing failure must not take down a screen that is open, with whatever is typed in it.
            if (reason === "newer" || reason === "damaged") {
                dispatch(openingFailed(reason));
            } else if (getState().device.storage !== "open") {
                dispatch(openingFailed("failed"));
            }
        }
    };
