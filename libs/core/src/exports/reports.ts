export { flaggedPairs, planDismissals, planFlags, type FlaggedPair } from "../lib/reports/duplicates";
export { search, type Criteria, type SearchResult } from "../lib/reports/search";
export type { SearchWording } from "../lib/reports/searchWords";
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
} from "../lib/reports/stats";
export { isDivider, timelineOf, type TimelineRow } from "../lib/reports/timeline";
export { LAST_DAY } from "../lib/values/days";
