import { toggled, type Criteria } from "@couple-expenses/core";
import { shortDay, t } from "@couple-expenses/translations";
import type React from "react";
import { Chip, Chips } from "../../components/ui/Choice";
import { shielded } from "../../components/ui/TapShield";
import { useLedger, useNames, useToday } from "../../hooks/store";
import { categoryName } from "../../wording/entries";
import { money } from "../../wording/money";
import { payerName } from "../../wording/payers";
import { chosenCategoryIds, type SearchForm, type TypedSearch } from "./searchForm";

/** What narrows the list while the panel is closed. A tap takes one off. */
export const ActiveFilters: React.FC<{ form: SearchForm; criteria: Criteria }> = ({ form, criteria }) => {
    const ledger = useLedger();
    const names = useNames();
    const today = useToday();
    const { kind, payerId, leastCents, mostCents, from, to } = criteria;
    const categoryIds = chosenCategoryIds(ledger, criteria.categoryIds ?? []);

    const chip = (label: string, name: keyof TypedSearch, without: string | string[] = ""): React.ReactElement => (
        <Chip
            key={name + label}
            role="checkbox"
            selected
            label={label}
            onPress={shielded(() => form.setValue(name, without, { shouldDirty: true }))}
        />
    );
    const chips = [
        kind && chip(t(`history.${kind}s`), "kind"),
        payerId && chip(payerName(names, payerId, "paid"), "payerId"),
        ...categoryIds.map((id) => chip(categoryName(ledger, id), "categoryIds", toggled(categoryIds, id))),
        leastCents !== undefined && chip(t("history.atLeast", { amount: money.amount(leastCents) }), "leastCents"),
        mostCents !== undefined && chip(t("history.atMost", { amount: money.amount(mostCents) }), "mostCents"),
        from && chip(t("history.since", { day: shortDay(from, today) }), "from"),
        to && chip(t("history.until", { day: shortDay(to, today) }), "to"),
    ].filter(Boolean);
    return (
        chips.length > 0 && (
            <Chips role="group" aria-label={t("history.activeFilters")}>
                {chips}
            </Chips>
        )
    );
};
