import { isFarAhead, longDay, t } from "@couple-expenses/translations";
import type { Day } from "@couple-expenses/types";
import type { Ask } from "../components/ui/Dialog";

/** Resolves to whether to go on and save. An entry that already had that day is not asked about again. */
export const askAboutFarDay = async (ask: Ask, day: Day, today: Day, storedDay?: Day): Promise<boolean> =>
    day === storedDay ||
    !isFarAhead(day, today) ||
    (await ask({
        title: t("farDay.title"),
        body: t("farDay.body", { day: longDay(day) }),
        answers: [{ label: t("similar.saveAnyway"), value: true }],
    })) === true;
