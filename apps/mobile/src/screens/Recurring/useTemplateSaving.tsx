import {
    dueDateOf,
    equalTemplatesOf,
    findRow,
    forecastTemplate,
    instanceLookalikesOf,
    type TemplateDraft,
} from "@couple-expenses/core";
import { saveTemplate, selectLatestDueDay, type Basis } from "@couple-expenses/redux";
import { t } from "@couple-expenses/translations";
import type { RecurringTemplate } from "@couple-expenses/types";
import { useAsk, type Ask } from "../../components/ui/Dialog";
import { Card } from "../../components/ui/Layout";
import { Text } from "../../components/ui/Text";
import { askAboutLookalikes } from "../../forms/askAboutLookalikes";
import { useAppDispatch, useAppSelector, useLedger } from "../../hooks/store";
import { askAboutMissedDates } from "./askAboutMissedDates";
import { TemplateRow } from "./TemplateRow";

const askAboutEqualTemplates = async (ask: Ask, templates: readonly RecurringTemplate[]): Promise<boolean> =>
    templates.length === 0 ||
    (await ask({
        title: t("similar.title"),
        body: (
            <>
                <Text>{t("recurring.equalBody")}</Text>
                <Card>
                    {templates.map((template) => (
                        <TemplateRow key={template.id} template={template} />
                    ))}
                </Card>
            </>
        ),
        answers: [{ label: t("similar.saveAnyway"), value: true }],
    })) === true;

/** Asks whatever saving the draft needs to know, then saves. Resolves to false if the user backs out. */
export const useTemplateSaving = (): ((draft: TemplateDraft, basis: Basis | undefined) => Promise<boolean>) => {
    const dispatch = useAppDispatch();
    const ask = useAsk();
    const ledger = useLedger();
    const dueDay = useAppSelector(selectLatestDueDay);

    return async (draft, basis) => {
        const forecast = forecastTemplate(ledger, draft, dueDay);
        const equalTemplates = findRow(ledger.recurring, draft.id) ? [] : equalTemplatesOf(ledger, forecast.template);
        const ticked =
            (await askAboutEqualTemplates(ask, equalTemplates)) && (await askAboutMissedDates(ask, forecast));
        if (!ticked) {
            return false;
        }
        const lookalikePairs = instanceLookalikesOf(ledger, [...ticked, ...forecast.added]);
        // The warning of an equal template has covered its instances.
        const unmentioned = lookalikePairs
            .map(([, other]) => other)
            .filter(({ recurringId }) => !equalTemplates.some(({ id }) => id === recurringId));
        if (!(await askAboutLookalikes(ask, [...new Set(unmentioned)]))) {
            return false;
        }
        await dispatch(
            saveTemplate(draft, basis, { tickedDates: ticked.map(dueDateOf), dismissedPairs: lookalikePairs })
        );
        return true;
    };
};
