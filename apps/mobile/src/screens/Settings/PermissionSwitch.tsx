import { selectProfile, switchLocation, switchNotifications } from "@couple-expenses/redux";
import { t } from "@couple-expenses/translations";
import { useEffect, useState } from "react";
import type React from "react";
import { StyleSheet } from "react-native";
import { Badge } from "../../components/ui/Badge";
import { Button } from "../../components/ui/Button";
import { Column } from "../../components/ui/Layout";
import { SwitchRow } from "../../components/ui/ListRow";
import { Failure, Notice } from "../../components/ui/Notice";
import { Text } from "../../components/ui/Text";
import { logFailure } from "../../failures";
import { useAppDispatch, useAppSelector } from "../../hooks/store";
import { useAction } from "../../hooks/useAction";
import { obstacleTo } from "../../platform/installation";
import { lifecycle } from "../../platform/lifecycle";
import { locator } from "../../platform/locator";
import { notifier } from "../../platform/notifier";
import { openSystemSettings } from "../../platform/system";
import { GUTTER } from "../../theme";

const SWITCHES = { location: switchLocation, notifications: switchNotifications };
const CAPABILITIES = { location: locator, notifications: notifier };

/** An opt-in that needs the system's permission, and goes back off without it. */
export const PermissionSwitch: React.FC<{ feature: keyof typeof SWITCHES }> = ({ feature }) => {
    const dispatch = useAppDispatch();
    const { run, failure } = useAction();
    const isOn = useAppSelector((state) => selectProfile(state)?.[`${feature}Enabled`] === true);
    const [isDenied, setDenied] = useState(false);
    const [explainsBrowser, setExplainsBrowser] = useState(false);
    const obstacle = obstacleTo(feature);

    useEffect(() => {
        const switchOffIfWithdrawn = async (): Promise<void> => {
            if (isOn && !(await CAPABILITIES[feature].hasPermission())) {
                await dispatch(SWITCHES[feature](false));
                setDenied(true);
            }
        };
        const check = (): void => void switchOffIfWithdrawn().catch(logFailure);
        check();
        return lifecycle.onResume(check);
    }, [dispatch, feature, isOn]);

    return (
        <>
            <SwitchRow
                padded
                title={t(`settings.${feature}`)}
                hint={t(`settings.${feature}Hint`)}
                leading={<Badge icon={feature} />}
                value={isOn}
                onChange={(on) => run(async () => setDenied((await dispatch(SWITCHES[feature](on))) !== on))}
            />
            <Failure message={failure} />
            {isDenied && (
                <Column gap={0} style={styles.denial}>
                    <Notice message={obstacle ? t(`obstacle.${obstacle}`) : t("settings.denied")} />
                    {obstacle === null && (
                        <Button
                            kind="text"
                            label={t("settings.openSystem")}
                            onPress={() => (openSystemSettings ? run(openSystemSettings) : setExplainsBrowser(true))}
                        />
                    )}
                    {explainsBrowser && <Text kind="hint">{t("settings.browserSettings")}</Text>}
                </Column>
            )}
        </>
    );
};

const styles = StyleSheet.create({ denial: { paddingHorizontal: GUTTER, paddingBottom: 8 } });
