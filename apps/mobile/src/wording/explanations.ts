import {
    balanceOf,
    effectOf,
    FIRST_DAY,
    namesIn,
    paidCentsOf,
    partnerOf,
    PERSON_IDS,
    spentIn,
    sumOf,
    type ExplainedCategory,
    type Explanation,
    type Ledger,
    type Names,
    type OwnSum,
} from "@couple-expenses/core";
import { inOneLine, t } from "@couple-expenses/translations";
import type { Transfer } from "@couple-expenses/types";
import { loanLine, namedEffectPhrase } from "./balance";
import { categoryName } from "./entries";
import { money } from "./money";
import { periodText } from "./periods";
import { splitText } from "./splits";
import { openingLine } from "./transfers";

/** One step of the reader's sum. A plus adds to what they get. */
export interface SumStep {
    label: string;
    sign: "+" | "−";
    cents: number;
}

const sumStep = (label: string, ownCents: number): SumStep => ({
    label,
    sign: ownCents < 0 ? "−" : "+",
    cents: Math.abs(ownCents),
});

const spendingSteps = ({ paid, share }: OwnSum): SumStep[] => [
    sumStep(t(paid < 0 ? "ownSum.gotBack" : "ownSum.paid"), paid),
    share < 0 ? sumStep(t("ownSum.shareBack"), -share) : { label: t("ownSum.share"), sign: "−", cents: share },
];

/** The steps to the reader's total. Those with nothing in them are left out, but paid and share only together. */
export const ownSumSteps = (sum: OwnSum): SumStep[] => [
    ...(sum.paid === 0 && sum.share === 0 ? [] : spendingSteps(sum)),
    ...(["sent", "received", "waived", "fromBefore", "changedSince"] as const)
        .filter((key) => sum[key] !== 0)
        .map((key) => sumStep(t(`ownSum.${key}`), key === "received" ? -sum[key] : sum[key])),
];

type FigureKind = "carriedOver" | "late" | "changedSince";

export interface ExplanationLine {
    kind: "category" | "transfers" | "openingDebt" | FigureKind;
    /** Of a category or a debt, its id. */
    key: string;
    title: string;
    /** What was spent or sent. */
    amountCents: number;
    detail: string;
    /** What it adds to the balance. */
    cents: number;
    /** Of a category, how many entries it has. */
    count?: number;
    transfers?: readonly Transfer[];
}

const categoryDetail = (names: Names, { split, hasPersonalItems }: ExplainedCategory): string =>
    inOneLine(
        split === null ? t("explanation.mixedSplits") : splitText(split, names),
        hasPersonalItems && t("entry.personal")
    );

const transferLines = (names: Names, all: readonly Transfer[]): ExplanationLine[] =>
    PERSON_IDS.map((id) => ({ id, transfers: all.filter(({ fromId }) => fromId === id) }))
        .filter(({ transfers }) => transfers.length > 0)
        .map(({ id, transfers }) => ({
            kind: "transfers",
            key: id,
            title: t("explanation.transfers", { count: transfers.length }),
            amountCents: sumOf(transfers, paidCentsOf),
            detail: t("entry.fromTo", { from: names[id], to: names[partnerOf(id)] }),
            cents: sumOf(transfers, effectOf),
            transfers,
        }));

const figureLine = (kind: FigureKind, cents: number): ExplanationLine[] =>
    cents === 0
        ? []
        : [
              {
                  kind,
                  key: kind,
                  title: t(`explanation.${kind}`),
                  amountCents: Math.abs(cents),
                  detail: t(`explanation.${kind}Hint`),
                  cents,
              },
          ];

/** The lines that add up to its total. Those with nothing in them are left out. */
export const explanationLines = (ledger: Ledger, explanation: Explanation): ExplanationLine[] => {
    const names = namesIn(ledger.persons);
    return [
        ...explanation.categories.map((category) => ({
            kind: "category" as const,
            key: category.categoryId,
            title: categoryName(ledger, category.categoryId),
            amountCents: spentIn(category),
            detail: categoryDetail(names, category),
            cents: category.netCents,
            count: category.count,
        })),
        ...transferLines(names, explanation.transfers),
        ...explanation.openingDebts.map((debt) => ({
            kind: "openingDebt" as const,
            key: debt.id,
            title: t("opening.title"),
            amountCents: debt.amountCents,
            detail: openingLine(names, debt),
            cents: effectOf(debt),
        })),
        ...figureLine("carriedOver", explanation.leftOverCents),
        ...figureLine("late", explanation.lateCents),
        ...figureLine("changedSince", explanation.changedSinceCents),
    ];
};

/** A few lines to send. They name people, as "you" would read the wrong way round on the partner's phone. */
export const summaryText = (ledger: Ledger, sentence: string, explanation: Explanation): string => {
    const names = namesIn(ledger.persons);
    const lines = explanationLines(ledger, explanation).map(({ kind, title, amountCents, detail, cents }) =>
        t(kind === "category" || kind === "transfers" ? `tell.${kind}` : "tell.line", {
            title,
            detail,
            amount: money.amount(amountCents),
            effect: namedEffectPhrase(names, cents),
        })
    );
    const loan = loanLine(names, balanceOf(ledger).loanCents);
    // With the years: a message is read long after it was sent.
    return [sentence, periodText(explanation.period, FIRST_DAY), ...lines, ...(loan === null ? [] : [loan])].join("\n");
};
