export { UnreadableExport, writeExport } from "../lib/files/exportFile";
export { readExport } from "../lib/files/exportReading";
export { gapsIn, overviewOf, type Gaps, type Overview } from "../lib/files/overview";
export { likelyFirstId, namesFrom } from "../lib/files/splitwise/people";
export { importFinishedBy, planImport, planImportUndo, type ImportTerms } from "../lib/files/splitwise/plan";
export {
    consequenceOfImport,
    previewImport,
    type ImportPreview,
    type Replaceable,
} from "../lib/files/splitwise/preview";
export { UnreadableSplitwise } from "../lib/files/splitwise/problems";
export { readSplitwise, type LeftOut, type SplitwiseFile } from "../lib/files/splitwise/reading";
export { isSplitwiseText } from "../lib/files/splitwise/table";
export { standingImports } from "../lib/ledger/imported";
