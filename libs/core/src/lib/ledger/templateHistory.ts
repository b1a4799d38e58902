import type {
    RecurringTemplate,
    TemplateBeginning,
    TemplateEdit,
    TemplateHistory,
    TemplateTerms,
    Timestamp,
} from "@couple-expenses/types";
import { compareText, isSameValue } from "../values/collections";
import { addDays } from "../values/days";
import { stampsOf } from "./stamps";

// A template's history as it is stored and merged. recurring/course.ts works out what it means.

export const isBeginning = (item: TemplateBeginning | TemplateEdit): item is TemplateBeginning => "nextDue" in item;

/** The terms of a template or of its beginning, with a value for each that it leaves out. */
export const termsOf = (source: RecurringTemplate | TemplateBeginning["terms"]): TemplateTerms => ({
    amountCents: source.amountCents,
    payerId: source.payerId,
    joint: source.joint ?? false,
    paidParts: source.paidParts ?? null,
    merchantId: source.merchantId,
    categoryId: source.categoryId,
    ownParts: source.ownParts ?? null,
    refund: source.refund ?? false,
    loan: source.loan ?? false,
    paysFor: source.paysFor ?? null,
    note: source.note ?? "",
    frequency: source.frequency,
    dayOfMonth: source.dayOfMonth,
    startDate: source.startDate,
    endDate: source.endDate,
    active: source.active,
    deleted: source.deleted ?? false,
});

export const areSameTerms = (first: TemplateTerms, second: TemplateTerms): boolean =>
    isSameValue(termsOf(first), termsOf(second));

/** The terms that hold once every item has been applied. Undefined if the history has no beginning. */
export const termsAtEndOf = (history: Readonly<TemplateHistory>): TemplateTerms | undefined =>
    history.reduce<TemplateTerms | undefined>(
        (terms, item) => (isBeginning(item) ? termsOf(item.terms) : terms && Object.assign(terms, item.terms)),
        undefined
    );

/** When the whole template was last written, as at its creation or by a script's PUT. Null if its history goes on from there. */
export const unrecordedWriteAt = (template: RecurringTemplate): Timestamp | null => {
    const { all } = stampsOf(template);
    return all !== undefined && all > (template.history?.at(-1)?.at ?? "") ? all : null;
};

const sortKeyOf = (item: TemplateBeginning | TemplateEdit): string =>
    `${item.at} ${isBeginning(item) ? item.nextDue : ""} ${item.day}`;

const inOrderOnce = (items: Readonly<TemplateHistory>): TemplateHistory =>
    [...new Map(items.map((item) => [sortKeyOf(item), item])).values()].sort((first, second) =>
        compareText(sortKeyOf(first), sortKeyOf(second))
    );

/** The items that a phone would have noted for a script's write, if someone who had not heard of it has edited since. */
const itemsForScript = (history: Readonly<TemplateHistory>, version: RecurringTemplate): TemplateHistory => {
    const at = unrecordedWriteAt(version);
    const earlier = history.filter((item) => at !== null && item.at <= at);
    const [termsBefore, terms] = [termsAtEndOf(earlier), termsOf(version)];
    if (at === null || earlier.length === history.length || !termsBefore || areSameTerms(termsBefore, terms)) {
        return [];
    }
    const day = at.slice(0, 10);
    const nextDay = addDays(day, 1);
    // If the script's was the first edit, the history has to begin no later than that.
    const beginnings = earlier.every(isBeginning)
        ? earlier.slice(-1).map((item) => ({ at: item.at, day: nextDay, nextDue: nextDay, terms: termsBefore }))
        : [];
    return [...beginnings, { at, day, terms }];
};

/** An edit that was overruled later still held for some days, so a merged template keeps the edits of both versions. */
export const mergedHistory = (first: RecurringTemplate, second: RecurringTemplate): TemplateHistory => {
    const recorded = inOrderOnce([...(second.history ?? []), ...(first.history ?? [])]);
    return inOrderOnce([...recorded, ...itemsForScript(recorded, first), ...itemsForScript(recorded, second)]);
};
