import type { Day, RecurringTemplate, TemplateEdit, TemplateTerms } from "@couple-expenses/types";
import { isSameValue } from "../values/collections";
import { addDays, earlierDay, FIRST_DAY, LAST_DAY, laterDay, type Period } from "../values/days";
import { memoByRef } from "../values/memo";
import {
    cycleAround,
    dueDatesWithin,
    dueOnOrAfter,
    endsBefore,
    isDueDate,
    lastDueWithin,
    type Frequency,
} from "./schedule";

// A template keeps its edits with their days. Playing them through, as one phone would have met them, gives its due
// dates and the terms of each. So these do not depend on which phone knew what, or when.

/** The partner's phone may be a day ahead in another time zone. */
export const SLACK_DAYS = 1;

/** One set of terms, from its first due date to the last day on which it held. */
interface Run extends Period {
    terms: TemplateTerms;
}

export interface Course {
    runs: readonly Run[];
    /**
     * The first day that its history accounts for; earlier instances stay as they are. Null if it was never edited, or
     * last by a program that keeps no history.
     */
    editedSince: Day | null;
}

export const termsOf = (template: RecurringTemplate): TemplateTerms => ({
    amountCents: template.amountCents,
    payerId: template.payerId,
    joint: template.joint ?? false,
    paidParts: template.paidParts ?? null,
    merchantId: template.merchantId,
    categoryId: template.categoryId,
    frequency: template.frequency,
    dayOfMonth: template.dayOfMonth,
    startDate: template.startDate,
    endDate: template.endDate,
    active: template.active,
    deleted: template.deleted,
});

const agreesWith = (terms: TemplateTerms, others: Partial<TemplateTerms>): boolean =>
    (Object.keys(terms) as (keyof TemplateTerms)[]).every((key) => isSameValue(terms[key], others[key]));

const isOn = ({ active, deleted }: TemplateTerms): boolean => active && !deleted;

const dayAfterCycle = (frequency: Frequency, day: Day): Day => addDays(cycleAround(frequency, day).to, 1);

/** Whether the dates go on as they were, from `pending`: the next that the old terms would have had. */
const goesOn = (old: TemplateTerms, terms: TemplateTerms, pending: Day): boolean =>
    isOn(old) &&
    !endsBefore(old, pending) &&
    terms.frequency === old.frequency &&
    terms.startDate === old.startDate &&
    (terms.dayOfMonth === old.dayOfMonth || terms.frequency === "weekly");

/** Otherwise, the first day on which the new terms can fall due. */
const resumesOn = (old: TemplateTerms, terms: TemplateTerms, edit: TemplateEdit, pending: Day, lastDue?: Day): Day => {
    const afterLast = lastDue === undefined ? FIRST_DAY : addDays(lastDue, 1);
    if (edit.lastDue !== undefined && terms.startDate !== old.startDate) {
        return afterLast;
    }
    if (terms.frequency !== old.frequency) {
        return laterDay(afterLast, edit.day);
    }
    // No period gets a second instance, and a gap is not filled in.
    const unserved = lastDue === undefined ? FIRST_DAY : dayAfterCycle(terms.frequency, lastDue);
    if (!isOn(old) || endsBefore(old, pending)) {
        return laterDay(unserved, edit.day);
    }
    if (lastDue === undefined && pending === dueOnOrAfter(old, old.startDate)) {
        return terms.startDate;
    }
    // Only a run without a gap is owed the present period, though its new day may have passed.
    const isUnbroken = unserved === cycleAround(old.frequency, pending).from;
    return laterDay(unserved, isUnbroken ? cycleAround(terms.frequency, edit.day).from : edit.day);
};

/** An edit that a later one lies well before was made by a clock that was ahead. */
const withTrueDays = (history: readonly TemplateEdit[]): TemplateEdit[] => {
    let next = LAST_DAY;
    return [...history]
        .reverse()
        .map((edit) => {
            const day = edit.day > next && edit.day > addDays(next, SLACK_DAYS) ? next : edit.day;
            next = edit.nextDue === undefined ? earlierDay(next, day) : next;
            return Object.assign({}, edit, { day });
        })
        .reverse();
};

/** `earlier` is the last due date from before these runs. */
const lastDueIn = (runs: readonly Run[], earlier: Day): Day | undefined => {
    const last = runs
        .flatMap((run) => (isOn(run.terms) && lastDueWithin(run.terms, run)) || [])
        .reduce(laterDay, earlier);
    return last === FIRST_DAY ? undefined : last;
};

const playedThrough = (history: readonly TemplateEdit[]): Course => {
    let runs: Run[] = [];
    let earlier = FIRST_DAY;
    for (const edit of withTrueDays(history)) {
        const last = runs.at(-1);
        if (edit.nextDue !== undefined) {
            // Each phone that was the first to edit it has noted how it began.
            if (!last || !agreesWith(last.terms, edit.terms) || (runs.length === 1 && edit.nextDue < last.from)) {
                runs = [{ terms: edit.terms as TemplateTerms, from: edit.nextDue, to: LAST_DAY }];
                earlier = edit.lastDue ?? addDays(edit.nextDue, -1);
            }
        } else if (last !== undefined) {
            const pending = dueOnOrAfter(last.terms, laterDay(last.from, addDays(edit.day, 1)));
            const { lastDue = LAST_DAY } = edit;
            last.to = edit.day;
            runs.forEach((run) => (run.to = earlierDay(run.to, lastDue)));
            earlier = earlierDay(earlier, lastDue);
            const terms = { ...last.terms, ...edit.terms };
            const from = goesOn(last.terms, terms, pending)
                ? pending
                : dueOnOrAfter(terms, resumesOn(last.terms, terms, edit, pending, lastDueIn(runs, earlier)));
            runs.push({ terms, from, to: LAST_DAY });
        }
    }
    return { runs, editedSince: addDays(earlier, 1) };
};

export const courseOf = memoByRef((template: RecurringTemplate): Course => {
    const course = playedThrough(template.history ?? []);
    const terms = termsOf(template);
    return agreesWith(terms, course.runs.at(-1)?.terms ?? {})
        ? course
        : { runs: [{ terms, from: template.nextDue, to: LAST_DAY }], editedSince: null };
});

/** The terms of that day's instance. Undefined if the template does not fall due then. */
export const termsOn = ({ runs, editedSince }: Course, day: Day): TemplateTerms | undefined => {
    const isBefore = editedSince === null || day < editedSince;
    return runs.findLast(
        ({ terms, from, to }, index) =>
            (isBefore ? index === 0 : from <= day && day <= to) && isOn(terms) && isDueDate(terms, day)
    )?.terms;
};

/** Every due date from `from` on, oldest first, without end if the template has none. */
export const dueDatesOf = function* ({ runs }: Course, from: Day = FIRST_DAY): Generator<Day> {
    for (const run of runs.filter(({ terms }) => isOn(terms))) {
        yield* dueDatesWithin(run.terms, { from: laterDay(from, run.from), to: run.to });
    }
};

/** What `nextDue` holds once nothing more will fall due. */
export const dateAfterAll = ({ runs }: Course): Day => {
    const { terms, from } = runs.at(-1) as Run;
    return isOn(terms) && terms.endDate !== null
        ? dueOnOrAfter(terms, laterDay(from, addDays(terms.endDate, 1)))
        : from;
};
