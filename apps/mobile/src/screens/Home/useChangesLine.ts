import { partnerOf, type Ledger } from "@couple-expenses/core";
import { selectLostPurchase, selectNews } from "@couple-expenses/redux";
import { t } from "@couple-expenses/translations";
import { useNavigation } from "@react-navigation/native";
import { useRestoreEntry } from "../../components/ledger/useDeleteEntry";
import { useAppSelector, useMeId, useNames, useToday } from "../../hooks/store";
import { effectPhrase } from "../../wording/balance";
import { entryAmount, entryTitle } from "../../wording/entries";
import { lineText } from "../Changes/lineText";
import type { Line } from "./HomeLine";

/** What the partner did out of sight. One change is named, and several are counted. */
export const useChangesLine = (ledger: Ledger): Line | null => {
    const navigation = useNavigation();
    const names = useNames();
    const meId = useMeId();
    const today = useToday();
    const { count, cents, lines } = useAppSelector(selectNews);
    const lost = useAppSelector(selectLostPurchase);
    const restoreEntry = useRestoreEntry();
    if (lost !== null) {
        const message = t("changes.lost", { title: entryTitle(ledger, lost), amount: entryAmount(lost) });
        return { testID: "lost-purchase", needs: "answer", icon: "copy", message, onPress: () => restoreEntry(lost) };
    }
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
