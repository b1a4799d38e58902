export { foldText, isBlank, plainNumerals, tidyName } from "../lib/values/text";
export { isSum, readAmount } from "../lib/values/typedAmounts";
export {
    entryAnchor,
    periodAnchors,
    readTypedDay,
    TYPABLE_DAYS,
    type DayAnchor,
    type DayReading,
    type DayWords,
} from "../lib/values/typedDays";
export { hundredthsOf, readPercent, readRatio } from "../lib/values/typedSplits";
export {
    categoryChoiceFor,
    findMerchant,
    merchantNameOf,
    suggestMerchants,
    type CategoryChoice,
} from "../lib/catalog/merchants";
