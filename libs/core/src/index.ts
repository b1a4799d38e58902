// What the rest of the workspace may use. Anything else is core's own.
export { debtOf, partnerOf, signedFor } from "./lib/values/cents";
export { getOrAdd, isSameValue, sumOf, toggled } from "./lib/values/collections";
export {
    addDays,
    addMonths,
    DAY_MS,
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
    LAST_DAY,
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
    type Split,
} from "./lib/values/splits";
export { foldText, isBlank, plainNumerals, tidyName } from "./lib/values/text";
export { isSum, readAmount } from "./lib/values/typedAmounts";
export {
    entryAnchor,
    periodAnchors,
    readTypedDay,
    TYPABLE_DAYS,
    type DayAnchor,
    type DayReading,
    type DayWords,
} from "./lib/values/typedDays";
export { hundredthsOf, readPercent, readRatio } from "./lib/values/typedSplits";

export { addDigests, ledgerDigest, recordDigest } from "./lib/ledger/digest";
export { differingFields } from "./lib/ledger/fields";
export { formatOf, LEDGER_FORMAT } from "./lib/ledger/formats";
export { instanceIdFor } from "./lib/ledger/ids";
export { standingImports } from "./lib/ledger/imported";
export { justAfter, lastEditorOf, supersedes, type Author, type PlannedWrite } from "./lib/ledger/lastWrite";
export {
    allRecords,
    EMPTY_LEDGER,
    findEntry,
    findRecord,
    isEntryType,
    ledgerOf,
    recentEntries,
    typed,
    withRecords,
    type Ledger,
    type Revision,
} from "./lib/ledger/ledger";
export { mergedVersion } from "./lib/ledger/merging";
export { mergeEdit, withFieldsOf } from "./lib/ledger/openForms";
export { stamped } from "./lib/ledger/stamps";
export { allRows, findRow, shardOf } from "./lib/ledger/table";
export { spentIn } from "./lib/ledger/totals";

export {
    activeCategories,
    categoriesOnOffer,
    categoryFor,
    categoryIdFor,
    commonestSplit,
    defaultCategories,
    defaultKeyOf,
    isCategoryInUse,
    isCategoryNameTaken,
    listedCategories,
    newCategorySplitOn,
    planCategory,
    planCategoryRemoval,
    type CategoryDraft,
    type DefaultCategoryKey,
} from "./lib/catalog/categories";
export {
    categoryChoiceFor,
    findMerchant,
    merchantNameOf,
    suggestMerchants,
    type CategoryChoice,
} from "./lib/catalog/merchants";
export { movesAName, namesAmong, namesIn, PERSON_IDS, planNames, type Names } from "./lib/catalog/people";
export { nearestMerchant, planPositionCleanup, positionIn } from "./lib/catalog/positions";
export { shownSplitOf, unusualSplitOf } from "./lib/catalog/shownSplit";
export { ourSplitPeriods, splitPeriodsOf, type SplitPeriod, type SplitPeriods } from "./lib/catalog/splitPeriods";
export { splitOn, THE_START } from "./lib/catalog/splitsByDay";

export { balanceOf, type Balance } from "./lib/balance/balance";
export { beginningOf } from "./lib/balance/beginning";
export { consequenceOf, type Consequence } from "./lib/balance/consequence";
export { settlementPaidBy, settlementStatus, shownSettlement } from "./lib/balance/currentSettlement";
export { explainBalance, type ExplainedCategory, type Explanation } from "./lib/balance/explanation";
export { lateCentsOf, lateChangesOf, settledStateOf, type LateChange } from "./lib/balance/lateChanges";
export { loanEntries } from "./lib/balance/loan";
export { ownSumOf, type OwnSum } from "./lib/balance/ownSum";
export { isLargeWaiver, lastPaidFirst, paidCentsOf, paidDayOf } from "./lib/balance/paid";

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

