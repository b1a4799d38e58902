import type { RecurringTemplate } from "@couple-expenses/types";

/** What a person can change in a template. See FIELDS. */
export const TEMPLATE_FIELDS = {
    amount: ["amountCents"],
    payer: ["payerId", "joint", "paidParts"],
    merchant: ["merchantId"],
    category: ["categoryId"],
    schedule: ["frequency", "dayOfMonth", "startDate"],
    end: ["endDate"],
    active: ["active"],
    deleted: ["deleted"],
} as const;

export const TEMPLATE_KEYS_IN_NO_FIELD = ["nextDue", "history"] as const;

export const templateFormatOf = (template: RecurringTemplate): number => (template.joint ? 3 : 1);
