import { readServerAddress } from "@couple-expenses/api";
import { enterAccount, selectAccount, selectProfile, type Candidate } from "@couple-expenses/redux";
import { t } from "@couple-expenses/translations";
import { emailSchema, newPasswordSchema } from "@couple-expenses/types";
import { zodResolver } from "@hookform/resolvers/zod";
import type React from "react";
import { useForm } from "react-hook-form";
import * as z from "zod";
import { Button } from "../../components/ui/Button";
import { Card } from "../../components/ui/Layout";
import { Failure } from "../../components/ui/Notice";
import { Text } from "../../components/ui/Text";
import { typedAs } from "../../forms/schemas";
import { TextField } from "../../forms/TextField";
import { useAppDispatch, useAppSelector } from "../../hooks/store";
import { useAction } from "../../hooks/useAction";
import { defaultServerAddress } from "../../platform/system";
import type { Routes } from "../../routes";
import { PasswordField, passwordField } from "./PasswordField";

const schema = z.object({
    server: typedAs((text) => {
        const reading = readServerAddress(text);
        return "address" in reading ? { value: reading.address } : t(`account.invalid.${reading.problem}`);
    }),
    email: typedAs((text) => {
        const value = emailSchema.safeParse(text).data;
        return value === undefined ? t("account.invalid.email") : { value };
    }),
    password: passwordField,
});

interface Props {
    invitation: Routes["Account"];
    /** Gets the account if it is new to this phone, and null if syncing has simply resumed. */
    onEntered: (candidate: Candidate | null) => Promise<void>;
}

export const SignInForm: React.FC<Props> = ({ invitation, onEntered }) => {
    const dispatch = useAppDispatch();
    const account = useAppSelector(selectAccount);
    const isJoining = useAppSelector((state) => selectProfile(state) === null);
    const { run, busy, failure } = useAction();
    const { control, handleSubmit, setError } = useForm({
        resolver: zodResolver(schema),
        defaultValues: {
            server: invitation?.server ?? account?.server ?? defaultServerAddress(),
            email: invitation?.email ?? account?.email ?? "",
            password: "",
        },
    });

    const isInvited = isJoining || invitation?.email !== undefined;
    const [mainRoute, otherRoute] =
        isInvited || account !== null ? (["signIn", "signUp"] as const) : (["signUp", "signIn"] as const);

    const enter = (route: "signIn" | "signUp"): void =>
        run(
            handleSubmit(async ({ server, ...credentials }) => {
                if (route === "signUp" && !newPasswordSchema.safeParse(credentials.password).success) {
                    setError("password", { message: t("account.invalid.shortPassword") });
                    return;
                }
                await onEntered(await dispatch(enterAccount(route, server, credentials)));
            })
        );

    return (
        <>
            <Text kind="hint">
                {t(isInvited ? "account.joinIntro" : account === null ? "account.intro" : "account.againIntro")}
            </Text>
            <Card padded>
                <TextField
                    control={control}
                    name="server"
                    label={t("account.server")}
                    inputMode="url"
                    onSubmitEditing={() => enter(mainRoute)}
                    autoCapitalize="none"
                    autoCorrect={false}
                />
                <TextField
                    control={control}
                    name="email"
                    label={t("account.email")}
                    inputMode="email"
                    autoCapitalize="none"
                    autoCorrect={false}
                    autoComplete="email"
                    onSubmitEditing={() => enter(mainRoute)}
                />
                <PasswordField
                    control={control}
                    name="password"
                    autoComplete={mainRoute === "signUp" ? "new-password" : "current-password"}
                    onSubmitEditing={() => enter(mainRoute)}
                />
                <Failure message={failure} />
                <Button label={t(`account.${mainRoute}`)} busy={busy} onPress={() => enter(mainRoute)} />
                {!isJoining && (
                    <>
                        <Button kind="tonal" label={t(`account.${otherRoute}`)} onPress={() => enter(otherRoute)} />
                        <Text kind="caption">{t("account.noReset")}</Text>
                    </>
                )}
            </Card>
        </>
    );
};
