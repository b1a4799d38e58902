import { allRows, findMerchant, suggestMerchants } from "@couple-expenses/core";
import { t } from "@couple-expenses/translations";
import { useMemo } from "react";
import type React from "react";
import { useController, type FieldValues } from "react-hook-form";
import { ScrollView, StyleSheet } from "react-native";
import { Chip } from "../components/ui/Choice";
import { useLedger } from "../hooks/store";
import { TOUCH_TARGET } from "../theme";
import { TextField, type FieldProps } from "./TextField";

const SUGGESTIONS = 6;

interface Props {
    /** The merchant at the phone's position, which is offered first. */
    nearby?: string;
}

/** The suggestions keep their one line whatever is typed, so that nothing below them moves. */
export const MerchantField = <Form extends FieldValues>({
    nearby,
    ...props
}: FieldProps<Form> & Props): React.ReactElement => {
    const ledger = useLedger();
    const { value, onChange } = useController(props).field;
    const text: string = value;
    const usual = useMemo(() => suggestMerchants(ledger, "", SUGGESTIONS), [ledger]);
    const isKnown = text === "" || findMerchant(ledger, text)?.name === text;
    const suggestions = isKnown ? usual : suggestMerchants(ledger, text, SUGGESTIONS);
    const offers = [
        ...(nearby !== undefined && isKnown ? [{ name: nearby, label: t("expense.nearby", { name: nearby }) }] : []),
        ...suggestions.filter(({ name }) => !isKnown || name !== nearby).map(({ name }) => ({ name, label: name })),
    ];
    return (
        <TextField
            label={t("field.merchant")}
            autoCapitalize="words"
            autoCorrect={false}
            {...props}
            below={
                allRows(ledger.merchants).length > 0 && (
                    <ScrollView
                        horizontal
                        role="group"
                        aria-label={t("expense.suggestions")}
                        keyboardShouldPersistTaps="handled"
                        showsHorizontalScrollIndicator={false}
                        contentContainerStyle={styles.offers}
                    >
                        {offers.map(({ name, label }) => (
                            <Chip key={name} role="button" label={label} onPress={() => onChange(name)} />
                        ))}
                    </ScrollView>
                )
            }
        />
    );
};

const styles = StyleSheet.create({ offers: { minHeight: TOUCH_TARGET, gap: 6 } });
