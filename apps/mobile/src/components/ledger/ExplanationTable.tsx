import { balanceOf, categoryFor, signedFor, type Criteria, type Explanation } from "@couple-expenses/core";
import { t } from "@couple-expenses/translations";
import { useNavigation } from "@react-navigation/native";
import type React from "react";
import { useLedger, useMeId } from "../../hooks/store";
import { ownPhrase } from "../../wording/balance";
import { explanationLines, type ExplanationLine } from "../../wording/explanations";
import { money } from "../../wording/money";
import { sentPhrase } from "../../wording/transfers";
import { Badge } from "../ui/Badge";
import { Card, Section } from "../ui/Layout";
import { ListRow } from "../ui/ListRow";
import { CategoryBadge } from "./Badges";
import { SecondLine } from "./EntryRow";

const ICONS = {
    transfers: "transfer",
    openingDebt: "owes",
    carriedOver: "settle",
    late: "late",
    changedSince: "edit",
} as const;

interface Props {
    explanation: Explanation;
    /** A past statement's lines open nothing: today's entries may differ from them. */
    readOnly?: boolean;
}

/** Each line reads like an entry's row. */
export const ExplanationTable: React.FC<Props> = ({ explanation, readOnly }) => {
    const navigation = useNavigation();
    const ledger = useLedger();
    const meId = useMeId();
    const lines = explanationLines(ledger, explanation);
    // A split that every category has is said once, above them.
    const [first, ...others] = lines.flatMap(({ kind, detail }) => (kind === "category" ? detail : []));
    const commonDetail = others.length > 0 && others.every((detail) => detail === first) ? first : undefined;
    const detailOf = ({ detail, count }: ExplanationLine): string =>
        commonDetail !== undefined && count !== undefined ? t("entry.count", { count }) : detail;

    const meaningOf = ({ kind, cents, amountCents }: ExplanationLine): { meaning: string; ownCents?: number } => {
        const ownCents = signedFor(meId, cents);
        const isPlainPayment = kind === "transfers" && Math.abs(cents) === amountCents;
        return isPlainPayment ? { meaning: sentPhrase(ownCents) } : { meaning: ownPhrase(ownCents), ownCents };
    };

    const openerOf = ({ kind, key, title, transfers }: ExplanationLine): (() => void) | undefined => {
        const entries = (criteria: Criteria) => (): void => navigation.navigate("Entries", { title, criteria });
        return {
            category: entries({ ...explanation.period, categoryIds: [key], loan: false }),
            transfers: entries({ kind: "transfer", ids: transfers?.map(({ id }) => id) }),
            openingDebt: () => navigation.navigate("EntryDetail", { id: key }),
            carriedOver: () => navigation.navigate("Statement", { id: balanceOf(ledger).settlement?.id ?? "" }),
            late: () => navigation.navigate("LateChanges"),
            changedSince: undefined,
        }[kind];
    };

    return (
        lines.length > 0 && (
            <Section title={t("explanation.lines")} figure={commonDetail}>
                <Card>
                    {lines.map((line) => (
                        <ListRow
                            key={line.key}
                            testID="explanation-line"
                            title={line.title}
                            figure={money.amount(line.amountCents)}
                            leading={
                                line.kind === "category" ? (
                                    <CategoryBadge category={categoryFor(ledger, line.key)} />
                                ) : (
                                    <Badge icon={ICONS[line.kind]} />
                                )
                            }
                            onPress={readOnly ? undefined : openerOf(line)}
                        >
                            <SecondLine text={detailOf(line)} {...meaningOf(line)} />
                        </ListRow>
                    ))}
                </Card>
            </Section>
        )
    );
};
