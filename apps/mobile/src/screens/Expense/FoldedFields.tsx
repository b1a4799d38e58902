import { inOneLine, t } from "@couple-expenses/translations";
import type React from "react";
import { Column } from "../../components/ui/Layout";
import { Text } from "../../components/ui/Text";
import { PaidField } from "../../forms/PaidField";
import { SharingFields } from "../../forms/SharingFields";
import { paidRatioText, paidVerb } from "../../wording/payers";
import { PersonalFields } from "./PersonalFields";
import type { ExpenseForm } from "./useExpenseForm";

interface Props {
    expense: ExpenseForm;
}

/** Who paid how much. It is there only if both paid. */
export const PaidByBoth: React.FC<Props> = ({ expense: { form, typed, presets } }) =>
    typed.payerId === "both" && (
        <PaidField
            control={form.control}
            name="ownPaid"
            preset={presets.paid}
            amount={typed.amountCents}
            verb={paidVerb(typed.refund)}
        />
    );

/** What most expenses do not need: the shared fields, with who paid how much and the personal items among them. */
export const FoldedFields: React.FC<Props> = ({ expense }) => {
    const { form, typed, draft, presets } = expense;
    const { errors } = form.formState;
    const isJoint = typed.payerId === "both";
    const hasPersonalItems = (typed.onlyACents + typed.onlyBCents).trim() !== "";
    return (
        <SharingFields
            control={form.control}
            usual={presets.split}
            childState={{
                summary: inOneLine(
                    isJoint && paidRatioText(draft.ownPaid ?? presets.paid.split, typed.refund),
                    hasPersonalItems && t("entry.personal")
                ),
                isUsed: (isJoint && typed.ownPaid !== "usual") || hasPersonalItems,
                hasError: (errors.ownPaid ?? errors.onlyACents ?? errors.onlyBCents) !== undefined,
            }}
        >
            <PaidByBoth expense={expense} />
            <Column gap={2}>
                <Text kind="hint">{t("expense.personalItems")}</Text>
                <PersonalFields control={form.control} />
            </Column>
        </SharingFields>
    );
};
