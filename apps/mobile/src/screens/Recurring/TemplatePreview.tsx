import type { TemplateDraft, TemplateForecast } from "@couple-expenses/core";
import { longDay, t } from "@couple-expenses/translations";
import type React from "react";
import { ConsequenceNote } from "../../components/ledger/ConsequenceNote";
import { Text } from "../../components/ui/Text";
import { useToday } from "../../hooks/store";
import { nextDueText } from "./scheduleText";

/** When it is next due, and what saving would add at once. */
export const TemplatePreview: React.FC<{ draft: TemplateDraft; forecast: TemplateForecast }> = ({
    draft,
    forecast,
}) => {
    const today = useToday();
    const { nextDue, backlogCount, added, leftCount, consequence } = forecast;
    const additions = [
        backlogCount > 0 && t("recurring.backlog", { count: backlogCount }),
        added.length > 0 && t("recurring.overdue", { count: added.length, day: longDay(nextDue, today) }),
        leftCount > 0 && t("recurring.leftForHome", { count: leftCount }),
    ].filter(Boolean);
    return (
        <>
            {added.length === 0 && <Text kind="label">{nextDueText({ ...draft, nextDue }, today)}</Text>}
            {additions.length > 0 && <Text kind="hint">{additions.join(" ")}</Text>}
            {consequence && <ConsequenceNote consequence={consequence} />}
        </>
    );
};
