import { useState } from "react";
import type React from "react";
import { StyleSheet } from "react-native";
import { useColors } from "../../theme";
import { Icon } from "./Icon";
import { Column } from "./Layout";
import { Revealed } from "./RevealingScroll";
import { Text } from "./Text";
import { Touchable } from "./Touchable";

interface Props extends React.PropsWithChildren {
    /** How the folded fields stand. */
    summary: string;
    /** A word beside the arrow, where the summary does not name all that is folded. */
    invitation?: string;
    /** Opens it. Emptying a field does not close it again. */
    isUsed: boolean;
    /** Holds it open. */
    hasError: boolean;
}

/** Fields that most saves do not need, behind one line. Folding them changes no value. */
export const Fold: React.FC<Props> = ({ summary, invitation, isUsed, hasError, children }) => {
    const colors = useColors();
    const [{ isOpen, taps }, setState] = useState({ isOpen: false, taps: 0 });
    if (!isOpen && (hasError || (isUsed && taps === 0))) {
        setState({ isOpen: true, taps });
    }
    return (
        <Revealed when={isOpen && taps}>
            <Touchable
                testID="fold"
                aria-expanded={isOpen}
                onPress={() => setState({ isOpen: !isOpen, taps: taps + 1 })}
                style={styles.line}
            >
                <Text kind="small" testID="fold-summary" color={colors.primary} style={styles.summary}>
                    {summary}
                </Text>
                {invitation !== undefined && !isOpen && (
                    <Text kind="small" color={colors.primary}>
                        {invitation}
                    </Text>
                )}
                <Icon name={isOpen ? "fold" : "unfold"} color={colors.primary} size={20} />
            </Touchable>
            {isOpen && <Column gap={6}>{children}</Column>}
        </Revealed>
    );
};

const styles = StyleSheet.create({
    line: { flexDirection: "row", alignItems: "center", gap: 4 },
    summary: { flex: 1, fontWeight: "500" },
});
