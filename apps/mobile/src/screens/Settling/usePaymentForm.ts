import type { OtherPayment } from "@couple-expenses/core";
import { zodResolver } from "@hookform/resolvers/zod";
import { useLayoutEffect, useRef, useState } from "react";
import { useForm, useWatch, type Control } from "react-hook-form";
import * as z from "zod";
import { amountOrZeroField } from "../../forms/schemas";
import { money } from "../../wording/money";

export type Rest = OtherPayment["rest"];

export interface PaymentForm {
    control: Control<{ paid: string }>;
    /** What the field holds. Null if it is no amount. */
    paidCents: number | null;
    /** What was typed, less the figure. Null if it is no amount. */
    differenceCents: number | null;
    rest: Rest | null;
    chooseRest(rest: Rest): void;
    /** An amount that differs from the figure needs a choice too. */
    isComplete: boolean;
    otherPayment: OtherPayment | undefined;
}

/**
 * "Amount paid" follows the figure until it is changed, and again once it is the other's turn to pay. What to do with
 * the rest is asked anew for each figure.
 */
export const usePaymentForm = (figureCents: number | null): PaymentForm => {
    const dueCents = Math.abs(figureCents ?? 0);
    const dueText = money.editable(dueCents);
    // The figure itself may be past the cap on amounts.
    const schema = z.object({ paid: z.string() }).superRefine(({ paid }, context) => {
        const message = paid === dueText ? undefined : amountOrZeroField.safeParse(paid).error?.issues[0]?.message;
        if (message !== undefined) {
            context.addIssue({ code: "custom", path: ["paid"], message });
        }
    });
    const { control, formState, reset } = useForm({
        resolver: zodResolver(schema),
        mode: "onChange",
        values: { paid: dueText },
        resetOptions: { keepDirtyValues: true, keepErrors: true },
    });
    const typed = useWatch({ control, name: "paid" });
    const [choice, setChoice] = useState<{ figureCents: number | null; rest: Rest }>();
    const direction = figureCents === null ? null : Math.sign(figureCents);
    const typedFor = useRef(direction);
    useLayoutEffect(() => {
        if (direction !== null && direction !== typedFor.current) {
            typedFor.current = direction;
            reset({ paid: dueText }, { keepDirtyValues: false, keepErrors: false });
        }
    }, [direction, dueText, reset]);

    const isChanged = dueCents > 0 && formState.dirtyFields.paid === true && typed !== dueText;
    const paidCents = isChanged ? amountOrZeroField.safeParse(typed).data : dueCents;
    const rest = choice?.figureCents === figureCents ? choice.rest : null;
    const otherPayment =
        paidCents !== undefined && paidCents !== dueCents && rest !== null ? { paidCents, rest } : undefined;
    return {
        control,
        paidCents: paidCents ?? null,
        differenceCents: paidCents === undefined ? null : paidCents - dueCents,
        rest,
        chooseRest: (chosen) => setChoice({ figureCents, rest: chosen }),
        isComplete: paidCents === dueCents || otherPayment !== undefined,
        otherPayment,
    };
};
