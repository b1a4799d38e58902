import {
    categoryFor,
    fullEffectOf,
    isExpense,
    isSameSplit,
    paidSplit,
    PERSON_IDS,
    expenseSplit,
    signedFor,
    unusualSplitOf,
    type Split,
    settledStateOf,
    hasPersonalItems,
    type Ledger,
    type Names,
} from "@couple-expenses/core";
import { selectIsUnsynced } from "@couple-expenses/redux";
import { inOneLine, t } from "@couple-expenses/translations";
import type { Category, Entry, Expense, PersonId } from "@couple-expenses/types";
import { StackActions, useNavigation } from "@react-navigation/native";
import { memo } from "react";
import type React from "react";
import { StyleSheet, View } from "react-native";
import { useAppSelector, useLedger, useMeId, useNames, useToday } from "../../hooks/store";
import { useColors } from "../../theme";
import { loanMeaning, ownPhrase } from "../../wording/balance";
import { entryAmount, entryLine, entryTitle } from "../../wording/entries";
import { paidRatioText } from "../../wording/payers";
import { splitText } from "../../wording/splits";
import { Icon } from "../ui/Icon";
import { Row } from "../ui/Layout";
import { ListRow } from "../ui/ListRow";
import { shielded } from "../ui/TapShield";
import { Text } from "../ui/Text";
import { EntryBadge } from "./Badges";
import { Meaning } from "./Meaning";

interface Props {
    entry: Entry;
    /** Shown only, as in a dialog. */
    readOnly?: boolean;
    /** In a list that adds up to something other than the balance: what it counts for there. */
    meaning?: string;
    /** The cents that `meaning` speaks of, positive if the reader gets them. */
    ownCents?: number;
    /** What has happened to it, on a line of its own. */
    remark?: string;
}

/** What the row takes from the ledger. Only values that stay equal, so that a save redraws only the rows it changes. */
interface RowFacts {
    title: string;
    category: Category | undefined;
    unusualSplit: Split | null;
    settledState: ReturnType<typeof settledStateOf>;
}

const rowFactsOf = (ledger: Ledger, entry: Entry): RowFacts => ({
    title: entryTitle(ledger, entry),
    category: isExpense(entry) ? categoryFor(ledger, entry.categoryId) : undefined,
    unusualSplit: isExpense(entry) ? unusualSplitOf(ledger, entry) : null,
    settledState: settledStateOf(ledger, entry),
});

/** What sets an expense apart from the rest of its category. */
const oddityOf = (expense: Expense, unusualSplit: Split | null, names: Names): string | false => {
    if (hasPersonalItems(expense)) {
        const ownerId = PERSON_IDS.find((id) => expense[`only${id}Cents`] === expense.amountCents);
        return ownerId ? t("split.onlyFor", { name: names[ownerId] }) : t("entry.personal");
    }
    if (unusualSplit !== null) {
        return splitText(unusualSplit, names);
    }
    const isUneven = expense.joint === true && !isSameSplit(paidSplit(expense), expenseSplit(expense));
    return isUneven && paidRatioText(paidSplit(expense), expense.refund);
};

interface RowMeaning {
    meaning: string | false;
    ownCents?: number;
}

const meaningOf = (entry: Entry, state: RowFacts["settledState"], meId: PersonId): RowMeaning => {
    if (state === "settled" || state === "notCounted") {
        return { meaning: t(`entry.${state}`) };
    }
    // A transfer's line already says which way its money went.
    const ownCents = isExpense(entry) ? signedFor(meId, fullEffectOf(entry)) : 0;
    return { ownCents, meaning: entry.loan ? loanMeaning(meId, entry) : isExpense(entry) && ownPhrase(ownCents) };
};

interface LineProps extends RowMeaning, React.PropsWithChildren {
    text: string;
}

/** Below a row's title and amount: the facts, and what they mean to the reader. */
export const SecondLine: React.FC<LineProps> = ({ text, meaning, ownCents, children }) => (
    <Row spread wrap gap={4} style={styles.line}>
        <Text kind="small">{text}</Text>
        <Row gap={4} style={styles.meaning}>
            {meaning && <Meaning text={meaning} ownCents={ownCents} />}
            {children}
        </Row>
    </Row>
);

const MemoizedRow = memo<Props & RowFacts>((props) => {
    const { entry, readOnly, meaning, ownCents, remark, title, category, unusualSplit, settledState } = props;
    const navigation = useNavigation();
    const colors = useColors();
    const names = useNames();
    const meId = useMeId();
    const today = useToday();
    const isUnsynced = useAppSelector((state) =>
        selectIsUnsynced(state, isExpense(entry) ? "expenses" : "transfers", entry.id)
    );
    const state = meaning === undefined ? settledState : "open";

    return (
        <ListRow
            testID="entry-row"
            title={title}
            aside={inOneLine(
                state === "late" && t("entry.late"),
                isExpense(entry) && state !== "settled" && oddityOf(entry, unusualSplit, names),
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
            <SecondLine
                text={entryLine(names, entry, today)}
                {...(meaning === undefined ? meaningOf(entry, state, meId) : { meaning, ownCents })}
            >
                {isUnsynced && (
                    <View role="img" aria-label={t("entry.unsynced")}>
                        <Icon name="unsynced" size={14} color={colors.pending} />
                    </View>
                )}
            </SecondLine>
            {remark ? (
                <Text kind="small" color={colors.primary}>
                    {remark}
                </Text>
            ) : null}
        </ListRow>
    );
});

export const EntryRow: React.FC<Props> = (props) => (
    <MemoizedRow {...props} {...rowFactsOf(useLedger(), props.entry)} />
);

const styles = StyleSheet.create({ line: { rowGap: 0 }, meaning: { flexShrink: 1, marginLeft: "auto" } });
