import { isSum } from "@couple-expenses/core";
import { t } from "@couple-expenses/translations";
import { useRef } from "react";
import type React from "react";
import { useController, type FieldValues } from "react-hook-form";
import { View, type TextInput } from "react-native";
import { IconButton } from "../components/ui/Button";
import { Row } from "../components/ui/Layout";
import { KEEPS_FOCUS } from "../components/ui/TapShield";
import { Text } from "../components/ui/Text";
import { TextBox } from "../components/ui/TextBox";
import { TOUCH_TARGET, useColors } from "../theme";
import { money } from "../wording/money";
import { mainAmountLook } from "./AmountFrame";
import { amountField } from "./schemas";
import type { FieldProps, InputProps } from "./TextField";

const ROOM_FOR_SUM = 140;

/** As many as fit the narrowest phone at the large size. */
const MOST_LARGE_CHARACTERS = 10;

interface Props extends Partial<Omit<InputProps, "onSubmitEditing">> {
    /** The form's own amount. */
    isMain?: boolean;
}

/** Takes a sum, and shows its result. Enter does not save: it is a keypad's Done key, and other fields come after. */
export const AmountField = <Form extends FieldValues>({
    control,
    name,
    isMain,
    ...props
}: FieldProps<Form> & Props): React.ReactElement => {
    const {
        field: { ref, value, onChange, onBlur },
        fieldState,
    } = useController({ control, name });
    const colors = useColors();
    const input = useRef<TextInput | null>(null);
    const text: string = value;
    const sum = isSum(text) ? amountField.safeParse(text).data : undefined;
    const addPlus = (): void => {
        onChange(/^\s*$|\+$/.test(text) ? text : `${text}+`);
        requestAnimationFrame(() => input.current?.focus());
    };

    return (
        <TextBox
            ref={(element: TextInput | null) => {
                input.current = element;
                ref(element);
            }}
            label={t("field.amount")}
            description={t("field.inEuros")}
            value={text}
            onChangeText={onChange}
            onBlur={onBlur}
            error={fieldState.error?.message}
            inputMode="decimal"
            placeholder="€"
            selectTextOnFocus={!text.endsWith("+")}
            {...(isMain && mainAmountLook(colors, isSum(text) || text.length > MOST_LARGE_CHARACTERS))}
            contentStyle={{ paddingRight: sum === undefined ? TOUCH_TARGET : ROOM_FOR_SUM }}
            trailing={
                <Row gap={0}>
                    {sum !== undefined && (
                        <Text kind="label" aria-live="polite" maxFontSizeMultiplier={1.2}>
                            {t("field.sum", { amount: money.amount(sum) })}
                        </Text>
                    )}
                    <View {...KEEPS_FOCUS}>
                        <IconButton icon="add" label={t("field.plus")} onPress={addPlus} />
                    </View>
                </Row>
            }
            {...props}
        />
    );
};
