import { readSplitwise, type SplitwiseFile } from "@couple-expenses/core";
import { t } from "@couple-expenses/translations";
import type { PickedFile } from "@couple-expenses/types";
import { useEffect, useEffectEvent, useState } from "react";
import type React from "react";
import { Button } from "../../components/ui/Button";
import { EmptyState } from "../../components/ui/EmptyState";
import { Failure } from "../../components/ui/Notice";
import { Screen } from "../../components/ui/Screen";
import { useAction } from "../../hooks/useAction";
import { useFilePicker } from "../../hooks/useFilePicker";
import { useUndoImport } from "../Changes/useUndoImport";
import { takeHandedFile } from "./handedFile";
import { ImportReview } from "./ImportReview";
import { useUnfinishedImportId } from "./useUnfinishedImport";

export const ImportScreen: React.FC = () => {
    const [file, setFile] = useState<SplitwiseFile | null>(null);
    const read = async (picked: PickedFile): Promise<void> => {
        setFile(null);
        setFile(await readSplitwise(picked));
    };
    const { pick, run, busy, failure } = useFilePicker(read);
    const unfinishedId = useUnfinishedImportId();
    const undoImport = useUndoImport();
    const undoing = useAction();

    const readHanded = useEffectEvent(() => {
        const handed = takeHandedFile();
        if (handed !== null) {
            run(() => read(handed));
        }
    });
    useEffect(() => readHanded(), []);

    if (file !== null) {
        return <ImportReview file={file} onPickAnother={pick} />;
    }
    const footer = (
        <>
            <Failure message={failure ?? undoing.failure} />
            <Button
                icon="restore"
                busy={busy}
                label={t(busy ? "importing.reading" : "restore.choose")}
                onPress={pick}
            />
            {unfinishedId !== undefined && (
                <Button
                    kind="text"
                    icon="undo"
                    label={t("importing.undoConfirm")}
                    onPress={() => undoing.run(() => undoImport(unfinishedId))}
                />
            )}
        </>
    );
    return (
        <Screen title={t("importing.title")} footer={footer}>
            {unfinishedId === undefined ? (
                <EmptyState icon="table" title={t("importing.introTitle")} hint={t("importing.intro")} />
            ) : (
                <EmptyState
                    icon="warning"
                    title={t("importing.unfinished.title")}
                    hint={t("importing.unfinished.hint")}
                />
            )}
        </Screen>
    );
};
