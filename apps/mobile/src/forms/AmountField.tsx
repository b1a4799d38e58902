import { isSum } from "@couple-expenses/core";
import { t } from "@couple-expenses/translations";
import { useRef, useState } from "react";
import type React from "react";
import { useController, type FieldValues } from "react-hook-form";
import { StyleSheet, View, type TextInput } from "react-native";
import { Revealed } from "../components/ui/RevealingScroll";
import { Text } from "../components/ui/Text";
import { TextBox } from "../components/ui/TextBox";
import { TOUCH_TARGET, useColors } from "../theme";
import { money } from "../wording/money";
import { mainAmountLook } from "./AmountFrame";
import { amountField } from "./schemas";
import { SignKeys, SignKeysToggle } from "./SignKeys";
import type { FieldProps, InputProps } from "./TextField";

const ROOM_FOR_SUM = 140;
const LAST_SIGN = /[+−×÷]$/;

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
    below,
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
    const [areKeysOpen, setKeysOpen] = useState(false);
    // An empty field has nothing to calculate with, and its label may need the whole width.
    const offersKeys = isMain || text !== "";
    const addSign = (sign: string): void => {
        onChange(text.trim() === "" ? text : text.replace(LAST_SIGN, "") + sign);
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
            selectTextOnFocus={!LAST_SIGN.test(text)}
            {...(isMain && mainAmountLook(colors, isSum(text) || text.length > MOST_LARGE_CHARACTERS))}
            contentStyle={{ paddingRight: isMain || sum === undefined ? TOUCH_TARGET : ROOM_FOR_SUM }}
            trailing={
                offersKeys && (
                    <View style={isMain ? styles.sumAboveToggle : styles.sumBesideToggle}>
                        {sum !== undefined && (
                            <Text
                                kind="label"
                                aria-live="polite"
                                maxFontSizeMultiplier={1.2}
                                style={isMain && styles.sumAbove}
                            >
                                {t("field.sum", { amount: money.amount(sum) })}
                            </Text>
                        )}
                        <SignKeysToggle isOpen={areKeysOpen} onPress={() => setKeysOpen(!areKeysOpen)} />
                    </View>
                )
            }
            below={
                <>
                    {offersKeys && areKeysOpen && (
                        <Revealed when>
                            <SignKeys onPress={addSign} />
                        </Revealed>
                    )}
                    {below}
                </>
            }
            {...props}
        />
    );
};

const styles = StyleSheet.create({
    sumAboveToggle: { alignItems: "flex-end", pointerEvents: "box-none" },
    sumAbove: { marginRight: 10, marginBottom: -2 },
    sumBesideToggle: { flexDirection: "row", alignItems: "center" },
});
