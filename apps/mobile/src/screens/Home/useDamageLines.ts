import {
    selectHasAccount,
    selectIsDamaged,
    selectIsSignedIn,
    selectProfile,
    setDamageAside,
    setProfile,
} from "@couple-expenses/redux";
import { t } from "@couple-expenses/translations";
import { useAsk } from "../../components/ui/Dialog";
import { useAppDispatch, useAppSelector } from "../../hooks/store";
import { useExport } from "../../hooks/useExport";
import type { Line } from "./HomeLine";

export const useDamageLine = (): Line | null => {
    const dispatch = useAppDispatch();
    const ask = useAsk();
    const isDamaged = useAppSelector(selectIsDamaged);
    const hasAccount = useAppSelector(selectHasAccount);

    const goOn = async (): Promise<void> => {
        const body = `${t("damage.notice")}\n\n${t(hasAccount ? "damage.withAccount" : "damage.alone")}`;
        if (await ask({ title: t("damage.title"), body, answers: [{ label: t("damage.action"), value: true }] })) {
            await dispatch(setDamageAside());
        }
    };
    return isDamaged
        ? { testID: "damage", needs: "mending", icon: "warning", message: t("home.trouble.damage"), onPress: goOn }
        : null;
};

export const useLossLine = (): Line | null => {
    const dispatch = useAppDispatch();
    const ask = useAsk();
    const exportLedger = useExport();
    const loss = useAppSelector((state) => selectProfile(state)?.loss ?? null);
    const isSignedIn = useAppSelector(selectIsSignedIn);
    if (loss === null) {
        return null;
    }

    const explain = async (): Promise<void> => {
        const dismiss = { label: t("sync.understood"), value: () => dispatch(setProfile({ loss: null })) };
        const act = await ask({
            title: t("home.trouble.lossTitle"),
            body: t(loss === "lost" && isSignedIn ? "loss.lostWithAccount" : `loss.${loss}`),
            answers: [...(loss === "unsaved" ? [] : [dismiss]), { label: t("settings.export"), value: exportLedger }],
        });
        await act?.();
    };
    return { testID: "loss", needs: "mending", icon: "warning", message: t(`home.trouble.${loss}`), onPress: explain };
};
