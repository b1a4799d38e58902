import {
    addDays,
    earlierDay,
    laterDay,
    monthOf,
    readTypedDay,
    type DayReading,
    TYPABLE_DAYS,
    type DayAnchor,
    type DayWords,
    type Month,
    type Period,
} from "@couple-expenses/core";
import { dayWords, t } from "@couple-expenses/translations";
import type { Day } from "@couple-expenses/types";
import { useState } from "react";
import type React from "react";
import { useController, type FieldValues } from "react-hook-form";
import { StyleSheet } from "react-native";
import { MonthCalendar } from "../components/ledger/MonthCalendar";
import { Dialog } from "../components/ui/Dialog";
import { Icon, type IconName } from "../components/ui/Icon";
import { Row } from "../components/ui/Layout";
import { KEEPS_FOCUS } from "../components/ui/TapShield";
import { Text } from "../components/ui/Text";
import { TextBox } from "../components/ui/TextBox";
import { Touchable } from "../components/ui/Touchable";
import { useToday } from "../hooks/store";
import { useColors } from "../theme";
import { dayField, typedDayText, type TypedDay } from "./schemas";
import type { FieldProps } from "./TextField";

/** The least for a thumb, so that three keys and a date fit beside another field. */
const KEY_WIDTH = 44;

/** A long date may reach into the empty edge of a key. Not in a style sheet, which Paper's padding would beat on the web. */
const BETWEEN_STEPS = { paddingLeft: KEY_WIDTH - 10, paddingRight: 2 * KEY_WIDTH - 10, textAlign: "center" } as const;

/** By the phone's region, not the app's language: English is written both ways. */
const phoneOrder = (): DayWords["order"] =>
    // Not formatToParts, which does not name the parts in Hermes on iOS.
    /11\D+22/.test(new Date(2000, 10, 22).toLocaleDateString()) ? "monthFirst" : "dayFirst";

const FieldKey: React.FC<{ icon: IconName; label: string; onPress: () => void }> = ({ icon, label, onPress }) => (
    <Touchable aria-label={label} onPress={onPress} style={styles.key}>
        <Icon name={icon} color={useColors().onSurfaceVariant} />
    </Touchable>
);

interface Props {
    label: string;
    allowed?: Period;
    /** In the calendar, it says why some days cannot be picked. */
    hint?: string;
    /** Keys for the day before and the day after. */
    hasSteps?: boolean;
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
    hasSteps,
    anchor,
}: FieldProps<Form, TypedDay> & Props): React.ReactElement => {
    const today = useToday();
    const {
        field: { ref, value, onChange, onBlur },
        fieldState,
    } = useController({ control, name });
    const [month, setMonth] = useState<Month | null>(null);
    const selected = dayField.safeParse(value).data ?? null;
    const read = (text: string): DayReading =>
        readTypedDay(text, today, anchor ?? { day: today }, { ...dayWords(), order: phoneOrder() });
    const nearestAllowed = (day: Day): Day => earlierDay(laterDay(day, allowed.from), allowed.to);
    const open = (): void => setMonth(monthOf(nearestAllowed(selected ?? today)));
    // The keypad stays up, for the amount that is being typed.
    const stepKey = (days: number, icon: IconName, name: string): React.ReactNode =>
        hasSteps &&
        value !== "" && (
            <Row {...KEEPS_FOCUS}>
                <FieldKey
                    icon={icon}
                    label={name}
                    onPress={() => onChange(nearestAllowed(addDays(selected ?? today, days)))}
                />
            </Row>
        );

    return (
        <>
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
                contentStyle={hasSteps && BETWEEN_STEPS}
                leading={stepKey(-1, "previous", t("field.dayBefore"))}
                trailing={
                    <Row gap={0}>
                        {stepKey(1, "forward", t("field.dayAfter"))}
                        <FieldKey icon="calendar" label={t("field.pickDate")} onPress={open} />
                    </Row>
                }
            />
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
        </>
    );
};

const styles = StyleSheet.create({
    key: { width: KEY_WIDTH, alignItems: "center" },
});
