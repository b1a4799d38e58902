import { search, settlementStatus, timelineOf, type SearchWording } from "@couple-expenses/core";
import { t } from "@couple-expenses/translations";
import { useMemo, useState } from "react";
import type React from "react";
import { useFormState, useWatch } from "react-hook-form";
import { EntryList } from "../../components/ledger/EntryList";
import { IconButton } from "../../components/ui/Button";
import { EmptyState } from "../../components/ui/EmptyState";
import { TextField } from "../../forms/TextField";
import { useLedger } from "../../hooks/store";
import { money } from "../../wording/money";
import { ActiveFilters } from "./ActiveFilters";
import { Filters } from "./Filters";
import { ResultSummary } from "./ResultSummary";
import { NO_SEARCH, searchSchema, type SearchForm } from "./searchForm";

const WORDING: SearchWording = {
    groupingMark: money.groupingMark,
    kindNames: t("searchWords", { returnObjects: true }),
};

interface Props {
    switcher: React.ReactNode;
    /** The screen holds it, so that it outlasts a look at another view. */
    form: SearchForm;
}

/** Every entry, newest first, narrowed by whatever is in the search form. */
export const SearchView: React.FC<Props> = ({ switcher, form }) => {
    const ledger = useLedger();
    const [showsFilters, setShowsFilters] = useState(false);
    const { control, reset } = form;
    const typed = useWatch({ control });
    const criteria = useMemo(() => searchSchema.safeParse(typed).data, [typed]);
    const isNarrowed = useFormState({ control }).isDirty;
    const result = useMemo(() => criteria && search(ledger, criteria, WORDING), [ledger, criteria]);
    const rows = useMemo(
        () => timelineOf(result?.entries ?? [], isNarrowed ? [] : settlementStatus(ledger).valid),
        [ledger, result, isNarrowed]
    );
    const isOpen = showsFilters || criteria === undefined;

    const header = (
        <>
            {switcher}
            <TextField
                control={control}
                name="text"
                label={t("history.search")}
                placeholder={t("history.searchHint")}
                inputMode="search"
                autoCorrect={false}
                trailing={
                    <IconButton icon="filter" label={t("history.filters")} onPress={() => setShowsFilters(!isOpen)} />
                }
            />
            {!isOpen && <ActiveFilters form={form} criteria={criteria} />}
            {(isNarrowed || isOpen) && (
                <ResultSummary result={result} onClear={isNarrowed ? () => reset(NO_SEARCH) : undefined} />
            )}
            {isOpen && <Filters control={control} />}
        </>
    );
    const empty = isNarrowed ? (
        result && <EmptyState icon="search" title={t("history.noMatch")} hint={t("history.noMatchHint")} />
    ) : (
        <EmptyState icon="receipt" title={t("history.empty")} hint={t("history.emptyHint")} />
    );
    return <EntryList items={rows} header={header} empty={empty} />;
};
