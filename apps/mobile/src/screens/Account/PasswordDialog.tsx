import { changePassword } from "@couple-expenses/redux";
import { t } from "@couple-expenses/translations";
import { ApiFailure } from "@couple-expenses/types";
import { zodResolver } from "@hookform/resolvers/zod";
import type React from "react";
import { useForm } from "react-hook-form";
import * as z from "zod";
import { Button } from "../../components/ui/Button";
import { Dialog } from "../../components/ui/Dialog";
import { Failure } from "../../components/ui/Notice";
import { Text } from "../../components/ui/Text";
import { useToast } from "../../components/ui/Toast";
import { Explained, refusalText } from "../../failures";
import { useAppDispatch } from "../../hooks/store";
import { useAction } from "../../hooks/useAction";
import { isAboutPassword, newPasswordField, PasswordField, passwordField } from "./PasswordField";

const schema = z.object({ password: passwordField, newPassword: newPasswordField });

export const PasswordDialog: React.FC<{ onClose: () => void }> = ({ onClose }) => {
    const dispatch = useAppDispatch();
    const toast = useToast();
    const { run, busy, failure } = useAction();
    const { control, handleSubmit, setError, setFocus } = useForm({
        resolver: zodResolver(schema),
        defaultValues: { password: "", newPassword: "" },
    });

    const change = (): void =>
        run(
            handleSubmit(async ({ password, newPassword }) => {
                try {
                    await dispatch(changePassword(password, newPassword));
                    toast(t("password.changed"));
                    onClose();
                } catch (error) {
                    if (isAboutPassword(error)) {
                        setError("password", { message: refusalText(error) });
                    } else if (error instanceof ApiFailure && error.status === null) {
                        throw new Explained(t("password.unknown"), { cause: error });
                    } else {
                        throw error;
                    }
                }
            })
        );

    return (
        <Dialog
            title={t("password.title")}
            onCancel={busy ? null : onClose}
            buttons={<Button kind="text" busy={busy} label={t("password.change")} onPress={change} />}
        >
            <Text>{t("password.body")}</Text>
            <PasswordField
                control={control}
                name="password"
                label={t("password.current")}
                onSubmitEditing={() => setFocus("newPassword")}
            />
            <PasswordField
                control={control}
                name="newPassword"
                label={t("password.new")}
                autoComplete="new-password"
                onSubmitEditing={change}
            />
            <Failure message={failure} />
        </Dialog>
    );
};
