import { askedPayments, lastPaidFirst, recentEntries } from "@couple-expenses/core";
import { selectLedger } from "@couple-expenses/redux";
import { t } from "@couple-expenses/translations";
import type React from "react";
import { EntryRow } from "../../components/ledger/EntryRow";
import { EmptyState } from "../../components/ui/EmptyState";
import { Card, Column } from "../../components/ui/Layout";
import { useAppSelector } from "../../hooks/store";
import { FirstSteps } from "./FirstSteps";
import { HomeLine, type Line } from "./HomeLine";
import { PaymentQuestion } from "./PaymentQuestion";
import { useLines } from "./useLines";

/** They leave room for three entries on a small phone. Any others follow the entries. */
const LINES_ABOVE = 2;

const Lines: React.FC<{ lines: readonly Line[] }> = ({ lines }) =>
    lines.length > 0 && (
        <Column gap={4}>
            {lines.map((line) => (
                <HomeLine key={line.testID} line={line} />
            ))}
        </Column>
    );

/** All that is below the balance: what needs attention, and the latest entries. */
export const Activity: React.FC = () => {
    // Not useLedger: Home shows through behind a sheet.
    const ledger = useAppSelector(selectLedger);
    const recent = recentEntries(ledger).sort(lastPaidFirst);
    const asked = askedPayments(ledger);
    const lines = useLines(ledger, asked.length > 0);

    return (
        <>
            <Lines lines={lines.slice(0, LINES_ABOVE)} />
            {asked.length > 0 && <PaymentQuestion ledger={ledger} asked={asked} />}
            {recent.length > 0 ? (
                <Card role="region" aria-label={t("home.recent")}>
                    {recent.map((entry) => (
                        <EntryRow key={entry.id} entry={entry} />
                    ))}
                </Card>
            ) : (
                <EmptyState icon="receipt" title={t("home.empty")} hint={t("home.emptyHint")} />
            )}
            <Lines lines={lines.slice(LINES_ABOVE)} />
            <FirstSteps ledger={ledger} />
        </>
    );
};
