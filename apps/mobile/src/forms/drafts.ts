import { findRecord, type Ledger } from "@couple-expenses/core";
import { selectLedger, selectProfile, type AppState } from "@couple-expenses/redux";
import { RECORD_TYPES } from "@couple-expenses/types";
import { logFailure } from "../failures";
import { draftSlots } from "../platform/draftSlot";

/** A route, with what it was opened with. */
export interface FormPlace {
    name: string;
    params?: object;
}

/** What is being typed in one form. Several can be open: one above another, or in two tabs. */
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

type Slot = (typeof draftSlots)[number];

/** Oldest first. Up to 0.3.0, a slot held one draft and no list. */
const draftsIn = (slot: Slot): Draft[] => {
    try {
        const drafts: Draft[] = [JSON.parse(slot.read() || "[]")].flat();
        return drafts.filter(({ place }) => typeof place.name === "string");
    } catch (error) {
        logFailure(error);
        return [];
    }
};

/** A draft that cannot be kept must not stop the typing, or the save. */
const changeDrafts = (change: (drafts: Draft[]) => Draft[]): void => {
    for (const slot of draftSlots) {
        try {
            const drafts = change(draftsIn(slot));
            const text = drafts.length === 0 ? "" : JSON.stringify(drafts);
            if (text !== slot.read()) {
                slot.write(text);
            }
        } catch (error) {
            logFailure(error);
        }
    }
};

type FormIdentity = Pick<Draft, "place" | "recordId">;

/** A form's parameters can change while it is open, so it is known by its record's id too. */
const withoutDraftOf = (form: FormIdentity, drafts: Draft[]): Draft[] =>
    drafts.filter(({ place, recordId }) => keyOf(place) !== keyOf(form.place) && recordId !== form.recordId);

/** A form has been given this draft, and has yet to show that it can draw it. */
let onTrial: Draft | null = null;

export const writeDraft = (draft: Draft): void => {
    onTrial = null;
    changeDrafts((drafts) => [...withoutDraftOf(draft, drafts), draft]);
};

export const forgetDraftOf = (form: FormIdentity): void => {
    onTrial = null;
    changeDrafts((drafts) => withoutDraftOf(form, drafts));
};

/**
 * The newest first, and this tab's own before those of others. One of another ledger goes, as does one whose record was
 * saved just before the app was ended.
 */
const standingDrafts = (state: AppState): Draft[] => {
    const stands = ({ ledgerId, recordId }: Draft): boolean =>
        ledgerId === ledgerIdIn(state) && !holdsRecord(selectLedger(state), String(recordId));
    changeDrafts((drafts) => drafts.filter(stands));
    // Filtered again, as a slot may have refused the write.
    return draftSlots.flatMap((slot) => draftsIn(slot).filter(stands).reverse());
};

/** The one that a start opens again. */
export const standingDraft = (state: AppState): Draft | null => {
    const [draft] = standingDrafts(state);
    return draft ? { ...draft, place: { params: {}, ...draft.place } } : null;
};

export const takeDraftAt = (state: AppState, place: FormPlace): Draft | null => {
    const draft = standingDrafts(state).find((standing) => keyOf(standing.place) === keyOf(place)) ?? null;
    onTrial = draft ?? onTrial;
    return draft;
};

/** After a crash, which the draft would otherwise cause again at each start. Returns whether there was such a one. */
export const dropDraftOnTrial = (): boolean => {
    if (onTrial === null) {
        return false;
    }
    forgetDraftOf(onTrial);
    return true;
};
