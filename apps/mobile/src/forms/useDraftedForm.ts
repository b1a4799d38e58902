import { zodResolver } from "@hookform/resolvers/zod";
import { useRoute } from "@react-navigation/native";
import { useEffect, useEffectEvent, useLayoutEffect, useRef, useState } from "react";
import { useForm, type DefaultValues, type FieldValues, type UseFormReturn } from "react-hook-form";
import type * as z from "zod";
import { useAppSelector } from "../hooks/store";
import { useDraftState } from "./DraftHost";
import { forgetDraftOf, ledgerIdIn, writeDraft } from "./drafts";

const UNWORDED = "unworded";

/** Another release may have had other fields. A value may be wrong, but only in a way that the form has words for. */
const fits = <Typed extends FieldValues>(schema: z.ZodType, blank: Typed, fields: FieldValues): fields is Typed => {
    try {
        const issues = schema.safeParse(fields, { error: () => UNWORDED }).error?.issues ?? [];
        const hasSameKeys = Object.keys(fields).sort().join() === Object.keys(blank).sort().join();
        return hasSameKeys && issues.every(({ message }) => message !== UNWORDED);
    } catch {
        return false;
    }
};

export interface DraftedForm<Typed extends FieldValues, Values> {
    form: UseFormReturn<Typed, unknown, Values>;
    /** The fields before the user changed any, which may have been days ago. */
    opened: Typed;
    isRestored: boolean;
    /** For good: the form is about to close. */
    forgetDraft(): void;
}

/** A form whose changes come back after a reload or a new start, until they are forgotten. */
export const useDraftedForm = <Typed extends FieldValues, Values extends FieldValues>(
    schema: z.ZodType<Values, Typed>,
    stored: Typed
): DraftedForm<Typed, Values> => {
    const { name, params } = useRoute();
    const place = { name, params };
    const { restored, recordId } = useDraftState();
    const [ledgerId] = useState(useAppSelector(ledgerIdIn));
    const [start] = useState(() => {
        // A draft of an earlier release lacks the fields that have been added since.
        const opened: FieldValues = { ...stored, ...restored?.opened };
        const typed: FieldValues = { ...stored, ...restored?.typed };
        return restored && fits(schema, stored, opened) && fits(schema, stored, typed)
            ? { opened, typed }
            : { opened: stored, typed: stored };
    });
    const form = useForm<Typed, unknown, Values>({
        resolver: zodResolver(schema),
        defaultValues: start.typed as DefaultValues<Typed>,
    });
    const { reset, subscribe, getValues, formState } = form;
    const { isDirty, defaultValues, isReady } = formState;
    const hasDraft = start.typed !== start.opened;

    useLayoutEffect(() => {
        if (hasDraft) {
            reset(start.opened);
            reset(start.typed, { keepDefaultValues: true });
        }
    }, [reset, hasDraft, start]);

    const isOver = useRef(false);
    const keep = useEffectEvent((hasChanges: boolean, id: string, opened: object = {}) =>
        hasChanges && !isOver.current
            ? writeDraft({ ledgerId, place, recordId: id, opened: { ...opened }, typed: getValues() })
            : forgetDraftOf({ place, recordId: id })
    );
    // Nothing is forgotten when the form unmounts: Android takes the screens down with the activity.
    useEffect(() => {
        // Writing ends a restored draft's trial, so it waits until the fields have been drawn.
        if (!isReady) {
            return undefined;
        }
        const callback = (): void => keep(isDirty, recordId, defaultValues);
        callback();
        return isDirty ? subscribe({ formState: { values: true }, callback }) : undefined;
    }, [subscribe, isReady, isDirty, recordId, defaultValues]);

    const forgetDraft = (): void => {
        isOver.current = true;
        forgetDraftOf({ place, recordId });
    };
    return { form, opened: start.opened, isRestored: hasDraft && restored !== null, forgetDraft };
};
