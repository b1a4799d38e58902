import { t } from "@couple-expenses/translations";
import { zodResolver } from "@hookform/resolvers/zod";
import type React from "react";
import { useForm } from "react-hook-form";
import * as z from "zod";
import { Button } from "../../components/ui/Button";
import { Dialog } from "../../components/ui/Dialog";
import { Failure, Notice } from "../../components/ui/Notice";
import { Text } from "../../components/ui/Text";
import { useToast } from "../../components/ui/Toast";
import { Explained, refusalText } from "../../failures";
import { useAction } from "../../hooks/useAction";
import { isAboutPassword, PasswordField, passwordField } from "./PasswordField";

const schema = z.object({ password: passwordField });

interface Props {
    destroy: (password: string) => Promise<void>;
    onCancel: () => void;
}

export const DeletionDialog: React.FC<Props> = ({ destroy, onCancel }) => {
    const toast = useToast();
    const { run, busy, failure } = useAction();
    const { control, handleSubmit, setError } = useForm({
        resolver: zodResolver(schema),
        defaultValues: { password: "" },
    });

    const submit = (): void =>
        run(
            handleSubmit(async ({ password }) => {
                try {
                    await destroy(password);
                    toast(t("account.deleted"));
                } catch (error) {
                    if (!isAboutPassword(error)) {
                        throw new Explained(t("account.deleteIncomplete"), { cause: error });
                    }
                    setError("password", { message: refusalText(error) });
                }
            })
        );

    return (
        <Dialog
            title={t("account.delete")}
            // Once it is on its way, nothing can call it back.
            onCancel={busy ? null : onCancel}
            buttons={<Button kind="destructive" busy={busy} label={t("action.delete")} onPress={submit} />}
        >
            <Text>{t("account.deleteBody")}</Text>
            <Notice message={t("account.deleteSyncFirst")} />
            <PasswordField control={control} name="password" onSubmitEditing={submit} />
            {busy && (
                <Text kind="hint" role="status">
                    {t("account.deleting")}
                </Text>
            )}
            <Failure message={failure} />
        </Dialog>
    );
};
