import { isBlank, plainNumerals, readAmount, tidyName, type DayReading } from "@couple-expenses/core";
import { shortDay, t } from "@couple-expenses/translations";
import { LIMITS, type Day } from "@couple-expenses/types";
import * as z from "zod";
import { money } from "../wording/money";

/** What a field holds, as the value that it stands for. `read` gives the value, or the message to show. */
export const typedAs = <Value, Typed = string>(
    read: (typed: Typed) => { value: Value } | string
): z.ZodType<Value, Typed> =>
    z.custom<Typed>().transform((typed, context) => {
        const result = read(typed);
        if (typeof result !== "string") {
            return result.value;
        }
        context.addIssue(result);
        return z.NEVER;
    });

export const optional = <Value>(field: z.ZodType<Value, string>): z.ZodType<Value | undefined, string> =>
    typedAs((text) => {
        const { data, error } = text.trim() === "" ? { data: undefined, error: undefined } : field.safeParse(text);
        return error === undefined ? { value: data } : (error.issues[0]?.message ?? "");
    });

const centsField = (leastCents: number, invalid: string, negative = invalid): z.ZodType<number, string> =>
    typedAs((text) => {
        const reading = readAmount(text, money.groupingMark, leastCents);
        if ("cents" in reading) {
            return { value: reading.cents };
        }
        const messages = {
            invalid,
            negative,
            unclearMark: t("invalid.unclearMark"),
            zeroDivisor: t("invalid.zeroDivisor"),
        };
        return messages[reading.problem];
    });

export const amountField = centsField(1, t("invalid.amount"));
/** In a form that has the "Money back" switch. */
export const refundableAmountField = centsField(1, t("invalid.amount"), t("invalid.negative"));
export const amountOrZeroField = centsField(0, t("invalid.amountOrZero"));
export const amountBoundField = optional(amountOrZeroField);

/** A day, nothing (""), or text that is being typed, with what it reads as. */
export type TypedDay = Day | { text: string; reading: DayReading };

export const optionalDayField: z.ZodType<Day | undefined, TypedDay> = typedAs<Day | undefined, TypedDay>((typed) => {
    if (typeof typed === "string") {
        return { value: typed || undefined };
    }
    return "day" in typed.reading ? { value: typed.reading.day } : t(`invalid.day.${typed.reading.problem}`);
});

export const dayField: z.ZodType<Day, TypedDay> = optionalDayField.pipe(z.string(t("invalid.day.invalid")));

/** The day in words, for a question about it. */
export const typedDayText = (typed: TypedDay): string =>
    typeof typed === "string" ? typed && shortDay(typed) : typed.text;

export const wholeNumberField = (least: number, most: number, message: string): z.ZodType<number, string> =>
    typedAs((text) => {
        const value = Number(/^\s*(\d{1,3})\s*[%.]?\s*$/.exec(plainNumerals(text))?.[1]);
        return value >= least && value <= most ? { value } : message;
    });

const textField = (most: number, tidy: (text: string) => string): z.ZodString =>
    z
        .string()
        .overwrite(tidy)
        .max(most, t("invalid.tooLong", { most: most.toLocaleString() }))
        .refine((text) => !text.includes("\0"), t("invalid.nul"));

export const nameField = (most: number): z.ZodString =>
    textField(most, tidyName)
        .min(1, t("invalid.required"))
        .refine((name) => !isBlank(name), t("invalid.invisible"));
export const merchantField = textField(LIMITS.merchantName, tidyName).refine(
    (name) => name === "" || !isBlank(name),
    t("invalid.invisible")
);
export const noteField = textField(LIMITS.note, (text) => text.trim());

/** The amount in words, for a question about it. */
export const typedAmountText = (typed: string): string => {
    const cents = amountOrZeroField.safeParse(typed).data;
    return cents === undefined ? typed : money.amount(cents);
};

/** For a rule across fields: puts its message beneath one of them. */
export const refuse = (context: z.RefinementCtx, field: string, message: string): never => {
    context.addIssue({ code: "custom", path: [field], message });
    return z.NEVER;
};
