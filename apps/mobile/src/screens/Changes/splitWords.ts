import { THE_START, type Ledger, type SplitLine } from "@couple-expenses/core";
import { inOneLine, shortDay, t } from "@couple-expenses/translations";
import { splitText } from "../../wording/splits";
import { categoryNameNow, type LineWords, type Reading } from "./reading";

/** The categories that a change of split is for. */
const reachText = (ledger: Ledger, { change, categoryIds, categoryNames = [] }: SplitLine): string => {
    const exceptNames = change?.exceptNames;
    if (exceptNames === undefined) {
        return categoryIds.map((id, index) => categoryNames[index] ?? categoryNameNow(ledger, id)).join(", ");
    }
    return exceptNames.length === 0
        ? t("changes.allCategories")
        : t("changes.allBut", { names: exceptNames.join(", ") });
};

export const splitWords = ({ ledger, names, name, today }: Reading, line: SplitLine): LineWords => {
    const { change, categoryIds, from, expenseCount: count, before, after } = line;
    const words = (split: SplitLine["after"]): string => (split ? splitText(split, names) : t("changes.various"));
    const [former, present] = [words(before), words(after)];
    const step = former === present ? present : t("changes.step", { from: former, to: present });
    if (change === undefined && categoryIds.length === 0) {
        return { sentence: t("changes.expensesSplit", { name, count }), detail: step };
    }
    const verb = change?.verb ?? "added";
    return {
        sentence:
            from === undefined || from === THE_START
                ? t(`changes.split.${verb}`, { name })
                : t(`changes.splitFrom.${verb}`, { name, day: shortDay(from, today) }),
        detail: inOneLine(
            step,
            change?.formerFrom && t("changes.formerlyFrom", { day: shortDay(change.formerFrom, today) }),
            reachText(ledger, line),
            count > 0 && t("changes.expenseCount", { count })
        ),
    };
};
