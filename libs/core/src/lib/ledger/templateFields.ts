import type { RecurringTemplate } from "@couple-expenses/types";

/** What a person can change in a template. See FIELDS. */
export const TEMPLATE_FIELDS = {
    amount: ["amountCents"],
    payer: ["payerId", "joint", "paidParts"],
    merchant: ["merchantId"],
    category: ["categoryId"],
    split: ["ownParts"],
    refund: ["refund"],
    loan: ["loan"],
    paysFor: ["paysFor"],
    note: ["note"],
    schedule: ["frequency", "dayOfMonth", "ownDay", "startDate"],
    end: ["endDate"],
    active: ["active"],
    deleted: ["deleted"],
} as const;

export const TEMPLATE_KEYS_IN_NO_FIELD = ["nextDue", "history"] as const;

/** Earlier terms count too, as a phone that has been away still builds instances from them. */
export const templateFormatOf = (template: RecurringTemplate): number => {
    const { history = [] } = template;
    const allTerms = [template, ...history.map(({ terms }) => terms)];
    if (
        allTerms.some(({ paysFor, ownParts, refund, loan }) => paysFor || ownParts || refund || loan) ||
        history.some((item) => "from" in item)
    ) {
        return 4;
    }
    return template.joint ? 3 : 1;
};
