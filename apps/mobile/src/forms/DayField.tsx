import {
    addDays,
    earlierDay,
    laterDay,
    monthOf,
    readDay,
    readNearDay,
    type DayReading,
    TYPABLE_DAYS,
    type DayAnchor,
    type Month,
    type Period,
} from "@couple-expenses/core";
import { dayWords, t } from "@couple-expenses/translations";
import { useState } from "react";
import type React from "react";
import { useController, type FieldValues } from "react-hook-form";
import { StyleSheet, View } from "react-native";
import { MonthCalendar } from "../components/ledger/MonthCalendar";
import { IconButton } from "../components/ui/Button";
import { Chip } from "../components/ui/Choice";
import { Dialog } from "../components/ui/Dialog";
import { roomFor, Row } from "../components/ui/Layout";
import { Text } from "../components/ui/Text";
import { TextBox } from "../components/ui/TextBox";
import { useToday } from "../hooks/store";
import { dayField, typedDayText, type TypedDay } from "./schemas";
import type { FieldProps } from "./TextField";

interface Props {
    label: string;
    allowed?: Period;
    /** In the calendar, it says why some days cannot be picked. */
    hint?: string;
    offersYesterday?: boolean;
    /** For a day that is typed without its year. By default, today. */
    anchor?: DayAnchor;
}

/** A date that can be typed, or picked from a calendar. */
export const DayField = <Form extends FieldValues>({
    control,
    name,
    label,
    hint,
    allowed = TYPABLE_DAYS,
    offersYesterday,
    anchor,
}: FieldProps<Form, TypedDay> & Props): React.ReactElement => {
    const today = useToday();
    const {
        field: { ref, value, onChange, onBlur },
        fieldState,
    } = useController({ control, name });
    const [month, setMonth] = useState<Month | null>(null);
    const selected = dayField.safeParse(value).data ?? null;
    const yesterday = addDays(today, -1);
    const read = (text: string): DayReading =>
        readNearDay(text, today, dayWords()) ?? readDay(text, anchor ?? { day: today }, dayWords());
    const open = (): void => setMonth(monthOf(earlierDay(laterDay(selected ?? today, allowed.from), allowed.to)));

    return (
        <Row wrap style={styles.row}>
            <View style={roomFor(180)}>
                <TextBox
                    ref={ref}
                    label={label}
                    hint={hint}
                    error={fieldState.error?.message}
                    value={typedDayText(value)}
                    onChangeText={(text) => onChange(text === "" ? "" : { text, reading: read(text) })}
                    onBlur={() => {
                        // Shows which day it was read as, with the year that was left out.
                        if (selected !== null && selected !== value) {
                            onChange(selected);
                        }
                        onBlur();
                    }}
                    selectTextOnFocus
                    autoCorrect={false}
                    trailing={<IconButton icon="calendar" label={t("field.pickDate")} onPress={open} />}
                />
            </View>
            {offersYesterday && (
                <View style={styles.shortcut}>
                    <Chip
                        role="checkbox"
                        label={t("day.yesterday")}
                        selected={selected === yesterday}
                        onPress={() => onChange(selected === yesterday ? today : yesterday)}
                    />
                </View>
            )}
            {month !== null && (
                <Dialog title={label} onCancel={() => setMonth(null)}>
                    <MonthCalendar
                        month={month}
                        onMonthChange={setMonth}
                        allowed={allowed}
                        selected={selected}
                        onSelect={(day) => {
                            onChange(day);
                            setMonth(null);
                        }}
                    />
                    {hint !== undefined && <Text kind="hint">{hint}</Text>}
                </Dialog>
            )}
        </Row>
    );
};

const styles = StyleSheet.create({
    row: { alignItems: "flex-start", rowGap: 0 },
    shortcut: { paddingTop: 7 },
});
