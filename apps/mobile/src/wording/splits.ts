import { hundredthsOf, soleBearerOf, type Names, type Split } from "@couple-expenses/core";
import { t } from "@couple-expenses/translations";
import { money } from "./money";

/** People say 2:1 or 4:3, but not 17:13. */
const MOST_PLAIN_PARTS = 10;

const percentsOf = (split: Split): { A: string; B: string } => {
    const { A, B } = hundredthsOf(split);
    return { A: money.decimal(A), B: money.decimal(B) };
};

/** Whether it reads as a ratio, and not as percents. */
export const isPlainRatio = (split: Split): boolean =>
    !hundredthsOf(split).isExact && split[0] + split[1] <= MOST_PLAIN_PARTS;

/**
 * The one way to put a split in words: as percents (60/40, 62.5/37.5, ≈60.3/39.7), unless it is a ratio that people
 * say (2:1). With names, one that falls wholly on a person says so.
 */
export const splitText = (split: Split, names?: Names, pattern: "asPercents" | "labelled" = "asPercents"): string => {
    const bearerId = soleBearerOf(split);
    if (names && bearerId) {
        return t("split.onlyFor", { name: names[bearerId] });
    }
    if (isPlainRatio(split)) {
        return t("split.asRatio", { A: split[0], B: split[1] });
    }
    const percents = t(`split.${pattern}`, percentsOf(split));
    return hundredthsOf(split).isExact ? percents : t("split.rounded", { split: percents });
};

/** Spelled out, with each name beside its percent. */
export const namedSplitText = (split: Split, names: Names): string => {
    const isRounded = !hundredthsOf(split).isExact && !isPlainRatio(split);
    const people = { nameA: names.A, nameB: names.B, ...percentsOf(split) };
    const percents = t(isRounded ? "split.namedRounded" : "split.named", people);
    return isPlainRatio(split) ? t("split.withRatio", { percents, ratio: splitText(split) }) : percents;
};
