import {
    listedCategories,
    paidInOnTakingBack,
    previewSplitTakeBack,
    termsOfSplitChange,
    type SplitOutcome,
    type SplitPeriod,
    type SplitPeriods,
} from "@couple-expenses/core";
import { takeBackSplit } from "@couple-expenses/redux";
import { inOneLine, t } from "@couple-expenses/translations";
import type { SplitChange } from "@couple-expenses/types";
import { useNavigation } from "@react-navigation/native";
import type React from "react";
import { StyleSheet, View } from "react-native";
import { SplitBar } from "../../components/ledger/Shares";
import { Button, IconButton } from "../../components/ui/Button";
import { useAsk } from "../../components/ui/Dialog";
import { Fold } from "../../components/ui/Fold";
import { Column, roomFor, Row } from "../../components/ui/Layout";
import { Failure } from "../../components/ui/Notice";
import { Text } from "../../components/ui/Text";
import { useToast } from "../../components/ui/Toast";
import { useAppDispatch, useLedger, useNames, useToday } from "../../hooks/store";
import { useAction } from "../../hooks/useAction";
import { TOUCH_TARGET, useColors } from "../../theme";
import { namedSplitText, splitText } from "../../wording/splits";
import { askAboutPayingIn, OutcomeNote } from "./askAboutPayingIn";
import { daysText, reachText, startText } from "./periodText";

const EARLIER_SHOWN = 2;

const useTakeBack = (): ((change: SplitChange) => Promise<void>) => {
    const dispatch = useAppDispatch();
    const ask = useAsk();
    const toast = useToast();
    const ledger = useLedger();
    const today = useToday();
    return async (change) => {
        const { split, categoryIds } = termsOfSplitChange(ledger, change);
        const words = { split: splitText(split), start: startText(change.from, today) };
        const outcomeIf = (keepsPaidIn: boolean): SplitOutcome =>
            previewSplitTakeBack(ledger, change.id, keepsPaidIn, today);
        const known = paidInOnTakingBack(ledger, change, today);
        const keepsPaidIn =
            known === "ask"
                ? await askAboutPayingIn(ask, "takingBack", words, outcomeIf)
                : await ask({
                      title: t("splitChange.takeBackTitle", words),
                      body: (
                          <Column gap={4}>
                              <Text kind="hint">
                                  {inOneLine(words.start, reachText(listedCategories(ledger), categoryIds))}
                              </Text>
                              <Text>{t("splitChange.takeBackBody")}</Text>
                              <OutcomeNote outcome={outcomeIf(known)} />
                          </Column>
                      ),
                      answers: [{ label: t("splitChange.takeBack"), value: known }],
                  });
        if (keepsPaidIn !== null) {
            const undo = await dispatch(takeBackSplit(change.id, keepsPaidIn));
            toast(t("splitChange.takenBack", words), () => dispatch(undo));
        }
    };
};

/** Today's split in large, then what is coming and what held before. */
export const SplitTimeline: React.FC<{ periods: SplitPeriods }> = ({ periods: { present, coming, earlier } }) => {
    const navigation = useNavigation();
    const colors = useColors();
    const names = useNames();
    const today = useToday();
    const takeBack = useTakeBack();
    const { run, failure } = useAction();

    const actionsFor = ({ change }: SplitPeriod): React.ReactNode =>
        change && (
            <Row gap={0} style={styles.actions}>
                {change.from > today && (
                    <IconButton
                        icon="edit"
                        label={t("splitChange.correct")}
                        onPress={() => navigation.navigate("SplitChangeSheet", { editId: change.id })}
                    />
                )}
                <Button kind="text" label={t("splitChange.takeBack")} onPress={() => run(() => takeBack(change))} />
            </Row>
        );
    const rowFor = (period: SplitPeriod): React.ReactElement => (
        <Row
            key={period.change?.id ?? "undated"}
            wrap
            gap={0}
            testID="split-period"
            style={[styles.period, { borderColor: colors.outlineVariant }]}
        >
            <View style={roomFor(110)}>
                <Text kind="strong">{splitText(period.split)}</Text>
                <Text kind="small">{daysText(period, today)}</Text>
            </View>
            {actionsFor(period)}
        </Row>
    );

    return (
        <View testID="split-timeline">
            <Column gap={6} testID="present-split" style={styles.present}>
                <Row wrap gap={0}>
                    <View style={roomFor(170)}>
                        <Text kind="headline">{splitText(present.split)}</Text>
                        {present.change && <Text kind="small">{daysText(present, today)}</Text>}
                    </View>
                    {actionsFor(present)}
                </Row>
                <SplitBar split={present.split} />
                <Text kind="hint">{namedSplitText(present.split, names)}</Text>
            </Column>
            {[...coming, ...earlier.slice(0, EARLIER_SHOWN)].map(rowFor)}
            {earlier.length > EARLIER_SHOWN && (
                <Fold summary={t("splitPeriod.earlier")} isUsed={false} hasError={false}>
                    {earlier.slice(EARLIER_SHOWN).map(rowFor)}
                </Fold>
            )}
            <Failure message={failure} />
        </View>
    );
};

const styles = StyleSheet.create({
    present: { paddingBottom: 8 },
    period: { minHeight: TOUCH_TARGET, paddingVertical: 4, borderTopWidth: StyleSheet.hairlineWidth },
    // A text button has padding of its own, which would set its label in from the edge.
    actions: { marginRight: -16 },
});
