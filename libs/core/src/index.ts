// What the rest of the workspace may use. Anything else is core's own.
export * from "./exports/entering";
export * from "./exports/imports";
export * from "./exports/merging";
export * from "./exports/money";
export * from "./exports/repeats";
export * from "./exports/reports";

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
export {
    activeCategories,
    categoriesOnOffer,
    categoryFor,
    categoryIdFor,
    commonestSplit,
    DEFAULT_CATEGORIES,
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
export { ourSplitPeriods, splitPeriodsOf, type SplitPeriod, type SplitPeriods } from "./lib/catalog/splitPeriods";
export { splitOn, THE_START } from "./lib/catalog/splitsByDay";
export { movesAName, namesAmong, namesIn, PERSON_IDS, planNames, type Names } from "./lib/catalog/people";
export { nearestMerchant, planPositionCleanup, positionIn } from "./lib/catalog/positions";
export { shownSplitOf, unusualSplitOf } from "./lib/catalog/shownSplit";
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
