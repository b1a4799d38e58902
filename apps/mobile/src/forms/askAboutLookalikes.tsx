import { t } from "@couple-expenses/translations";
import type { Entry } from "@couple-expenses/types";
import { EntryExcerpt } from "../components/ledger/EntryExcerpt";
import type { Ask } from "../components/ui/Dialog";
import { Text } from "../components/ui/Text";

const MOST_SHOWN = 10;

/** Resolves to whether to go on and save. */
export const askAboutLookalikes = async (ask: Ask, lookalikes: readonly Entry[]): Promise<boolean> => {
    if (lookalikes.length === 0) {
        return true;
    }
    const body = (
        <>
            <Text>{t("similar.body")}</Text>
            <EntryExcerpt entries={lookalikes} most={MOST_SHOWN} />
        </>
    );
    return (
        (await ask({ title: t("similar.title"), body, answers: [{ label: t("similar.saveAnyway"), value: true }] })) ===
        true
    );
};
