import { readSplitwise, type SplitwiseFile } from "@couple-expenses/core";
import { t } from "@couple-expenses/translations";
import type { PickedFile } from "@couple-expenses/types";
import { useEffect, useEffectEvent, useState } from "react";
import type React from "react";
import { Button } from "../../components/ui/Button";
import { EmptyState } from "../../components/ui/EmptyState";
import { Failure } from "../../components/ui/Notice";
import { Screen } from "../../components/ui/Screen";
import { useFilePicker } from "../../hooks/useFilePicker";
import { takeHandedFile } from "./handedFile";
import { ImportReview } from "./ImportReview";

export const ImportScreen: React.FC = () => {
    const [file, setFile] = useState<SplitwiseFile | null>(null);
    const read = async (picked: PickedFile): Promise<void> => {
        setFile(null);
        setFile(await readSplitwise(picked));
    };
    const { pick, run, busy, failure } = useFilePicker(read);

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
            <Failure message={failure} />
            <Button
                icon="restore"
                busy={busy}
                label={t(busy ? "importing.reading" : "restore.choose")}
                onPress={pick}
            />
        </>
    );
    return (
        <Screen title={t("importing.title")} footer={footer}>
            <EmptyState icon="table" title={t("importing.introTitle")} hint={t("importing.intro")} />
        </Screen>
    );
};
