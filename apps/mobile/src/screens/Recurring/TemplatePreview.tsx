import type { TemplateDraft, TemplateForecast } from "@couple-expenses/core";
import { longDay, t } from "@couple-expenses/translations";
import type React from "react";
import { ConsequenceNote } from "../../components/ledger/ConsequenceNote";
import { Text } from "../../components/ui/Text";
import { useToday } from "../../hooks/store";
import { nextDueText } from "./scheduleText";

/** When the template is next due, and what saving would add at once. */
export const TemplatePreview: React.FC<{ kind: TemplateDraft["kind"]; forecast: TemplateForecast }> = ({
    kind,
    forecast,
}) => {
    const today = useToday();
    const { template, nextDue, backlog, added, leftCount, missedDates, consequence } = forecast;
    const additions = [
        backlog.length > 0 && t(`recurring.of.${kind}.backlog`, { count: backlog.length }),
        added.length > 0 && t(`recurring.of.${kind}.overdue`, { count: added.length, day: longDay(nextDue, today) }),
        leftCount > 0 && t("recurring.leftForHome", { count: leftCount }),
        missedDates.length > 0 && t("recurring.missed.preview", { count: missedDates.length }),
    ].filter(Boolean);
    return (
        <>
            {added.length === 0 && <Text kind="label">{nextDueText({ ...template, nextDue }, today)}</Text>}
            {additions.length > 0 && <Text kind="hint">{additions.join(" ")}</Text>}
            {consequence && <ConsequenceNote consequence={consequence} />}
        </>
    );
};
