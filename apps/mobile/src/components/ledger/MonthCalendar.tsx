import { addMonths, monthOf, TYPABLE_DAYS, type Month, type Period } from "@couple-expenses/core";
import { longDay, longMonth, t } from "@couple-expenses/translations";
import type { Day } from "@couple-expenses/types";
import { createContext, use, useMemo } from "react";
import type React from "react";
import { StyleSheet, View } from "react-native";
import Calendar from "react-native-calendars/src/calendar";
import { useToday } from "../../hooks/store";
import { firstWeekday } from "../../platform/calendar";
import { useColors } from "../../theme";
import { dayTotalFormat } from "../../wording/dayTotals";
import { money } from "../../wording/money";
import { IconButton } from "../ui/Button";
import { ColumnGauge, TinyText } from "../ui/ColumnGauge";
import { Row } from "../ui/Layout";
import { shielded } from "../ui/TapShield";
import { Text } from "../ui/Text";
import { Touchable } from "../ui/Touchable";

interface Props {
    month: Month;
    onMonthChange: (month: Month) => void;
    selected: Day | null;
    onSelect: (day: Day) => void;
    allowed?: Period;
    centsByDay?: ReadonlyMap<Day, number>;
}

interface Drawn extends Props {
    formatTotal: (cents: number) => string;
    /** How many digits of a total fit in a cell. */
    room: number;
}

const WEEK = [0, 1, 2, 3, 4, 5, 6];
/** In digits. With less room, weekdays are only their initials. */
const WEEKDAY_WIDTH = 4.5;

// The library draws the cells and the header itself, so they get their data this way.
const CalendarContext = createContext<Drawn | null>(null);

/** Voice control needs the words that are shown. Where those are rounded, a screen reader gets the exact total too. */
const spokenTotal = (shown: string, cents: number): string =>
    shown === money.brief(cents) ? shown : `${shown} (${money.brief(cents)})`;

const Cell: React.FC<{ date?: { dateString: Day; day: number } }> = ({ date }) => {
    const calendar = use(CalendarContext);
    const colors = useColors();
    const today = useToday();
    if (calendar === null || date === undefined) {
        return null;
    }
    const { selected, onSelect, allowed = TYPABLE_DAYS, centsByDay, formatTotal } = calendar;
    const day = date.dateString;
    const cents = centsByDay?.get(day);
    const isSelected = day === selected;
    const color = isSelected ? colors.onPrimary : undefined;
    return (
        <Touchable
            aria-label={cents === undefined ? longDay(day) : `${date.day} ${spokenTotal(formatTotal(cents), cents)}`}
            disabled={day < allowed.from || day > allowed.to}
            onPress={shielded(() => onSelect(day))}
            style={[
                styles.cell,
                day === today && { borderColor: colors.primary },
                isSelected && { backgroundColor: colors.primary },
            ]}
        >
            <Text kind="label" maxFontSizeMultiplier={2} color={color}>
                {date.day}
            </Text>
            {centsByDay && (
                <TinyText color={color ?? colors.primary}>
                    {cents === undefined ? "\u00a0" : formatTotal(cents)}
                </TinyText>
            )}
        </Touchable>
    );
};

const Header: React.FC = () => {
    const calendar = use(CalendarContext);
    if (calendar === null) {
        return null;
    }
    const { month, onMonthChange, allowed = TYPABLE_DAYS, room } = calendar;
    const weekdays = t(room < WEEKDAY_WIDTH ? "calendar.initials" : "calendar.weekdays").split(" ");
    return (
        <View>
            <Row spread>
                <IconButton
                    icon="previous"
                    label={t("calendar.previous")}
                    disabled={month <= monthOf(allowed.from)}
                    onPress={() => onMonthChange(addMonths(month, -1))}
                />
                <Text kind="strong" aria-live="polite">
                    {longMonth(month)}
                </Text>
                <IconButton
                    icon="forward"
                    label={t("calendar.next")}
                    disabled={month >= monthOf(allowed.to)}
                    onPress={() => onMonthChange(addMonths(month, 1))}
                />
            </Row>
            <Row gap={0} aria-hidden testID="weekdays">
                {WEEK.map((weekday) => (
                    <Text key={weekday} kind="caption" maxFontSizeMultiplier={1.5} style={styles.weekday}>
                        {weekdays[(firstWeekday() + weekday) % WEEK.length]}
                    </Text>
                ))}
            </Row>
        </View>
    );
};

const THEME = { calendarBackground: "transparent", weekVerticalMargin: 0 };

const CELL_BORDER = 1;

const FittedCalendar: React.FC<Props & { room: number }> = (props) => {
    const drawn = useMemo(
        () => ({ ...props, formatTotal: dayTotalFormat(money, [...(props.centsByDay?.values() ?? [])], props.room) }),
        [props]
    );
    return (
        <CalendarContext value={drawn}>
            <Calendar
                key={props.month}
                current={`${props.month}-01`}
                firstDay={firstWeekday()}
                hideExtraDays
                theme={THEME}
                style={styles.calendar}
                dayComponent={Cell}
                customHeader={Header}
            />
        </CalendarContext>
    );
};

export const MonthCalendar: React.FC<Props> = (props) => (
    <ColumnGauge columns={WEEK.length} inset={2 * CELL_BORDER}>
        {(room) => <FittedCalendar {...props} room={room} />}
    </ColumnGauge>
);

const styles = StyleSheet.create({
    calendar: { paddingLeft: 0, paddingRight: 0 },
    cell: {
        alignSelf: "stretch",
        alignItems: "center",
        borderRadius: 10,
        borderWidth: CELL_BORDER,
        borderColor: "transparent",
    },
    weekday: { flex: 1, textAlign: "center" },
});
