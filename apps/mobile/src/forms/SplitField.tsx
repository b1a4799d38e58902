import { hundredthsOf, nearestPercent, percentSplit, PERSON_IDS } from "@couple-expenses/core";
import { t } from "@couple-expenses/translations";
import type { PersonId } from "@couple-expenses/types";
import Slider from "@react-native-community/slider";
import type React from "react";
import { useController, type FieldValues } from "react-hook-form";
import { StyleSheet } from "react-native";
import { SplitBar } from "../components/ledger/Shares";
import { IconButton } from "../components/ui/Button";
import { Column, Fill, Row } from "../components/ui/Layout";
import { Segmented } from "../components/ui/Segmented";
import { Text } from "../components/ui/Text";
import { TextBox } from "../components/ui/TextBox";
import { useNames } from "../hooks/store";
import { TOUCH_TARGET, useColors } from "../theme";
import { namedSplitText } from "../wording/splits";
import type { FieldProps } from "./TextField";
import { lastSplitIn, SPLIT_WAYS, splitField, typedSplit, type TypedSplit } from "./typedSplit";

/** The one field for a split: A's percent to slide, step or type, a ratio, or two incomes. */
export const SplitField = <Form extends FieldValues>(props: FieldProps<Form, TypedSplit>): React.ReactElement => {
    const colors = useColors();
    const names = useNames();
    const {
        field: { ref, value, onChange },
        fieldState,
    } = useController(props);
    const typed: TypedSplit = value;
    const { way } = typed;
    const split = splitField.safeParse(typed).data;
    const lastSplit = lastSplitIn(typed);
    const error = fieldState.error?.message;
    const exactPercent = hundredthsOf(lastSplit).A / 100;
    const percent = nearestPercent(lastSplit);
    const setPercent = (whole: number): void => onChange(typedSplit(percentSplit(whole)));
    const boxFor = (id: PersonId): React.ReactElement => (
        <Fill key={way + id}>
            <TextBox
                ref={id === "A" ? ref : undefined}
                label={t(`split.${way}Of`, { name: names[id] })}
                value={typed[id]}
                onChangeText={(text) => onChange({ ...typed, [id]: text })}
                aria-invalid={error !== undefined}
                inputMode="decimal"
                autoFocus={way === "incomes" && id === "A"}
                selectTextOnFocus
            />
        </Fill>
    );

    return (
        <Column gap={2}>
            <Segmented
                hideLabel
                label={t("split.way")}
                options={SPLIT_WAYS.map((option) => ({ value: option, label: t(`split.${option}`) }))}
                value={way}
                onChange={(next) => next !== way && onChange(typedSplit(lastSplit, next))}
            />
            <Row>{way === "percent" ? boxFor("A") : PERSON_IDS.map(boxFor)}</Row>
            {way === "percent" ? (
                <Row gap={0}>
                    <IconButton
                        icon="less"
                        label={t("split.lessFor", { name: names.A })}
                        disabled={exactPercent === 0}
                        onPress={() => setPercent(Math.ceil(exactPercent) - 1)}
                    />
                    <Slider
                        aria-label={t("split.title")}
                        aria-valuenow={percent}
                        minimumValue={0}
                        maximumValue={100}
                        step={1}
                        value={percent}
                        // The slider also reports a value that it was given, which must not replace what is being typed.
                        onValueChange={(slid) => Math.round(slid) !== percent && setPercent(Math.round(slid))}
                        minimumTrackTintColor={colors.personA}
                        maximumTrackTintColor={colors.personB}
                        thumbTintColor={colors.primary}
                        style={styles.slider}
                    />
                    <IconButton
                        icon="add"
                        label={t("split.moreFor", { name: names.A })}
                        disabled={exactPercent === 100}
                        onPress={() => setPercent(Math.floor(exactPercent) + 1)}
                    />
                </Row>
            ) : (
                <Column gap={6} style={styles.instead}>
                    <Text kind="caption">{t(`split.${way}Hint`)}</Text>
                    <SplitBar split={lastSplit} />
                </Column>
            )}
            <Text kind="label" role={error ? "alert" : undefined} color={error && colors.error}>
                {error ?? (split ? namedSplitText(split, names) : "\u00a0")}
            </Text>
        </Column>
    );
};

const styles = StyleSheet.create({
    slider: { flex: 1, height: TOUCH_TARGET },
    instead: { minHeight: TOUCH_TARGET, justifyContent: "center" },
});
