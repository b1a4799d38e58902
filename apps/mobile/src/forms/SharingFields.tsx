import type { Preset } from "@couple-expenses/core";
import { inOneLine, t } from "@couple-expenses/translations";
import { useState } from "react";
import type React from "react";
import { useController, useFormState, useWatch, type Control } from "react-hook-form";
import { personOptions } from "../components/ledger/options";
import { Fold } from "../components/ui/Fold";
import { Revealed } from "../components/ui/RevealingScroll";
import { Segmented } from "../components/ui/Segmented";
import { useNames } from "../hooks/store";
import { splitText } from "../wording/splits";
import { SwitchField } from "./ChoiceField";
import { presetLabel, type TypedPurchase } from "./purchaseForm";
import { ownSplitField, type TypedSharing } from "./sharingForm";
import { SplitField } from "./SplitField";
import { typedSplit, type TypedSplit } from "./typedSplit";

type SharedForm = TypedSharing & Pick<TypedPurchase, "amountCents">;

const SplitChoice: React.FC<{ control: Control<SharedForm>; usual: Preset }> = ({ control, usual }) => {
    const names = useNames();
    const { value: split, onChange } = useController({ control, name: "ownSplit" }).field;
    const [wasTapped, setTapped] = useState(false);
    const chosen = typeof split === "string" ? split : "custom";
    return (
        <Revealed when={wasTapped && typeof split !== "string" && split.way}>
            <Segmented
                label={t("split.title")}
                hideLabel
                value={chosen}
                onChange={(next) => {
                    setTapped(true);
                    if (next !== chosen) {
                        onChange(next === "custom" ? typedSplit(usual.split) : next);
                    }
                }}
                options={[
                    { value: "usual", label: presetLabel(usual) },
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

interface Props<Form extends SharedForm> {
    control: Control<Form, unknown, unknown>;
    /** The split that holds unless the user chooses another. */
    usual: Preset;
    /** The form's own folded fields, which follow the split. */
    children?: React.ReactNode;
    /** How the children stand, as `Fold` wants to know it. */
    childState?: { summary: string; isUsed: boolean; hasError: boolean };
}

/** Who bears a cost, behind one line that names the split and whatever else is in use. */
export const SharingFields = <Form extends SharedForm>({
    usual,
    children,
    childState,
    ...props
}: Props<Form>): React.ReactElement => {
    // The form's other fields are of no concern here.
    const control = props.control as unknown as Control<SharedForm>;
    const names = useNames();
    const { errors } = useFormState({ control });
    const [ownSplit, refund, loan] = useWatch({ control, name: ["ownSplit", "refund", "loan"] });
    const split = ownSplitField.safeParse(ownSplit).data ?? usual.split;
    const isSentToRefundSwitch = errors.amountCents?.message === t("invalid.negative");

    return (
        <Fold
            summary={inOneLine(
                t("expense.folded.split", { split: splitText(split, names) }),
                childState?.summary,
                refund && t("expense.folded.refund"),
                loan && t("loan.entry")
            )}
            invitation={t("expense.folded.more")}
            isUsed={ownSplit !== "usual" || refund || loan || isSentToRefundSwitch || childState?.isUsed === true}
            hasError={errors.ownSplit !== undefined || childState?.hasError === true}
        >
            <SplitChoice control={control} usual={usual} />
            {children}
            <SwitchField control={control} name="refund" title={t("entry.refund")} hint={t("expense.refundHint")} />
            <SwitchField control={control} name="loan" title={t("loan.switch")} hint={t("loan.switchHint")} />
        </Fold>
    );
};
