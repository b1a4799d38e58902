import { partnerOf, sumOf, type Consequence, type SplitwiseFile } from "@couple-expenses/core";
import { selectBalance } from "@couple-expenses/redux";
import { t } from "@couple-expenses/translations";
import { useState } from "react";
import type React from "react";
import { StyleSheet } from "react-native";
import { personOptions } from "../../components/ledger/options";
import { Button } from "../../components/ui/Button";
import { Card } from "../../components/ui/Layout";
import { Failure } from "../../components/ui/Notice";
import { Revealed } from "../../components/ui/RevealingScroll";
import { Screen } from "../../components/ui/Screen";
import { Segmented } from "../../components/ui/Segmented";
import { Text } from "../../components/ui/Text";
import { useAppSelector } from "../../hooks/store";
import { afterwardsSentence } from "../../wording/balance";
import { FileSummary } from "./FileSummary";
import { ImportProgress } from "./ImportProgress";
import { ImportRemarks } from "./ImportRemarks";
import type { Outlook } from "./outlook";
import { ReplaceQuestion } from "./ReplaceQuestion";
import { useImport } from "./useImport";

interface Props {
    file: SplitwiseFile;
    onPickAnother: () => void;
}

const WHO_IS_WHO = "who";

const changesNothing = ({ expenseCount, paymentCount, deletedIds }: Outlook): boolean =>
    expenseCount + paymentCount + deletedIds.length === 0;

/** All that the import will do, before anything is stored. */
export const ImportReview: React.FC<Props> = ({ file, onPickAnother }) => {
    const { isFirstRun, names, personId, setPersonId, outlook, setFate, isFinishing, start, progress, failure } =
        useImport(file);
    const loanCents = useAppSelector((state) => selectBalance(state).loanCents);
    // Tapping Import too early points to the first question that has no answer.
    const [early, setEarly] = useState({ questionId: "", taps: 0 });
    const openId = personId === null ? WHO_IS_WHO : outlook?.questions.find(({ answer }) => answer === undefined)?.id;
    const earlyTapsAt = (id: string): number => (id === openId && id === early.questionId ? early.taps : 0);
    const title = t("importing.title");

    if (progress !== null) {
        return (
            <Screen title={title}>
                <ImportProgress part={progress} />
            </Screen>
        );
    }
    const deletedCount = sumOf(outlook?.questions ?? [], ({ answer, entries, returns }) =>
        answer === "go" ? entries.length + returns.length : 0
    );
    const isIdle = outlook !== null && openId === undefined && !isFinishing && changesNothing(outlook);
    const resultText = (consequence: Consequence): string => {
        if (outlook?.questions.some(({ answer }) => answer === undefined)) {
            return t("importing.dependsOnAnswer");
        }
        return isIdle
            ? t("importing.nothingNew")
            : afterwardsSentence(names, consequence.balanceCents, consequence.loanCents ?? loanCents);
    };
    const footer = (
        <>
            <Failure message={outlook?.consequence === null ? t("failure.rule.importTooLate") : failure} />
            {outlook?.consequence && (
                <Text kind="label" aria-live="polite">
                    {resultText(outlook.consequence)}
                </Text>
            )}
            <Button
                label={deletedCount > 0 ? t("importing.startAndDelete", { count: deletedCount }) : t("importing.start")}
                disabled={isIdle || outlook?.consequence === null}
                onPress={openId === undefined ? start : () => setEarly({ questionId: openId, taps: early.taps + 1 })}
            />
        </>
    );
    return (
        <Screen title={title} footer={footer}>
            <Revealed when={earlyTapsAt(WHO_IS_WHO)}>
                <Card padded style={styles.question}>
                    <Segmented
                        label={isFirstRun ? t("onboarding.whichOne") : t("importing.whoIs", { name: file.names[0] })}
                        options={personOptions(names)}
                        value={personId ?? ""}
                        error={earlyTapsAt(WHO_IS_WHO) > 0 ? t("importing.chooseOne") : undefined}
                        onChange={(id) => id !== "" && setPersonId(id)}
                    />
                    {!isFirstRun && personId !== null && (
                        <Text kind="hint">
                            {t("importing.otherIs", { inFile: file.names[1], name: names[partnerOf(personId)] })}
                        </Text>
                    )}
                </Card>
            </Revealed>
            {outlook && (
                <>
                    <FileSummary file={file} names={names} outlook={outlook} />
                    {outlook.questions.map((question) => (
                        <ReplaceQuestion
                            key={question.id}
                            question={question}
                            names={names}
                            earlyTaps={earlyTapsAt(question.id)}
                            onAnswer={(fate) => setFate(question.id, fate)}
                        />
                    ))}
                    <ImportRemarks leftOut={file.leftOut} names={names} outlook={outlook} />
                </>
            )}
            <Button kind="text" label={t("importing.another")} onPress={onPickAnother} />
        </Screen>
    );
};

const styles = StyleSheet.create({ question: { gap: 0, paddingVertical: 12 } });
