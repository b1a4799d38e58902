import { paidPartOf, PERSON_IDS, type Preset } from "@couple-expenses/core";
import { t } from "@couple-expenses/translations";
import type { PersonId } from "@couple-expenses/types";
import type React from "react";
import { useController, type FieldValues } from "react-hook-form";
import { Fill, Row } from "../components/ui/Layout";
import { Revealed } from "../components/ui/RevealingScroll";
import { Segmented } from "../components/ui/Segmented";
import { Text } from "../components/ui/Text";
import { TextBox } from "../components/ui/TextBox";
import { useNames } from "../hooks/store";
import { useColors } from "../theme";
import { money } from "../wording/money";
import { payerName } from "../wording/payers";
import { presetLabel } from "./purchaseForm";
import { amountField } from "./schemas";
import type { FieldProps } from "./TextField";
import { readPaid, type TypedPaid } from "./typedPaid";

interface Props {
    preset: Preset;
    /** The whole, as typed. */
    amount: string;
    verb: "paid" | "gotBack" | "pays";
}

/** For a bill that both paid. Typing what one paid gives the other the rest. */
export const PaidField = <Form extends FieldValues>({
    preset,
    amount,
    verb,
    ...props
}: FieldProps<Form, TypedPaid> & Props): React.ReactElement => {
    const colors = useColors();
    const names = useNames();
    const {
        field: { ref, value, onChange },
        fieldState: { error, isDirty },
    } = useController(props);
    const typed: TypedPaid = value;
    const chosen = typeof typed === "string" ? typed : "custom";
    const amountCents = amountField.safeParse(amount).data;
    const textOf = (id: PersonId): string => {
        if (typeof typed === "object" && "id" in typed && typed.id === id) {
            return typed.text;
        }
        const paid = amountCents && readPaid(typed, "both", amountCents);
        return amountCents && paid && typeof paid !== "string" ? money.editable(paidPartOf(id, amountCents, paid)) : "";
    };

    return (
        <Revealed when={isDirty && chosen === "custom"}>
            <Segmented
                label={t(`payer.howMuch.${verb}`)}
                hideLabel={verb === "pays"}
                value={chosen}
                onChange={(next) => next !== chosen && onChange(next === "custom" ? { split: preset.split } : next)}
                options={[
                    { value: "usual", label: presetLabel(preset) },
                    { value: "half", label: t("payer.half") },
                    { value: "custom", label: t("payer.amounts") },
                ]}
            />
            {chosen === "custom" && (
                <Row>
                    {PERSON_IDS.map((id) => (
                        <Fill key={id}>
                            <TextBox
                                ref={id === "A" ? ref : undefined}
                                label={payerName(names, id, verb)}
                                value={textOf(id)}
                                onChangeText={(text) => onChange({ id, text })}
                                aria-invalid={error !== undefined}
                                inputMode="decimal"
                                selectTextOnFocus
                            />
                        </Fill>
                    ))}
                </Row>
            )}
            {error && (
                <Text kind="caption" role="alert" color={colors.error}>
                    {error.message}
                </Text>
            )}
        </Revealed>
    );
};
