import { selectIsSignedIn, selectMarkCount } from "@couple-expenses/redux";
import { t } from "@couple-expenses/translations";
import type React from "react";
import { Waiting } from "../../components/ui/Waiting";
import { useAppSelector } from "../../hooks/store";

export const SyncProgress: React.FC = () => {
    const received = useAppSelector((state) => state.sync.downloaded);
    const pending = useAppSelector((state) => (selectIsSignedIn(state) ? selectMarkCount(state, "pending") : 0));
    return (
        <>
            {pending > 0 && <Waiting message={t("sync.toSend", { count: pending })} />}
            {received !== null && <Waiting message={t("sync.received", { count: received })} />}
        </>
    );
};
