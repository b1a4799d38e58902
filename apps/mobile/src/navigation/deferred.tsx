import { t } from "@couple-expenses/translations";
import { createElement, useEffect, useState } from "react";
import type React from "react";
import { Button } from "../components/ui/Button";
import { EmptyState } from "../components/ui/EmptyState";
import { Screen } from "../components/ui/Screen";
import { logFailure } from "../failures";
import { laterIfLoaded, loadLater, type Later } from "../later/load";
import { reloadApp } from "../platform/installation";

type Screens = Later["screens"];

/** Not React.lazy, which holds a screen back for 300 ms once it has suspended. */
export const deferred = <Name extends keyof Screens>(name: Name): Screens[Name] => {
    const Deferred: React.FC<object> = (props) => {
        const [later, setLater] = useState<Later | "failed" | undefined>(laterIfLoaded);
        useEffect(() => {
            loadLater().then(setLater, (error: unknown) => {
                logFailure(error);
                setLater("failed");
            });
        }, []);

        if (later !== "failed") {
            return later && createElement(later.screens[name] as React.FC<object>, props);
        }
        // Trying again is a reload, since the server may have another release by now.
        return (
            <Screen title={t("appName")}>
                <EmptyState icon="offline" title={t("startup.screen")}>
                    <Button label={t("action.retry")} onPress={reloadApp} />
                </EmptyState>
            </Screen>
        );
    };
    return Deferred as Screens[Name];
};
