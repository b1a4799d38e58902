import type { Names, ReturnDoubt } from "@couple-expenses/core";
import { longDay, t } from "@couple-expenses/translations";
import type { Ask } from "../../components/ui/Dialog";
import { Text } from "../../components/ui/Text";
import { money } from "../../wording/money";

const doubtText = (names: Names, doubt: ReturnDoubt): string => {
    switch (doubt.doubt) {
        case "moreThanLeft":
            return t(doubt.returnedCents === 0 ? "returns.doubt.moreThanBought" : "returns.doubt.moreThanLeft", {
                bought: money.amount(doubt.boughtCents),
                returned: money.amount(doubt.returnedCents),
                left: money.amount(doubt.leftCents),
            });
        case "moreThanLeftOfItsKind": {
            const left = money.amount(doubt.leftCents);
            return doubt.whose === "shared"
                ? t("returns.doubt.moreThanShared", { left })
                : t("returns.doubt.moreThanPersonal", { left, name: names[doubt.whose] });
        }
        case "beforePurchase":
            return t("returns.doubt.beforePurchase", { day: longDay(doubt.boughtOn) });
        case "afterReturn":
            return t("returns.doubt.afterReturn", { day: longDay(doubt.returnedOn) });
        case "lessThanReturned":
        case "otherPayer":
            return t(`returns.doubt.${doubt.doubt}`, { returned: money.amount(doubt.returnedCents) });
    }
};

/** Resolves to whether to go on and save. */
export const askAboutReturns = async (ask: Ask, names: Names, doubts: readonly ReturnDoubt[]): Promise<boolean> =>
    doubts[0] === undefined ||
    (await ask({
        title: t(`returns.title.${doubts[0].doubt}`),
        body: doubts.map((doubt) => <Text key={doubt.doubt}>{doubtText(names, doubt)}</Text>),
        answers: [{ label: t("similar.saveAnyway"), value: true }],
    })) === true;
