import type { Day } from "@couple-expenses/types";
import { firstDateFrom, isOnSchedule, latestOf, periodOf, plusDays } from "./calendar";
import { BLANK_ENTRY, type DeedOn, type EntryBoxes, type TemplateBoxes } from "./deeds";

const runsOn = ({ active, deleted, endDate }: TemplateBoxes, day: Day): boolean =>
    active && !deleted && day <= (endDate ?? day);

/** One template, as it runs on a phone that is opened every morning and hears of every edit at once. */
export class Repeat {
    /** The terms of each date that has fallen due. */
    readonly fallenDue = new Map<Day, TemplateBoxes>();
    /** First dates of a changed start, where the editing phone had another start or other instances than this one. */
    readonly doubtfulStarts: Day[] = [];
    /** The day of the last write by a script, or of a later edit on a phone that was out of date. */
    doubtfulUntil: Day = "";
    /** The day of the last write by a script. The schedule then begins afresh. */
    private rewrittenOn: Day = "";
    private readonly formerTerms: TemplateBoxes[] = [];
    terms: TemplateBoxes;
    private nextDue: Day;

    constructor({ set }: DeedOn<"template">) {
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

    /** A new day of the month skips no period, even if it has passed. But it does not reach back into a gap. */
    private earliestForNewDay(before: TemplateBoxes, today: Day): Day {
        if (this.nextDue === firstDateFrom(before, before.startDate) && this.fallenDue.size === 0) {
            return before.startDate;
        }
        const pendingPeriod = periodOf(before, this.nextDue);
        const previousPeriod = periodOf(before, plusDays(pendingPeriod, -1));
        const followsGap =
            this.rewrittenOn < previousPeriod && [...this.fallenDue.keys()].every((date) => date < previousPeriod);
        return followsGap ? today : pendingPeriod;
    }

    /** Whether an instance on a date that was never due stands in for one that was. */
    takesTurnOf(strayDate: Day, dueDate: Day): boolean {
        const terms = this.fallenDue.get(dueDate) as TemplateBoxes;
        const isOfOtherFrequency = [...this.formerTerms, this.terms].some(
            (other) => other.frequency !== terms.frequency && isOnSchedule(other, strayDate)
        );
        return (
            periodOf(terms, strayDate) === periodOf(terms, dueDate) &&
            strayDate > this.rewrittenOn &&
            !isOfOtherFrequency
        );
    }

    edit({ set, day, scriptsNextDue, had }: DeedOn<"template">, isLive: (dueDate: Day) => boolean): void {
        this.catchUp(day);
        const [before, after] = [this.terms, { ...this.terms, ...set }];
        const dates = [...this.fallenDue.keys()];
        this.terms = after;
        this.formerTerms.push(before);
        if (scriptsNextDue !== undefined) {
            this.rewrittenOn = this.doubtfulUntil = day;
            this.nextDue = firstDateFrom(after, scriptsNextDue);
            this.doubtfulStarts.push(...(after.startDate === before.startDate ? [] : [firstDateFrom(after, day)]));
            return;
        }
        const liveDates = dates.filter(isLive);
        const wasOutOfDate =
            had && (had.startDate !== before.startDate || liveDates.some((date) => !had.liveDates.includes(date)));
        if (wasOutOfDate && this.rewrittenOn !== "") {
            this.doubtfulUntil = day;
        }
        if (after.frequency !== before.frequency) {
            this.nextDue = firstDateFrom(after, latestOf(day, ...dates.map((date) => plusDays(date, 1))));
        } else if (after.startDate !== before.startDate) {
            this.nextDue = this.firstFreeDate(day, liveDates);
            const [freeHere, freeOnPhone] = [liveDates, had?.liveDates ?? []].map((taken) =>
                this.firstFreeDate(periodOf(after, day), taken)
            );
            if (wasOutOfDate || freeHere !== freeOnPhone) {
                this.doubtfulStarts.push(firstDateFrom(after, periodOf(after, day)));
            }
        } else if (!runsOn(before, this.nextDue)) {
            // The time in which it was paused, ended or deleted is not filled in.
            this.nextDue = this.firstFreeDate(day, dates);
        } else if (after.dayOfMonth !== before.dayOfMonth && after.frequency !== "weekly") {
            this.nextDue = this.firstFreeDate(this.earliestForNewDay(before, day), dates);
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
