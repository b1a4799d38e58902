import { balanceOf, partnerOf, signedFor, type Ledger } from "@couple-expenses/core";
import { selectLostEntry, selectNews } from "@couple-expenses/redux";
import { t } from "@couple-expenses/translations";
import { useNavigation } from "@react-navigation/native";
import { useRestoreEntry } from "../../components/ledger/useDeleteEntry";
import { useAppSelector, useMeId, useNames, useToday } from "../../hooks/store";
import { effectPhrase, loanEffectPhrase } from "../../wording/balance";
import { entryAmount, entryTitle } from "../../wording/entries";
import { waiverNews } from "../../wording/transfers";
import { lineText } from "../Changes/lineText";
import type { Line } from "./HomeLine";

/** What the partner did out of sight. One change is named, with its effect. Several are only counted, but for a waiver. */
export const useChangesLine = (ledger: Ledger, isPaymentInQuestion: boolean): Line | null => {
    const navigation = useNavigation();
    const names = useNames();
    const meId = useMeId();
    const today = useToday();
    const { count, lines } = useAppSelector(selectNews);
    const lost = useAppSelector(selectLostEntry);
    const restoreEntry = useRestoreEntry();
    if (lost !== null) {
        const message = t("changes.lost", { title: entryTitle(ledger, lost), amount: entryAmount(lost) });
        // Two deleted copies of a transfer may be the very question that Home asks. The line then only explains it.
        const needs = isPaymentInQuestion ? undefined : "answer";
        return { testID: "lost-purchase", needs, icon: "copy", message, onPress: () => restoreEntry(lost) };
    }
    if (count === 0) {
        return null;
    }
    const partnerId = partnerOf(meId);
    const name = lines.every(({ by }) => by === partnerId) ? names[partnerId] : t("changes.otherPhone");
    const only = count === 1 ? lines[0] : undefined;
    const line: Omit<Line, "message"> = {
        testID: "changes-line",
        icon: "changes",
        onPress: () => navigation.navigate("Changes"),
    };
    const transferIds = lines.flatMap((one) => (one.type === "transfers" ? one.id : []));
    const waiver = waiverNews(ledger, transferIds, name);
    if (waiver !== null || only === undefined) {
        return { ...line, message: waiver ?? t("changes.news", { name, count }) };
    }
    const message = lineText(ledger, only, today);
    // Once the two have settled since, "you owe" would no longer be true.
    if ((balanceOf(ledger).settlement?.createdAt ?? "") > new Date(only.order).toISOString()) {
        return { ...line, message };
    }
    const meaning = effectPhrase(meId, only.cents) ?? loanEffectPhrase(meId, only.loanCents ?? 0);
    const ownCents = signedFor(meId, only.cents || (only.loanCents ?? 0));
    return { ...line, message, meaning, ownCents };
};
