import { balanceOf, lateCentsOf, lateChangesOf, settlementStatus, signedFor, type Ledger } from "@couple-expenses/core";
import { dropWaitingSettlements, selectIsSignedIn } from "@couple-expenses/redux";
import { t } from "@couple-expenses/translations";
import { useNavigation } from "@react-navigation/native";
import { useAsk } from "../../components/ui/Dialog";
import { useAppDispatch, useAppSelector, useMeId } from "../../hooks/store";
import { effectPhrase } from "../../wording/balance";
import type { Line } from "./HomeLine";

/** Unless the phone is signed in, nothing more will arrive, so the settlement can be given up. */
export const useWaitingLine = (ledger: Ledger): Line | null => {
    const dispatch = useAppDispatch();
    const ask = useAsk();
    const isSignedIn = useAppSelector(selectIsSignedIn);
    if (settlementStatus(ledger).waiting.length === 0) {
        return null;
    }

    const offerRemoval = async (): Promise<void> => {
        const answers = [{ label: t("incomplete.remove"), value: true, destructive: true }];
        if (await ask({ title: t("incomplete.removeTitle"), body: t("incomplete.removeBody"), answers })) {
            await dispatch(dropWaitingSettlements());
        }
    };
    const testID = "settlement-waiting";
    return isSignedIn
        ? { testID, icon: "sync", message: t("incomplete.waiting") }
        : { testID, needs: "answer", icon: "warning", message: t("incomplete.notice"), onPress: offerRemoval };
};

/** When the two are even, it names no amount: there is none to chase. */
export const useLateLine = (ledger: Ledger): Line | null => {
    const navigation = useNavigation();
    const meId = useMeId();
    const count = lateChangesOf(ledger).length;
    return count === 0
        ? null
        : {
              testID: "late-changes",
              icon: "late",
              message: t("late.line", { count }),
              meaning: balanceOf(ledger).balanceCents === 0 ? null : effectPhrase(meId, lateCentsOf(ledger)),
              ownCents: signedFor(meId, lateCentsOf(ledger)),
              onPress: () => navigation.navigate("LateChanges"),
          };
};
