import { withRecords, type PlannedWrite, type Revision } from "@couple-expenses/core";
import type { RecordType, Timestamp } from "@couple-expenses/types";
import { selectLedger, selectProfile } from "../state/selectors";
import type { AppState } from "../state/state";
import { parseProfile, PROFILE_KEY, STORAGE_VERSION, StorageFailure, type Profile } from "../stored/profile";
import { parseShard, serializeShard } from "../stored/shards";
import { applyPassAndAddLines, type RevisedShard } from "./changeLines";
import { NeedsMending } from "./mending";
import { applyOperation, originOf, type Circumstances, type Operation } from "./operations";

export interface Write {
    operation: Operation;
    /** Stored in this order, shard by shard. */
    changes: readonly PlannedWrite[];
    /** The write is one of several pages or steps, and what its entries inherit from may come with a later one. */
    awaitsMore?: boolean;
    /** The moment that the changes were planned for. */
    now?: Timestamp;
    /** Changes the profile, which is stored after the records. `revisions` are the records that the write replaced. */
    profile?: (storedProfile: Profile, revisions: readonly Revision[]) => Profile;
    /** The write is refused as outdated unless this holds for the stored profile. */
    onlyIf?: (storedProfile: Profile) => boolean;
}

interface ShardChanges {
    name: string;
    key: string;
    type: RecordType;
    /** The changes that belong in this shard. */
    own: readonly PlannedWrite[];
}

export interface RewrittenShard extends ShardChanges, RevisedShard {
    isChanged: boolean;
    isNew: boolean;
}

export interface WriteOutcome {
    shards: RewrittenShard[];
    /** Undefined if the profile stays as it is. */
    profile: Profile | undefined;
    /** The texts to store, by key, in the order in which they must be written. */
    values: Map<string, string>;
}

const rewriteShard = (
    group: ShardChanges,
    text: string | undefined,
    operation: Operation,
    circumstances: Circumstances
): RewrittenShard => {
    const shard = parseShard(text);
    // The pages of one pull can hold two versions of a record. They make one revision, from the stored version to the last.
    const revisions = new Map<string, Revision>();
    let isChanged = false;
    for (const change of group.own) {
        const before = shard.records.get(change.record.id);
        isChanged = applyOperation(shard, operation, change, circumstances) || isChanged;
        const after = shard.records.get(change.record.id);
        if (after !== undefined && after !== before) {
            revisions.set(after.id, {
                type: group.type,
                before: (revisions.get(after.id) ?? { before }).before,
                after,
                ...(operation === "receive" && { arrived: change.record }),
                ...(change.cause && { cause: change.cause }),
            });
        }
    }
    return { ...group, shard, isChanged, isNew: isChanged && text === undefined, revisions: [...revisions.values()] };
};

/** Works out a write from the texts that are stored. Nothing is written or shown yet. */
export const rewrite = (
    state: AppState,
    write: Write,
    groups: readonly ShardChanges[],
    now: Timestamp,
    [profileText, ...texts]: (string | undefined)[]
): WriteOutcome => {
    const knownProfile = selectProfile(state);
    const storedProfile = parseProfile(profileText) ?? knownProfile;
    if (
        storedProfile === null ||
        storedProfile.ledgerId !== knownProfile?.ledgerId ||
        write.onlyIf?.(storedProfile) === false
    ) {
        throw new StorageFailure("outdated");
    }
    const hasVanished = groups.some(({ name }, index) => texts[index] === undefined && state.ledger.logs.has(name));
    if (hasVanished || profileText === undefined || storedProfile.version !== STORAGE_VERSION) {
        throw new NeedsMending();
    }
    const author = { meId: storedProfile.meId, now };
    const { categories } = withRecords(
        selectLedger(state),
        groups.find(({ type }) => type === "categories")?.own ?? []
    );
    const shards = groups
        .map((group, index) => rewriteShard(group, texts[index], write.operation, { author, categories }))
        .filter(({ shard }) => shard.records.size > 0);
    const changed = shards.filter(({ isChanged }) => isChanged);
    applyPassAndAddLines(state, changed, { ...author, origin: originOf(write.operation) }, write.awaitsMore);
    const values = new Map(changed.map(({ key, shard }) => [key, serializeShard(shard)]));
    const countedProfile = {
        ...storedProfile,
        shardCount: storedProfile.shardCount + changed.filter(({ isNew }) => isNew).length,
    };
    const editedProfile =
        write.profile?.(
            countedProfile,
            changed.flatMap(({ revisions }) => revisions)
        ) ?? countedProfile;
    const editedText = JSON.stringify(editedProfile);
    if (editedText === JSON.stringify(storedProfile)) {
        return { shards, profile: undefined, values };
    }
    return { shards, profile: editedProfile, values: values.set(PROFILE_KEY, editedText) };
};
