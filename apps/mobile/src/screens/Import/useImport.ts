import {
    importFinishedBy,
    likelyFirstId,
    namesFrom,
    previewImport,
    type ImportTerms,
    type Names,
    type SplitwiseFile,
} from "@couple-expenses/core";
import {
    importSplitwise,
    selectProfile,
    selectUnfinishedImportIds,
    startLedger,
    undoImport,
} from "@couple-expenses/redux";
import { t } from "@couple-expenses/translations";
import type { PersonId } from "@couple-expenses/types";
import { StackActions, useNavigation } from "@react-navigation/native";
import { useMemo, useState } from "react";
import { useToast } from "../../components/ui/Toast";
import { useAppDispatch, useAppSelector, useLedger, useMeId, useNames } from "../../hooks/store";
import { useAction } from "../../hooks/useAction";
import { newId } from "../../platform/system";
import { CATEGORY_COLORS } from "../../theme";
import { outlookOf, type Fate, type Fates, type Outlook } from "./outlook";

const COLORS = Object.values(CATEGORY_COLORS);

export interface Importing {
    /** There is no ledger yet, so the file's people become A and B, and the user says which of them they are. */
    isFirstRun: boolean;
    names: Names;
    /** Who the user is on a first run, and otherwise who the file's first column is. */
    personId: PersonId | null;
    setPersonId(id: PersonId): void;
    /** Null until it is known who is who, and while the import runs. */
    outlook: Outlook | null;
    setFate(questionId: string, fate: Fate): void;
    /** The file is that of an import that was cut short. */
    isFinishing: boolean;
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
    const [newImportId] = useState(newId);
    const [firstId, setFirstId] = useState(() => (isFirstRun ? "A" : likelyFirstId(ledger, file)));
    const [newMeId, setNewMeId] = useState<PersonId | null>(null);
    const [fates, setFates] = useState<Fates>({});
    const [progress, setProgress] = useState(0);
    const names = isFirstRun ? namesFrom(file) : ownNames;

    // As they were when the file was chosen: this import is itself unfinished while it runs.
    const [atStart] = useState({ ledger, unfinishedIds: useAppSelector(selectUnfinishedImportIds) });
    const unfinishedId = useMemo(
        () => firstId && importFinishedBy(atStart.ledger, { file, firstId }, atStart.unfinishedIds),
        [atStart, file, firstId]
    );
    const importId = unfinishedId ?? newImportId;
    const isFinishing = importId !== newImportId;
    const terms = useMemo(
        (): ImportTerms | null => firstId && { file, firstId, meId: ownId, importId, colors: COLORS },
        [file, firstId, ownId, importId]
    );
    const preview = useMemo(() => (terms && !busy ? previewImport(ledger, terms) : null), [ledger, terms, busy]);
    const outlook = useMemo(
        () => terms && preview && outlookOf(ledger, terms, preview, fates),
        [ledger, terms, preview, fates]
    );

    const store = async (agreed: ImportTerms, { deletedIds, expenseCount, paymentCount }: Outlook): Promise<void> => {
        setProgress(0);
        // Let the progress bar be drawn before the work blocks the screen.
        await new Promise((resolve) => requestAnimationFrame(() => setTimeout(resolve)));
        const meId = newMeId ?? agreed.meId;
        if (isFirstRun) {
            await dispatch(startLedger(names, meId, (key) => t(`defaultCategory.${key}`)));
        }
        await dispatch(importSplitwise(isFirstRun ? { ...agreed, meId } : agreed, deletedIds, setProgress));
        const count = expenseCount + paymentCount;
        const message = count === 0 || isFinishing ? t("importing.finished") : t("importing.done", { count });
        toast(message, () => dispatch(undoImport(agreed.importId)));
        if (navigation.isFocused()) {
            navigation.dispatch(StackActions.popTo("Tabs", { screen: "Home" }));
        }
    };

    return {
        isFirstRun,
        names,
        personId: isFirstRun ? newMeId : firstId,
        setPersonId: isFirstRun ? setNewMeId : setFirstId,
        outlook,
        setFate: (questionId, fate) => setFates({ ...fates, [questionId]: fate }),
        isFinishing,
        start: () => void (terms && outlook && run(() => store(terms, outlook))),
        progress: busy ? progress : null,
        failure,
    };
};
