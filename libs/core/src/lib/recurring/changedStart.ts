import type { Day, Entry, TemplateTerms } from "@couple-expenses/types";
import { isLapsed } from "../ledger/fields";
import type { PlannedWrite } from "../ledger/lastWrite";
import type { Ledger } from "../ledger/ledger";
import { termsOf } from "../ledger/templateHistory";
import { addDays, laterDay } from "../values/days";
import { instanceAt } from "./building";
import { revived } from "./corrections";
import { courseOf, termsHeldOn } from "./course";
import type { TemplateVersions } from "./history";
import { dueDateOf, instancesOf, planInstances } from "./instances";
import { dayAfterPeriod, dueDatesWithin, dueOnOrAfter, isRunning, periodAround } from "./schedule";

// A changed start acts from today. Its dates before today are added only if the user ticks them.
// The ledger that these functions take holds every instance that the stored template owes.

/** The first day on which a changed start falls due by itself: today, unless today's period has a live instance. */
export const firstDayOfChangedStart = (ledger: Ledger, { stored, edited }: TemplateVersions, today: Day): Day =>
    [...instancesOf(ledger, stored).values()]
        .filter(({ deleted }) => !deleted)
        .map(dueDateOf)
        .map((due) => (edited.frequency === stored.frequency ? dayAfterPeriod(edited.frequency, due) : addDays(due, 1)))
        .reduce(laterDay, today);

export interface MissedDate {
    /** What ticking the date adds. */
    instance: Entry;
    /** False if a person had deleted or paused that week, month or year. */
    startsTicked: boolean;
}

/** The past dates of a changed start whose week, month or year has no live instance, oldest first. */
export const missedDatesOf = (ledger: Ledger, { stored, edited }: TemplateVersions, today: Day): MissedDate[] => {
    if (edited.startDate === stored.startDate) {
        return [];
    }
    const instances = instancesOf(ledger, stored);
    const periodOf = (day: Day): Day => periodAround(edited.frequency, day).from;
    const periodsWhere = (test: (instance: Entry) => boolean): Set<Day> =>
        new Set([...instances.values()].filter(test).map(dueDateOf).map(periodOf));
    const servedPeriods = periodsWhere(({ deleted }) => !deleted);
    const deletedPeriods = periodsWhere((instance) => instance.deleted && !isLapsed(instance));

    return [...dueDatesWithin(edited, { from: edited.startDate, to: today })].flatMap((day): MissedDate[] => {
        const period = periodOf(day);
        const existing = instances.get(day);
        const deletedByHand = existing && !isLapsed(existing) ? existing : undefined;
        // Today's falls due by itself, unless a person has deleted it.
        if (servedPeriods.has(period) || (day === today && deletedByHand === undefined)) {
            return [];
        }
        const termsThen = termsHeldOn(courseOf(stored), day);
        const hadDateInPeriod = (terms: TemplateTerms): boolean => {
            const dueDate = dueOnOrAfter(terms, period);
            return dueDate <= today && periodOf(dueDate) === period;
        };
        // A date from before the template began has no terms of its own, and takes those that are being saved.
        const terms = periodOf(termsThen.startDate) <= period ? termsThen : termsOf(edited);
        const instance = deletedByHand ? revived(deletedByHand) : instanceAt(ledger, stored.id, terms, day);
        // A period that was on the schedule and has no instance was paused, ended, or left unticked before.
        const wasLeftOut =
            deletedPeriods.has(period) || !isRunning(termsThen) || [termsThen, termsOf(stored)].some(hadDateInPeriod);
        return instance ? [{ instance, startsTicked: !wasLeftOut }] : [];
    });
};

/** `kept` marks each as a person's edit, even where it only takes the place of an equal one that had lapsed. */
export const planTickedDates = (missedDates: readonly MissedDate[], tickedDates: readonly Day[]): PlannedWrite[] =>
    planInstances(
        missedDates.map(({ instance }) => instance).filter((instance) => tickedDates.includes(dueDateOf(instance)))
    ).map((write) => Object.assign(write, { sets: ["kept"] }));
