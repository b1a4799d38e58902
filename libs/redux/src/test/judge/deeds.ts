import type { Day, PaysFor, PersonId } from "@couple-expenses/types";

// A deed is what a person or a script typed, ticked or tapped, as plain data. Deeds are all that the judge is told.
// Categories go by their names, so that a list of deeds reads as a story.

/** A's part and B's. */
export type Parts = readonly [number, number];

/** The boxes that an entry's form and a template's form share. */
export interface MoneyBoxes {
    amountCents: number;
    /** Of a transfer, the one who sends. */
    payerId: PersonId | "both";
    ownPaid: Parts | null;
    ownSplit: Parts | null;
    /** Null for a transfer. */
    category: string | null;
    merchantName: string;
    note: string;
    refund: boolean;
    loan: boolean;
}

export interface EntryBoxes extends MoneyBoxes {
    /** Of a transfer, the day on which it was really paid. */
    date: Day;
    onlyACents: number;
    onlyBCents: number;
    returnOf: string | null;
    deleted: boolean;
}

export interface TemplateBoxes extends MoneyBoxes {
    paysFor: PaysFor | null;
    frequency: "weekly" | "monthly" | "yearly";
    dayOfMonth: number;
    startDate: Day;
    endDate: Day | null;
    active: boolean;
    deleted: boolean;
}

/** One category in the list of Change our split. */
export interface ListedCategory {
    /** Its own name, and those of the categories that were merged into it. */
    names: string[];
    isActive: boolean;
    isTicked: boolean;
}

export interface SplitChangeBoxes {
    from: Day;
    split: Parts;
    list: ListedCategory[];
    deleted: boolean;
}

export interface CategoryBoxes {
    /** Its split where no change holds. */
    split: Parts;
    mergedInto: string | null;
}

/** The amount and the personal items, as a form held them when one of them was changed. */
export type Amounts = Pick<EntryBoxes, "amountCents" | "onlyACents" | "onlyBCents">;

/** The imported rows that a phone had, by name, each with the imports that it knew to have touched it. */
export type RowStates = Record<string, { deleted: boolean; importNames: string[] }>;

/** `set` holds every box of something new, and otherwise only the boxes that were changed. */
export type Action = { name: string } & (
    | { on: "entry"; set: Partial<EntryBoxes>; isNew?: true; amounts?: Amounts }
    | { on: "category"; id: string; set: Partial<CategoryBoxes> }
    | { on: "splitChange"; set: Partial<SplitChangeBoxes>; keepsPaidIn?: boolean }
    // `scriptsNextDue` marks a script's write, which says itself where the schedule goes on.
    // An editing phone had that start, and live instances of those due dates.
    | { on: "template"; set: Partial<TemplateBoxes>; scriptsNextDue?: Day; had?: { startDate: Day; liveDates: Day[] } }
    | { on: "import"; rows: Record<string, EntryBoxes>; deletes: string[]; had: RowStates }
    | { on: "importUndo"; had: RowStates }
);

export type Deed = Action & { ms: number; day: Day };

export type DeedOn<On extends Deed["on"]> = Extract<Deed, { on: On }>;

export const deedsOn = <On extends Deed["on"]>(deeds: readonly Deed[], on: On): DeedOn<On>[] =>
    deeds.filter((deed): deed is DeedOn<On> => deed.on === on);

export const BLANK_ENTRY: EntryBoxes = {
    amountCents: 0,
    payerId: "A",
    ownPaid: null,
    ownSplit: null,
    category: null,
    merchantName: "",
    note: "",
    refund: false,
    loan: false,
    date: "",
    onlyACents: 0,
    onlyBCents: 0,
    returnOf: null,
    deleted: false,
};

export const instanceName = (templateName: string, dueDate: Day): string => `${templateName} due ${dueDate}`;

/** No two rows of the simulation's Splitwise files share a day. */
export const rowName = (day: Day): string => `row of ${day}`;
