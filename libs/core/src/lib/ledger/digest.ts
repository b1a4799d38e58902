import { RECORD_TYPES, type LedgerRecord, type TypedRecord } from "@couple-expenses/types";
import { fullEffectOf } from "../values/effects";
import { memoByRef } from "../values/memo";
import { typed, type Ledger } from "./ledger";
import type { Shard, Table } from "./table";

// Phone and server hold the same records if their digests are equal. A digest is a sum, so either side updates it by
// what a write adds and removes. Servers store it, so none of this can change.

const MODULUS = 2 ** 48;

/** Two FNV-1a passes with different primes, of which 24 bits each are kept. */
const hashOf = (text: string): number => {
    let high = 0x811c9dc5;
    let low = high;
    for (let index = 0; index < text.length; index++) {
        const code = text.charCodeAt(index);
        high = Math.imul(high ^ code, 0x01000193);
        low = Math.imul(low ^ code, 0x5bd1e995);
    }
    return ((high ^ (high << 15)) >>> 8) * 2 ** 24 + ((low ^ (low << 15)) >>> 8);
};

export const recordDigest = ({ type, record }: TypedRecord): number => {
    const effect = type === "expenses" || type === "transfers" ? fullEffectOf(record) : 0;
    return hashOf(`${effect}/${record.updatedAt}/${type}/${record.id}`);
};

/** To take a record out, add the negative of its digest. No records have the digest 0. */
export const addDigests = (first: number, second: number): number => (first + second + MODULUS) % MODULUS;

const tableDigests = RECORD_TYPES.map((type) => {
    const ofShard = memoByRef((shard: Shard<LedgerRecord>) => {
        let digest = 0;
        shard.forEach((record) => (digest = addDigests(digest, recordDigest(typed(type, record)))));
        return digest;
    });
    const ofTable = memoByRef((table: Table<LedgerRecord>) =>
        table.reduce((digest, shard) => addDigests(digest, ofShard(shard)), 0)
    );
    return (ledger: Ledger): number => ofTable(ledger[type]);
});

/** Cached by table and shard, so that a poll costs the same however large the ledger is. */
export const ledgerDigest = (ledger: Ledger): number =>
    tableDigests.reduce((digest, ofTable) => addDigests(digest, ofTable(ledger)), 0);
