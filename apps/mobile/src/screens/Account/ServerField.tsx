import { readServerAddress } from "@couple-expenses/api";
import { inOneLine, t } from "@couple-expenses/translations";
import type React from "react";
import { useController, type FieldValues } from "react-hook-form";
import { Fold } from "../../components/ui/Fold";
import { typedAs } from "../../forms/schemas";
import { TextField, type FieldProps, type InputProps } from "../../forms/TextField";
import { defaultServerAddress } from "../../platform/system";

export const serverField = typedAs((text) => {
    const reading = readServerAddress(text);
    return "address" in reading ? { value: reading.address } : t(`account.invalid.${reading.problem}`);
});

/** Folded away in an app that knows its server, as the web app does. The line still says where a password would go. */
export const ServerField = <Form extends FieldValues>(
    props: FieldProps<Form> & Partial<InputProps>
): React.ReactElement => {
    const { field, fieldState } = useController({ control: props.control, name: props.name });
    const box = (
        <TextField label={t("account.server")} inputMode="url" autoCapitalize="none" autoCorrect={false} {...props} />
    );
    return defaultServerAddress() === "" ? (
        box
    ) : (
        <Fold
            summary={inOneLine(t("account.server"), field.value)}
            isUsed={field.value !== defaultServerAddress()}
            hasError={fieldState.invalid}
        >
            {box}
        </Fold>
    );
};
