import { partnerOf, type SplitwiseFile } from "@couple-expenses/core";
import { t } from "@couple-expenses/translations";
import { useState } from "react";
import type React from "react";
import { StyleSheet } from "react-native";
import { personOptions } from "../../components/ledger/options";
import { Button } from "../../components/ui/Button";
import { Choice } from "../../components/ui/Choice";
import { Card } from "../../components/ui/Layout";
import { Failure } from "../../components/ui/Notice";
import { Revealed } from "../../components/ui/RevealingScroll";
import { Screen } from "../../components/ui/Screen";
import { Text } from "../../components/ui/Text";
import { afterwardsSentence } from "../../wording/balance";
import { DeletionOffer } from "./DeletionOffer";
import { FileSummary } from "./FileSummary";
import { ImportProgress } from "./ImportProgress";
import { ImportRemarks } from "./ImportRemarks";
import { useImport, type Outlook } from "./useImport";

interface Props {
    file: SplitwiseFile;
    onPickAnother: () => void;
}

const changesNothing = ({ expenseCount, paymentCount, deletedIds }: Outlook): boolean =>
    expenseCount + paymentCount + deletedIds.length === 0;

/** All that the import will do, before anything is stored. */
export const ImportReview: React.FC<Props> = ({ file, onPickAnother }) => {
    const { isFirstRun, names, answer, setAnswer, outlook, setTicked, start, progress, failure } = useImport(file);
    const [earlyTaps, setEarlyTaps] = useState(0);
    const title = t("importing.title");

    if (progress !== null) {
        return (
            <Screen title={title}>
                <ImportProgress part={progress} />
            </Screen>
        );
    }
    const deletedCount = outlook?.deletedIds.length ?? 0;
    const footer = (
        <>
            <Failure message={outlook?.consequence === null ? t("failure.rule.importTooLate") : failure} />
            {outlook?.consequence && (
                <Text kind="label" aria-live="polite">
                    {changesNothing(outlook)
                        ? t("importing.nothingNew")
                        : afterwardsSentence(names, outlook.consequence.balanceCents)}
                </Text>
            )}
            <Button
                label={deletedCount > 0 ? t("importing.startAndDelete", { count: deletedCount }) : t("importing.start")}
                disabled={outlook !== null && (outlook.consequence === null || changesNothing(outlook))}
                onPress={answer === null ? () => setEarlyTaps(earlyTaps + 1) : start}
            />
        </>
    );
    return (
        <Screen title={title} footer={footer}>
            <Revealed when={earlyTaps}>
                <Card padded style={styles.question}>
                    <Choice
                        label={isFirstRun ? t("onboarding.whichOne") : t("importing.whoIs", { name: file.names[0] })}
                        options={personOptions(names)}
                        value={answer ?? ""}
                        error={answer === null && earlyTaps > 0 ? t("importing.sayWho") : undefined}
                        onChange={(id) => id !== "" && setAnswer(id)}
                    />
                    {!isFirstRun && answer !== null && (
                        <Text kind="hint">
                            {t("importing.otherIs", { inFile: file.names[1], name: names[partnerOf(answer)] })}
                        </Text>
                    )}
                </Card>
            </Revealed>
            {outlook && (
                <>
                    <FileSummary file={file} names={names} outlook={outlook} />
                    <DeletionOffer
                        title={t("opening.title")}
                        reason={t("importing.opening")}
                        entries={outlook.openingDebts}
                        ticked={outlook.deletedIds}
                        onChange={setTicked}
                    />
                    <ImportRemarks leftOut={file.leftOut} names={names} outlook={outlook} />
                    <DeletionOffer
                        title={t("importing.missingTitle")}
                        reason={t("importing.missing", { count: outlook.missing.length })}
                        entries={outlook.missing}
                        ticked={outlook.deletedIds}
                        onChange={setTicked}
                    />
                </>
            )}
            <Button kind="text" label={t("importing.another")} onPress={onPickAnother} />
        </Screen>
    );
};

const styles = StyleSheet.create({ question: { gap: 0, paddingVertical: 12 } });
