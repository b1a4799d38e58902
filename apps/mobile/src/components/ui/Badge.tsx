import type React from "react";
import { StyleSheet, View } from "react-native";
import { useColors } from "../../theme";
import { Icon, type IconName } from "./Icon";

export const BADGE_SIZE = 36;

interface Props {
    icon: IconName;
    color?: string;
    fill?: string;
    size?: number;
}

export const Badge: React.FC<Props> = ({ icon, color, fill, size = BADGE_SIZE }) => {
    const colors = useColors();
    return (
        <View
            style={[
                styles.centred,
                {
                    width: size,
                    height: size,
                    borderRadius: 0.3 * size,
                    backgroundColor: fill ?? colors.primaryContainer,
                },
            ]}
        >
            <Icon name={icon} color={color ?? colors.onPrimaryContainer} size={Math.round(0.55 * size)} />
        </View>
    );
};

const styles = StyleSheet.create({ centred: { alignItems: "center", justifyContent: "center" } });
