import { signedFor, type Names, type SplitwiseFile } from "@couple-expenses/core";
import { shortDay, t } from "@couple-expenses/translations";
import type React from "react";
import { SumLine } from "../../components/ledger/OwnSum";
import { SentenceCard } from "../../components/ledger/SentenceCard";
import { Notice } from "../../components/ui/Notice";
import { balanceSentence } from "../../wording/balance";
import { money } from "../../wording/money";
import type { Outlook } from "./outlook";

interface Props {
    file: SplitwiseFile;
    names: Names;
    outlook: Outlook;
}

const countText = (value: number): string => t("importing.number", { value });

/** What the file holds. */
export const FileSummary: React.FC<Props> = ({ file, names, outlook }) => {
    const { firstId, expenseCount, paymentCount, knownCount, deletedCount } = outlook;
    const { period, cents, totalCents } = file;
    const sentenceOf = (ofFirst: number): string => balanceSentence(names, signedFor(firstId, ofFirst));
    const missedCents = Math.abs((totalCents ?? cents) - cents);
    return (
        <>
            <SentenceCard
                sentence={sentenceOf(totalCents ?? cents)}
                caption={t(totalCents === null ? "importing.rowsTotal" : "importing.fileTotal")}
            >
                <SumLine
                    label={t("importing.period")}
                    value={t("period.range", { from: shortDay(period.from), to: shortDay(period.to) })}
                />
                <SumLine label={t("importing.expenses")} value={countText(expenseCount)} />
                <SumLine label={t("importing.transfers")} value={countText(paymentCount)} />
                <SumLine label={t("importing.known")} value={countText(knownCount)} />
                {deletedCount > 0 && <SumLine label={t("importing.deleted")} value={countText(deletedCount)} />}
            </SentenceCard>
            {missedCents > 0 && (
                <Notice
                    icon="warning"
                    message={t("importing.mismatch", {
                        amount: money.amount(missedCents),
                        sentence: sentenceOf(cents),
                    })}
                />
            )}
        </>
    );
};
