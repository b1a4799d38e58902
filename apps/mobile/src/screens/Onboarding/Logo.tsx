import type React from "react";
import { Image, StyleSheet } from "react-native";

export const Logo: React.FC = () => (
    <Image aria-hidden source={require("../../../assets/icon.png")} style={styles.logo} />
);

const styles = StyleSheet.create({ logo: { width: 72, height: 72, marginBottom: 8, borderRadius: 20 } });
