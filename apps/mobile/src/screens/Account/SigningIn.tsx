import {
    forgetAccountIfDeleted,
    leaveAccount,
    proceedWith,
    selectAccount,
    type Candidate,
    type Decision,
} from "@couple-expenses/redux";
import { t } from "@couple-expenses/translations";
import { useEffect, useState } from "react";
import type React from "react";
import { Button } from "../../components/ui/Button";
import { Column } from "../../components/ui/Layout";
import { Failure, Notice } from "../../components/ui/Notice";
import { useToast } from "../../components/ui/Toast";
import { logFailure } from "../../failures";
import { useAppDispatch, useAppSelector } from "../../hooks/store";
import { useAction } from "../../hooks/useAction";
import type { Routes } from "../../routes";
import { FirstSync } from "./FirstSync";
import { SignInForm } from "./SignInForm";
import { SyncProgress } from "./SyncProgress";

interface Props {
    invitation: Routes["Account"];
    onDone: () => void;
}

/** Signing in; and for an account that is new to this phone, choosing whose data to keep. */
export const SigningIn: React.FC<Props> = ({ invitation, onDone }) => {
    const dispatch = useAppDispatch();
    const toast = useToast();
    const { run, failure } = useAction();
    const isExpired = useAppSelector((state) => selectAccount(state)?.session === "expired");
    const [decision, setDecision] = useState<Decision | null>(null);
    const [isDeleted, setDeleted] = useState(false);
    useEffect(() => void dispatch(forgetAccountIfDeleted()).then(setDeleted, logFailure), [dispatch]);

    const onEntered = async (candidate: Candidate | null): Promise<void> =>
        candidate === null ? onDone() : setDecision(await dispatch(proceedWith(candidate)));

    const goOnAlone = async (): Promise<void> => {
        await dispatch(leaveAccount());
        toast(t("account.aloneAdvice"));
        onDone();
    };

    if (decision !== null) {
        return <FirstSync key={decision.question} decision={decision} onNext={setDecision} />;
    }
    const wasCutOff = isExpired || isDeleted;
    return (
        <>
            {wasCutOff && (
                <Column gap={4}>
                    <Notice message={t(isDeleted ? "account.gone" : "account.expired")} />
                    <Button kind="text" label={t("account.goOnAlone")} onPress={() => run(goOnAlone)} />
                    <Failure message={failure} />
                </Column>
            )}
            <SignInForm invitation={invitation} onEntered={onEntered} />
            <SyncProgress />
        </>
    );
};
