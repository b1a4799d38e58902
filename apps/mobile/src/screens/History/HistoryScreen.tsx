import { flaggedPairs, planFlags } from "@couple-expenses/core";
import { flagDuplicates } from "@couple-expenses/redux";
import { t } from "@couple-expenses/translations";
import { useIsFocused, useNavigation } from "@react-navigation/native";
import { useEffect, useState } from "react";
import type React from "react";
import { Button } from "../../components/ui/Button";
import { Screen } from "../../components/ui/Screen";
import { Segmented } from "../../components/ui/Segmented";
import { useToast } from "../../components/ui/Toast";
import { reportFailure } from "../../failures";
import { useAppDispatch, useLedger } from "../../hooks/store";
import { CalendarView } from "./CalendarView";
import { DuplicatesView } from "./DuplicatesView";
import { useSearchForm } from "./searchForm";
import { SearchView } from "./SearchView";

const VIEWS = { list: SearchView, calendar: CalendarView, duplicates: DuplicatesView };

export const HistoryScreen: React.FC = () => {
    const navigation = useNavigation();
    const dispatch = useAppDispatch();
    const toast = useToast();
    const [view, setView] = useState<keyof typeof VIEWS>("list");
    const isFocused = useIsFocused();
    const ledger = useLedger();
    const count = flaggedPairs(ledger).length;
    const form = useSearchForm();
    const View = VIEWS[view];

    // Also for what arrives while the list is open. A pass looks only at the months that have changed.
    useEffect(() => {
        const flag = (): void => {
            if (planFlags(ledger).length > 0) {
                dispatch(flagDuplicates()).catch((error: unknown) => toast(reportFailure(error)));
            }
        };
        // Once the list has been drawn.
        const timer = isFocused ? setTimeout(flag, 50) : undefined;
        return () => clearTimeout(timer);
    }, [dispatch, toast, isFocused, ledger]);

    const switcher = (
        <Segmented
            hideLabel
            label={t("history.view")}
            value={view}
            onChange={setView}
            options={[
                { value: "list", label: t("history.list") },
                { value: "calendar", label: t("history.calendar") },
                {
                    value: "duplicates",
                    label: count === 0 ? t("duplicates.title") : t("duplicates.titleWithCount", { count }),
                },
            ]}
        />
    );
    return (
        <Screen
            tab
            list
            title={t("history.title")}
            actions={
                <>
                    <Button kind="text" label={t("changes.title")} onPress={() => navigation.navigate("Changes")} />
                    <Button
                        kind="text"
                        label={t("settlements.title")}
                        onPress={() => navigation.navigate("Settlements")}
                    />
                </>
            }
        >
            <View switcher={switcher} form={form} />
        </Screen>
    );
};
