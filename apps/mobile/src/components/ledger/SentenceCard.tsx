import type React from "react";
import { StyleSheet, View } from "react-native";
import { GUTTER, useColors } from "../../theme";
import { Card, Column } from "../ui/Layout";
import { Text } from "../ui/Text";

interface Props extends React.PropsWithChildren {
    sentence: string;
    caption: string;
    /** The loan's line, where the sentence leaves the loan out. */
    loan?: string | null;
}

/** The same calm colour whoever owes: owing your partner is no error. What leads to the sentence stands below it. */
export const SentenceCard: React.FC<Props> = ({ sentence, caption, loan, children }) => {
    const colors = useColors();
    return (
        <Card>
            <View style={[styles.part, { backgroundColor: colors.primaryContainer }]}>
                <Text kind="title" color={colors.onPrimaryContainer} aria-live="polite">
                    {sentence}
                </Text>
                <Text kind="hint">{caption}</Text>
                {loan ? (
                    <Text kind="label" color={colors.onPrimaryContainer} style={styles.loan}>
                        {loan}
                    </Text>
                ) : null}
            </View>
            {children && (
                <Column gap={4} style={styles.part}>
                    {children}
                </Column>
            )}
        </Card>
    );
};

const styles = StyleSheet.create({ part: { paddingHorizontal: GUTTER, paddingVertical: 12 }, loan: { marginTop: 4 } });
