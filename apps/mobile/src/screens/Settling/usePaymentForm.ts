import type { OtherPayment, SettlingPreview } from "@couple-expenses/core";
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
    /** The user has typed another amount than was offered. */
    isChanged: boolean;
    rest: Rest | null;
    chooseRest(rest: Rest): void;
    /** An amount that differs from the figure needs a choice too. */
    isComplete: boolean;
    otherPayment: OtherPayment | undefined;
}

/**
 * "Amount paid" follows the figure until it is changed, and again once it is the other's turn to pay. What to do with
 * the rest is asked anew for each figure. Where too much has been paid, it starts at 0, with the rest carried over.
 */
export const usePaymentForm = (preview: SettlingPreview | null): PaymentForm => {
    const figureCents = preview?.totalCents ?? null;
    const isOverpaid = preview?.isOverpaid ?? false;
    const dueCents = Math.abs(figureCents ?? 0);
    const offeredCents = isOverpaid ? 0 : dueCents;
    const offeredText = money.editable(offeredCents);
    // The figure itself may be past the cap on amounts.
    const schema = z.object({ paid: z.string() }).superRefine(({ paid }, context) => {
        const message = paid === offeredText ? undefined : amountOrZeroField.safeParse(paid).error?.issues[0]?.message;
        if (message !== undefined) {
            context.addIssue({ code: "custom", path: ["paid"], message });
        }
    });
    const { control, formState, reset } = useForm({
        resolver: zodResolver(schema),
        mode: "onChange",
        values: { paid: offeredText },
        resetOptions: { keepDirtyValues: true, keepErrors: true },
    });
    const typed = useWatch({ control, name: "paid" });
    const [choice, setChoice] = useState<{ figureCents: number | null; rest: Rest }>();
    const direction = figureCents === null ? null : `${Math.sign(figureCents)} ${isOverpaid}`;
    const typedFor = useRef(direction);
    useLayoutEffect(() => {
        if (direction !== null && direction !== typedFor.current) {
            typedFor.current = direction;
            reset({ paid: offeredText }, { keepDirtyValues: false, keepErrors: false });
        }
    }, [direction, offeredText, reset]);

    const isChanged = dueCents > 0 && formState.dirtyFields.paid === true && typed !== offeredText;
    const paidCents = isChanged ? amountOrZeroField.safeParse(typed).data : offeredCents;
    const rest = choice?.figureCents === figureCents ? choice.rest : isOverpaid ? "carry" : null;
    const isComplete = paidCents !== undefined && (paidCents === dueCents || rest !== null);
    return {
        control,
        paidCents: paidCents ?? null,
        differenceCents: paidCents === undefined ? null : paidCents - dueCents,
        isChanged,
        rest,
        chooseRest: (chosen) => setChoice({ figureCents, rest: chosen }),
        isComplete,
        otherPayment: isComplete ? { paidCents, rest: rest ?? "carry" } : undefined,
    };
};
