import {
    destroyAccount,
    leaveAccount,
    retryRefused,
    selectMarkCount,
    selectUnsent,
    type LinkedAccount,
} from "@couple-expenses/redux";
import { t } from "@couple-expenses/translations";
import { useState } from "react";
import type React from "react";
import { View } from "react-native";
import { SyncDot } from "../../components/ledger/SyncDot";
import { SyncTrouble } from "../../components/ledger/SyncTrouble";
import { Badge } from "../../components/ui/Badge";
import { Button } from "../../components/ui/Button";
import { useAsk } from "../../components/ui/Dialog";
import { Card } from "../../components/ui/Layout";
import { LinkRow } from "../../components/ui/ListRow";
import { Failure } from "../../components/ui/Notice";
import { Text } from "../../components/ui/Text";
import { useAppDispatch, useAppSelector } from "../../hooks/store";
import { useAction } from "../../hooks/useAction";
import { useColors } from "../../theme";
import { DeletionDialog } from "./DeletionDialog";
import { InvitePartner } from "./InvitePartner";
import { PasswordDialog } from "./PasswordDialog";
import { SyncProgress } from "./SyncProgress";

export const SignedIn: React.FC<{ account: LinkedAccount; onDone: () => void }> = ({ account, onDone }) => {
    const dispatch = useAppDispatch();
    const colors = useColors();
    const { run, failure } = useAction();
    const ask = useAsk();
    const refused = useAppSelector((state) => selectMarkCount(state, "refused"));
    const [dialog, setDialog] = useState<"password" | "deletion" | null>(null);

    const signOut = async (): Promise<void> => {
        const { entries, records } = dispatch((_dispatch, getState) => selectUnsent(getState()));
        const question = {
            title: t(entries > 0 ? "account.unsentEntries" : "account.unsentChanges", { count: entries || records }),
            body: t("account.unsentBody"),
            answers: [{ label: t("account.signOutAnyway"), value: true, destructive: true }],
        };
        if (records === 0 || (await ask(question))) {
            await dispatch(leaveAccount());
        }
    };

    return (
        <>
            <Card padded>
                <View>
                    <Text kind="strong">{account.email}</Text>
                    <Text kind="hint" selectable>
                        {account.server}
                    </Text>
                    <SyncDot />
                </View>
                <SyncTrouble />
                {refused > 0 && (
                    <>
                        <Failure message={t("sync.refusedCount", { count: refused })} />
                        <Button
                            kind="tonal"
                            label={t("account.resend")}
                            onPress={() => run(() => dispatch(retryRefused()))}
                        />
                    </>
                )}
                <InvitePartner account={account} />
                <Button kind="tonal" label={t("account.done")} onPress={onDone} />
                {/* Last, or its going would pull the buttons from under a finger. */}
                <SyncProgress />
            </Card>
            <Failure message={failure} />
            <Card>
                <LinkRow
                    title={t("password.title")}
                    hint={t("password.hint")}
                    leading={<Badge icon="password" />}
                    onPress={() => setDialog("password")}
                />
                <LinkRow
                    title={t("account.signOut")}
                    hint={t("account.signOutHint")}
                    leading={<Badge icon="signOut" />}
                    onPress={() => run(signOut)}
                />
                <LinkRow
                    title={t("account.delete")}
                    hint={t("account.deleteHint")}
                    leading={<Badge icon="delete" color={colors.error} fill={colors.errorContainer} />}
                    onPress={() => setDialog("deletion")}
                />
            </Card>
            {dialog === "password" && <PasswordDialog onClose={() => setDialog(null)} />}
            {dialog === "deletion" && (
                <DeletionDialog
                    destroy={(password, nextCode) => dispatch(destroyAccount(password, nextCode))}
                    onCancel={() => setDialog(null)}
                />
            )}
        </>
    );
};
