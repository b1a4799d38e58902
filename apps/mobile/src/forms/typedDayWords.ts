import type { DayWords } from "@couple-expenses/core";
import { dayWords, t } from "@couple-expenses/translations";

/** By the phone's region, not the app's language: English is written both ways. */
const phoneOrder = (): DayWords["order"] => {
    // Not formatToParts, which does not name the parts in Hermes on iOS.
    const written = new Date(2000, 10, 22).toLocaleDateString();
    return /11\D+22/.test(written) ? "monthFirst" : "dayFirst";
};

export const typedDayWords = (): DayWords => ({
    ...dayWords(),
    weekdays: t("dates.typedWeekdays").split(", "),
    order: phoneOrder(),
});
