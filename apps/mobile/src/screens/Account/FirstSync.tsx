import { ledgerOf, namesAmong, overviewOf, partnerOf, type Names } from "@couple-expenses/core";
import {
    abandonCandidate,
    adoptDownload,
    destroyCandidate,
    inspectAccount,
    proceedWith,
    resumeWith,
    selectHasContent,
    soleWriterOf,
    uploadTo,
    type Candidate,
    type Decision,
} from "@couple-expenses/redux";
import { t } from "@couple-expenses/translations";
import type { PersonId } from "@couple-expenses/types";
import { useMemo, useState } from "react";
import type React from "react";
import { LedgerComparison } from "../../components/ledger/LedgerComparison";
import { WhichOne } from "../../components/ledger/WhichOne";
import { Button } from "../../components/ui/Button";
import { useAsk } from "../../components/ui/Dialog";
import { Card } from "../../components/ui/Layout";
import { Failure } from "../../components/ui/Notice";
import { Text } from "../../components/ui/Text";
import { useAppDispatch, useAppSelector, useLedger } from "../../hooks/store";
import { useAction } from "../../hooks/useAction";
import { useExport } from "../../hooks/useExport";
import { DeletionDialog } from "./DeletionDialog";
import { SyncProgress } from "./SyncProgress";

interface Props {
    decision: Decision;
    /** With null if there is nothing more to decide. */
    onNext: (decision: Decision | null) => void;
}

const Joining: React.FC<{ candidate: Candidate; names: Names; onCancel: () => void }> = ({
    candidate,
    names,
    onCancel,
}) => {
    const dispatch = useAppDispatch();
    const ask = useAsk();
    const join = async (meId: PersonId): Promise<void> => {
        const people = { name: names[meId], partner: names[partnerOf(meId)] };
        const chosen =
            soleWriterOf(candidate.download.records) === meId
                ? await ask({
                      title: t("person.sameTitle", people),
                      body: t("person.sameBody", people),
                      answers: [meId, partnerOf(meId)].map((id) => ({
                          label: t("person.iAm", { name: names[id] }),
                          value: id,
                      })),
                  })
                : meId;
        if (chosen !== null) {
            await dispatch(adoptDownload(candidate, candidate.download, chosen));
        }
    };
    return <WhichOne names={names} onCancel={onCancel} onChoose={join} />;
};

/** One question about an account that is new to this phone. */
export const FirstSync: React.FC<Props> = ({ decision: { question, candidate }, onNext }) => {
    const dispatch = useAppDispatch();
    const exportLedger = useExport();
    const ledger = useLedger();
    const { run, busy, failure } = useAction();
    const [isDeleting, setDeleting] = useState(false);
    const { standing, download } = candidate;
    const isEmptyHere = !useAppSelector(selectHasContent);
    const offersReplacing = question === "replace" || question === "behind";
    const online = useMemo(
        () => (offersReplacing ? overviewOf(ledgerOf(download.records)) : null),
        [offersReplacing, download]
    );

    const cancel = (): void => {
        void dispatch(abandonCandidate(candidate));
        onNext(null);
    };
    const resume = (): void => run(() => dispatch(resumeWith(candidate)));
    const upload = (): void => run(async () => onNext(await dispatch(uploadTo(candidate))));
    const lookAgain = async (): Promise<void> =>
        onNext(await dispatch(proceedWith(await dispatch(inspectAccount(candidate)))));

    const names = question === "join" ? namesAmong(download.records) : null;
    if (names !== null) {
        return <Joining candidate={candidate} names={names} onCancel={cancel} />;
    }
    const subject =
        question === "wait" && standing === "empty" ? "nothingYet" : question === "join" ? "wait" : question;
    return (
        <Card padded>
            <Text kind="title" role="heading" aria-level={2}>
                {t(`firstSync.${subject}.title`)}
            </Text>
            <Text>
                {question === "replace" && isEmptyHere
                    ? t("firstSync.nothingToLose")
                    : t(`firstSync.${subject}.body`, { count: download.records.length })}
            </Text>
            {online && <LedgerComparison ledger={ledger} other={online} otherLabel={t("comparison.account")} />}
            <SyncProgress />
            <Failure message={failure} />
            {question === "resume" && <Button busy={busy} label={t("action.continue")} onPress={resume} />}
            {question === "upload" && <Button busy={busy} label={t("firstSync.uploadAction")} onPress={upload} />}
            {question === "wait" && (
                <Button busy={busy} label={t("firstSync.lookAgain")} onPress={() => run(lookAgain)} />
            )}
            {(subject === "wait" || question === "resume") && (
                <Button kind="destructive" label={t("account.delete")} onPress={() => setDeleting(true)} />
            )}
            {offersReplacing && (
                <>
                    {!isEmptyHere && (
                        <Button
                            kind="tonal"
                            icon="download"
                            label={t("settings.export")}
                            onPress={() => run(exportLedger)}
                        />
                    )}
                    <Button
                        kind={isEmptyHere ? "filled" : "destructive"}
                        label={t("firstSync.replaceAction")}
                        onPress={() => onNext({ question: "join", candidate })}
                    />
                    {question === "behind" && (
                        <Button kind="text" busy={busy} label={t("firstSync.sendAction")} onPress={resume} />
                    )}
                    {standing === "empty" && (
                        <Button kind="text" busy={busy} label={t("firstSync.uploadAction")} onPress={upload} />
                    )}
                </>
            )}
            <Button kind="text" label={t("action.cancel")} disabled={busy} onPress={cancel} />
            {isDeleting && (
                <DeletionDialog
                    destroy={(password, nextCode) =>
                        dispatch(destroyCandidate(candidate, password, nextCode)).then(() => onNext(null))
                    }
                    onCancel={() => setDeleting(false)}
                />
            )}
        </Card>
    );
};
