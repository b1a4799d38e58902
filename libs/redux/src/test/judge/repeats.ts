import type { Day } from "@couple-expenses/types";
import { firstDateFrom, latestOf, periodOf, plusDays } from "./calendar";
import { BLANK_ENTRY, type DeedOn, type EntryBoxes, type TemplateBoxes } from "./deeds";

const runsOn = ({ active, deleted, endDate }: TemplateBoxes, day: Day): boolean =>
    active && !deleted && day <= (endDate ?? day);

/** One template, as it runs on a phone that is opened every morning and hears of every edit at once. */
export class Repeat {
    /** The terms of each date that has fallen due. */
    readonly fallenDue = new Map<Day, TemplateBoxes>();
    readonly savedOn: Day;
    /** The day of the last write by a script. The schedule then begins afresh. */
    rewrittenOn: Day = "";
    terms: TemplateBoxes;
    private nextDue: Day;

    constructor({ set, day }: DeedOn<"template">) {
        this.savedOn = day;
        this.terms = set as TemplateBoxes;
        this.nextDue = firstDateFrom(this.terms, this.terms.startDate);
    }

    catchUp(today: Day): void {
        while (this.nextDue <= today && runsOn(this.terms, this.nextDue)) {
            this.fallenDue.set(this.nextDue, this.fallenDue.get(this.nextDue) ?? this.terms);
            this.nextDue = firstDateFrom(this.terms, plusDays(this.nextDue, 1));
        }
    }

    /** The first date from a day on whose week, month or year holds none of the taken dates. */
    private firstFreeDate(from: Day, taken: readonly Day[]): Day {
        const date = firstDateFrom(this.terms, from);
        const isTaken = taken.some((other) => periodOf(this.terms, other) === periodOf(this.terms, date));
        return isTaken ? this.firstFreeDate(plusDays(date, 1), taken) : date;
    }

    edit({ set, day, scriptsNextDue }: DeedOn<"template">, isLive: (dueDate: Day) => boolean): void {
        this.catchUp(day);
        const [before, after] = [this.terms, { ...this.terms, ...set }];
        const dates = [...this.fallenDue.keys()];
        this.terms = after;
        if (scriptsNextDue !== undefined) {
            this.rewrittenOn = day;
            this.nextDue = firstDateFrom(after, scriptsNextDue);
            return;
        }
        if (after.frequency !== before.frequency) {
            this.nextDue = firstDateFrom(after, latestOf(day, ...dates.map((date) => plusDays(date, 1))));
        } else if (after.startDate !== before.startDate) {
            this.nextDue = this.firstFreeDate(day, dates.filter(isLive));
        } else if (!runsOn(before, this.nextDue)) {
            // The time in which it was paused, ended or deleted is not filled in.
            this.nextDue = this.firstFreeDate(day, dates);
        } else if (after.dayOfMonth !== before.dayOfMonth && after.frequency !== "weekly") {
            this.nextDue = this.firstFreeDate(
                dates.length > 0 ? periodOf(after, this.nextDue) : after.startDate,
                dates
            );
        }
    }
}

export const instanceOf = (terms: TemplateBoxes, date: Day): EntryBoxes => {
    const { amountCents, payerId, ownPaid, ownSplit, category, merchantName, note, refund } = terms;
    const loan = terms.loan || terms.paysFor === "loan";
    return {
        ...BLANK_ENTRY,
        amountCents,
        payerId,
        ownPaid,
        ownSplit,
        category,
        merchantName,
        note,
        refund,
        loan,
        date,
    };
};
