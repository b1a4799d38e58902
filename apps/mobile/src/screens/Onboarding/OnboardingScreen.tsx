import type { Names } from "@couple-expenses/core";
import { restoreLedger, startLedger } from "@couple-expenses/redux";
import { t } from "@couple-expenses/translations";
import type { PersonId } from "@couple-expenses/types";
import { useState } from "react";
import type React from "react";
import { StyleSheet } from "react-native";
import { WhichOne } from "../../components/ledger/WhichOne";
import { Button } from "../../components/ui/Button";
import { Card, Column, Section } from "../../components/ui/Layout";
import { Failure } from "../../components/ui/Notice";
import { Screen } from "../../components/ui/Screen";
import { Text } from "../../components/ui/Text";
import { NameFields, namesSchema } from "../../forms/NameFields";
import { useDraftedForm } from "../../forms/useDraftedForm";
import { useAppDispatch } from "../../hooks/store";
import type { ScreenProps } from "../../routes";
import { GapsNotice } from "../Restore/GapsNotice";
import { useExportPicker } from "../Restore/useExportPicker";
import { BackCancels } from "./BackCancels";
import { Logo } from "./Logo";

export const OnboardingScreen: React.FC<ScreenProps<"Onboarding">> = ({ navigation }) => {
    const dispatch = useAppDispatch();
    const { picked, pick, drop, busy, failure } = useExportPicker();
    const { control, handleSubmit } = useDraftedForm(namesSchema, { A: "", B: "" }).form;
    // Nothing is stored until the user says who they are.
    const [names, setNames] = useState<Names | null>(null);
    const submitNames = (): void => void handleSubmit((typed) => setNames(typed))();

    if (picked !== null) {
        return (
            <Screen>
                <BackCancels onCancel={drop} />
                <GapsNotice gaps={picked.gaps} />
                <WhichOne
                    names={picked.overview.names}
                    onChoose={(meId) => dispatch(restoreLedger(picked.records, meId))}
                    onCancel={drop}
                />
            </Screen>
        );
    }
    if (names !== null) {
        const begin = (meId: PersonId): Promise<void> =>
            dispatch(startLedger(names, meId, (key) => t(`defaultCategory.${key}`)));
        return (
            <Screen>
                <BackCancels onCancel={() => setNames(null)} />
                <WhichOne names={names} onChoose={begin} onCancel={() => setNames(null)} />
            </Screen>
        );
    }
    return (
        <Screen footer={failure !== null && <Failure message={failure} />}>
            <Column gap={4} style={styles.welcome}>
                <Logo />
                <Text kind="sentence" role="heading" aria-level={1}>
                    {t("appName")}
                </Text>
                <Text kind="hint" style={styles.tagline}>
                    {t("onboarding.tagline")}
                </Text>
            </Column>
            <Card padded>
                <NameFields control={control} onSubmit={submitNames} />
                <Button label={t("action.continue")} onPress={submitNames} />
            </Card>
            <Section title={t("onboarding.alreadyStarted")}>
                <Button
                    kind="tonal"
                    icon="people"
                    label={t("onboarding.join")}
                    onPress={() => navigation.navigate("Join")}
                />
                <Button kind="text" icon="download" busy={busy} label={t("onboarding.restore")} onPress={pick} />
                <Button
                    kind="text"
                    icon="table"
                    label={t("importing.title")}
                    onPress={() => navigation.navigate("Import")}
                />
            </Section>
        </Screen>
    );
};

const styles = StyleSheet.create({
    tagline: { textAlign: "center" },
    welcome: { flexGrow: 1, alignItems: "center", justifyContent: "center", paddingVertical: 16 },
});
