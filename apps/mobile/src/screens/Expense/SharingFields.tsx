import { t, inOneLine } from "@couple-expenses/translations";
import { useState } from "react";
import type React from "react";
import { useController, type Control } from "react-hook-form";
import { personOptions } from "../../components/ledger/options";
import { Choice } from "../../components/ui/Choice";
import { Fold } from "../../components/ui/Fold";
import { Column } from "../../components/ui/Layout";
import { Revealed } from "../../components/ui/RevealingScroll";
import { Text } from "../../components/ui/Text";
import { SwitchField } from "../../forms/ChoiceField";
import { PaidField } from "../../forms/PaidField";
import { presetLabel } from "../../forms/purchaseForm";
import { SplitField } from "../../forms/SplitField";
import { typedSplit, type TypedSplit } from "../../forms/typedSplit";
import { useNames } from "../../hooks/store";
import { paidRatioText, paidVerb } from "../../wording/payers";
import { splitText } from "../../wording/splits";
import { PersonalFields } from "./PersonalFields";
import type { ExpenseForm } from "./useExpenseForm";

interface Props {
    expense: ExpenseForm;
}

const SplitChoice: React.FC<Props> = ({
    expense: {
        form: { control },
        presets,
    },
}) => {
    const names = useNames();
    const { value: split, onChange } = useController({ control, name: "ownSplit" }).field;
    const [wasTapped, setTapped] = useState(false);
    const chosen = typeof split === "string" ? split : "custom";
    return (
        <Revealed when={wasTapped && typeof split !== "string" && split.way}>
            <Choice
                label={t("split.title")}
                value={chosen}
                onChange={(next) => {
                    setTapped(true);
                    if (next !== chosen) {
                        onChange(next === "custom" ? typedSplit(presets.split.split) : next);
                    }
                }}
                options={[
                    { value: "usual", label: presetLabel(presets.split) },
                    ...personOptions({
                        A: t("expense.only", { name: names.A }),
                        B: t("expense.only", { name: names.B }),
                    }),
                    { value: "custom", label: t("expense.customSplit") },
                ]}
            />
            {chosen === "custom" && (
                <SplitField control={control as unknown as Control<{ ownSplit: TypedSplit }>} name="ownSplit" />
            )}
        </Revealed>
    );
};

/** Who bears what, behind one line. A return has its personal items beside its amount, and is always money back. */
export const SharingFields: React.FC<Props> = ({ expense }) => {
    const { form, typed, draft, presets, returning } = expense;
    const { control } = form;
    const { errors } = form.formState;
    const names = useNames();
    const isJoint = typed.payerId === "both";
    const isPlain = returning === undefined;
    const hasPersonalItems = isPlain && (typed.onlyACents + typed.onlyBCents).trim() !== "";
    const isSentToSwitch = errors.amountCents?.message === t("invalid.negative");
    const summary = inOneLine(
        t("expense.folded.split", { split: splitText(draft.ownSplit ?? presets.split.split, names) }),
        isJoint && paidRatioText(draft.ownPaid ?? presets.paid.split, typed.refund),
        isPlain && t(hasPersonalItems ? "entry.personal" : "expense.folded.noPersonal"),
        isPlain && t(typed.refund ? "expense.folded.refund" : "expense.folded.noRefund")
    );

    return (
        <Fold
            summary={summary}
            isUsed={
                typed.ownSplit !== "usual" ||
                (isJoint && typed.ownPaid !== "usual") ||
                hasPersonalItems ||
                (isPlain && typed.refund) ||
                isSentToSwitch
            }
            hasError={Boolean(
                errors.ownSplit ?? errors.ownPaid ?? (isPlain && (errors.onlyACents ?? errors.onlyBCents))
            )}
        >
            <SplitChoice expense={expense} />
            {isJoint && (
                <PaidField
                    control={control}
                    name="ownPaid"
                    preset={presets.paid}
                    amount={typed.amountCents}
                    verb={paidVerb(typed.refund)}
                />
            )}
            {isPlain && (
                <>
                    <Column gap={2}>
                        <Text kind="hint">{t("expense.personalItems")}</Text>
                        <PersonalFields control={control} />
                    </Column>
                    <SwitchField
                        control={control}
                        name="refund"
                        title={t("entry.refund")}
                        hint={t("expense.refundHint")}
                    />
                </>
            )}
        </Fold>
    );
};
