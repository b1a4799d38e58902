import type { Entry, TypedRecord } from "@couple-expenses/types";
import { correctionOf } from "../inheritance/correction";
import { lastEditorOf } from "../ledger/lastWrite";
import { findEntry, isEntryType, type Ledger, type Revision } from "../ledger/ledger";
import { nudged } from "../ledger/stamps";
import { findRow } from "../ledger/table";
import { buildInstance } from "../recurring/building";
import { dueDateOf } from "../recurring/instances";
import { differingFacts, entryFacts, type Facts } from "./facts";
import { importStepOf } from "./importLines";

// In this file, `ledger` already holds all the records of the write that the revision belongs to.

/**
 * The revision, ending in the version that the pass would store next. Storing that at once keeps a stale split out of
 * the entry's line. The same object if the pass would change nothing.
 */
export const withPassApplied = (ledger: Ledger, revision: Revision, withheldIds: ReadonlySet<string>): Revision => {
    const { type, after } = revision;
    const correction = isEntryType(type) ? correctionOf(ledger, after as Entry, withheldIds) : null;
    return correction ? { ...revision, after: nudged(type, after, correction.right) } : revision;
};

const factsChanged = (ledger: Ledger, from: Entry, to: Entry): (keyof Facts)[] =>
    differingFacts(entryFacts(ledger, from), entryFacts(ledger, to));

/** If a return follows its purchase only in what that has itself just inherited, the cause is the purchase's cause. */
const firstCause = (earlier: Ledger, ledger: Ledger, cause: TypedRecord, facts: readonly string[]): TypedRecord => {
    const purchase = findEntry(earlier, cause.record.id);
    const followed = purchase && correctionOf(ledger, purchase);
    if (!purchase || !followed?.cause) {
        return cause;
    }
    const inherited: readonly string[] = factsChanged(ledger, purchase, followed.right);
    return facts.every((fact) => inherited.includes(fact)) ? followed.cause : cause;
};

/** An instance that the partner edited before this phone had it: first it fell due, and then the partner changed it. */
const stepsOfNewEntry = (ledger: Ledger, revision: Revision): Revision[] => {
    const entry = revision.after as Entry;
    const template = findRow(ledger.recurring, entry.recurringId);
    const asDue = template && lastEditorOf(entry) !== null && buildInstance(ledger, template, dueDateOf(entry));
    if (!asDue || entry.deleted || factsChanged(ledger, asDue, entry).length === 0) {
        return [revision];
    }
    return [
        { type: revision.type, before: undefined, after: asDue },
        { ...revision, before: asDue },
    ];
};

/**
 * Tells apart what an arriving entry only inherited from what a person did to it. Whatever the pass would have done to
 * this phone's version is a step of its own, with the record that caused it, unless a person has overruled that.
 */
export const stepsOfArrival = (
    earlier: Ledger,
    ledger: Ledger,
    revision: Revision,
    withheldIds: ReadonlySet<string>
): Revision[] => {
    const { type, before, after } = revision;
    if (!isEntryType(type) || importStepOf(revision) !== null) {
        return [revision];
    }
    if (before === undefined) {
        return stepsOfNewEntry(ledger, revision);
    }
    const correction = correctionOf(ledger, before as Entry, withheldIds);
    if (!correction?.cause) {
        return [revision];
    }
    const { right, cause } = correction;
    const inherited = factsChanged(ledger, before as Entry, right);
    const edited = factsChanged(ledger, right, after as Entry);
    if (edited.some((fact) => fact === "deleted" || inherited.includes(fact))) {
        return [revision];
    }
    return [
        { type, before, after: right, cause: firstCause(earlier, ledger, cause, inherited) },
        { ...revision, before: right },
    ];
};
