import {
    consequenceOfImport,
    likelyFirstId,
    namesFrom,
    previewImport,
    type Consequence,
    type ImportPreview,
    type ImportTerms,
    type Names,
    type SplitwiseFile,
} from "@couple-expenses/core";
import { importSplitwise, selectProfile, startLedger } from "@couple-expenses/redux";
import { t } from "@couple-expenses/translations";
import type { PersonId } from "@couple-expenses/types";
import { StackActions, useNavigation } from "@react-navigation/native";
import { useMemo, useState } from "react";
import { useToast } from "../../components/ui/Toast";
import { useAppDispatch, useAppSelector, useLedger, useMeId, useNames } from "../../hooks/store";
import { useAction } from "../../hooks/useAction";
import { newId } from "../../platform/system";
import { CATEGORY_COLORS } from "../../theme";

const COLORS = Object.values(CATEGORY_COLORS);

export interface Outlook extends ImportPreview {
    firstId: PersonId;
    /** Those on offer that are ticked. */
    deletedIds: readonly string[];
    consequence: Consequence | null;
}

export interface Importing {
    /** There is no ledger yet, so the file's people become A and B, and the user says which of them they are. */
    isFirstRun: boolean;
    names: Names;
    /** Who the user is on a first run, and otherwise who the file's first column is. */
    answer: PersonId | null;
    setAnswer(id: PersonId): void;
    /** Null until it is known who is who, and while the import runs. */
    outlook: Outlook | null;
    setTicked(ids: readonly string[]): void;
    start(): void;
    /** From 0 to 1 while it runs. */
    progress: number | null;
    failure: string | null;
}

export const useImport = (file: SplitwiseFile): Importing => {
    const dispatch = useAppDispatch();
    const navigation = useNavigation();
    const toast = useToast();
    const ledger = useLedger();
    const [ownNames, ownId] = [useNames(), useMeId()];
    const isFirstRun = useAppSelector((state) => selectProfile(state) === null);
    const { run, busy, failure } = useAction();
    const [importId] = useState(newId);
    const [firstId, setFirstId] = useState(() => (isFirstRun ? "A" : likelyFirstId(ledger, file)));
    const [newMeId, setNewMeId] = useState<PersonId | null>(null);
    const [ticked, setTicked] = useState<readonly string[]>([]);
    const [progress, setProgress] = useState(0);
    const names = isFirstRun ? namesFrom(file) : ownNames;

    const terms = useMemo(
        (): ImportTerms | null => firstId && { file, firstId, meId: ownId, importId, colors: COLORS },
        [file, firstId, ownId, importId]
    );
    const preview = useMemo(() => (terms && !busy ? previewImport(ledger, terms) : null), [ledger, terms, busy]);
    const outlook = useMemo((): Outlook | null => {
        if (terms === null || preview === null) {
            return null;
        }
        const onOffer = new Set([...preview.missing, ...preview.openingDebts].map(({ id }) => id));
        const deletedIds = ticked.filter((id) => onOffer.has(id));
        const consequence = consequenceOfImport(ledger, terms, deletedIds);
        return { ...preview, firstId: terms.firstId, deletedIds, consequence };
    }, [ledger, terms, preview, ticked]);

    const store = async (agreed: ImportTerms, { deletedIds, expenseCount, paymentCount }: Outlook): Promise<void> => {
        setProgress(0);
        // So that the progress is drawn before the work begins.
        await new Promise((resolve) => requestAnimationFrame(() => setTimeout(resolve)));
        const meId = newMeId ?? agreed.meId;
        if (isFirstRun) {
            await dispatch(startLedger(names, meId, (key) => t(`defaultCategory.${key}`)));
        }
        const undo = await dispatch(
            importSplitwise(isFirstRun ? { ...agreed, meId } : agreed, deletedIds, setProgress)
        );
        toast(t("importing.done", { count: expenseCount + paymentCount }), () => dispatch(undo));
        if (navigation.isFocused()) {
            navigation.dispatch(StackActions.popTo("Tabs", { screen: "Home" }));
        }
    };

    return {
        isFirstRun,
        names,
        answer: isFirstRun ? newMeId : firstId,
        setAnswer: isFirstRun ? setNewMeId : setFirstId,
        outlook,
        setTicked,
        start: () => void (terms && outlook && run(() => store(terms, outlook))),
        progress: busy ? progress : null,
        failure,
    };
};
