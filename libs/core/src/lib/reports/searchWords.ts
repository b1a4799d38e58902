import { categoryFor } from "../catalog/categories";
import { searchableName } from "../catalog/merchants";
import type { TransferKind } from "../entries/transfers";
import type { Ledger } from "../ledger/ledger";
import { allRows } from "../ledger/table";
import { foldText, plainNumerals, searchableText, spellingsOf } from "../values/text";
import { isSum, readAmount } from "../values/typedAmounts";

export type EntryKind = "expense" | "refund" | TransferKind;

/** What an entry is found by, besides its kind. */
export type Trait = "joint" | "personal" | "loan" | "standingOrder";

type SearchedKind = EntryKind | Trait;

/** How the app writes what is not stored as text, so that whatever a row shows can be searched for. */
export interface SearchWording {
    kindNames: Partial<Record<SearchedKind, string>>;
    groupingMark: string;
}

/** One word of a query, with all that it stands for. */
export interface SearchWord {
    folded: string;
    merchants: ReadonlySet<string | null>;
    categories: ReadonlySet<string | null>;
    kinds: readonly SearchedKind[];
    /** Null for a word that is no amount. */
    cents: { least: number; most: number } | null;
}

/** It can be asked for the null of an entry that has no merchant or category. */
export const idsOf = (rows: readonly { id: string }[]): Set<string | null> => new Set(rows.map(({ id }) => id));

/** An amount stands for all that begin like it: 23 and 23.4 both find 23.40. */
const centsMeantBy = (word: string, groupingMark: string): SearchWord["cents"] | null => {
    const typed = plainNumerals(word).replace(/^-/, "");
    const reading = readAmount(typed, groupingMark, 0, Infinity);
    if (isSum(typed) || !("cents" in reading)) {
        return null;
    }
    const decimals = /[.,](\d{1,2})\D*$/.exec(typed)?.[1]?.length ?? 0;
    return { least: reading.cents, most: reading.cents + 10 ** (2 - decimals) - 1 };
};

/** A comma parts words too, except between digits. */
const WORD = /(?:\d,\d|[^ ,;])+/g;
const MARKS_AROUND = /^["“„(]+|["”“).:!?]+$/g;

/** An amount may hold spaces, as "1 180,00 €" does. A word that is all marks is looked for as it is. */
const wordsIn = (text: string, groupingMark: string): string[] =>
    centsMeantBy(text, groupingMark) === null
        ? [...new Set(text.match(WORD)?.map((word) => word.replace(MARKS_AROUND, "") || word))].filter(
              (word) => word !== "€"
          )
        : [text];

export const readSearchWords = (ledger: Ledger, text: string, wording: SearchWording): SearchWord[] =>
    wordsIn(foldText(text), wording.groupingMark).map((folded) => ({
        folded,
        merchants: idsOf(allRows(ledger.merchants).filter((merchant) => searchableName(merchant).includes(folded))),
        categories: idsOf(
            allRows(ledger.categories).filter(({ id }) =>
                searchableText(categoryFor(ledger, id)?.name ?? "").includes(folded)
            )
        ),
        // Only from a word's start, or "pen" would find every expense.
        kinds: (Object.keys(wording.kindNames) as SearchedKind[]).filter((kind) =>
            spellingsOf(wording.kindNames[kind] ?? "").some((words) => ` ${words}`.includes(` ${folded}`))
        ),
        cents: centsMeantBy(folded, wording.groupingMark),
    }));
