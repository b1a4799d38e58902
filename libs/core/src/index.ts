// What the rest of the workspace may use. Anything else is core's own.

export { debtOf, partnerOf, signedFor, type Debt } from "./lib/values/cents";
export { getOrAdd, isSameValue, sumOf, toggled, withOptional } from "./lib/values/collections";
export {
    addDays,
    addMonths,
    ALL_TIME,
    DAY_MS,
    dayInMonth,
    dayNumber,
    dayOfMonthOf,
    earlierDay,
    FIRST_DAY,
    laterDay,
    localDay,
    monthOf,
    monthPeriod,
    type Month,
    type Period,
} from "./lib/values/days";
export {
    effectOf,
    fullEffectOf,
    loanEffectOf,
    isExpense,
    paidBy,
    personalCentsOf,
    hasPersonalItems,
    sharedCentsOf,
    shareOf,
    spentOn,
} from "./lib/values/effects";
export { memoByRef, memoByRefs } from "./lib/values/memo";
export { paidPartOf, paidSplit, paidSplitWhere, payerOf, type Payer } from "./lib/values/payers";
export { RuleBroken } from "./lib/values/ruleBroken";
export {
    categorySplit,
    EVEN_SPLIT,
    expenseSplit,
    isSameSplit,
    lowestTerms,
    nearestPercent,
    onlyFor,
    partOf,
    percentSplit,
    ratioSplit,
    soleBearerOf,
    withCategorySplit,
    withExpenseSplit,
    type Split,
} from "./lib/values/splits";
export { foldText, isBlank, plainNumerals, tidyName } from "./lib/values/text";
export { isSum, readAmount } from "./lib/values/typedAmounts";
export {
    periodAnchors,
    readDay,
    readNearDay,
    TYPABLE_DAYS,
    type DayAnchor,
    type DayReading,
} from "./lib/values/typedDays";
export { hundredthsOf, readPercent, readRatio } from "./lib/values/typedSplits";

export { addDigests, ledgerDigest, recordDigest } from "./lib/ledger/digest";
export { formatOf, LEDGER_FORMAT } from "./lib/ledger/formats";
export { defaultCategoryIdFor, instanceIdFor, merchantIdFor } from "./lib/ledger/ids";
export { EPOCH, justAfter, lastEditorOf, supersedes, type Author, type PlannedWrite } from "./lib/ledger/lastWrite";
export {
    allRecords,
    EMPTY_LEDGER,
    entriesWithin,
    findEntry,
    findRecord,
    ledgerOf,
    recentEntries,
    typed,
    withRecords,
    type Catalog,
    type Ledger,
    type Revision,
} from "./lib/ledger/ledger";
export { mergedVersion } from "./lib/ledger/merging";
export { mergeEdit, withFieldsOf } from "./lib/ledger/openForms";
export { stamped, wasEditedBetween } from "./lib/ledger/stamps";
export { allRows, EMPTY_TABLE, findRow, shardOf, withRows } from "./lib/ledger/table";
export { spentIn } from "./lib/ledger/totals";

export {
    activeCategories,
    categoriesOnOffer,
    categoryFor,
    categoryIdFor,
    commonestCategory,
    commonestSplit,
    DEFAULT_CATEGORIES,
    defaultCategories,
    defaultKeyOf,
    isCategoryInUse,
    isCategoryNameTaken,
    listedCategories,
    planCategory,
    planCategoryRemoval,
    type CategoryDraft,
    type DefaultCategoryKey,
} from "./lib/catalog/categories";
export { splitOn } from "./lib/catalog/splitsByDay";
export { splitPeriodsOf, type SplitPeriod } from "./lib/catalog/datedSplits";
export {
    categoryChoiceFor,
    findMerchant,
    merchantNamed,
    merchantNameOf,
    suggestMerchants,
    type CategoryChoice,
} from "./lib/catalog/merchants";
export { movesAName, namesAmong, namesIn, PERSON_IDS, planNames, type Names } from "./lib/catalog/people";
export { nearestMerchant, planPositionCleanup, positionIn } from "./lib/catalog/positions";
export { shownSplitOf, unusualSplitOf } from "./lib/catalog/shownSplit";

export { balanceOf, type Balance } from "./lib/balance/balance";
export { beginningOf } from "./lib/balance/beginning";
export { consequenceOf, type Consequence } from "./lib/balance/consequence";
export { leftOverBy, settlementPaidBy, settlementStatus, shownSettlement } from "./lib/balance/currentSettlement";
export { paymentQuestionsIn } from "./lib/balance/doubledPayments";
export { explainBalance, type ExplainedCategory, type Explanation } from "./lib/balance/explanation";
export { lateCentsOf, lateChangesOf, settledStateOf, type LateChange } from "./lib/balance/lateChanges";
export { ownSumOf, type OwnSum } from "./lib/balance/ownSum";
export { lastPaidFirst, paidCentsOf, paidDayOf } from "./lib/balance/paid";

