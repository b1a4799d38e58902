import { flaggedPairs, type FlaggedPair } from "@couple-expenses/core";
import { dismissFlag } from "@couple-expenses/redux";
import { shortDay, t } from "@couple-expenses/translations";
import type React from "react";
import { StyleSheet, View } from "react-native";
import { Divider } from "react-native-paper";
import { EntryRow } from "../../components/ledger/EntryRow";
import { useDeleteEntry } from "../../components/ledger/useDeleteEntry";
import { Button, IconButton } from "../../components/ui/Button";
import { EmptyState } from "../../components/ui/EmptyState";
import { Fill, Row } from "../../components/ui/Layout";
import { LongList } from "../../components/ui/LongList";
import { Failure } from "../../components/ui/Notice";
import { Text } from "../../components/ui/Text";
import { useToast } from "../../components/ui/Toast";
import { useAppDispatch, useLedger } from "../../hooks/store";
import { useAction } from "../../hooks/useAction";
import { GUTTER } from "../../theme";
import { entryTitle } from "../../wording/entries";

const Pair: React.FC<FlaggedPair> = ({ flag, entries }) => {
    const dispatch = useAppDispatch();
    const ledger = useLedger();
    const deleteEntry = useDeleteEntry();
    const toast = useToast();
    const { run, failure } = useAction();
    const dismiss = async (): Promise<void> => {
        const undo = await dispatch(dismissFlag(flag));
        toast(t("duplicates.dismissed"), () => dispatch(undo));
    };
    return (
        <View testID="duplicate-pair">
            {entries.map((entry) => (
                <Row key={entry.id} gap={0}>
                    <Fill style={styles.besideButton}>
                        <EntryRow entry={entry} meaning={entry.loan ? t("loan.entry") : ""} />
                    </Fill>
                    <IconButton
                        icon="delete"
                        label={t("duplicates.deleteOne", {
                            title: entryTitle(ledger, entry),
                            day: shortDay(entry.date),
                        })}
                        onPress={() => run(() => deleteEntry(entry))}
                    />
                </Row>
            ))}
            <Failure message={failure} />
            <Row spread wrap style={styles.dismissal}>
                <Text kind="hint">{t("duplicates.dismissHint")}</Text>
                <Button kind="text" label={t("duplicates.dismiss")} onPress={() => run(dismiss)} />
            </Row>
        </View>
    );
};

export const DuplicatesView: React.FC<{ switcher: React.ReactNode }> = ({ switcher }) => {
    const pairs = flaggedPairs(useLedger());
    const drawPair = (pair: FlaggedPair): React.ReactElement => (
        <>
            {pair !== pairs[0] && <Divider />}
            <Pair {...pair} />
        </>
    );
    return (
        <LongList
            items={pairs}
            keyOf={({ flag }) => flag.id}
            draw={drawPair}
            header={switcher}
            empty={<EmptyState icon="copy" title={t("duplicates.none")} hint={t("duplicates.noneHint")} />}
        />
    );
};

const styles = StyleSheet.create({
    besideButton: { marginRight: -12 },
    dismissal: { paddingLeft: GUTTER },
});
