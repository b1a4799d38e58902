import { LIMITS, type PersonId } from "@couple-expenses/types";
import { namesIn, PERSON_IDS, type Names } from "../../catalog/people";
import { findEntry, type Ledger } from "../../ledger/ledger";
import { partnerOf } from "../../values/cents";
import { cutText, foldText } from "../../values/text";
import type { SplitwiseFile } from "./reading";
import { rowIdsOf } from "./rowIds";
import { firstWordOf } from "./words";

const fitted = (name: string, room = 0): string => cutText(name, LIMITS.personName - room)[0];

/** For a ledger that begins with the file, whose first column is A. First names, where they tell the two apart. */
export const namesFrom = ({ names: [first, second] }: SplitwiseFile): Names => {
    const choices = [
        { A: fitted(firstWordOf(first)), B: fitted(firstWordOf(second)) },
        { A: fitted(first), B: fitted(second) },
    ];
    return (
        choices.find(({ A, B }) => foldText(A) !== foldText(B)) ?? {
            A: `${fitted(first, 2)} 1`,
            B: `${fitted(second, 2)} 2`,
        }
    );
};

const SAMPLED_ROWS = 200;

/** The one with the higher score, if one has. */
const likelierBy = (scoreOf: (id: PersonId) => number): PersonId | undefined =>
    PERSON_IDS.find((id) => scoreOf(id) > scoreOf(partnerOf(id)));

/** Who the file's first column is, by an earlier import or else by the names. Null if the user has to say. */
export const likelyFirstId = (ledger: Ledger, { rows, names: [first, second] }: SplitwiseFile): PersonId | null => {
    const sample = rows.filter((_, index) => index % Math.ceil(rows.length / SAMPLED_ROWS) === 0);
    const names = namesIn(ledger.persons);
    const likeness = (inFile: string, id: PersonId): number =>
        Number(foldText(inFile) === foldText(names[id])) +
        Number(foldText(firstWordOf(inFile)) === foldText(firstWordOf(names[id])));
    return (
        likelierBy((id) => rowIdsOf(sample, id).filter((one) => findEntry(ledger, one)?.deleted === false).length) ??
        likelierBy((id) => likeness(first, id) + likeness(second, partnerOf(id))) ??
        null
    );
};
