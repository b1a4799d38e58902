import { monthOf, unsettledMonthEnd } from "@couple-expenses/core";
import { selectBalance, selectNames, selectToday, type AppState } from "@couple-expenses/redux";
import { longDay, monthName, shortDay, t } from "@couple-expenses/translations";
import type { Day } from "@couple-expenses/types";
import { balanceHeadline, loanLine } from "./balance";

/** What Home's card says, from top to bottom. The page's outline shows it before React has loaded. */
export interface BalanceCardTexts {
    sentence: string;
    loan: string | null;
    lastSettled: string | null;
    unsettledMonth: string | null;
}

/** With its year, a long day would take a second line on a small phone. */
const settledDay = (day: Day, today: Day): string =>
    (day.startsWith(today.slice(0, 4)) ? longDay : shortDay)(day, today);

export const balanceCardTexts = (state: AppState): BalanceCardTexts => {
    const names = selectNames(state);
    const today = selectToday(state);
    const balance = selectBalance(state);
    const { balanceCents, loanCents, settlement } = balance;
    const monthEnd = unsettledMonthEnd(settlement, today);
    const neverSettled = balanceCents === 0 ? null : t("home.neverSettled");
    return {
        sentence: balanceHeadline(names, balance),
        loan: loanLine(names, loanCents),
        lastSettled: settlement ? t("home.lastSettled", { day: settledDay(settlement.asOfDate, today) }) : neverSettled,
        unsettledMonth: monthEnd && t("home.monthNotSettled", { month: monthName(monthOf(monthEnd)) }),
    };
};

/** What a character of the largest size takes on average. */
const CHARACTER_WIDTH = 14.5;
const SENTENCE_TO_HEADLINE = 28 / 24;

/** A sentence that would not fit a line is smaller, which leaves the entries their room. */
export const sentenceKindOf = (sentence: string, roomWidth: number): "sentence" | "headline" | "title" => {
    const lines = (sentence.length * CHARACTER_WIDTH) / roomWidth;
    return lines > SENTENCE_TO_HEADLINE ? "title" : lines > 1 ? "headline" : "sentence";
};
