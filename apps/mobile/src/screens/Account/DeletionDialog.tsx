import { t } from "@couple-expenses/translations";
import { zodResolver } from "@hookform/resolvers/zod";
import { useState } from "react";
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
import { keptSignUpCode } from "../../platform/secrets";
import { newId } from "../../platform/system";
import { isAboutPassword, PasswordField, passwordField } from "./PasswordField";

const schema = z.object({ password: passwordField });

interface Props {
    destroy: (password: string, nextCode: string) => Promise<void>;
    onCancel: () => void;
}

export const DeletionDialog: React.FC<Props> = ({ destroy, onCancel }) => {
    const toast = useToast();
    const { run, busy, failure } = useAction();
    // A random id begins with eight random hexadecimal digits. Every attempt sends the same.
    const [nextCode] = useState(() => newId().slice(0, 8));
    const { control, handleSubmit, setError } = useForm({
        resolver: zodResolver(schema),
        defaultValues: { password: "" },
    });

    const submit = (): void =>
        run(
            handleSubmit(async ({ password }) => {
                try {
                    // Kept first, as the deletion may work and its answer be lost.
                    await keptSignUpCode.write(nextCode);
                    await destroy(password, nextCode);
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
