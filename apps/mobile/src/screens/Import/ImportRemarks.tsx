import { debtOf, signedFor, type LeftOut, type Names } from "@couple-expenses/core";
import { selectBalance } from "@couple-expenses/redux";
import { longDay, t } from "@couple-expenses/translations";
import type { PersonId } from "@couple-expenses/types";
import type React from "react";
import { StyleSheet } from "react-native";
import { Icon, type IconName } from "../../components/ui/Icon";
import { Card, Row } from "../../components/ui/Layout";
import { Text } from "../../components/ui/Text";
import { useAppSelector, useMeId, useToday } from "../../hooks/store";
import { useColors } from "../../theme";
import { money } from "../../wording/money";
import type { Outlook } from "./outlook";

interface Props {
    leftOut: readonly LeftOut[];
    names: Names;
    outlook: Outlook;
}

const leftOutText = ({ currency, count, costCents, cents }: LeftOut, firstId: PersonId, names: Names): string => {
    const amountOf = (hundredths: number): string =>
        t("importing.foreignAmount", {
            amount: (hundredths < 0 ? "−" : "") + money.editable(Math.abs(hundredths)),
            currency,
        });
    const rows = t("importing.leftOut", { count, currency, amount: amountOf(costCents) });
    const debt = debtOf(signedFor(firstId, cents));
    if (debt === null) {
        return rows;
    }
    const people = { debtor: names[debt.debtorId], creditor: names[debt.creditorId] };
    return `${rows} ${t("importing.leftOutDebt", { ...people, amount: amountOf(debt.cents) })}`;
};

/** Null if the two have never settled. */
const useSettlementsText = ({ settledCount: count, consequence }: Outlook): string | null => {
    const today = useToday();
    const settlement = useAppSelector((state) => selectBalance(state).settlement);
    const ownCents = signedFor(useMeId(), consequence?.carriedCents ?? 0);
    if (settlement === null) {
        return null;
    }
    const late = count > 0 && t("importing.settled", { count, day: longDay(settlement.asOfDate, today) });
    const outcome =
        ownCents === 0
            ? t("importing.settledEven")
            : t(ownCents > 0 ? "importing.settledGet" : "importing.settledOwe", {
                  amount: money.amount(Math.abs(ownCents)),
              });
    return [late, consequence && outcome].filter(Boolean).join(" ");
};

const Remark: React.FC<{ icon: IconName; text: string }> = ({ icon, text }) => (
    <Row gap={12} style={styles.remark}>
        <Icon name={icon} color={useColors().onSurfaceVariant} size={20} />
        <Text kind="hint" style={styles.text}>
            {text}
        </Text>
    </Row>
);

/** What the import leaves out, and how it meets what the ledger has. */
export const ImportRemarks: React.FC<Props> = ({ leftOut, names, outlook }) => {
    const settlements = useSettlementsText(outlook);
    const { firstId, lookalikeCount: count } = outlook;
    if (leftOut.length === 0 && count === 0 && !settlements) {
        return null;
    }
    return (
        <Card padded>
            {leftOut.map((rows) => (
                <Remark key={rows.currency} icon="info" text={leftOutText(rows, firstId, names)} />
            ))}
            {count > 0 && <Remark icon="copy" text={t("importing.lookalikes", { count })} />}
            {settlements ? <Remark icon="late" text={settlements} /> : null}
        </Card>
    );
};

const styles = StyleSheet.create({ remark: { alignItems: "flex-start" }, text: { flex: 1 } });
