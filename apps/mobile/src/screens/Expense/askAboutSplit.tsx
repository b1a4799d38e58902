import {
    balanceOf,
    consequenceOfEdit,
    expenseFrom,
    expenseSplit,
    namesIn,
    keepingSplit,
    paidSplit,
    splitAtRisk,
    type Author,
    type ExpenseDraft,
    type Ledger,
} from "@couple-expenses/core";
import { t } from "@couple-expenses/translations";
import type { Ask } from "../../components/ui/Dialog";
import { Text } from "../../components/ui/Text";
import { balanceHeadline, loanLine } from "../../wording/balance";
import { splitText } from "../../wording/splits";

/** Resolves to the draft to save, or to null. It asks only if a new snapshot of the split would move money unasked. */
export const askAboutSplit = async (
    ask: Ask,
    ledger: Ledger,
    draft: ExpenseDraft,
    author: Author
): Promise<ExpenseDraft | null> => {
    const standing = splitAtRisk(ledger, draft, author);
    if (standing === null) {
        return draft;
    }
    // With a split of its own, what it still inherits is who paid how much.
    const isAboutPaying = draft.ownSplit !== null;
    const names = namesIn(ledger.persons);
    const outcomeOf = (value: ExpenseDraft): { value: ExpenseDraft; ratio: string; sentence: string } => {
        const record = expenseFrom(ledger, value, author);
        const { balanceCents, loanCents = balanceOf(ledger).loanCents } = consequenceOfEdit(ledger, [
            { type: "expenses", record },
        ]);
        return {
            value,
            ratio: splitText(isAboutPaying ? paidSplit(record) : expenseSplit(record)),
            sentence:
                (record.loan && loanLine(names, loanCents)) || balanceHeadline(names, { balanceCents, loanCents }),
        };
    };
    const use = outcomeOf(draft);
    const keep = outcomeOf(keepingSplit(draft, standing));
    return ask({
        title: t("resplit.title"),
        body: (
            <>
                <Text>
                    {t(isAboutPaying ? "resplit.paidBody" : "resplit.body", {
                        old: keep.ratio,
                        new: use.ratio,
                    })}
                </Text>
                {[keep, use].map(({ ratio, sentence }) => (
                    <Text key={ratio} kind="label">
                        {t("resplit.outcome", { ratio, sentence })}
                    </Text>
                ))}
                <Text kind="hint">{t("resplit.keeping", { ratio: keep.ratio })}</Text>
            </>
        ),
        answers: [
            { label: t("resplit.keep", { ratio: keep.ratio }), value: keep.value },
            { label: t("resplit.use", { ratio: use.ratio }), value: use.value },
        ],
    });
};
