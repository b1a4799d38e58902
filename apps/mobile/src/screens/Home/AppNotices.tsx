import { selectHasAccount } from "@couple-expenses/redux";
import { t } from "@couple-expenses/translations";
import { useEffect, useState } from "react";
import type React from "react";
import { useAsk } from "../../components/ui/Dialog";
import { Notice } from "../../components/ui/Notice";
import { logFailure } from "../../failures";
import { useAppSelector } from "../../hooks/store";
import { needsStorageAdvice, noteStorageAdviceRead, onNewRelease, reloadApp } from "../../platform/installation";

const NewRelease: React.FC = () => {
    const [isReady, setReady] = useState(false);
    useEffect(() => onNewRelease(setReady), []);
    return isReady && <Notice icon="download" message={t("release.ready")} onPress={reloadApp} />;
};

/** Stays until it has been opened, and then never returns. */
const StorageAdvice: React.FC = () => {
    const ask = useAsk();
    const [isNeeded, setNeeded] = useState(false);
    useEffect(() => void needsStorageAdvice().then(setNeeded, logFailure), []);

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
    return isNeeded && <Notice message={t("keepSafe.notice")} onPress={() => void advise().catch(logFailure)} />;
};

export const AppNotices: React.FC = () => {
    const hasAccount = useAppSelector(selectHasAccount);
    return (
        <>
            <NewRelease />
            {!hasAccount && <StorageAdvice />}
        </>
    );
};
