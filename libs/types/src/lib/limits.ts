const MEGABYTE = 1024 * 1024;

export const LIMITS = {
    amountCents: 100_000_000,
    /** Times the largest amount, it is still an exact integer. */
    splitPart: 10_000_000,
    personName: 30,
    categoryName: 40,
    merchantName: 100,
    note: 1000,
    /** Keeps a settlement under the size of one request, and of one stored value on Android. */
    entriesPerSettlement: 30_000,
    restoreBytes: 100 * MEGABYTE,
    importBytes: 20 * MEGABYTE,
    importRows: 100_000,
    requestBytes: 2 * MEGABYTE,
    /** About a million entries. */
    accountBytes: 500 * MEGABYTE,
    recordsPerBatch: 500,
    /** Levels of objects and arrays, the record itself included. */
    recordDepth: 32,
    /** How far a record's `updatedAt` may be ahead of the server's clock. */
    stampYearsAhead: 100,
    passwordMin: 8,
    passwordMax: 1024,
    email: 254,
} as const;

/** Personal items are together at most the amount. */
export const personalItemsFit = (expense: { amountCents: number; onlyACents?: number; onlyBCents?: number }): boolean =>
    (expense.onlyACents ?? 0) + (expense.onlyBCents ?? 0) <= expense.amountCents;
