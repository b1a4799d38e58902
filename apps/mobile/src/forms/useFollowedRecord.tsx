import { lastEditorOf, mergeEdit, partnerOf, withFieldsOf, type Names } from "@couple-expenses/core";
import type { Basis } from "@couple-expenses/redux";
import { t } from "@couple-expenses/translations";
import type { PersonId } from "@couple-expenses/types";
import { useEffect, useEffectEvent, useRef, useState } from "react";
import type { FieldValues } from "react-hook-form";
import { useAsk } from "../components/ui/Dialog";
import { Text } from "../components/ui/Text";
import { useMeId, useNames } from "../hooks/store";
import type { DraftedForm } from "./useDraftedForm";

/** Each field's label, and its value in words. */
export type FieldWords<Typed> = Record<keyof Typed, readonly [label: string, value: string]>;

/** What a form edits. */
export interface Edited<Typed> {
    /** The stored records, as they are now. */
    records: Basis;
    describe(typed: Typed): FieldWords<Typed>;
}

const editorName = (records: Basis, names: Names, meId: PersonId): string =>
    records.some(({ record }) => lastEditorOf(record) === partnerOf(meId))
        ? names[partnerOf(meId)]
        : t("meanwhile.otherPhone");

/**
 * Keeps the fields that the user has not changed as the stored record has them, so that a save never puts back what the
 * partner has corrected. Returns the question to ask before saving, which resolves to whether to go on.
 */
export const useFollowedRecord = <Typed extends FieldValues, Values>(
    { form: { getValues, reset }, opened: atFirst, isRestored }: DraftedForm<Typed, Values>,
    stored: Typed,
    edited: Edited<Typed> | undefined
): (() => Promise<boolean>) => {
    const ask = useAsk();
    const names = useNames();
    const meId = useMeId();
    const opened = useRef(atFirst);
    const isDeleted = edited?.records.some(({ record }) => record.deleted) === true;
    const type = edited?.records[0]?.type ?? "expenses";
    // A draft may be older than the deletion.
    const [wasDeleted] = useState(isDeleted && !isRestored);

    const rebase = (base: Typed, values: Typed): void => {
        opened.current = base;
        reset(base);
        reset(values, { keepDefaultValues: true });
    };

    const follow = useEffectEvent(() => {
        const { merged, clashes } = mergeEdit(type, opened.current, getValues(), stored);
        // A field that both changed keeps its old base, and so stays a clash until the user has been asked.
        rebase(withFieldsOf(stored, opened.current, clashes), merged);
    });

    const storedText = edited && JSON.stringify(stored);
    useEffect(() => {
        if (storedText !== undefined && storedText !== JSON.stringify(opened.current)) {
            follow();
        }
    }, [storedText]);

    return async () => {
        if (edited === undefined) {
            return true;
        }
        const name = editorName(edited.records, names, meId);
        const bringBack = [{ label: t("meanwhile.bringBack"), value: true }];
        if (
            isDeleted &&
            !wasDeleted &&
            !(await ask({
                title: t("meanwhile.deleted", { name }),
                body: t("meanwhile.deletedBody"),
                answers: bringBack,
            }))
        ) {
            return false;
        }
        const { merged, clashes } = mergeEdit(type, opened.current, getValues(), stored);
        if (clashes.length === 0) {
            return true;
        }
        const [theirs, mine] = [edited.describe(stored), edited.describe(merged)];
        const chosen = await ask({
            title: t("meanwhile.changed", { name }),
            body: clashes.map((key) => (
                <Text key={String(key)}>
                    {t("meanwhile.clash", {
                        label: mine[key][0],
                        theirs: theirs[key][1] || t("field.empty"),
                        mine: mine[key][1] || t("field.empty"),
                    })}
                </Text>
            )),
            answers: [
                { label: t("meanwhile.keepTheirs"), value: withFieldsOf(merged, stored, clashes) },
                { label: t("meanwhile.saveMine"), value: merged },
            ],
        });
        if (chosen !== null) {
            rebase(stored, chosen);
        }
        return chosen !== null;
    };
};
