import { findRecord, type Ledger } from "@couple-expenses/core";
import { selectLedger, selectProfile, type AppState } from "@couple-expenses/redux";
import { RECORD_TYPES } from "@couple-expenses/types";
import { logFailure } from "../failures";
import { draftSlot } from "../platform/draftSlot";

/** A route, with what it was opened with. */
export interface FormPlace {
    name: string;
    params?: object;
}

/** What is being typed. One form is open at a time, and a start opens it again, so there is one draft at most. */
export interface Draft {
    /** Null before there is a ledger. */
    ledgerId: string | null;
    place: FormPlace;
    /** The id that a new record takes, by which a start knows that it was saved. */
    recordId: string;
    /** The fields before the user changed them, which tells their changes from the partner's. */
    opened: Record<string, unknown>;
    typed: Record<string, unknown>;
}

export const ledgerIdIn = (state: AppState): Draft["ledgerId"] => selectProfile(state)?.ledgerId ?? null;

const holdsRecord = (ledger: Ledger, id: string): boolean =>
    RECORD_TYPES.some((type) => findRecord(ledger, type, id) !== undefined);

const keyOf = ({ name, params = {} }: FormPlace): string => JSON.stringify([name, params]);

/** A form has been given the draft, and has yet to show that it can draw it. */
let isOnTrial = false;

/** A draft that cannot be kept must not stop the typing, or the save. */
export const writeDraft = (draft: Draft | null): void => {
    isOnTrial = false;
    try {
        draftSlot.write(draft === null ? "" : JSON.stringify(draft));
    } catch (error) {
        logFailure(error);
    }
};

const readDraft = (): Draft | null => {
    try {
        const draft: Draft | null = JSON.parse(draftSlot.read() || "null");
        return draft && { ...draft, place: { name: draft.place.name, params: draft.place.params ?? {} } };
    } catch (error) {
        logFailure(error);
        writeDraft(null);
        return null;
    }
};

/** One of another ledger goes, as does one whose record was saved just before the app was ended. */
export const standingDraft = (state: AppState): Draft | null => {
    const draft = readDraft();
    if (draft && (draft.ledgerId !== ledgerIdIn(state) || holdsRecord(selectLedger(state), String(draft.recordId)))) {
        writeDraft(null);
        return null;
    }
    return draft;
};

export const takeDraftAt = (state: AppState, place: FormPlace): Draft | null => {
    const draft = standingDraft(state);
    if (draft === null || keyOf(draft.place) !== keyOf(place)) {
        return null;
    }
    isOnTrial = true;
    return draft;
};

/** Leaves that of another form, which is open in another tab. */
export const forgetDraftAt = (place: FormPlace): void => {
    const draft = readDraft();
    if (draft !== null && keyOf(draft.place) === keyOf(place)) {
        writeDraft(null);
    }
};

/** After a crash, which the draft would otherwise cause again at each start. Returns whether there was such a one. */
export const dropDraftOnTrial = (): boolean => {
    const wasOnTrial = isOnTrial;
    if (wasOnTrial) {
        writeDraft(null);
    }
    return wasOnTrial;
};
