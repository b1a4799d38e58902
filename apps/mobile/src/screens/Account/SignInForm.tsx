import { plainHomeAddress } from "@couple-expenses/api";
import { enterAccount, selectAccount, selectProfile, type Candidate } from "@couple-expenses/redux";
import { t } from "@couple-expenses/translations";
import { ApiFailure, emailSchema, newPasswordSchema } from "@couple-expenses/types";
import { zodResolver } from "@hookform/resolvers/zod";
import { useState } from "react";
import type React from "react";
import { useForm } from "react-hook-form";
import { Platform } from "react-native";
import * as z from "zod";
import { Button } from "../../components/ui/Button";
import { Card } from "../../components/ui/Layout";
import { Failure } from "../../components/ui/Notice";
import { Text } from "../../components/ui/Text";
import { refusalText } from "../../failures";
import { typedAs } from "../../forms/schemas";
import { TextField } from "../../forms/TextField";
import { useAppDispatch, useAppSelector } from "../../hooks/store";
import { useAction } from "../../hooks/useAction";
import { keptSignUpCode } from "../../platform/secrets";
import { defaultServerAddress } from "../../platform/system";
import type { Routes } from "../../routes";
import { PasswordField, passwordField } from "./PasswordField";
import { ServerField, serverField } from "./ServerField";

const schema = z.object({
    server: serverField,
    email: typedAs((text) => {
        const value = emailSchema.safeParse(text).data;
        return value === undefined ? t("account.invalid.email") : { value };
    }),
    password: passwordField,
    code: z.string().trim(),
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
    const [asksCode, setAsksCode] = useState(false);
    const { control, handleSubmit, setError, setValue } = useForm({
        resolver: zodResolver(schema),
        defaultValues: {
            server: invitation?.server ?? account?.server ?? defaultServerAddress(),
            email: invitation?.email ?? account?.email ?? "",
            password: "",
            code: "",
        },
    });

    const isInvited = isJoining || invitation?.email !== undefined;
    const [mainRoute, otherRoute] =
        isInvited || account !== null ? (["signIn", "signUp"] as const) : (["signUp", "signIn"] as const);

    /** Throws a failure that no field can mend. */
    const showAtField = (error: unknown, server: string, typedCode: string): void => {
        // An Android app ignores the certificates that its user has installed.
        const plainAddress = Platform.OS === "android" ? plainHomeAddress(server) : null;
        if (error instanceof ApiFailure && error.code === "signup_code_needed") {
            setAsksCode(true);
            setError("code", { message: typedCode ? t("account.invalid.code") : refusalText(error) });
        } else if (error instanceof ApiFailure && error.code === "no_answer" && plainAddress !== null) {
            setValue("server", plainAddress);
            setError("server", { message: t("account.plainOnAndroid") });
        } else {
            throw error;
        }
    };

    const enter = (route: "signIn" | "signUp"): void =>
        run(
            handleSubmit(async ({ server, code: typedCode, ...credentials }) => {
                if (route === "signUp" && !newPasswordSchema.safeParse(credentials.password).success) {
                    setError("password", { message: t("account.invalid.shortPassword") });
                    return;
                }
                const code = route === "signUp" && (typedCode || (await keptSignUpCode.read()));
                await dispatch(enterAccount(route, server, code ? { ...credentials, code } : credentials)).then(
                    onEntered,
                    (error: unknown) => showAtField(error, server, typedCode)
                );
            })
        );

    return (
        <>
            <Text kind="hint">
                {t(isInvited ? "account.joinIntro" : account === null ? "account.intro" : "account.againIntro")}
            </Text>
            <Card padded>
                <ServerField control={control} name="server" onSubmitEditing={() => enter(mainRoute)} />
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
                {asksCode && (
                    <TextField
                        control={control}
                        name="code"
                        label={t("account.code")}
                        autoFocus
                        autoCapitalize="characters"
                        autoCorrect={false}
                        autoComplete="off"
                        onSubmitEditing={() => enter("signUp")}
                    />
                )}
                <Failure message={failure} />
                <Button label={t(`account.${mainRoute}`)} busy={busy} onPress={() => enter(mainRoute)} />
                {!isJoining && (
                    <Button kind="tonal" label={t(`account.${otherRoute}`)} onPress={() => enter(otherRoute)} />
                )}
            </Card>
            <Text kind="hint">{t(mainRoute === "signUp" ? "account.noReset" : "account.forgotten")}</Text>
        </>
    );
};
