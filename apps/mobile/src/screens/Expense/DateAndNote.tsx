import { t } from "@couple-expenses/translations";
import type React from "react";
import { useWatch, type Control } from "react-hook-form";
import { StyleSheet, View } from "react-native";
import { roomFor, Row } from "../../components/ui/Layout";
import { EntryDateField } from "../../forms/EntryDateField";
import { TextField } from "../../forms/TextField";
import type { TypedExpense } from "./expenseForm";

/** As many as can be seen beside the date, on the narrowest phone. */
const SHORT_NOTE_CHARACTERS = 8;

/** Most expenses have no note, so it shares the date's row until it needs its own. */
export const DateAndNote: React.FC<{ control: Control<TypedExpense, unknown, unknown> }> = ({ control }) => {
    const isNoteLong = useWatch({ control, name: "note" }).length > SHORT_NOTE_CHARACTERS;
    return (
        <Row wrap gap={6} style={styles.row}>
            <View style={roomFor(222)}>
                <EntryDateField control={control} name="date" />
            </View>
            <View style={isNoteLong ? styles.ownRow : roomFor(96)}>
                <TextField control={control} name="note" label={t("field.note")} />
            </View>
        </Row>
    );
};

const styles = StyleSheet.create({
    row: { alignItems: "flex-start" },
    ownRow: { width: "100%" },
});
