import type { Day, Entry, Merchant, RecurringTemplate, TemplateEdit, Timestamp } from "@couple-expenses/types";
import { categoryIdFor } from "../catalog/categories";
import { chooseMerchant, planMerchant } from "../catalog/merchants";
import { differingFields, isLapsed } from "../ledger/fields";
import type { PlannedWrite } from "../ledger/lastWrite";
import { withRecords, type Ledger } from "../ledger/ledger";
import { allRows, findRow } from "../ledger/table";
import { compareText, withOptional } from "../values/collections";
import { dayOfMonthOf, earlierDay, FIRST_DAY, laterDay } from "../values/days";
import { payerFields } from "../values/payers";
import { lowestTerms } from "../values/splits";
import { catchUpOf, firstMissingDueDate } from "./catchUp";
import { firstDayOfChangedStart, missedDatesOf, planTickedDates } from "./changedStart";
import { withEditInHistory, type TemplateVersions } from "./history";
import { dueDateOf, instancesOf, planInstances } from "./instances";
import { dueOnOrAfter } from "./schedule";
import type { TemplateDraft } from "./templateDrafts";

export const listedTemplates = (ledger: Ledger): RecurringTemplate[] =>
    allRows(ledger.recurring)
        .filter(({ deleted }) => !deleted)
        .sort((first, second) => compareText(first.nextDue, second.nextDue) || compareText(first.id, second.id));

/**
 * The instances that a template still owes on its stored terms, which are stored before any edit of it. Only a new end
 * date says that those after it were never wanted.
 */
export const backlogOf = (ledger: Ledger, id: string, today: Day, endDate: Day | null = null): Entry[] => {
    const stored = findRow(ledger.recurring, id);
    const lastDay = endDate === null || endDate === stored?.endDate ? today : earlierDay(today, endDate);
    return stored ? catchUpOf(ledger, stored, lastDay).instances : [];
};

const lastDueAmong = (instances: readonly Entry[]): Day => instances.map(dueDateOf).reduce(laterDay, FIRST_DAY);

/** `caughtUp` is the ledger with the backlog, so whatever it still lacks was left out by a new end date. */
const daysOfEdit = (caughtUp: Ledger, stored: RecurringTemplate, today: Day): Pick<TemplateEdit, "day" | "lastDue"> => {
    const instances = [...instancesOf(caughtUp, stored).values()].filter((instance) => !isLapsed(instance));
    // An edit leaves every live instance alone, even one that a clock which was ahead has made.
    const day = laterDay(today, lastDueAmong(instances.filter(({ deleted }) => !deleted)));
    return backlogOf(caughtUp, stored.id, today).length > 0 ? { day, lastDue: lastDueAmong(instances) } : { day };
};

const planEdit = (
    ledger: Ledger,
    versions: TemplateVersions,
    now: Timestamp,
    today: Day,
    tickedDates: readonly Day[] = []
): PlannedWrite[] => {
    const { stored, edited } = versions;
    if (differingFields("recurring", stored, edited).length === 0) {
        return [];
    }
    const caughtUp = withRecords(ledger, planInstances(backlogOf(ledger, stored.id, today, edited.endDate)));
    const tickedWrites = planTickedDates(missedDatesOf(caughtUp, versions, today), tickedDates);
    const recordWith = (start: Pick<TemplateEdit, "from">): RecurringTemplate => {
        const record = withEditInHistory(ledger, versions, now, { ...daysOfEdit(caughtUp, stored, today), ...start });
        return { ...record, nextDue: firstMissingDueDate(withRecords(caughtUp, tickedWrites), record) };
    };
    let record = recordWith({});
    if (edited.startDate !== stored.startDate) {
        // `from` raises the template's format, so it is stored only where it changes what falls due next.
        const fromToday = recordWith({ from: firstDayOfChangedStart(caughtUp, versions, today) });
        record = fromToday.nextDue === record.nextDue ? record : fromToday;
    }
    // The template comes last: if the app is killed before it, saving again lists the dates that are still missing.
    return [...tickedWrites, { type: "recurring", record }];
};

/** The template that a draft describes, before its history is noted, and the merchant that it names. */
const templateFrom = (
    ledger: Ledger,
    draft: TemplateDraft,
    now: Timestamp
): { template: RecurringTemplate; merchant: Merchant | null } => {
    const { id, amountCents, frequency, dayOfMonth, startDate, endDate, active, paysFor, note, refund, loan } = draft;
    const stored = findRow(ledger.recurring, id);
    const { payerId, joint } = payerFields(draft.payerId);
    const common: RecurringTemplate = {
        merchantId: null,
        categoryId: null,
        ...stored,
        id,
        amountCents,
        payerId,
        frequency,
        dayOfMonth,
        startDate,
        endDate,
        nextDue: dueOnOrAfter(draft, startDate),
        active,
        updatedAt: now,
        deleted: false,
    };
    const ownDay = draft.ownDay && dayOfMonth === dayOfMonthOf(startDate);
    if (draft.kind === "standingOrder") {
        return { template: withOptional(common, { ownDay, paysFor, note }), merchant: null };
    }
    const { merchant, merchantId } = chooseMerchant(ledger, draft.merchantName, common.merchantId, now);
    // The form shows a merged category as the one that it was merged into, which is no new choice.
    const keepsCategory = common.categoryId !== null && categoryIdFor(ledger, common.categoryId) === draft.categoryId;
    const template = withOptional<RecurringTemplate>(
        { ...common, merchantId, categoryId: keepsCategory ? common.categoryId : draft.categoryId },
        {
            ownDay,
            joint,
            paidParts: joint && draft.paidParts ? lowestTerms(draft.paidParts) : null,
            ownParts: draft.ownSplit && lowestTerms(draft.ownSplit),
            refund,
            loan,
        }
    );
    return { template, merchant };
};

/** Writes nothing if the draft changes nothing. `tickedDates` are the past dates of a changed start that are wanted. */
export const planTemplate = (
    ledger: Ledger,
    draft: TemplateDraft,
    now: Timestamp,
    today: Day,
    tickedDates?: readonly Day[]
): PlannedWrite[] => {
    const stored = findRow(ledger.recurring, draft.id);
    const { template, merchant } = templateFrom(ledger, draft, now);
    const writes: PlannedWrite[] = stored
        ? planEdit(ledger, { stored, edited: template }, now, today, tickedDates)
        : [{ type: "recurring", record: template }];
    return [...planMerchant(ledger, merchant), ...writes];
};

/** Deletes a template, or restores it. As after a pause, a restored one does not fill the gap. */
export const planTemplateDeleted = (
    ledger: Ledger,
    id: string,
    deleted: boolean,
    now: Timestamp,
    today: Day
): PlannedWrite[] => {
    const stored = findRow(ledger.recurring, id);
    return stored ? planEdit(ledger, { stored, edited: { ...stored, deleted } }, now, today) : [];
};
