import { t } from "@couple-expenses/translations";
import { useNavigation } from "@react-navigation/native";
import { startTransition, useEffect, useState } from "react";
import type React from "react";
import { SyncDot } from "../../components/ledger/SyncDot";
import { Button, IconButton } from "../../components/ui/Button";
import { Column, Row } from "../../components/ui/Layout";
import { Screen } from "../../components/ui/Screen";
import { Activity } from "./Activity";
import { BalanceCard } from "./BalanceCard";

export const HomeScreen: React.FC = () => {
    const navigation = useNavigation();
    // The balance gets the first frame to itself: finding the late changes means going through every entry.
    const [isBalanceDrawn, setBalanceDrawn] = useState(false);
    useEffect(() => {
        // As a transition, so that a tap does not wait for the list.
        const frame = requestAnimationFrame(() => startTransition(() => setBalanceDrawn(true)));
        return () => cancelAnimationFrame(frame);
    }, []);

    return (
        <Screen
            tab
            title={t("home.title")}
            actions={
                <>
                    <SyncDot onPress={() => navigation.navigate("Account")} />
                    <IconButton
                        icon="settings"
                        label={t("settings.title")}
                        onPress={() => navigation.navigate("Settings")}
                    />
                </>
            }
            footer={
                <Row wrap>
                    <Button
                        kind="tonal"
                        icon="transfer"
                        label={t("transfer.add")}
                        onPress={() => navigation.navigate("TransferSheet", {})}
                    />
                    <Button
                        grow
                        icon="add"
                        label={t("expense.add")}
                        onPress={() => navigation.navigate("ExpenseSheet", {})}
                    />
                </Row>
            }
        >
            <Column gap={8}>
                <BalanceCard />
                {isBalanceDrawn && <Activity />}
            </Column>
        </Screen>
    );
};
