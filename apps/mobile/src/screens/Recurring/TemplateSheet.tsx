import { backlogOf, type TemplateDraft, type TemplateForecast } from "@couple-expenses/core";
import { deleteTemplate, selectLatestDueDay } from "@couple-expenses/redux";
import { t } from "@couple-expenses/translations";
import type { Entry, RecurringTemplate } from "@couple-expenses/types";
import type React from "react";
import { Button } from "../../components/ui/Button";
import { useAsk } from "../../components/ui/Dialog";
import { Sheet } from "../../components/ui/Sheet";
import { Text } from "../../components/ui/Text";
import type { SheetForm } from "../../forms/useSheetForm";
import { useAppDispatch, useAppSelector, useLedger } from "../../hooks/store";
import { ScheduleFields, type ScheduleFieldsProps } from "./ScheduleFields";
import type { TypedSchedule } from "./scheduleForm";
import { TemplatePreview } from "./TemplatePreview";
import { useTemplateSaving } from "./useTemplateSaving";

/** What a template's form was opened for. */
export interface TemplateOrigin {
    id: string;
    /** The template that is being edited. */
    stored: RecurringTemplate | undefined;
    /** The entry on which Repeat was tapped. */
    repeated: Entry | undefined;
    /** The values that either of those gives the form. */
    filledIn: TemplateDraft | undefined;
}

interface Props<Typed extends TypedSchedule, Values> extends React.PropsWithChildren {
    kind: TemplateDraft["kind"];
    origin: TemplateOrigin;
    form: SheetForm<Typed, Values>;
    draftFrom: (values: Values) => TemplateDraft;
    /** Undefined while a field is not valid. */
    forecast: TemplateForecast | undefined;
    summary: React.ReactNode;
}

/** What a recurring expense and a standing order share: the schedule below their own fields, the preview, Save and Delete. */
export const TemplateSheet = <Typed extends TypedSchedule, Values>({
    kind,
    origin: { id, stored, repeated },
    form,
    draftFrom,
    forecast,
    summary,
    children,
}: Props<Typed, Values>): React.ReactElement => {
    const dispatch = useAppDispatch();
    const ask = useAsk();
    const ledger = useLedger();
    const dueDay = useAppSelector(selectLatestDueDay);
    const save = useTemplateSaving();

    const remove = async (): Promise<boolean> => {
        const count = backlogOf(ledger, id, dueDay).length;
        const backlog = count > 0 ? [t(`recurring.of.${kind}.backlog`, { count })] : [];
        const confirmed = await ask({
            title: t(`recurring.of.${kind}.deleteTitle`),
            body: [t(`recurring.of.${kind}.deleteBody`), ...backlog].join(" "),
            answers: [{ label: t("action.delete"), value: true, destructive: true }],
        });
        if (confirmed) {
            await dispatch(deleteTemplate(id));
        }
        return confirmed === true;
    };

    return (
        <Sheet
            title={t(`recurring.of.${kind}.${stored ? "editTitle" : "newTitle"}`)}
            summary={
                <>
                    {summary}
                    {forecast && <TemplatePreview kind={kind} forecast={forecast} />}
                </>
            }
            failure={form.failure}
            onSave={() => form.submit((values, basis) => save(draftFrom(values), basis))}
        >
            {stored && <Text kind="hint">{t("recurring.pastStays")}</Text>}
            {children}
            <ScheduleFields form={form as unknown as ScheduleFieldsProps["form"]} repeated={repeated} />
            {stored && (
                <Button
                    kind="destructive"
                    icon="delete"
                    label={t("action.delete")}
                    onPress={() => form.finish(remove)}
                />
            )}
        </Sheet>
    );
};
