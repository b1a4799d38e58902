import type { Category, Day, SplitChange } from "@couple-expenses/types";
import type { Catalog, Ledger } from "../ledger/ledger";
import { commonestBy } from "../values/collections";
import { addDays, LAST_DAY, type Period } from "../values/days";
import { categorySplit, EVEN_SPLIT, ratioSplit, type Split } from "../values/splits";
import { activeCategories } from "./categories";
import { changeOn, changesReaching, splitOn, THE_START } from "./splitsByDay";

export interface SplitPeriod extends Period {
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

export const splitPeriodsOf = (catalog: Catalog, category: Category, today: Day): SplitPeriods => {
    const changes = changesReaching(catalog, category.id).filter(
        (change) => changeOn(catalog, category.id, change.from) === change
    );
    const starts = changes[0]?.from === THE_START ? changes : [null, ...changes];
    const periods = starts.map((change, index): SplitPeriod => {
        const next = starts[index + 1];
        return {
            change,
            split: change ? ratioSplit(...change.parts) : categorySplit(category),
            from: change?.from ?? THE_START,
            to: next ? addDays(next.from, -1) : LAST_DAY,
        };
    });
    const place = periods.findIndex(({ to }) => to >= today);
    return {
        present: periods[place] as SplitPeriod,
        coming: periods.slice(place + 1),
        earlier: periods.slice(0, place).reverse(),
    };
};

/** "Our split": today's split of most active categories, with the past and future that most of those have. */
export const ourSplitPeriods = (ledger: Ledger, today: Day): SplitPeriods => {
    const alikeToday = commonestBy(activeCategories(ledger), ({ id }) => splitOn(ledger, id, today));
    const all = alikeToday.map((category) => splitPeriodsOf(ledger, category, today));
    return (
        commonestBy(all, (periods) => periods)[0] ?? {
            present: { from: THE_START, to: LAST_DAY, split: EVEN_SPLIT, change: null },
            coming: [],
            earlier: [],
        }
    );
};
