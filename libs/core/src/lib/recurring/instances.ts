import type { Day, Entry, RecurringTemplate, TypedRecord } from "@couple-expenses/types";
import { typed, type Ledger } from "../ledger/ledger";
import type { Shard, Table } from "../ledger/table";
import { getOrAdd } from "../values/collections";
import { isExpense } from "../values/effects";
import { memoByRef } from "../values/memo";

// An instance is the entry that a template makes for one due date: an expense, or a standing order's transfer.

/** An instance's `createdAt` keeps its due date, even after the user gives it another date. */
export const dueDateOf = (instance: Entry): Day => instance.createdAt.slice(0, 10);

export const entryTypeOf = (entry: Entry): "expenses" | "transfers" => (isExpense(entry) ? "expenses" : "transfers");

export const planInstances = (instances: readonly Entry[]): TypedRecord[] =>
    instances.map((instance) => typed(entryTypeOf(instance), instance));

const instancesInShard = memoByRef((shard: Shard<Entry>): readonly Entry[] =>
    [...shard.values()].filter(({ recurringId }) => recurringId)
);

/** One template's instances by their due dates, deleted ones too. */
export type InstancesByDueDate = ReadonlyMap<Day, Entry>;

const NO_INSTANCES: InstancesByDueDate = new Map();

const instancesByTemplate = memoByRef(
    (entries: Table<Entry>): ReadonlyMap<Entry["recurringId"], InstancesByDueDate> => {
        const templates = new Map<Entry["recurringId"], Map<Day, Entry>>();
        for (const instance of entries.flatMap((shard) => instancesInShard(shard))) {
            getOrAdd(templates, instance.recurringId, () => new Map()).set(dueDateOf(instance), instance);
        }
        return templates;
    }
);

export const instancesOf = (ledger: Ledger, { id, paysFor }: RecurringTemplate): InstancesByDueDate =>
    instancesByTemplate(paysFor ? ledger.transfers : ledger.expenses).get(id) ?? NO_INSTANCES;
