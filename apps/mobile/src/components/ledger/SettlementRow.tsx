import { paymentOf } from "@couple-expenses/core";
import { longDay, t } from "@couple-expenses/translations";
import type { Settlement } from "@couple-expenses/types";
import { useNavigation } from "@react-navigation/native";
import type React from "react";
import { View } from "react-native";
import { useLedger, useNames, useToday } from "../../hooks/store";
import { useColors } from "../../theme";
import { settlementSentence } from "../../wording/balance";
import { Badge } from "../ui/Badge";
import { LinkRow } from "../ui/ListRow";

interface Props {
    settlement: Settlement;
    asDivider?: boolean;
}

export const SettlementRow: React.FC<Props> = ({ settlement, asDivider }) => {
    const navigation = useNavigation();
    const colors = useColors();
    return (
        <View style={asDivider && { backgroundColor: colors.primaryContainer }}>
            <LinkRow
                title={t(asDivider ? "settlements.upTo" : "settlements.listed", {
                    day: longDay(settlement.asOfDate, useToday()),
                })}
                hint={settlementSentence(useNames(), paymentOf(useLedger(), settlement))}
                leading={<Badge icon="settle" />}
                onPress={() => navigation.navigate("Statement", { id: settlement.id })}
            />
        </View>
    );
};
