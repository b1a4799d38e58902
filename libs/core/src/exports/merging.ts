export { addDigests, ledgerDigest, recordDigest } from "../lib/ledger/digest";
export { formatOf, LEDGER_FORMAT } from "../lib/ledger/formats";
export { defaultCategoryIdFor, instanceIdFor } from "../lib/ledger/ids";
export { justAfter, lastEditorOf, supersedes, type Author, type PlannedWrite } from "../lib/ledger/lastWrite";
export {
    allRecords,
    EMPTY_LEDGER,
    entriesWithin,
    findEntry,
    findRecord,
    isEntryType,
    ledgerOf,
    recentEntries,
    typed,
    withRecords,
    type Ledger,
    type Revision,
} from "../lib/ledger/ledger";
export { mergedVersion } from "../lib/ledger/merging";
export { mergeEdit, withFieldsOf } from "../lib/ledger/openForms";
export { stamped } from "../lib/ledger/stamps";
export { allRows, EMPTY_TABLE, findRow, shardOf, withRows } from "../lib/ledger/table";
export { spentIn } from "../lib/ledger/totals";
export { planUndo } from "../lib/entries/undoing";
export type { Occasion, Origin } from "../lib/changes/authors";
export { differingFacts, factsOf, type Facts, type NamedFacts } from "../lib/changes/facts";
export { isRecordLine, verbOf, type ChangeLine, type RecordLine, type SplitLine } from "../lib/changes/lines";
export {
    EMPTY_LOG,
    foldedBefore,
    newestOrderIn,
    newsIn,
    oldestOrderKept,
    openSplitLinesIn,
    type News,
    wholeLog,
    type ChangeLog,
} from "../lib/changes/log";
export { lostEntryIn } from "../lib/changes/lostEntries";
export { stepsOfArrival, withPassApplied } from "../lib/changes/steps";
export { linesFor } from "../lib/changes/writing";