export { countDue, mayHaveNewDueDates, planCatchUp } from "./lib/recurring/catchUp";
export { earlyInstances, planTakingBack } from "./lib/recurring/earlyInstances";
export { isUntouchedInstance, planRequestedInstance } from "./lib/recurring/instanceRoute";
export { dueDateOf, planInstances } from "./lib/recurring/instances";
export { endsBefore, type Schedule } from "./lib/recurring/schedule";
export {
    canBeRepeated,
    repeatDraftOf,
    scheduleAfter,
    standingOrderDraft,
    templateDraftOf,
    type ScheduleDraft,
    type TemplateDraft,
} from "./lib/recurring/templateDrafts";
export { forecastTemplate, type TemplateForecast } from "./lib/recurring/templateForecast";
export { equalTemplatesOf, instanceLookalikesOf } from "./lib/recurring/templateLookalikes";
export { backlogOf, listedTemplates, planTemplate, planTemplateDeleted } from "./lib/recurring/templates";

export { consequenceOfEdit, followersOf, forecastExpense, type ExpenseForecast } from "./lib/inheritance/forecasts";
export { planInheritance } from "./lib/inheritance/pass";
export { paidInOnSaving, paidInOnTakingBack } from "./lib/inheritance/payingIn";
export {
    findSplitChange,
    planSplitChange,
    planSplitRestore,
    planSplitTakeBack,
    startingSplitChange,
    termsOfSplitChange,
    type SplitChangeDraft,
    type SplitChangeTerms,
} from "./lib/inheritance/splitChange";
export {
    previewSplitChange,
    previewSplitTakeBack,
    type SplitChangePreview,
    type SplitOutcome,
} from "./lib/inheritance/splitPreview";

export { answerFrom, askedPayments, planAnswer, type AskedPayment } from "./lib/settling/answers";
export { endOfLastMonth, unsettledMonthEnd } from "./lib/settling/monthEnds";
export { withNoneOfThese, withTick, type Ticks } from "./lib/settling/paidSince";
export { paymentOf, toldPayment, waiverIn, waiverOf, type OtherPayment, type Payment } from "./lib/settling/payment";
export {
    dayToSettleLateChanges,
    partnersNewSettlement,
    previewSettling,
    settlingDays,
    settlingObstacle,
    settlingOutcome,
    type SettlingOutcome,
    type SettlingPreview,
} from "./lib/settling/preview";
export { planSettling, agreedTermsOf, type SettlingRequest } from "./lib/settling/recording";
export { statementOf, type StatementRow } from "./lib/settling/statement";
export { planDroppingWaiting, planUnsettling } from "./lib/settling/undoing";

export { flaggedPairs, planDismissals, planFlags, type FlaggedPair } from "./lib/reports/duplicates";
export { search, type Criteria, type SearchResult } from "./lib/reports/search";
export { type SearchWording } from "./lib/reports/searchWords";
export {
    loanActivityWithin,
    spendingAmong,
    spendingByDay,
    spendingWithin,
    transferredWithin,
    trendUpTo,
    type CategorySpending,
    type MonthSpending,
    type Spending,
} from "./lib/reports/stats";
export { isDivider, timelineOf, type TimelineRow } from "./lib/reports/timeline";

export { type Occasion, type Origin } from "./lib/changes/authors";
export { differingFacts, factsOf, type Facts, type NamedFacts } from "./lib/changes/facts";
export { isRecordLine, verbOf, type ChangeLine, type RecordLine, type SplitLine } from "./lib/changes/lines";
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
} from "./lib/changes/log";
export { lostEntryIn } from "./lib/changes/lostEntries";
export { stepsOfArrival, withPassApplied } from "./lib/changes/steps";
export { linesFor } from "./lib/changes/writing";

export { writeEntriesCsv } from "./lib/files/csvFile";
export { UnreadableExport, writeExport } from "./lib/files/exportFile";
export { readExport } from "./lib/files/exportReading";
export { gapsIn, overviewOf, type Gaps, type Overview } from "./lib/files/overview";
export { likelyFirstId, namesFrom } from "./lib/files/splitwise/people";
export { importFinishedBy, planImport, planImportUndo, type ImportTerms } from "./lib/files/splitwise/plan";
export {
    consequenceOfImport,
    previewImport,
    type ImportPreview,
    type Replaceable,
} from "./lib/files/splitwise/preview";
export { UnreadableSplitwise } from "./lib/files/splitwise/problems";
export { readSplitwise, type LeftOut, type SplitwiseFile } from "./lib/files/splitwise/reading";
export { isSplitwiseText } from "./lib/files/splitwise/table";
