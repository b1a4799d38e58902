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
} from "../lib/values/effects";
export { balanceOf, type Balance } from "../lib/balance/balance";
export { beginningOf } from "../lib/balance/beginning";
export { consequenceOf, type Consequence } from "../lib/balance/consequence";
export { settlementPaidBy, settlementStatus, shownSettlement } from "../lib/balance/currentSettlement";
export { explainBalance, type ExplainedCategory, type Explanation } from "../lib/balance/explanation";
export { lateCentsOf, lateChangesOf, settledStateOf, type LateChange } from "../lib/balance/lateChanges";
export { loanEntries } from "../lib/balance/loan";
export { ownSumOf, type OwnSum } from "../lib/balance/ownSum";
export { isLargeWaiver, lastPaidFirst, paidCentsOf, paidDayOf } from "../lib/balance/paid";
export {
    openingDebtDay,
    openingDebtDraft,
    planTransfer,
    transferConsequence,
    transferFrom,
    transferKindOf,
    transferLookalikesOf,
    type TransferDraft,
} from "../lib/entries/transfers";
export { answerFrom, askedPayments, planAnswer, type AskedPayment } from "../lib/settling/answers";
export { endOfLastMonth, unsettledMonthEnd } from "../lib/settling/monthEnds";
export { withNoneOfThese, withTick, type Ticks } from "../lib/settling/paidSince";
export { paymentOf, toldPayment, waiverIn, waiverOf, type OtherPayment, type Payment } from "../lib/settling/payment";
export {
    dayToSettleLateChanges,
    partnersNewSettlement,
    previewSettling,
    settlingDays,
    settlingObstacle,
    settlingOutcome,
    type SettlingOutcome,
    type SettlingPreview,
} from "../lib/settling/preview";
export { planSettling, agreedTermsOf, type SettlingRequest } from "../lib/settling/recording";
export { statementOf, type Statement, type StatementRow } from "../lib/settling/statement";
export { planDroppingWaiting, planUnsettling } from "../lib/settling/undoing";
export { writeEntriesCsv } from "../lib/files/csvFile";
