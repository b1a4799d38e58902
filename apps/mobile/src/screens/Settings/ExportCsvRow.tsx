import { writeEntriesCsv } from "@couple-expenses/core";
import { t } from "@couple-expenses/translations";
import type React from "react";
import { Badge } from "../../components/ui/Badge";
import { LinkRow } from "../../components/ui/ListRow";
import { useToast } from "../../components/ui/Toast";
import { reportFailure } from "../../failures";
import { useLedger, useNames, useToday } from "../../hooks/store";
import { useAction } from "../../hooks/useAction";
import { files } from "../../platform/files";
import { money } from "../../wording/money";
import { payerName } from "../../wording/payers";

export const ExportCsvRow: React.FC = () => {
    const ledger = useLedger();
    const names = useNames();
    const today = useToday();
    const toast = useToast();
    const { run } = useAction();

    const exportCsv = async (): Promise<void> => {
        const csv = writeEntriesCsv(ledger, {
            decimalMark: money.decimalMark,
            heading: (column) => t(`csv.column.${column}`, names),
            word: (term) => t(`csv.word.${term}`),
            payerName: (payer) => payerName(names, payer),
        });
        await files.share(`couple-expenses-${today}.csv`, csv, "csv");
    };

    return (
        <LinkRow
            title={t("csv.export")}
            hint={t("csv.exportHint")}
            leading={<Badge icon="table" />}
            onPress={() => run(() => exportCsv().catch((error: unknown) => toast(reportFailure(error))))}
        />
    );
};
