import type {
    Day,
    RecurringTemplate,
    TemplateBeginning,
    TemplateEdit,
    TemplateHistory,
    TemplateTerms,
    Timestamp,
} from "@couple-expenses/types";
import { areSameTerms, isBeginning, termsAtEndOf, termsOf, unrecordedWriteAt } from "../ledger/templateHistory";
import { addDays, earlierDay, FIRST_DAY, LAST_DAY, laterDay, type Period } from "../values/days";
import { memoByRef } from "../values/memo";
import { firstDueAfterEdit } from "./resuming";
import {
    dueDatesWithin,
    dueOnOrAfter,
    endsBefore,
    isDueDate,
    isRunning,
    lastDueBefore,
    lastDueWithin,
} from "./schedule";

// A template keeps its edits with their days. Playing them through, as one phone would have met them, gives its course:
// its due dates, and the terms of each. So these do not depend on which phone knew what, or when.
// docs/development/recurring.md has a worked example.

/** The partner's phone may be a day ahead in another time zone. */
export const TIME_ZONE_SLACK_DAYS = 1;

/** One set of terms, from its first due date to the last day on which it held. If `from` is the later, it had none. */
interface Run extends Period {
    terms: TemplateTerms;
}

export interface Course {
    /** Oldest first. The last has the template's present terms. */
    runs: readonly [Run, ...Run[]];
    /** Instances that were due before this day may have had terms that nothing records, so they stay as they are. */
    knownSince: Day;
    /** Instances that were due before this day have all been created, and the first run's schedule is theirs. */
    playedFrom: Day;
}

const dayAfter = (timestamp: Timestamp): Day => addDays(timestamp.slice(0, 10), 1);

/** A phone whose clock was ahead dates its edit too late. Move such an edit back to the day of the next one. */
const withClocksCorrected = (edits: readonly TemplateEdit[]): TemplateEdit[] =>
    edits.map((edit, index) => {
        const nextDay = edits.slice(index + 1).reduce((earliest, { day }) => earlierDay(earliest, day), LAST_DAY);
        return edit.day > addDays(nextDay, TIME_ZONE_SLACK_DAYS) ? Object.assign({}, edit, { day: nextDay }) : edit;
    });

/**
 * The beginning to play from, and the edits after it. A history has several beginnings if both phones made the first
 * edit, and then the earlier one counts; or if a script rewrote the template in between, and then the later one does.
 */
const playablePartOf = (history: TemplateHistory): { beginning?: TemplateBeginning; edits: TemplateEdit[] } => {
    let beginning: TemplateBeginning | undefined;
    let edits: TemplateEdit[] = [];
    for (const item of history) {
        if (!isBeginning(item)) {
            edits.push(item);
            continue;
        }
        const repeatsBeginning =
            beginning !== undefined &&
            edits.length === 0 &&
            item.nextDue >= beginning.nextDue &&
            areSameTerms(termsOf(item.terms), termsOf(beginning.terms));
        if (!repeatsBeginning) {
            [beginning, edits] = [item, []];
        }
    }
    return { beginning, edits };
};

const lastDueIn = (runs: readonly Run[], dueBeforeRuns: Day): Day | undefined => {
    const lastDue = runs
        .flatMap((run) => (isRunning(run.terms) && lastDueWithin(run.terms, run)) || [])
        .reduce(laterDay, dueBeforeRuns);
    return lastDue === FIRST_DAY ? undefined : lastDue;
};

const playThrough = (beginning: TemplateBeginning, edits: readonly TemplateEdit[]): Course => {
    let current: Run = { terms: termsOf(beginning.terms), from: beginning.nextDue, to: LAST_DAY };
    const runs: [Run, ...Run[]] = [current];
    let dueBeforeRuns = beginning.lastDue ?? lastDueBefore(current.terms, beginning.nextDue) ?? FIRST_DAY;
    for (const edit of withClocksCorrected(edits)) {
        const { lastDue: cancelledAfter = LAST_DAY } = edit;
        current.to = edit.day;
        runs.forEach((run) => (run.to = earlierDay(run.to, cancelledAfter)));
        dueBeforeRuns = earlierDay(dueBeforeRuns, cancelledAfter);

        const newTerms = { ...current.terms, ...edit.terms };
        const from = firstDueAfterEdit({
            edit,
            oldTerms: current.terms,
            newTerms,
            findPreviousDue: () => lastDueIn(runs, dueBeforeRuns),
            pendingDue: dueOnOrAfter(current.terms, laterDay(current.from, addDays(edit.day, 1))),
        });
        current = { terms: newTerms, from, to: LAST_DAY };
        runs.push(current);
    }
    const playedFrom = addDays(dueBeforeRuns, 1);
    return { runs, playedFrom, knownSince: earlierDay(playedFrom, dayAfter(beginning.at)) };
};

/** False if the template was never edited, or was last written by a program that keeps no history. */
export const isToldByHistory = (template: RecurringTemplate): boolean => {
    const lastTerms = termsAtEndOf(template.history ?? []);
    return (
        lastTerms !== undefined && areSameTerms(lastTerms, termsOf(template)) && unrecordedWriteAt(template) === null
    );
};

export const courseOf = memoByRef((template: RecurringTemplate): Course => {
    const { beginning, edits } = playablePartOf(template.history ?? []);
    if (beginning !== undefined && isToldByHistory(template)) {
        return playThrough(beginning, edits);
    }
    // Without a history, the version counts as an edit on the day that it was written.
    return {
        runs: [{ terms: termsOf(template), from: template.nextDue, to: LAST_DAY }],
        knownSince: dayAfter(template.updatedAt),
        playedFrom: template.nextDue,
    };
});

/** The terms that held at the start of a day, be it a due date or not. */
export const termsHeldOn = ({ runs }: Course, day: Day): TemplateTerms =>
    (runs.find(({ to }) => day <= to) ?? runs[0]).terms;

const fallsDue = (terms: TemplateTerms, day: Day): boolean => isRunning(terms) && isDueDate(terms, day);

/** The terms of that day's instance. Undefined if the template does not fall due then. */
export const termsDueOn = (course: Course, day: Day): TemplateTerms | undefined => {
    const { runs, playedFrom } = course;
    if (day >= playedFrom) {
        return runs.findLast(({ terms, from, to }) => from <= day && day <= to && fallsDue(terms, day))?.terms;
    }
    // These are the first run's terms, unless a phone that had not heard of a script's write edited before that day.
    const held = termsHeldOn(course, day);
    return fallsDue(runs[0].terms, day) && isRunning(held) && !endsBefore(held, day) ? held : undefined;
};

/** Every due date from `from` on, oldest first, without end if the template has none. */
export const dueDatesOf = function* ({ runs }: Course, from: Day = FIRST_DAY): Generator<Day> {
    for (const run of runs.filter(({ terms }) => isRunning(terms))) {
        yield* dueDatesWithin(run.terms, { from: laterDay(from, run.from), to: run.to });
    }
};

/** What `nextDue` holds once nothing more will fall due. */
export const nextDueOnceStopped = ({ runs }: Course): Day => {
    const { terms, from } = runs.at(-1) as Run;
    return isRunning(terms) && terms.endDate !== null
        ? dueOnOrAfter(terms, laterDay(from, addDays(terms.endDate, 1)))
        : from;
};
