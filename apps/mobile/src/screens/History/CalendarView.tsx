import { monthOf, monthPeriod, search, spendingByDay } from "@couple-expenses/core";
import { longDay, monthName, t } from "@couple-expenses/translations";
import type { Day } from "@couple-expenses/types";
import { useState } from "react";
import type React from "react";
import { StyleSheet } from "react-native";
import { EntryList } from "../../components/ledger/EntryList";
import { MonthCalendar } from "../../components/ledger/MonthCalendar";
import { EmptyState } from "../../components/ui/EmptyState";
import { Card } from "../../components/ui/Layout";
import { Revealed } from "../../components/ui/RevealingScroll";
import { useLedger, useToday } from "../../hooks/store";
import { ResultSummary } from "./ResultSummary";

/** Room for two rows, or for the words of an empty list. */
const FIRST_ROWS = 162;

export const CalendarView: React.FC<{ switcher: React.ReactNode }> = ({ switcher }) => {
    const ledger = useLedger();
    const today = useToday();
    const [month, setMonth] = useState(monthOf(today));
    const [day, setDay] = useState<Day | null>(null);
    const result = search(ledger, day === null ? monthPeriod(month) : { from: day, to: day });

    const header = (
        <>
            {switcher}
            <Card style={styles.calendar}>
                <MonthCalendar
                    month={month}
                    onMonthChange={(next) => {
                        setMonth(next);
                        setDay(null);
                    }}
                    selected={day}
                    onSelect={(tapped) => setDay(tapped === day ? null : tapped)}
                    centsByDay={spendingByDay(ledger, month)}
                />
            </Card>
            <Revealed when={day} room={FIRST_ROWS}>
                <ResultSummary
                    result={result}
                    scope={day === null ? monthName(month) : longDay(day, today)}
                    onClear={day === null ? undefined : () => setDay(null)}
                />
            </Revealed>
        </>
    );
    return (
        <EntryList
            items={result.entries}
            header={header}
            empty={<EmptyState icon="calendar" title={t("history.noneThen")} hint={t("history.noneThenHint")} />}
        />
    );
};

const styles = StyleSheet.create({ calendar: { padding: 4 } });
