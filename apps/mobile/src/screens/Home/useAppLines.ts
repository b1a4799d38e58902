import { selectHasAccount, selectLedger } from "@couple-expenses/redux";
import { t } from "@couple-expenses/translations";
import { useEffect, useState } from "react";
import { useAsk } from "../../components/ui/Dialog";
import { logFailure } from "../../failures";
import { useAppSelector } from "../../hooks/store";
import { needsStorageAdvice, noteStorageAdviceRead, onNewRelease, reloadApp } from "../../platform/installation";
import type { Line } from "./HomeLine";

export const useReleaseLine = (): Line | null => {
    const [isReady, setReady] = useState(false);
    useEffect(() => onNewRelease(setReady), []);
    return isReady
        ? { testID: "new-release", needs: "answer", icon: "download", message: t("release.ready"), onPress: reloadApp }
        : null;
};

/** Comes with the first entry, stays until it has been opened, and then never returns. */
export const useStorageAdviceLine = (): Line | null => {
    const ask = useAsk();
    const isOnlyCopy = useAppSelector((state) => !selectHasAccount(state) && selectLedger(state).months.length > 0);
    const [isNeeded, setNeeded] = useState(false);
    useEffect(() => void (isOnlyCopy && needsStorageAdvice().then(setNeeded, logFailure)), [isOnlyCopy]);

    const advise = async (): Promise<void> => {
        await ask({
            title: t("keepSafe.title"),
            body: t("keepSafe.body"),
            cancelLabel: t("keepSafe.read"),
            answers: [],
        });
        setNeeded(false);
        noteStorageAdviceRead();
    };
    return isNeeded && isOnlyCopy
        ? { testID: "storage-advice", needs: "answer", icon: "info", message: t("keepSafe.notice"), onPress: advise }
        : null;
};
