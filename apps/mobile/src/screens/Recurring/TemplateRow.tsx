import { categoryFor, partnerOf, payerOf, ratioSplit } from "@couple-expenses/core";
import { inOneLine, t } from "@couple-expenses/translations";
import type { RecurringTemplate } from "@couple-expenses/types";
import type React from "react";
import { CategoryBadge } from "../../components/ledger/Badges";
import { Badge } from "../../components/ui/Badge";
import { ListRow } from "../../components/ui/ListRow";
import { Text } from "../../components/ui/Text";
import { useLedger, useNames, useToday } from "../../hooks/store";
import { purchaseTitle } from "../../wording/entries";
import { money } from "../../wording/money";
import { payerName } from "../../wording/payers";
import { splitText } from "../../wording/splits";
import { nextDueText } from "./scheduleText";

export const TemplateRow: React.FC<{ template: RecurringTemplate; onPress?: () => void }> = ({ template, onPress }) => {
    const ledger = useLedger();
    const names = useNames();
    const today = useToday();
    const { amountCents, payerId, merchantId, categoryId, paysFor, ownParts, refund, loan } = template;
    const subject =
        paysFor || categoryId === null
            ? {
                  title: template.note || t("recurring.standingOrder"),
                  hint: inOneLine(
                      t("transfer.direction", { from: names[payerId], to: names[partnerOf(payerId)] }),
                      paysFor && t(`recurring.paysFor.inRow.${paysFor}`)
                  ),
                  leading: <Badge icon="transfer" />,
              }
            : {
                  title: purchaseTitle(ledger, { merchantId, categoryId }),
                  hint: inOneLine(
                      refund ? payerName(names, payerOf(template)) : payerName(names, payerOf(template), "pays"),
                      refund && t("expense.folded.refund"),
                      ownParts && splitText(ratioSplit(...ownParts), names),
                      loan && t("loan.entry")
                  ),
                  leading: <CategoryBadge category={categoryFor(ledger, categoryId)} />,
              };
    return (
        <ListRow {...subject} figure={money.amount(refund ? -amountCents : amountCents)} onPress={onPress}>
            <Text kind="label">{inOneLine(t(`recurring.${template.frequency}`), nextDueText(template, today))}</Text>
        </ListRow>
    );
};
