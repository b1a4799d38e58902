import { effectOf, toggled } from "@couple-expenses/core";
import { inOneLine, shortDay, t } from "@couple-expenses/translations";
import type { Entry } from "@couple-expenses/types";
import { useState } from "react";
import type React from "react";
import { StyleSheet } from "react-native";
import { Button } from "../../components/ui/Button";
import { Card, Section } from "../../components/ui/Layout";
import { Text } from "../../components/ui/Text";
import { CheckRow } from "../../components/ui/Toggles";
import { useLedger, useMeId, useToday } from "../../hooks/store";
import { effectPhrase } from "../../wording/balance";
import { entryAmount, entryTitle } from "../../wording/entries";

const ROWS_AT_ONCE = 20;

interface Props {
    title: string;
    reason: string;
    entries: readonly Entry[];
    /** Of this offer, and of any other. */
    ticked: readonly string[];
    onChange: (ticked: readonly string[]) => void;
}

/** Entries that the import may make wrong. None is deleted unless the user ticks it. */
export const DeletionOffer: React.FC<Props> = ({ title, reason, entries, ticked, onChange }) => {
    const ledger = useLedger();
    const meId = useMeId();
    const today = useToday();
    const [shownCount, setShownCount] = useState(ROWS_AT_ONCE);
    if (entries.length === 0) {
        return null;
    }
    const ownIds = new Set(entries.map(({ id }) => id));
    const others = ticked.filter((id) => !ownIds.has(id));
    return (
        <Section title={title}>
            <Card padded style={styles.card}>
                <Text kind="hint">{reason}</Text>
                {entries.length > 1 && (
                    <CheckRow
                        value={ticked.length - others.length === entries.length}
                        onChange={(all) => onChange(all ? [...others, ...ownIds] : others)}
                    >
                        <Text kind="label">{t("importing.all", { count: entries.length })}</Text>
                    </CheckRow>
                )}
                {entries.slice(0, shownCount).map((entry) => (
                    <CheckRow
                        key={entry.id}
                        value={ticked.includes(entry.id)}
                        onChange={() => onChange(toggled(ticked, entry.id))}
                    >
                        <Text kind="label" numberOfLines={2}>
                            {inOneLine(entryTitle(ledger, entry), entryAmount(entry))}
                        </Text>
                        <Text kind="small">
                            {inOneLine(shortDay(entry.date, today), effectPhrase(meId, effectOf(entry)))}
                        </Text>
                    </CheckRow>
                ))}
                {shownCount < entries.length && (
                    <Button
                        kind="text"
                        label={t("importing.more")}
                        onPress={() => setShownCount(shownCount + ROWS_AT_ONCE)}
                    />
                )}
            </Card>
        </Section>
    );
};

const styles = StyleSheet.create({ card: { gap: 0, paddingTop: 12, paddingBottom: 4 } });
