import { t } from "@couple-expenses/translations";
import { useState } from "react";
import type React from "react";
import type { Control } from "react-hook-form";
import { StyleSheet, useWindowDimensions, View } from "react-native";
import { useSafeAreaInsets } from "react-native-safe-area-context";
import { Row } from "../../components/ui/Layout";
import { DayField } from "../../forms/DayField";
import { TextField } from "../../forms/TextField";
import type { TypedExpense } from "./expenseForm";

/** What the sheet needs to give each field a row. */
const ROOMY_HEIGHT = 750;

/** Whether saving a row spares the sheet its scrolling. Decided once, since a keypad changes the window's height. */
export const useIsTight = (): boolean => {
    const { height, fontScale } = useWindowDimensions();
    const { top, bottom } = useSafeAreaInsets();
    return useState(fontScale <= 1 && height - top - bottom < ROOMY_HEIGHT)[0];
};

interface Props {
    control: Control<TypedExpense, unknown, unknown>;
    isTight: boolean;
}

export const DateAndNote: React.FC<Props> = ({ control, isTight }) => {
    const date = <DayField offersYesterday={!isTight} control={control} name="date" label={t("field.date")} />;
    const note = <TextField control={control} name="note" label={t("field.note")} />;
    return isTight ? (
        <Row style={styles.row}>
            <View style={styles.date}>{date}</View>
            <View style={styles.note}>{note}</View>
        </Row>
    ) : (
        <>
            {date}
            {note}
        </>
    );
};

const styles = StyleSheet.create({
    row: { alignItems: "flex-start" },
    date: { width: 180 },
    note: { flex: 1 },
});
