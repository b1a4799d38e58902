import { effectOf, type Names } from "@couple-expenses/core";
import { inOneLine, shortDay, t } from "@couple-expenses/translations";
import type { Entry } from "@couple-expenses/types";
import { useState } from "react";
import type React from "react";
import { StyleSheet, View } from "react-native";
import { Button } from "../../components/ui/Button";
import { Card, Column, Fill, Section } from "../../components/ui/Layout";
import { Revealed } from "../../components/ui/RevealingScroll";
import { Text } from "../../components/ui/Text";
import { Touchable } from "../../components/ui/Touchable";
import { useLedger, useMeId, useToday } from "../../hooks/store";
import { useColors } from "../../theme";
import { balanceHeadline, effectPhrase, loanLine, loanMeaning } from "../../wording/balance";
import { entryAmount, entryTitle } from "../../wording/entries";
import { FATES, type Fate, type Question } from "./outlook";

const FIRST_ROWS = 3;
const MORE_ROWS = 20;

const EntryList: React.FC<{ entries: readonly Entry[] }> = ({ entries }) => {
    const ledger = useLedger();
    const meId = useMeId();
    const today = useToday();
    const [shownCount, setShownCount] = useState(FIRST_ROWS);
    return (
        <>
            {entries.slice(0, shownCount).map((entry) => (
                <View key={entry.id}>
                    <Text kind="label" numberOfLines={2}>
                        {inOneLine(entryTitle(ledger, entry), entryAmount(entry))}
                    </Text>
                    <Text kind="small">
                        {inOneLine(
                            shortDay(entry.date, today),
                            entry.loan ? loanMeaning(meId, entry) : effectPhrase(meId, effectOf(entry))
                        )}
                    </Text>
                </View>
            ))}
            {shownCount < entries.length && (
                <Button kind="text" label={t("importing.more")} onPress={() => setShownCount(shownCount + MORE_ROWS)} />
            )}
        </>
    );
};

interface AnswerProps {
    label: string;
    outcome: string;
    isChosen: boolean;
    onPress: () => void;
}

const Answer: React.FC<AnswerProps> = ({ label, outcome, isChosen, onPress }) => {
    const colors = useColors();
    const frame = isChosen
        ? { borderColor: colors.primary, backgroundColor: colors.primaryContainer }
        : { borderColor: colors.outlineVariant };
    const color = isChosen ? colors.onPrimaryContainer : undefined;
    return (
        <Touchable role="radio" aria-checked={isChosen} onPress={onPress} style={[styles.answer, frame]}>
            <View style={[styles.ring, { borderColor: colors.primary }, isChosen && styles.chosenRing]} />
            <Fill>
                <Text kind="label" color={color}>
                    {label}
                </Text>
                <Text kind="hint" color={color}>
                    {outcome}
                </Text>
            </Fill>
        </Touchable>
    );
};

interface Props {
    question: Question;
    names: Names;
    /** How often Import was tapped while this was the first question without an answer. */
    earlyTaps: number;
    onAnswer: (fate: Fate) => void;
}

/** Asks whether entries that the file may replace go or stay. Each answer shows the balance that it gives. */
export const ReplaceQuestion: React.FC<Props> = ({ question, names, earlyTaps, onAnswer }) => {
    const colors = useColors();
    const { kind, entries, returns, outcomes, answer } = question;
    const count = entries.length;
    const title = t(kind === "openingDebt" ? "opening.title" : "importing.missingTitle");
    const movesLoan = entries.some(({ loan }) => loan);
    const outcomeText = (outcome: Question["outcomes"][Fate]): string =>
        outcome === null
            ? t("importing.tooManyLate")
            : inOneLine(balanceHeadline(names, outcome), movesLoan && loanLine(names, outcome.loanCents));
    return (
        <Section title={title}>
            <Card padded>
                <Text kind="hint">
                    {kind === "openingDebt" ? t("importing.opening") : t("importing.missing", { count })}
                </Text>
                <EntryList entries={entries} />
                {returns.length > 0 && <Text kind="hint">{t("importing.returns", { count: returns.length })}</Text>}
                <EntryList entries={returns} />
                <Revealed when={earlyTaps} room={16} style={styles.answers}>
                    <Column gap={8} role="radiogroup" aria-label={title}>
                        {FATES.map((fate) => (
                            <Answer
                                key={fate}
                                label={t(`importing.${fate}`, { count })}
                                outcome={outcomeText(outcomes[fate])}
                                isChosen={answer === fate}
                                onPress={() => onAnswer(fate)}
                            />
                        ))}
                    </Column>
                    {earlyTaps > 0 && (
                        <Text kind="caption" role="alert" color={colors.error}>
                            {t("importing.chooseOne")}
                        </Text>
                    )}
                </Revealed>
            </Card>
        </Section>
    );
};

const styles = StyleSheet.create({
    answers: { gap: 4 },
    answer: {
        flexDirection: "row",
        alignItems: "center",
        gap: 12,
        paddingHorizontal: 12,
        paddingVertical: 8,
        borderWidth: 1,
        borderRadius: 12,
    },
    ring: { width: 20, height: 20, borderWidth: 2, borderRadius: 10 },
    chosenRing: { borderWidth: 6 },
});
