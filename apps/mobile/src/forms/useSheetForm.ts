import type { Basis } from "@couple-expenses/redux";
import { t } from "@couple-expenses/translations";
import { StackActions, useNavigation, type NavigationState, usePreventRemove } from "@react-navigation/native";
import { useEffect, useRef } from "react";
import type { FieldValues, UseFormReturn } from "react-hook-form";
import type * as z from "zod";
import { useAsk } from "../components/ui/Dialog";
import { useHideToast } from "../components/ui/Toast";
import { useLedgerHold } from "../hooks/ledgerHold";
import { useAttempts } from "../hooks/useAction";
import { useDraftState } from "./DraftHost";
import { useDraftedForm } from "./useDraftedForm";
import { useFollowedRecord, type Edited } from "./useFollowedRecord";
import { useLiveValidation } from "./useLiveValidation";

/** Work that ends the form. Resolving to false keeps it open, as when the user backs out. */
type Finishing = Promise<boolean | void>;

export interface SheetForm<Typed extends FieldValues, Values> extends UseFormReturn<Typed, unknown, Values> {
    failure: string | null;
    /** What it holds was typed before the app was last started. */
    isRestored: boolean;
    /** Asks about what the partner has changed meanwhile, validates, saves, then closes. Pass `basis` on to the edit. */
    submit(save: (values: Values, basis: Basis | undefined) => Finishing): void;
    finish(work: () => Finishing): void;
    /** After a save that keeps the form open: goes on to another new record. */
    startOver(blank: Typed): void;
}

/** A new record's id is fixed when its form opens, so however often it is saved there is one record. */
export const useRecordId = (editId: string | undefined): string => {
    const { recordId } = useDraftState();
    return editId ?? recordId;
};

/** A copy or a return is begun on another entry's page. Saving closes that too, for the list that shows the new entry. */
const startsFromEntryPage = (state: Pick<NavigationState, "routes"> | undefined): boolean => {
    const [page, sheet] = state?.routes.slice(-2) ?? [];
    return page?.name === "EntryDetail" && ["copyId", "returnId"].some((key) => key in (sheet?.params ?? {}));
};

/**
 * A form that closes only once it is stored, keeps a draft until then, and asks before that is discarded. It starts at
 * `stored`, and for a record that is `edited` it follows that. A draft holds the fields alone, so keep all input in them.
 */
export const useSheetForm = <Typed extends FieldValues, Values extends FieldValues>(
    schema: z.ZodType<Values, Typed>,
    stored: Typed,
    edited?: Edited<Typed>
): SheetForm<Typed, Values> => {
    const navigation = useNavigation();
    const ask = useAsk();
    const hideToast = useHideToast();
    const { run, failure } = useAttempts(useLedgerHold());
    const drafted = useDraftedForm(schema, stored);
    const { form, isRestored, forgetDraft } = drafted;
    const askAboutPartner = useFollowedRecord(drafted, stored, edited);
    const isFinished = useRef(false);
    const nextBlank = useRef<Typed>(null);
    const { renew } = useDraftState();

    // A rule across fields may be met by changing another field than the one that shows its error.
    useLiveValidation(form, Object.keys(form.formState.errors).length > 0);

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
            forgetDraft();
            navigation.dispatch(data.action);
        }
    });

    const closeAfter = async (work: () => Finishing): Promise<void> => {
        if (!isFinished.current && (await work()) !== false) {
            isFinished.current = true;
            navigation.dispatch(StackActions.pop(startsFromEntryPage(navigation.getState()) ? 2 : 1));
        }
    };

    return {
        ...form,
        failure,
        isRestored,
        submit: (save) =>
            run(async () => {
                if (!isFinished.current && (await askAboutPartner())) {
                    await form.handleSubmit((values) => closeAfter(() => save(values, edited?.records)))();
                }
                // Only now, or the next record would count as submitted, and be checked at each key.
                if (nextBlank.current !== null) {
                    form.reset(nextBlank.current);
                    nextBlank.current = null;
                }
            }),
        finish: (work) => run(() => closeAfter(work)),
        startOver: (blank) => {
            renew();
            nextBlank.current = blank;
        },
    };
};
