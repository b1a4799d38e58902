import { selectHasAccount } from "@couple-expenses/redux";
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

/** Stays until it has been opened, and then never returns. */
export const useStorageAdviceLine = (): Line | null => {
    const ask = useAsk();
    const hasAccount = useAppSelector(selectHasAccount);
    const [isNeeded, setNeeded] = useState(false);
    useEffect(() => void (hasAccount || needsStorageAdvice().then(setNeeded, logFailure)), [hasAccount]);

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
    return isNeeded && !hasAccount
        ? { testID: "storage-advice", needs: "answer", icon: "info", message: t("keepSafe.notice"), onPress: advise }
        : null;
};
