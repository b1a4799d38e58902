import { fullEffectOf, PERSON_IDS, shareOf, type ExpenseForecast } from "@couple-expenses/core";
import { inOneLine, t } from "@couple-expenses/translations";
import { useState } from "react";
import type React from "react";
import { StyleSheet, View } from "react-native";
import { ConsequenceNote } from "../../components/ledger/ConsequenceNote";
import { Button } from "../../components/ui/Button";
import { Column, roomFor, Row } from "../../components/ui/Layout";
import { Text } from "../../components/ui/Text";
import { useLedger, useMeId, useNames, useToday } from "../../hooks/store";
import { useAction } from "../../hooks/useAction";
import { personTint, useColors } from "../../theme";
import { categoryName } from "../../wording/entries";
import { money } from "../../wording/money";
import { paidRatioText, paidVerb, payerName } from "../../wording/payers";
import { nearDayText } from "../../wording/periods";
import { splitText } from "../../wording/splits";
import { chosenIn } from "./expenseForm";
import type { ExpenseForm } from "./useExpenseForm";
import type { SavedExpense } from "./useExpenseSaving";

/** What may be out of view above. The payer is named only if that is not simply the user. */
const Facts: React.FC<{ expense: ExpenseForm }> = ({ expense: { typed, draft, presets } }) => {
    const [ledger, names, meId, today] = [useLedger(), useNames(), useMeId(), useToday()];
    const { ownSplit, date } = chosenIn(typed);
    return (
        <Text kind="small" testID="expense-facts">
            {inOneLine(
                draft.payerId === meId
                    ? draft.refund && t("entry.refund")
                    : payerName(names, draft.payerId, paidVerb(draft.refund)),
                draft.categoryId !== "" && categoryName(ledger, draft.categoryId),
                ownSplit !== undefined && splitText(ownSplit ?? presets.split.split, names),
                draft.ownPaid && paidRatioText(draft.ownPaid, draft.refund),
                draft.onlyACents + draft.onlyBCents > 0 && t("entry.personal"),
                draft.loan && t("loan.entry"),
                date && nearDayText(date, today)
            )}
        </Text>
    );
};

const Forecast: React.FC<ExpenseForecast> = ({ expense, consequence }) => {
    const colors = useColors();
    const names = useNames();
    return (
        <>
            {expense.joint && fullEffectOf(expense) === 0 ? (
                <Text kind="label" color={colors.primary}>
                    {t("payer.nothingOwed")}
                </Text>
            ) : (
                <Row wrap gap={0}>
                    {PERSON_IDS.map((id) => (
                        <Text
                            key={id}
                            kind="label"
                            testID={`share-${id}`}
                            style={id === "A" && styles.first}
                            color={personTint(colors, id).text}
                        >
                            {t("expense.share", { name: names[id], amount: money.amount(shareOf(id, expense)) })}
                        </Text>
                    ))}
                </Row>
            )}
            <ConsequenceNote consequence={consequence} />
        </>
    );
};

interface Props {
    expense: ExpenseForm;
    /** Confirmed here, since a toast would cover the fields. */
    lastSaved: SavedExpense | null;
    isUntouched: boolean;
}

/** Whatever will be saved and what it will do, or what stands in its way. It keeps its height while the amount is typed. */
export const ExpenseSummary: React.FC<Props> = ({ expense, lastSaved, isUntouched }) => {
    const { forecast, problem } = expense;
    const { run, failure } = useAction();
    const [isUndone, setUndone] = useState(false);
    const saved = isUntouched && lastSaved;
    return (
        <Row wrap>
            <View style={roomFor(160)}>
                <Facts expense={expense} />
                <Column gap={0} style={styles.forecast}>
                    {saved ? (
                        <Text kind="label" role="status" numberOfLines={2}>
                            {failure ?? (isUndone ? t("expense.undone") : saved.message)}
                        </Text>
                    ) : forecast ? (
                        <Forecast {...forecast} />
                    ) : (
                        <Text kind="hint" testID="expense-problem">
                            {problem ?? t("expense.previewHint")}
                        </Text>
                    )}
                </Column>
            </View>
            {saved && !isUndone && (
                <Button
                    kind="text"
                    label={t("action.undo")}
                    onPress={() => run(() => saved.undo().then(() => setUndone(true)))}
                />
            )}
        </Row>
    );
};

const styles = StyleSheet.create({
    // Two lines.
    forecast: { minHeight: 40, justifyContent: "center" },
    first: { marginRight: 10 },
});