export { planDeleted } from "./lib/entries/deletion";
export {
    canBeCopied,
    canBeReturned,
    copyDraftOf,
    draftOf,
    returnDraftOf,
    type ExpenseDraft,
} from "./lib/entries/expenseDrafts";
export { expenseFrom, keepingSplit, planExpense, splitAtRisk } from "./lib/entries/expenses";
export { lookalikesOf } from "./lib/entries/lookalikes";
export { presetsFor, type Preset } from "./lib/entries/presets";
export {
    isPartOfMixed,
    leftOf,
    purchaseOf,
    returnableThings,
    returnDoubtsOf,
    returnedThing,
    returnsOf,
    whoseIs,
    type Amounts,
    type ReturnDoubt,
} from "./lib/entries/returns";
export {
    openingDebtDay,
    openingDebtDraft,
    planTransfer,
    transferConsequence,
    transferFrom,
    transferKindOf,
    transferLookalikesOf,
    type TransferDraft,
} from "./lib/entries/transfers";
export { planUndo } from "./lib/entries/undoing";

export { countDue, mayHaveNewDueDates, planCatchUp, planInstances } from "./lib/recurring/catchUp";
export { earlyInstances, planTakingBack } from "./lib/recurring/earlyInstances";
export { isUntouchedInstance, planRequestedInstance } from "./lib/recurring/instanceRoute";
export { dueDateOf } from "./lib/recurring/instances";
export { endsBefore, type Schedule } from "./lib/recurring/schedule";
export {
    backlogOf,
    forecastTemplate,
    listedTemplates,
    planTemplate,
    planTemplateDeletion,
    templateDraftOf,
    type TemplateDraft,
    type TemplateForecast,
} from "./lib/recurring/templates";

export { consequenceOfEdit, followersOf, forecastExpense, type ExpenseForecast } from "./lib/inheritance/forecasts";
export { planInheritance } from "./lib/inheritance/pass";
export {
    categoriesSharing,
    startingSplitChange,
    type CategoryTicks,
    planSplitChange,
    previewSplitChange,
    THE_START,
    type SplitChange,
} from "./lib/inheritance/splitChange";

export { answerFrom, askedPayments, planAnswer, transfersInQuestion, type AskedPayment } from "./lib/settling/answers";
export { tickAll, transfersSince, type PaidSince, type Ticks } from "./lib/settling/paidSince";
export { paymentOf, toldPayment, waiverIn, waiverOf, type OtherPayment, type Payment } from "./lib/settling/payment";
export {
    dayToSettleLateChanges,
    endOfLastMonth,
    partnersNewSettlement,
    previewSettling,
    settlingDays,
    settlingObstacle,
    settlingOutcome,
    type SettlingOutcome,
    type SettlingPreview,
} from "./lib/settling/preview";
export { planSettling, agreedTermsOf, type SettlingRequest } from "./lib/settling/recording";
export { statementOf, type Statement, type StatementRow } from "./lib/settling/statement";
export { planDroppingWaiting, planUnsettling } from "./lib/settling/undoing";

export { flaggedPairs, planFlags, type FlaggedPair } from "./lib/reports/duplicates";
export { search, type Criteria, type SearchResult } from "./lib/reports/search";
export type { SearchWording } from "./lib/reports/searchWords";
export {
    spendingByDay,
    spendingWithin,
    transferredWithin,
    trendUpTo,
    type CategorySpending,
    type MonthSpending,
    type Spending,
    type Transferred,
} from "./lib/reports/stats";
export { isDivider, timelineOf, type TimelineRow } from "./lib/reports/timeline";

export type { Origin } from "./lib/changes/authors";
export { differingFacts, type Facts, type NamedFacts } from "./lib/changes/facts";
export { isRecordLine, verbOf, type ChangeLine, type RecordLine, type SplitLine } from "./lib/changes/lines";
export {
    centsOfLines,
    EMPTY_LOG,
    foldedBefore,
    newestOrderIn,
    newsIn,
    oldestOrderKept,
    wholeLog,
    type ChangeLog,
} from "./lib/changes/log";
export { lostPurchaseIn } from "./lib/changes/lostPurchases";
export { linesFor } from "./lib/changes/writing";

export { writeEntriesCsv } from "./lib/files/csvFile";
export { UnreadableExport, writeExport } from "./lib/files/exportFile";
export { readExport } from "./lib/files/exportReading";
export { gapsIn, overviewOf, type Gaps, type Overview } from "./lib/files/overview";
export { likelyFirstId, namesFrom } from "./lib/files/splitwise/people";
export { planImport, planImportUndo, standingImports, type ImportTerms } from "./lib/files/splitwise/plan";
export { consequenceOfImport, previewImport, type ImportPreview } from "./lib/files/splitwise/preview";
export { UnreadableSplitwise } from "./lib/files/splitwise/problems";
export { readSplitwise, type LeftOut, type SplitwiseFile } from "./lib/files/splitwise/reading";
export { isSplitwiseText } from "./lib/files/splitwise/table";
