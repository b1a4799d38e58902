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
    /** Stored last. It is told which records the write has replaced. */
    profile?: (stored: Profile, revisions: readonly Revision[]) => Profile;
    /** The write is refused as outdated unless this holds for the stored profile. */
    onlyIf?: (stored: Profile) => boolean;
}

interface Group {
    name: string;
    key: string;
    type: RecordType;
    own: readonly PlannedWrite[];
}

export interface Rewritten extends Group, RevisedShard {
    isChanged: boolean;
    isNew: boolean;
}

export interface Outcome {
    shards: Rewritten[];
    /** Undefined if it stays as it is. */
    profile: Profile | undefined;
    values: Map<string, string>;
}

const rewriteShard = (
    group: Group,
    text: string | undefined,
    operation: Operation,
    circumstances: Circumstances
): Rewritten => {
    const shard = parseShard(text);
    const revisions: Revision[] = [];
    let isChanged = false;
    for (const change of group.own) {
        const before = shard.records.get(change.record.id);
        isChanged = applyOperation(shard, operation, change, circumstances) || isChanged;
        const after = shard.records.get(change.record.id);
        if (after !== undefined && after !== before) {
            revisions.push({
                type: group.type,
                before,
                after,
                ...(operation === "receive" && { arrived: change.record }),
                ...(change.cause && { cause: change.cause }),
            });
        }
    }
    return { ...group, shard, isChanged, isNew: isChanged && text === undefined, revisions };
};

/** Works out a write from the texts that are stored. Nothing is written or shown yet. */
export const rewrite = (
    state: AppState,
    write: Write,
    groups: readonly Group[],
    now: Timestamp,
    [profileText, ...texts]: (string | undefined)[]
): Outcome => {
    const known = selectProfile(state);
    const stored = parseProfile(profileText) ?? known;
    if (stored === null || stored.ledgerId !== known?.ledgerId || write.onlyIf?.(stored) === false) {
        throw new StorageFailure("outdated");
    }
    const hasVanished = groups.some(({ name }, index) => texts[index] === undefined && state.ledger.logs.has(name));
    if (hasVanished || profileText === undefined || stored.version !== STORAGE_VERSION) {
        throw new NeedsMending();
    }
    const author = { meId: stored.meId, now };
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
    const counted = { ...stored, shardCount: stored.shardCount + changed.filter(({ isNew }) => isNew).length };
    const edited =
        write.profile?.(
            counted,
            changed.flatMap(({ revisions }) => revisions)
        ) ?? counted;
    const editedText = JSON.stringify(edited);
    if (editedText === JSON.stringify(stored)) {
        return { shards, profile: undefined, values };
    }
    return { shards, profile: edited, values: values.set(PROFILE_KEY, editedText) };
};
