import { dayOfMonthOf, templateDraftOf, type Ledger } from "@couple-expenses/core";
import { t } from "@couple-expenses/translations";
import type { Day, PersonId, RecurringTemplate } from "@couple-expenses/types";
import * as z from "zod";
import { blankPurchase, describePurchase, purchaseShape, typedPurchase } from "../../forms/purchaseForm";
import {
    amountField,
    dayField,
    optional,
    optionalDayField,
    refuse,
    typedDayText,
    wholeNumberField,
} from "../../forms/schemas";
import { paidShape, readPaid, typedPaid, typedPaidText } from "../../forms/typedPaid";
import type { FieldWords } from "../../forms/useFollowedRecord";

export const FREQUENCIES = ["monthly", "weekly", "yearly"] as const;

export const templateSchema = z
    .object({
        ...purchaseShape,
        paidParts: paidShape,
        frequency: z.enum(FREQUENCIES),
        dayOfMonth: optional(wholeNumberField(1, 31, t("recurring.invalidDay"))),
        startDate: dayField,
        endDate: optionalDayField,
        active: z.boolean(),
    })
    .refine(({ startDate, endDate = startDate }) => endDate >= startDate, {
        path: ["endDate"],
        message: t("invalid.endBeforeStart"),
    })
    .transform((fields, context) => {
        const paidParts = readPaid(fields.paidParts, fields.payerId, fields.amountCents);
        return typeof paidParts === "string"
            ? refuse(context, "paidParts", paidParts)
            : {
                  ...fields,
                  paidParts,
                  ownSplit: null,
                  refund: false,
                  loan: false,
                  paysFor: null,
                  note: "",
                  dayOfMonth: fields.dayOfMonth ?? dayOfMonthOf(fields.startDate),
                  endDate: fields.endDate ?? null,
              };
    });

export type TypedTemplate = z.input<typeof templateSchema>;

export const blankTemplate = (payerId: PersonId, today: Day): TypedTemplate => ({
    ...blankPurchase(payerId),
    paidParts: "usual",
    frequency: "monthly",
    dayOfMonth: "",
    startDate: today,
    endDate: "",
    active: true,
});

export const typedTemplate = (ledger: Ledger, template: RecurringTemplate): TypedTemplate => ({
    ...typedPurchase(templateDraftOf(ledger, template)),
    paidParts: typedPaid(templateDraftOf(ledger, template).paidParts),
    frequency: template.frequency,
    // Left empty, the day moves with the start date.
    dayOfMonth: template.dayOfMonth === dayOfMonthOf(template.startDate) ? "" : String(template.dayOfMonth),
    startDate: template.startDate,
    endDate: template.endDate ?? "",
    active: template.active,
});

export const describeTemplate = (ledger: Ledger, typed: TypedTemplate): FieldWords<TypedTemplate> => ({
    ...describePurchase(ledger, typed),
    paidParts: [t("payer.howMuch.pays"), typedPaidText(typed.paidParts, amountField.safeParse(typed.amountCents).data)],
    frequency: [t("recurring.frequency"), t(`recurring.${typed.frequency}`)],
    dayOfMonth: [t("recurring.dayOfMonth"), typed.dayOfMonth],
    startDate: [t("recurring.startDate"), typedDayText(typed.startDate)],
    endDate: [t("recurring.endDate"), typedDayText(typed.endDate)],
    active: [t("recurring.active"), t(typed.active ? "field.on" : "field.off")],
});
