import { LIMITS, type PersonId } from "@couple-expenses/types";
import { namesIn, PERSON_IDS, type Names } from "../../catalog/people";
import { findEntry, type Ledger } from "../../ledger/ledger";
import { partnerOf } from "../../values/cents";
import { cutText, foldText } from "../../values/text";
import type { SplitwiseFile } from "./reading";
import { rowIdsOf } from "./rowIds";
import { firstWordOf } from "./words";

const cutToFit = (name: string, spareLength = 0): string => cutText(name, LIMITS.personName - spareLength)[0];

/** The names for a ledger that begins with the file: first names, if they differ. The first column is A. */
export const namesFrom = ({ names: [first, second] }: SplitwiseFile): Names => {
    const choices = [
        { A: cutToFit(firstWordOf(first)), B: cutToFit(firstWordOf(second)) },
        { A: cutToFit(first), B: cutToFit(second) },
    ];
    return (
        choices.find(({ A, B }) => foldText(A) !== foldText(B)) ?? {
            A: `${cutToFit(first, 2)} 1`,
            B: `${cutToFit(second, 2)} 2`,
        }
    );
};

const SAMPLED_ROWS = 200;

/** The person with the higher score. Undefined on a tie. */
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
