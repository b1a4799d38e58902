import type { Settlement } from "@couple-expenses/types";
import type { Ledger } from "../ledger/ledger";
import type { Table } from "../ledger/table";
import { memoByRefs } from "../values/memo";
import { chainTo, settlementStatus } from "./currentSettlement";

/** What each entry counted for when it was last settled. It sums to what was left over, as a rule 0. */
export type Baseline = ReadonlyMap<string, number>;

/** Lays each settlement's `covered` over the one before. An entry that was settled at 0 is in it too. */
export const buildBaseline = (table: Table<Settlement>, settlement: Settlement | null): Baseline => {
    const baseline = new Map<string, number>();
    for (const { covered } of chainTo(table, settlement)) {
        for (const id in covered) {
            baseline.set(id, covered[id] ?? 0);
        }
    }
    return baseline;
};

const cachedBaseline = memoByRefs(buildBaseline);

export const currentBaseline = (ledger: Ledger): Baseline =>
    cachedBaseline(ledger.settlements, settlementStatus(ledger).current);
