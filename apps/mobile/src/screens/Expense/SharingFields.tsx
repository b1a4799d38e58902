import { PERSON_IDS, type Split } from "@couple-expenses/core";
import { t } from "@couple-expenses/translations";
import { useState } from "react";
import type React from "react";
import { useController, type Control } from "react-hook-form";
import { personOptions } from "../../components/ledger/options";
import { Chip, Choice } from "../../components/ui/Choice";
import { Column } from "../../components/ui/Layout";
import { Revealed } from "../../components/ui/RevealingScroll";
import { AmountField } from "../../forms/AmountField";
import { SplitField } from "../../forms/SplitField";
import { typedSplit, type TypedSplit } from "../../forms/typedSplit";
import { useNames } from "../../hooks/store";
import type { TypedExpense } from "./expenseForm";

interface Props {
    control: Control<TypedExpense, unknown, unknown>;
    /** What the expense takes without a split of its own, and the words for that. */
    usual: { split: Split; label: string };
}

/** Who bears what: the split, and the items that are for one person alone. */
export const SharingFields: React.FC<Props> = ({ control, usual }) => {
    const names = useNames();
    const { value: split, onChange } = useController({ control, name: "ownSplit" }).field;
    const personal = [
        useController({ control, name: "onlyACents" }).field,
        useController({ control, name: "onlyBCents" }).field,
    ];
    const [isOpened, setOpened] = useState(false);
    const [wasTapped, setTapped] = useState(false);
    const showsPersonal = isOpened || personal.some(({ value }) => value !== "");
    const chosen = typeof split === "string" ? split : "custom";

    return (
        <Revealed when={wasTapped && `${typeof split === "string" ? split : split.way} ${showsPersonal}`}>
            <Choice
                label={t("split.title")}
                value={chosen}
                onChange={(next) => {
                    setTapped(true);
                    if (next !== chosen) {
                        onChange(next === "custom" ? typedSplit(usual.split) : next);
                    }
                }}
                options={[
                    { value: "usual", label: usual.label },
                    ...personOptions({
                        A: t("expense.only", { name: names.A }),
                        B: t("expense.only", { name: names.B }),
                    }),
                    { value: "custom", label: t("expense.customSplit") },
                ]}
                after={
                    <Chip
                        role="checkbox"
                        label={t("expense.personalItems")}
                        selected={showsPersonal}
                        onPress={() => {
                            setTapped(true);
                            setOpened(!showsPersonal);
                            personal.forEach((field) => field.onChange(""));
                        }}
                    />
                }
            />
            <Column gap={6}>
                {chosen === "custom" && (
                    <SplitField control={control as unknown as Control<{ ownSplit: TypedSplit }>} name="ownSplit" />
                )}
                {showsPersonal &&
                    PERSON_IDS.map((id) => (
                        <AmountField
                            key={id}
                            control={control}
                            name={`only${id}Cents`}
                            label={t("expense.personalFor", { name: names[id] })}
                            style={undefined}
                            onFocus={() => setOpened(true)}
                        />
                    ))}
            </Column>
        </Revealed>
    );
};
