import type { Day, Expense, RecurringTemplate, TemplateEdit, Timestamp } from "@couple-expenses/types";
import { consequenceOf, type Consequence } from "../balance/consequence";
import { categoryIdFor } from "../catalog/categories";
import { chooseMerchant, merchantNameOf, planMerchant } from "../catalog/merchants";
import { isLapsed } from "../ledger/fields";
import { EPOCH, type PlannedWrite } from "../ledger/lastWrite";
import { withRecords, type Ledger } from "../ledger/ledger";
import { allRows, findRow } from "../ledger/table";
import { compareText, withOptional } from "../values/collections";
import { earlierDay, FIRST_DAY, laterDay } from "../values/days";
import { payerFields, payerOf, type Payer } from "../values/payers";
import { lowestTerms, ratioSplit, type Split } from "../values/splits";
import { catchUpOf, MOST_PER_CATCH_UP, planInstances } from "./catchUp";
import { courseOf, termsOn } from "./course";
import { withEditNoted } from "./history";
import { dueDateOf, instancesOf } from "./instances";
import { dueOnOrAfter, type Schedule } from "./schedule";

export interface TemplateDraft extends Schedule, Pick<RecurringTemplate, "id" | "amountCents" | "active"> {
    payerId: Payer;
    /** Who pays how much, if both do. Null takes the category's split. */
    paidParts: Split | null;
    categoryId: string;
    merchantName: string;
}

export const templateDraftOf = (ledger: Ledger, template: RecurringTemplate): TemplateDraft => ({
    id: template.id,
    amountCents: template.amountCents,
    payerId: payerOf(template),
    paidParts: template.joint && template.paidParts ? ratioSplit(...template.paidParts) : null,
    merchantName: merchantNameOf(ledger, template.merchantId),
    categoryId: categoryIdFor(ledger, template.categoryId),
    frequency: template.frequency,
    dayOfMonth: template.dayOfMonth,
    startDate: template.startDate,
    endDate: template.endDate,
    active: template.active,
});

export const listedTemplates = (ledger: Ledger): RecurringTemplate[] =>
    allRows(ledger.recurring)
        .filter(({ deleted }) => !deleted)
        .sort((first, second) => compareText(first.nextDue, second.nextDue) || compareText(first.id, second.id));

/** What a template still owes on its stored terms. Only a new end date says that the rest was never wanted. */
export const backlogOf = (ledger: Ledger, id: string, today: Day, endDate: Day | null = null): Expense[] => {
    const stored = findRow(ledger.recurring, id);
    const last = endDate === null || endDate === stored?.endDate ? today : earlierDay(today, endDate);
    return stored ? catchUpOf(ledger, stored, last).instances : [];
};

const lastDueAmong = (instances: readonly Expense[]): Day => instances.map(dueDateOf).reduce(laterDay, FIRST_DAY);

/** An edit leaves every instance that is there alone, even one that a clock which was ahead has made. */
const daysOfEdit = (
    ledger: Ledger,
    [stored, edited]: readonly [RecurringTemplate, RecurringTemplate],
    today: Day
): Pick<TemplateEdit, "day" | "lastDue"> => {
    const backlog = backlogOf(ledger, stored.id, today, edited.endDate);
    const had = [...instancesOf(ledger, stored.id).values(), ...backlog].filter((instance) => !isLapsed(instance));
    const lastLive = lastDueAmong(had.filter(({ deleted }) => !deleted));
    const day = laterDay(today, lastLive);
    if (edited.startDate !== stored.startDate) {
        return { day, lastDue: lastLive };
    }
    const dropsBacklog = backlog.length < backlogOf(ledger, stored.id, today).length;
    return dropsBacklog ? { day, lastDue: lastDueAmong(had) } : { day };
};

/** The template's write, after those of the deleted instances that a new start brings back. */
const planEdit = (
    ledger: Ledger,
    versions: readonly [RecurringTemplate, RecurringTemplate],
    now: Timestamp,
    today: Day
): PlannedWrite[] => {
    const [stored, edited] = versions;
    const days = daysOfEdit(ledger, versions, today);
    const noted = withEditNoted(ledger, versions, now, days);
    const dueAgain = [...instancesOf(ledger, stored.id)]
        .filter(
            ([due, instance]) => due > (days.lastDue ?? due) && !isLapsed(instance) && termsOn(courseOf(noted), due)
        )
        .map(([, instance]) => Object.assign({}, instance, { lapsed: true }));
    const writes = planInstances(edited.startDate === stored.startDate ? [] : dueAgain);
    const { nextDue } = catchUpOf(withRecords(ledger, writes), noted, FIRST_DAY);
    return [...writes, { type: "recurring", record: { ...noted, nextDue } }];
};

export const planTemplate = (ledger: Ledger, draft: TemplateDraft, now: Timestamp, today: Day): PlannedWrite[] => {
    const { id, amountCents, frequency, dayOfMonth, startDate, endDate, active } = draft;
    const stored = findRow(ledger.recurring, id);
    const { merchant, merchantId } = chooseMerchant(ledger, draft.merchantName, stored?.merchantId ?? null, now);
    const { payerId, joint } = payerFields(draft.payerId);
    const keepsCategory = stored !== undefined && categoryIdFor(ledger, stored.categoryId) === draft.categoryId;
    const record = withOptional<RecurringTemplate>(
        {
            ...stored,
            id,
            amountCents,
            payerId,
            merchantId,
            categoryId: (keepsCategory ? stored : draft).categoryId,
            frequency,
            dayOfMonth,
            startDate,
            endDate,
            nextDue: dueOnOrAfter(draft, startDate),
            active,
            updatedAt: now,
            deleted: false,
        },
        { joint, paidParts: joint && draft.paidParts ? lowestTerms(draft.paidParts) : null }
    );
    return [
        ...planMerchant(ledger, merchant),
        ...(stored ? planEdit(ledger, [stored, record], now, today) : [{ type: "recurring" as const, record }]),
    ];
};

export const planTemplateDeletion = (ledger: Ledger, id: string, now: Timestamp, today: Day): PlannedWrite[] => {
    const stored = findRow(ledger.recurring, id);
    return stored?.deleted === false ? planEdit(ledger, [stored, { ...stored, deleted: true }], now, today) : [];
};

export interface TemplateForecast {
    /** The first date on its new terms that is not created yet. */
    nextDue: Day;
    /** How many that were due before the edit are added first, as they were. */
    backlogCount: number;
    /** How many it adds at once on its new terms, from `nextDue` on, and how many more are then still due. */
    addedCount: number;
    leftCount: number;
    /** Null if saving adds no expense. */
    consequence: Consequence | null;
}

/** What saving the draft would do. */
export const forecastTemplate = (ledger: Ledger, draft: TemplateDraft, today: Day): TemplateForecast => {
    const backlog = planInstances(backlogOf(ledger, draft.id, today, draft.endDate));
    const after = withRecords(ledger, [...planTemplate(ledger, draft, EPOCH, today), ...backlog]);
    const template = findRow(after.recurring, draft.id) as RecurringTemplate;
    const due = catchUpOf(after, template, today).instances;
    const added = planInstances(due.slice(0, MOST_PER_CATCH_UP));
    return {
        nextDue: catchUpOf(after, template, FIRST_DAY).nextDue,
        backlogCount: backlog.length,
        addedCount: added.length,
        leftCount: due.length - added.length,
        consequence: backlog.length + added.length === 0 ? null : consequenceOf(ledger, [...backlog, ...added]),
    };
};
