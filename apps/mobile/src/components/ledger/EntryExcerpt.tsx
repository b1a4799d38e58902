import { t } from "@couple-expenses/translations";
import type { Entry } from "@couple-expenses/types";
import type React from "react";
import { StyleSheet, View } from "react-native";
import { GUTTER } from "../../theme";
import { Text } from "../ui/Text";
import { EntryRow } from "./EntryRow";

/** For a dialog: the first of these entries, and how many more there are. */
export const EntryExcerpt: React.FC<{ entries: readonly Entry[]; most: number }> = ({ entries, most }) => (
    <>
        <View style={styles.fullWidth}>
            {entries.slice(0, most).map((entry) => (
                <EntryRow key={entry.id} entry={entry} readOnly />
            ))}
        </View>
        {entries.length > most && <Text kind="hint">{t("similar.more", { count: entries.length - most })}</Text>}
    </>
);

const styles = StyleSheet.create({ fullWidth: { marginHorizontal: -GUTTER } });
