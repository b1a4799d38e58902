import type { Day } from "@couple-expenses/types";
import { plusDays } from "./calendar";
import { deedsOn, type CategoryBoxes, type Deed, type Parts, type SplitChangeBoxes } from "./deeds";

interface Change extends SplitChangeBoxes {
    createdMs: number;
    /** The first day on which the two paid into the joint account by it; and the last, if it was taken back. */
    paidFrom: Day;
    paidUntil: Day | null;
}

type Category = CategoryBoxes & { id: string; changedOn: Day };

const USUAL_CATEGORY: Category = { id: "", changedOn: "", split: [1, 1], mergedInto: null };

const isOurSplit = ({ list }: Change): boolean => {
    const active = list.filter(({ isActive }) => isActive);
    return active.filter(({ isTicked }) => isTicked).length > active.length / 2;
};

/** Undefined if the change's screen did not list the category. */
const tickOf = ({ list }: Change, category: string): boolean | undefined =>
    list.find(({ names }) => names.includes(category))?.isTicked;

/** The categories, and the split that each has on any day. */
export class Splits {
    private readonly categories = new Map<string, Category>();
    private readonly changes = new Map<string, Change>();

    constructor(deeds: readonly Deed[]) {
        for (const { name, id, day, set } of deedsOn(deeds, "category")) {
            this.categories.set(name, { ...this.category(name), id, changedOn: day, ...set });
        }
        for (const { name, set, keepsPaidIn, ms, day } of deedsOn(deeds, "splitChange")) {
            const change = { createdMs: ms, ...this.changes.get(name), ...set } as Change;
            if ("from" in set) {
                change.paidFrom = keepsPaidIn ? plusDays(day, 1) : change.from;
            }
            if ("deleted" in set) {
                change.paidUntil = keepsPaidIn ? day : null;
            }
            this.changes.set(name, change);
        }
    }

    private category(name: string): Category {
        return this.categories.get(name) ?? USUAL_CATEGORY;
    }

    /** The category that stands for this one, after the merges from before a day. A cycle ends at its smallest id. */
    afterMerges(category: string, day: Day = "9999-12-31"): string {
        const path: string[] = [];
        let next: string | null = category;
        while (next !== null && !path.includes(next)) {
            path.push(next);
            next = this.category(next).mergedInto;
        }
        const ends = next === null ? path.slice(-1) : path.slice(path.indexOf(next));
        const end = ends.reduce((best, name) => (this.category(name).id < this.category(best).id ? name : best));
        return path.find((name) => name === end || this.category(name).changedOn >= day) as string;
    }

    private splitAmong(category: string, counts: (change: Change) => boolean): Parts {
        const reaching = [...this.changes.values()].filter(
            (change) => counts(change) && (tickOf(change, category) ?? isOurSplit(change))
        );
        const exceptions = reaching.filter((change) => !isOurSplit(change));
        const overrules = (ours: Change): boolean =>
            exceptions.every(({ createdMs }) => ours.createdMs > createdMs && tickOf(ours, category));
        const last = reaching
            .filter((change) => exceptions.includes(change) || overrules(change))
            .sort((first, second) => first.from.localeCompare(second.from) || first.createdMs - second.createdMs)
            .at(-1);
        return (last ?? this.category(category)).split;
    }

    sharedOn(category: string, day: Day): Parts {
        return this.splitAmong(category, ({ from, deleted }) => from <= day && !deleted);
    }

    /** How the two paid into the joint account on that day. */
    paidInOn(category: string, day: Day): Parts {
        return this.splitAmong(
            category,
            ({ paidFrom, paidUntil, deleted }) => paidFrom <= day && (!deleted || day <= (paidUntil ?? ""))
        );
    }
}
