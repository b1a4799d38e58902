/** The keys that say what imports did to a record. They are merged and undone together with `deleted`. */
export const IMPORT_KEYS = ["importId", "undoneImports", "laterImports"] as const;
