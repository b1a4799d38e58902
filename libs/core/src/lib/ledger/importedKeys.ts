/** The keys that say which import brought a record. They are merged and undone together with `deleted`. */
export const IMPORT_KEYS = ["importId", "undoneImports"] as const;
