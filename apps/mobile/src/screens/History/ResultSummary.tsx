import type { SearchResult } from "@couple-expenses/core";
import { t } from "@couple-expenses/translations";
import type React from "react";
import { StyleSheet, View } from "react-native";
import { Button } from "../../components/ui/Button";
import { roomFor, Row } from "../../components/ui/Layout";
import { Text } from "../../components/ui/Text";
import { TOUCH_TARGET } from "../../theme";
import { spendingPhrase } from "../../wording/entries";
import { money } from "../../wording/money";

interface Props {
    /** Undefined while a criterion cannot be read. */
    result: SearchResult | undefined;
    scope?: string;
    onClear?: () => void;
}

export const ResultSummary: React.FC<Props> = ({ result, scope, onClear }) => {
    const parts = result && [
        scope,
        t("history.results", { count: result.entries.length }),
        result.expenseCents !== null && spendingPhrase(result.expenseCents),
        result.transferCents > 0 && t("history.transferred", { amount: money.amount(result.transferCents) }),
    ];
    return (
        <Row wrap style={styles.summary}>
            <View style={roomFor(160)}>
                <Text kind="small" aria-live="polite">
                    {parts?.filter(Boolean).join(" · ") ?? t("history.fixFilters")}
                </Text>
            </View>
            {onClear && <Button kind="text" label={t("history.clear")} onPress={onClear} />}
        </Row>
    );
};

// As tall without the button as with it, so that nothing below it moves.
const styles = StyleSheet.create({ summary: { minHeight: TOUCH_TARGET, alignContent: "center", paddingLeft: 4 } });
