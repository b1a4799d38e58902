import { lastEditorOf, partnerOf, type Names, type Revision } from "@couple-expenses/core";
import type { Person } from "@couple-expenses/types";
import type { Profile } from "../stored/profile";

/** Whether both names changed, or one person took the other's. After one plain correction, it is still clear who is who. */
const haveNamesMoved = (names: Names, revisions: readonly Revision[]): boolean => {
    const renamed = revisions
        .flatMap(({ type, after }) => (type === "persons" ? (after as Person) : []))
        .filter(({ id, name }) => name !== names[id]);
    return renamed.length > 1 || renamed.some(({ id, name }) => name === names[partnerOf(id)]);
};

/** Whether records that arrive give cause to ask again who is on this phone. `names` are those before they came. */
export const doubtAfter = (
    { meId, personDoubt, account }: Profile,
    names: Names,
    revisions: readonly Revision[]
): Profile["personDoubt"] => {
    if (personDoubt === "namesMoved" || haveNamesMoved(names, revisions)) {
        return "namesMoved";
    }
    // A pull from the start also brings back what this phone wrote itself.
    if (personDoubt === "answered" || account?.cursor === null) {
        return personDoubt;
    }
    // What the other phone only works out keeps its last editor. So a version tells who is there only if its editor is new.
    const editors = new Set(
        revisions.flatMap(({ before, after, arrived = after }) =>
            before && lastEditorOf(before) === lastEditorOf(arrived) ? [] : [lastEditorOf(arrived)]
        )
    );
    if (editors.has(partnerOf(meId))) {
        return null;
    }
    return editors.has(meId) ? "samePerson" : personDoubt;
};
