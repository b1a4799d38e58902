import {
    gapsIn,
    isSplitwiseText,
    ledgerOf,
    overviewOf,
    readExport,
    UnreadableExport,
    type Gaps,
    type Overview,
} from "@couple-expenses/core";
import type { TypedRecord } from "@couple-expenses/types";
import { useNavigation } from "@react-navigation/native";
import { useState } from "react";
import { useFilePicker, type FilePicker } from "../../hooks/useFilePicker";
import { handOver } from "../Import/handedFile";

/** A file that has been read and checked. Nothing is stored until the user says who they are. */
export interface PickedExport {
    records: TypedRecord[];
    overview: Overview;
    gaps: Gaps;
}

interface ExportPicker extends Omit<FilePicker, "run"> {
    picked: PickedExport | null;
    drop(): void;
}

/** A Splitwise file is handed on to the import. */
export const useExportPicker = (): ExportPicker => {
    const navigation = useNavigation();
    const [picked, setPicked] = useState<PickedExport | null>(null);

    const { pick, busy, failure } = useFilePicker(async (file) => {
        try {
            const { records } = await readExport(file);
            const ledger = ledgerOf(records);
            setPicked({ records, overview: overviewOf(ledger), gaps: gapsIn(ledger) });
        } catch (error) {
            const isNotJson = error instanceof UnreadableExport && error.problem.cause === "notJson";
            if (!isNotJson || !isSplitwiseText(await file.text())) {
                throw error;
            }
            handOver(file);
            navigation.navigate("Import");
        }
    });

    return { picked, busy, failure, pick, drop: () => setPicked(null) };
};
