import { PERSON_IDS } from "@couple-expenses/core";
import { choosePerson, selectProfile, selectWrongClock } from "@couple-expenses/redux";
import { longDay, t } from "@couple-expenses/translations";
import { useNavigation } from "@react-navigation/native";
import { useSyncTrouble } from "../../components/ledger/SyncTrouble";
import { useAsk } from "../../components/ui/Dialog";
import { useAppDispatch, useAppSelector, useMeId, useNames } from "../../hooks/store";
import type { Line } from "./HomeLine";

export const usePersonLine = (): Line | null => {
    const dispatch = useAppDispatch();
    const ask = useAsk();
    const names = useNames();
    const meId = useMeId();
    const doubt = useAppSelector((state) => selectProfile(state)?.personDoubt);
    if (doubt !== "namesMoved" && doubt !== "samePerson") {
        return null;
    }

    const choose = async (): Promise<void> => {
        const id = await ask({
            title: t("onboarding.whichOne"),
            body: t(`person.${doubt}`, { name: names[meId] }),
            answers: PERSON_IDS.map((value) => ({ label: t("person.iAm", { name: names[value] }), value })),
        });
        if (id !== null) {
            await dispatch(choosePerson(id));
        }
    };
    const message = t("home.whichOne", { name: names[meId] });
    return { testID: "person-question", needs: "answer", icon: "people", message, onPress: choose };
};

/** Account says what to do about it. */
export const useSyncTroubleLine = (): Line | null => {
    const navigation = useNavigation();
    const { problem, stuck } = useSyncTrouble();
    return problem === null && stuck === null
        ? null
        : {
              testID: "sync-trouble",
              needs: "mending",
              icon: "warning",
              message: t(`home.trouble.${problem ?? "stuck"}`),
              onPress: () => navigation.navigate("Account"),
          };
};

export const useClockLine = (): Line | null => {
    const ask = useAsk();
    const wrong = useAppSelector(selectWrongClock);
    if (wrong === null) {
        return null;
    }
    const days = { phone: longDay(wrong.phoneDay), server: longDay(wrong.serverDay) };
    return {
        testID: "wrong-clock",
        needs: "mending",
        icon: "warning",
        message: t("home.trouble.clock", days),
        onPress: () =>
            ask({
                title: t("home.trouble.clockTitle"),
                body: t("sync.wrongClock", days),
                cancelLabel: t("sync.understood"),
                answers: [],
            }),
    };
};
