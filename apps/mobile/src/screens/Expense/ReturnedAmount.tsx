import { isPartOfMixed, PERSON_IDS, returnableThings, returnedThing, whoseIs } from "@couple-expenses/core";
import { inOneLine, t } from "@couple-expenses/translations";
import type React from "react";
import { useController, type Control } from "react-hook-form";
import { StyleSheet } from "react-native";
import { Revealed } from "../../components/ui/RevealingScroll";
import { Segmented } from "../../components/ui/Segmented";
import { AmountField } from "../../forms/AmountField";
import { amountField } from "../../forms/schemas";
import { useNames } from "../../hooks/store";
import { money } from "../../wording/money";
import { whoseText, type Returning, type TypedExpense, type Whose } from "./expenseForm";
import { PersonalFields } from "./PersonalFields";

interface Props {
    control: Control<TypedExpense, unknown, unknown>;
    typed: TypedExpense;
    returning: Returning;
}

/** It is there from the start, so that nothing moves when the amount is lowered. */
const WhoseThing: React.FC<Props> = ({ control, typed, returning: { left, recorded } }) => {
    const names = useNames();
    const { field, fieldState, formState } = useController({ control, name: "returnOf" });
    const answer = typed.returnOf?.whose ?? "";
    const amountCents = amountField.safeParse(typed.amountCents).data ?? 1;
    const thing = returnedThing(left, amountCents, answer, recorded);
    const offered =
        thing && !isPartOfMixed(left, amountCents) ? [thing] : returnableThings(left, amountCents, recorded);
    return (
        <Revealed when={fieldState.invalid && formState.submitCount} style={styles.question}>
            <Segmented<Whose>
                label={t("returns.question")}
                error={fieldState.error?.message}
                options={[...offered.map(({ whose }) => whose), "mix" as const].map((value) => ({
                    value,
                    label: whoseText(names, value),
                }))}
                value={answer === "mix" ? answer : (thing?.whose ?? "")}
                onChange={(whose) => field.onChange({ ...typed.returnOf, whose })}
            />
        </Revealed>
    );
};

/** A return's amount, with what is left of its purchase. The question stays in view with it, above a keypad too. */
export const ReturnedAmount: React.FC<Props> = (props) => {
    const { control, typed, returning } = props;
    const { left, purchase, recorded } = returning;
    const names = useNames();
    const isMix = typed.returnOf?.whose === "mix";
    const hasPersonalItems = [left, recorded ?? left].some((amounts) => whoseIs(amounts) !== "shared");
    const hint = inOneLine(
        t(left.amountCents === purchase.amountCents ? "returns.bought" : "returns.left", {
            left: money.amount(left.amountCents),
            bought: money.amount(purchase.amountCents),
        }),
        ...PERSON_IDS.map((id) => {
            const cents = left[`only${id}Cents`];
            return cents > 0 && t("returns.leftFor", { name: names[id], amount: money.amount(cents) });
        })
    );
    return (
        <>
            <AmountField
                isMain
                control={control}
                name="amountCents"
                hint={hint}
                below={(hasPersonalItems || isMix) && <WhoseThing {...props} />}
            />
            {isMix && <PersonalFields control={control} />}
        </>
    );
};

const styles = StyleSheet.create({ question: { paddingTop: 6 } });
