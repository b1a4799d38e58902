import {
    categoryFor,
    categorySplit,
    countedEffect,
    effectOf,
    expenseSplit,
    isExpense,
    isSameSplit,
    signedFor,
    settledStateOf,
    hasPersonalItems,
    type Ledger,
    type Names,
} from "@couple-expenses/core";
import { selectIsUnsynced } from "@couple-expenses/redux";
import { inOneLine, t } from "@couple-expenses/translations";
import type { Category, Entry, Expense } from "@couple-expenses/types";
import { StackActions, useNavigation } from "@react-navigation/native";
import { memo } from "react";
import type React from "react";
import { StyleSheet, View } from "react-native";
import { useAppSelector, useLedger, useMeId, useNames, useToday } from "../../hooks/store";
import { useColors } from "../../theme";
import { entryAmount, entryLine, entryTitle } from "../../wording/entries";
import { money } from "../../wording/money";
import { splitText } from "../../wording/splits";
import { Icon } from "../ui/Icon";
import { Row } from "../ui/Layout";
import { ListRow } from "../ui/ListRow";
import { shielded } from "../ui/TapShield";
import { Text } from "../ui/Text";
import { EntryBadge } from "./Badges";

interface Props {
    entry: Entry;
    /** Shown only, as in a dialog. */
    readOnly?: boolean;
}

/** What the row takes from the ledger. Only values that stay equal, so that a save redraws only the rows it changes. */
interface RowFacts {
    title: string;
    category: Category | undefined;
    effectCents: number;
    settledState: ReturnType<typeof settledStateOf>;
}

const rowFactsOf = (ledger: Ledger, entry: Entry): RowFacts => ({
    title: entryTitle(ledger, entry),
    category: isExpense(entry) ? categoryFor(ledger, entry.categoryId) : undefined,
    effectCents: countedEffect(ledger, entry),
    settledState: settledStateOf(ledger, entry),
});

/** What sets an expense apart from the rest of its category. */
const oddityOf = (expense: Expense, category: Category | undefined, names: Names): string | false => {
    if (hasPersonalItems(expense)) {
        return t("entry.personal");
    }
    const split = expenseSplit(expense);
    return category !== undefined && !isSameSplit(split, categorySplit(category)) && splitText(split, names);
};

/** A transfer's line says all that there is to say of it. */
const meaningOf = (entry: Entry, myCents: number): string | false => {
    if (myCents === 0) {
        return t(effectOf(entry) === 0 ? "entry.noEffect" : "entry.notCounted");
    }
    return (
        isExpense(entry) &&
        t(myCents > 0 ? "entry.youAreOwed" : "entry.youOwe", { amount: money.amount(Math.abs(myCents)) })
    );
};

const MemoizedRow = memo<Props & RowFacts>(({ entry, readOnly, title, category, effectCents, settledState }) => {
    const navigation = useNavigation();
    const colors = useColors();
    const names = useNames();
    const today = useToday();
    const myCents = signedFor(useMeId(), effectCents);
    const isUnsynced = useAppSelector((state) =>
        selectIsUnsynced(state, isExpense(entry) ? "expenses" : "transfers", entry.id)
    );
    const isSettled = settledState === "settled";
    const meaning = isSettled ? t("entry.settled") : meaningOf(entry, myCents);

    return (
        <ListRow
            testID="entry-row"
            title={title}
            aside={inOneLine(
                settledState === "late" && t("entry.late"),
                isExpense(entry) && !isSettled && oddityOf(entry, category, names),
                entry.note
            )}
            figure={entryAmount(entry)}
            leading={<EntryBadge entry={entry} category={category} />}
            onPress={
                readOnly
                    ? undefined
                    : shielded(() => navigation.dispatch(StackActions.push("EntryDetail", { id: entry.id })))
            }
        >
            <Row spread wrap style={styles.line}>
                <Text kind="small">{entryLine(names, entry, today)}</Text>
                <Row gap={4} style={styles.meaning}>
                    {meaning && <Text kind="small">{meaning}</Text>}
                    {isUnsynced && (
                        <View role="img" aria-label={t("entry.unsynced")}>
                            <Icon name="unsynced" size={14} color={colors.pending} />
                        </View>
                    )}
                </Row>
            </Row>
        </ListRow>
    );
});

export const EntryRow: React.FC<Props> = (props) => (
    <MemoizedRow {...props} {...rowFactsOf(useLedger(), props.entry)} />
);

const styles = StyleSheet.create({ line: { rowGap: 0 }, meaning: { flexShrink: 1 } });
