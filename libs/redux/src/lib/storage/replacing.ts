import { EMPTY_LOG } from "@couple-expenses/core";
import type { TypedRecord } from "@couple-expenses/types";
import { profileRead } from "../state/deviceSlice";
import { ledgerOpened } from "../state/ledgerSlice";
import { selectProfile } from "../state/selectors";
import {
    asStorageFailure,
    FRESH_PROFILE,
    parseProfile,
    PROFILE_KEY,
    STORAGE_VERSION,
    StorageFailure,
    type Profile,
} from "../stored/profile";
import { readStorage } from "./reading";
import { keyPrefixOf, serializeShard, shardNamesAmong, shardsHolding } from "../stored/shards";
import type { TurnWork } from "./turns";

interface Options extends Pick<Profile, "meId" | "account">, Partial<Pick<Profile, "isRestored" | "personDoubt">> {
    /** The records are the present ledger, stored under a new id. It keeps its lines, and every record is queued. */
    isSameLedger?: boolean;
}

/**
 * Puts a whole ledger in place of the present one, or of none. The profile is written last and alone names the ledger,
 * so an interruption leaves the old one whole.
 */
export const replaceLedger =
    (records: readonly TypedRecord[], { isSameLedger, ...settings }: Options): TurnWork =>
    async (dispatch, getState, { storage, newId, appVersion, report }) => {
        const previous = selectProfile(getState());
        const { damaged, logs } = getState().ledger;
        const shards = shardsHolding(records);
        const profile: Profile = {
            ...FRESH_PROFILE,
            ...previous,
            ...(!isSameLedger && { changesSeen: 0, personDoubt: null, isRestored: false, incomes: [] }),
            ...settings,
            version: STORAGE_VERSION,
            appVersion,
            ledgerId: newId(),
            shardCount: shards.size,
            loss: null,
        };
        const values = new Map<string, string>();
        for (const [name, shard] of shards) {
            if (isSameLedger) {
                shard.records.forEach(({ id }) => shard.marks.set(id, "pending"));
                shard.log = logs.get(name) ?? EMPTY_LOG;
            }
            values.set(keyPrefixOf(profile.ledgerId) + name, serializeShard(shard));
        }
        const discard = async (ledgerId: string, spared: readonly string[] = []): Promise<void> => {
            const names = shardNamesAmong(await storage.keys(), ledgerId).filter((name) => !spared.includes(name));
            await storage.remove(names.map((name) => keyPrefixOf(ledgerId) + name));
        };
        /** A write that is reported as failed may still have reached the disk, and must then not be discarded. */
        const hasTakenOver = async (): Promise<boolean> =>
            parseProfile((await storage.read([PROFILE_KEY]))[0])?.ledgerId === profile.ledgerId;

        let isWriting = false;
        try {
            await storage.update([PROFILE_KEY], ([stored]) => {
                if ((parseProfile(stored) ?? previous)?.ledgerId !== previous?.ledgerId) {
                    throw new StorageFailure("outdated");
                }
                isWriting = true;
                return values.set(PROFILE_KEY, JSON.stringify(profile));
            });
        } catch (cause) {
            const isInPlace = isWriting && (await hasTakenOver().catch(() => null));
            if (isInPlace === false) {
                await discard(profile.ledgerId).catch(report);
                throw asStorageFailure(cause);
            }
            await dispatch(readStorage());
            throw new StorageFailure("partial", { cause });
        }
        dispatch(ledgerOpened({ changes: records, shards, damaged: [] }));
        dispatch(profileRead(profile));
        if (previous !== null) {
            // The replacement stands even if the old keys stay behind.
            await discard(previous.ledgerId, damaged).catch(report);
        }
    };
