import { choosePerson, selectAccount, selectIsSignedIn } from "@couple-expenses/redux";
import { t } from "@couple-expenses/translations";
import type React from "react";
import { StyleSheet, View } from "react-native";
import { personOptions } from "../../components/ledger/options";
import { Badge } from "../../components/ui/Badge";
import { Card, Section } from "../../components/ui/Layout";
import { LinkRow } from "../../components/ui/ListRow";
import { Failure } from "../../components/ui/Notice";
import { Screen } from "../../components/ui/Screen";
import { Segmented } from "../../components/ui/Segmented";
import { Text } from "../../components/ui/Text";
import { useAppDispatch, useAppSelector, useMeId, useNames } from "../../hooks/store";
import { useAction } from "../../hooks/useAction";
import { useExport } from "../../hooks/useExport";
import type { ScreenProps } from "../../routes";
import { GUTTER } from "../../theme";
import { ExportCsvRow } from "./ExportCsvRow";
import { PermissionSwitch } from "./PermissionSwitch";

export const SettingsScreen: React.FC<ScreenProps<"Settings">> = ({ navigation }) => {
    const dispatch = useAppDispatch();
    const names = useNames();
    const exportLedger = useExport();
    const { run, failure } = useAction();
    const email = useAppSelector((state) => (selectIsSignedIn(state) ? selectAccount(state)?.email : undefined));

    return (
        <Screen title={t("settings.title")} footer={failure !== null && <Failure message={failure} />}>
            <Section title={t("settings.ledger")}>
                <Card>
                    <LinkRow
                        title={t("categories.title")}
                        hint={t("categories.hint")}
                        leading={<Badge icon="category" />}
                        onPress={() => navigation.navigate("Categories")}
                    />
                    <LinkRow
                        title={t("recurring.title")}
                        hint={t("recurring.hint")}
                        leading={<Badge icon="recurring" />}
                        onPress={() => navigation.navigate("Recurring")}
                    />
                    <LinkRow
                        title={t("settings.export")}
                        hint={t("settings.exportHint")}
                        leading={<Badge icon="download" />}
                        onPress={() => run(exportLedger)}
                    />
                    <ExportCsvRow />
                    <LinkRow
                        title={t("onboarding.restore")}
                        hint={t("restore.hint")}
                        leading={<Badge icon="restore" />}
                        onPress={() => navigation.navigate("Restore")}
                    />
                    <LinkRow
                        title={t("importing.title")}
                        hint={t("importing.hint")}
                        leading={<Badge icon="add" />}
                        onPress={() => navigation.navigate("Import")}
                    />
                </Card>
            </Section>
            <Section title={t("settings.people")}>
                <Card>
                    <LinkRow
                        title={t("settings.names")}
                        hint={`${names.A} · ${names.B}`}
                        leading={<Badge icon="people" />}
                        onPress={() => navigation.navigate("NamesSheet")}
                    />
                    <LinkRow
                        title={t("account.title")}
                        hint={email ?? t("account.offerHint")}
                        leading={<Badge icon="sync" />}
                        onPress={() => navigation.navigate("Account")}
                    />
                </Card>
            </Section>
            <Section title={t("settings.device")}>
                <Card>
                    <View style={styles.choice}>
                        <Segmented
                            label={t("settings.thisPhone")}
                            options={personOptions(names)}
                            value={useMeId()}
                            onChange={(meId) => run(() => dispatch(choosePerson(meId)))}
                        />
                    </View>
                    <PermissionSwitch feature="notifications" />
                    <PermissionSwitch feature="location" />
                </Card>
            </Section>
            <Section title={t("settings.privacy")}>
                <Card padded>
                    <Text kind="hint">{t("settings.privacyText")}</Text>
                </Card>
            </Section>
        </Screen>
    );
};

const styles = StyleSheet.create({ choice: { paddingHorizontal: GUTTER, paddingTop: 12 } });
