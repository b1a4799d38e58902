import type { Basis } from "@couple-expenses/redux";
import { t } from "@couple-expenses/translations";
import { zodResolver } from "@hookform/resolvers/zod";
import { useNavigation, usePreventRemove } from "@react-navigation/native";
import { useEffect, useRef, useState } from "react";
import { useForm, type DefaultValues, type FieldValues, type UseFormReturn } from "react-hook-form";
import type * as z from "zod";
import { useAsk } from "../components/ui/Dialog";
import { useHideToast } from "../components/ui/Toast";
import { useAction } from "../hooks/useAction";
import { newId } from "../platform/system";
import { useFollowedRecord, type Edited } from "./useFollowedRecord";

/** Work that ends the form. Resolving to false keeps it open, as when the user backs out. */
type Finishing = Promise<boolean | void>;

interface SheetForm<Typed extends FieldValues, Values> extends UseFormReturn<Typed, unknown, Values> {
    failure: string | null;
    /** Asks about what the partner has changed meanwhile, validates, saves, then closes. Pass `basis` on to the edit. */
    submit(save: (values: Values, basis: Basis | undefined) => Finishing): void;
    finish(work: () => Finishing): void;
}

/** A new record's id is fixed when its form opens, so however often it is saved there is one record. */
export const useRecordId = (editId: string | undefined): string => useState(() => editId ?? newId())[0];

/**
 * A form that closes only once it is stored, and asks before what was typed is lost. It starts at `stored`, and for a
 * record that is `edited` it follows that.
 */
export const useSheetForm = <Typed extends FieldValues, Values extends FieldValues>(
    schema: z.ZodType<Values, Typed>,
    stored: Typed,
    edited?: Edited<Typed>
): SheetForm<Typed, Values> => {
    const navigation = useNavigation();
    const ask = useAsk();
    const hideToast = useHideToast();
    const { run, failure } = useAction();
    const [defaultValues] = useState(stored as DefaultValues<Typed>);
    const form = useForm<Typed, unknown, Values>({ resolver: zodResolver(schema), defaultValues });
    const askAboutPartner = useFollowedRecord(form, stored, edited);
    const isFinished = useRef(false);

    useEffect(hideToast, [hideToast]);

    usePreventRemove(form.formState.isDirty, async ({ data }) => {
        const mayLeave =
            isFinished.current ||
            (await ask({
                title: t("discard.title"),
                body: t("discard.body"),
                cancelLabel: t("discard.keep"),
                answers: [{ label: t("discard.discard"), value: true, destructive: true }],
            }));
        if (mayLeave) {
            navigation.dispatch(data.action);
        }
    });

    const closeAfter = async (work: () => Finishing): Promise<void> => {
        if (!isFinished.current && (await work()) !== false) {
            isFinished.current = true;
            navigation.goBack();
        }
    };

    return {
        ...form,
        failure,
        submit: (save) =>
            run(async () => {
                if (!isFinished.current && (await askAboutPartner())) {
                    await form.handleSubmit((values) => closeAfter(() => save(values, edited?.records)))();
                }
            }),
        finish: (work) => run(() => closeAfter(work)),
    };
};
