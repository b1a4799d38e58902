import type { Category, Day, SplitChange } from "@couple-expenses/types";
import type { Catalog, Ledger } from "../ledger/ledger";
import { commonestBy } from "../values/collections";
import { categorySplit, EVEN_SPLIT, ratioSplit, type Split } from "../values/splits";
import { activeCategories } from "./categories";
import { changeOn, changesReaching, splitOn, THE_START } from "./splitsByDay";

export interface SplitPeriod {
    split: Split;
    /** The change that began it. Null for what the category had before any. */
    change: SplitChange | null;
}

export interface SplitPeriods {
    present: SplitPeriod;
    /** Both lists begin with the period that is nearest to today. */
    coming: SplitPeriod[];
    earlier: SplitPeriod[];
}

const periodOf = (change: SplitChange): SplitPeriod => ({ split: ratioSplit(...change.parts), change });

export const splitPeriodsOf = (catalog: Catalog, category: Category, today: Day): SplitPeriods => {
    const changes = changesReaching(catalog, category.id).filter(
        (change) => changeOn(catalog, category.id, change.from) === change
    );
    const undated: SplitPeriod = { split: categorySplit(category), change: null };
    const begun = changes
        .filter(({ from }) => from <= today)
        .map(periodOf)
        .reverse();
    const [present = undated, ...earlier] = changes[0]?.from === THE_START ? begun : [...begun, undated];
    return { present, earlier, coming: changes.filter(({ from }) => from > today).map(periodOf) };
};

/** "Our split": today's split of most active categories, with the past and future that most of those have. */
export const ourSplitPeriods = (ledger: Ledger, today: Day): SplitPeriods => {
    const alikeToday = commonestBy(activeCategories(ledger), ({ id }) => splitOn(ledger, id, today));
    const all = alikeToday.map((category) => splitPeriodsOf(ledger, category, today));
    return (
        commonestBy(all, (periods) => periods)[0] ?? {
            present: { split: EVEN_SPLIT, change: null },
            coming: [],
            earlier: [],
        }
    );
};
