import { deedsOn, type Deed, type EntryBoxes } from "./deeds";

/** What people have put into the boxes of each entry. In each box, the last deed wins. */
export const typedBoxes = (deeds: readonly Deed[]): Map<string, Partial<EntryBoxes>> => {
    const typed = new Map<string, Partial<EntryBoxes>>();
    for (const { name, set } of deedsOn(deeds, "entry")) {
        typed.set(name, { ...typed.get(name), ...set });
    }
    return typed;
};

export const itemsExceedAmount = ({
    amountCents = Infinity,
    onlyACents = 0,
    onlyBCents = 0,
}: Partial<EntryBoxes>): boolean => onlyACents + onlyBCents > amountCents;

/** If one's personal items exceed the other's amount, both come from whoever changed either of them last. */
export const withItemsFitting = (deeds: readonly Deed[], name: string, boxes: EntryBoxes): EntryBoxes => {
    const last = deedsOn(deeds, "entry").findLast((deed) => deed.name === name && deed.amounts);
    return itemsExceedAmount(boxes) ? { ...boxes, ...last?.amounts } : boxes;
};
