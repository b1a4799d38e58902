export type Rule =
    | "questionOpen"
    | "settlementWaiting"
    | "entriesMissing"
    | "settlingDateNotAllowed"
    | "figureChanged"
    | "tooManyToSettle"
    | "notCurrentSettlement"
    | "settlingTransferLocked"
    | "purchaseDeleted"
    | "tooManyLateChanges"
    | "splitHasBegun"
    | "importTooLate"
    | "categoryMissing"
    | "categoryInUse"
    | "lastCategory"
    | "changedMeanwhile"
    | "changedSinceSaved"
    | "nothingToSettle";

/** A change that the ledger's rules refuse. Nothing was written. */
export class RuleBroken extends Error {
    constructor(readonly rule: Rule) {
        super(rule);
    }
}
