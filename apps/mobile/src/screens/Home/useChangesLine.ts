import { partnerOf, type Ledger } from "@couple-expenses/core";
import { selectNews } from "@couple-expenses/redux";
import { t } from "@couple-expenses/translations";
import { useNavigation } from "@react-navigation/native";
import { useAppSelector, useMeId, useNames, useToday } from "../../hooks/store";
import { effectPhrase } from "../../wording/balance";
import { lineText } from "../Changes/lineText";
import type { Line } from "./HomeLine";

/** What the partner did out of sight. One change is named, and several are counted. */
export const useChangesLine = (ledger: Ledger): Line | null => {
    const navigation = useNavigation();
    const names = useNames();
    const meId = useMeId();
    const today = useToday();
    const { count, cents, lines } = useAppSelector(selectNews);
    if (count === 0) {
        return null;
    }
    const partnerId = partnerOf(meId);
    const name = lines.every(({ by }) => by === partnerId) ? names[partnerId] : t("changes.otherPhone");
    const only = count === 1 ? lines[0] : undefined;
    return {
        testID: "changes-line",
        icon: "changes",
        message: only ? lineText(ledger, only, today) : t("changes.news", { name, count }),
        meaning: effectPhrase(meId, cents),
        onPress: () => navigation.navigate("Changes"),
    };
};
