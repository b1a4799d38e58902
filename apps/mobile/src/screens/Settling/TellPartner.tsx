import type { Explanation } from "@couple-expenses/core";
import { t } from "@couple-expenses/translations";
import type React from "react";
import { StyleSheet } from "react-native";
import { Button } from "../../components/ui/Button";
import { Row } from "../../components/ui/Layout";
import { Failure } from "../../components/ui/Notice";
import { useToast } from "../../components/ui/Toast";
import { useLedger } from "../../hooks/store";
import { useAction } from "../../hooks/useAction";
import { texts } from "../../platform/texts";
import { GUTTER } from "../../theme";
import { summaryText } from "../../wording/explanations";
import { money } from "../../wording/money";

interface Props {
    /** What changes hands, whichever way. */
    cents: number;
    /** Who pays whom. Null while that cannot be said. */
    sentence: string | null;
    explanation: Explanation;
}

export const TellPartner: React.FC<Props> = ({ cents, sentence, explanation }) => {
    const ledger = useLedger();
    const toast = useToast();
    const { run, failure } = useAction();
    // As a banking app takes it: no sign, currency or grouping.
    const amount = money.editable(Math.abs(cents));

    const copy = async (): Promise<void> => {
        await texts.copy(amount);
        toast(t("tell.copied", { amount }));
    };
    const share = async (): Promise<void> => {
        if (sentence !== null && (await texts.share(summaryText(ledger, sentence, explanation))) === "copied") {
            toast(t("tell.summaryCopied"));
        }
    };

    return (
        <>
            <Row wrap gap={0} style={styles.buttons}>
                <Button
                    grow
                    kind="text"
                    icon="copy"
                    label={t("tell.copy")}
                    disabled={cents === 0}
                    onPress={() => run(copy)}
                />
                <Button
                    grow
                    kind="text"
                    icon="share"
                    label={t("tell.share")}
                    disabled={sentence === null}
                    onPress={() => run(share)}
                />
            </Row>
            <Failure message={failure} />
        </>
    );
};

// The buttons' padding reaches into the gutters, so that both fit one row in German too.
const styles = StyleSheet.create({ buttons: { marginHorizontal: -GUTTER / 2 } });
