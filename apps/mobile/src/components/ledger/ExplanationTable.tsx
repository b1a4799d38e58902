import {
    balanceOf,
    categoryFor,
    partnerOf,
    PERSON_IDS,
    signedFor,
    type Criteria,
    type Totals,
} from "@couple-expenses/core";
import { t } from "@couple-expenses/translations";
import { useNavigation } from "@react-navigation/native";
import { useState } from "react";
import type React from "react";
import { StyleSheet } from "react-native";
import { Divider } from "react-native-paper";
import { useLedger, useMeId, useNames } from "../../hooks/store";
import { explanationLines, type AnyExplanation, type ExplanationLine } from "../../wording/explanations";
import { money } from "../../wording/money";
import { Badge } from "../ui/Badge";
import { Card, Column, Row } from "../ui/Layout";
import { ListRow } from "../ui/ListRow";
import { Text } from "../ui/Text";
import { LabelledSwitch } from "../ui/Toggles";
import { CategoryBadge } from "./Badges";

/** Shows an amount of A's position with the sign that it has for this phone's person. */
export const useSignedFigure = (): ((cents: number) => string) => {
    const meId = useMeId();
    return (cents) => money.signed(signedFor(meId, cents));
};

export const SignLegend: React.FC = () => {
    const names = useNames();
    const meId = useMeId();
    return <Text kind="caption">{t("explanation.signs", { name: names[meId], partner: names[partnerOf(meId)] })}</Text>;
};

const ICONS = {
    openingDebt: "owes",
    transfers: "transfer",
    leftOver: "settle",
    carried: "late",
    changedSince: "edit",
    paidSince: "check",
} as const;

const WhoPaid: React.FC<{ totals: Totals }> = ({ totals: { paid, share } }) => {
    const names = useNames();
    return PERSON_IDS.map((id) => (
        <Text key={id} kind="small">
            {t("explanation.person", { name: names[id], paid: money.amount(paid[id]), share: money.amount(share[id]) })}
        </Text>
    ));
};

interface Props {
    explanation: AnyExplanation;
    /** A past statement's lines open nothing: today's entries may differ from them. */
    readOnly?: boolean;
}

export const ExplanationTable: React.FC<Props> = ({ explanation, readOnly }) => {
    const navigation = useNavigation();
    const ledger = useLedger();
    const signed = useSignedFigure();
    const [showsWhoPaid, setShowsWhoPaid] = useState(false);
    const lines = explanationLines(ledger, explanation);

    const openerOf = ({ kind, key, title }: ExplanationLine): (() => void) | undefined => {
        const entries = (criteria: Criteria) => (): void =>
            navigation.navigate("Entries", { title, criteria: { ...explanation.period, ...criteria } });
        return {
            category: entries({ categoryIds: [key] }),
            transfers: entries({ kind: "transfer", withoutOpeningDebt: true }),
            openingDebt: () => navigation.navigate("EntryDetail", { id: key }),
            leftOver: () => navigation.navigate("Statement", { id: balanceOf(ledger).settlement?.id ?? "" }),
            carried: () => navigation.navigate("LateChanges"),
            changedSince: undefined,
            paidSince: undefined,
        }[kind];
    };

    if (lines.length === 0) {
        return <Text kind="hint">{t("explanation.empty")}</Text>;
    }
    return (
        <Column gap={4}>
            {explanation.categories.length > 0 && (
                <Row style={styles.switch}>
                    <LabelledSwitch label={t("explanation.whoPaid")} value={showsWhoPaid} onChange={setShowsWhoPaid} />
                </Row>
            )}
            <Card>
                {lines.map((line) => (
                    <ListRow
                        key={line.key}
                        title={line.title}
                        hint={line.hint}
                        figure={signed(line.cents)}
                        leading={
                            line.kind === "category" ? (
                                <CategoryBadge category={categoryFor(ledger, line.key)} />
                            ) : (
                                <Badge icon={ICONS[line.kind]} />
                            )
                        }
                        onPress={readOnly ? undefined : openerOf(line)}
                    >
                        {showsWhoPaid && line.kind === "category" && <WhoPaid totals={line.category} />}
                    </ListRow>
                ))}
                <Divider />
                <ListRow
                    title={t("explanation.total")}
                    testID="explanation-total"
                    figure={signed(explanation.totalCents)}
                />
            </Card>
            <SignLegend />
        </Column>
    );
};

const styles = StyleSheet.create({ switch: { justifyContent: "flex-end", marginTop: -8 } });
