import type React from "react";
import { StyleSheet } from "react-native";
import { useColors } from "../../theme";
import { Icon } from "../ui/Icon";
import { Row } from "../ui/Layout";
import { Text } from "../ui/Text";

interface Props {
    text: string;
    /** Positive where the text says "you get", and negative where it says "you owe". Other words have no arrow. */
    ownCents?: number;
}

/** What a figure means to the reader. Money that comes in is green and points down; what is owed points up and away. */
export const Meaning: React.FC<Props> = ({ text, ownCents = 0 }) => {
    const colors = useColors();
    const color = ownCents > 0 ? colors.incoming : colors.onSurfaceVariant;
    return (
        <Row gap={1} style={styles.meaning}>
            {ownCents !== 0 && <Icon name={ownCents > 0 ? "incoming" : "outgoing"} size={14} color={color} />}
            <Text kind="small" color={color}>
                {text}
            </Text>
        </Row>
    );
};

const styles = StyleSheet.create({ meaning: { flexShrink: 1 } });
