// Apart from the schemas, so that Home can start without zod.
import type { RecordType } from "./records";

/** What others refer to comes first, and records are sent in this order. */
export const RECORD_TYPES = [
    "persons",
    "categories",
    "splitChanges",
    "merchants",
    "recurring",
    "expenses",
    "transfers",
    "settlements",
    "duplicateFlags",
] as const satisfies readonly RecordType[];
