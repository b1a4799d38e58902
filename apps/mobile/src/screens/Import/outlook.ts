import {
    balanceOf,
    consequenceOfImport,
    type Consequence,
    type ImportPreview,
    type ImportTerms,
    type Ledger,
    type Replaceable,
} from "@couple-expenses/core";
import type { PersonId } from "@couple-expenses/types";

export const FATES = ["go", "stay"] as const;

export type Fate = (typeof FATES)[number];

/** The user's answers, by the id of the question. */
export type Fates = Readonly<Record<string, Fate>>;

export interface Question extends Replaceable {
    answer: Fate | undefined;
    /** What each answer gives, if other questions' entries stay unless the user has said otherwise. Null if it is refused. */
    outcomes: Record<Fate, { balanceCents: number; loanCents: number } | null>;
}

/** The preview of an import, with the answers that the user has given so far. */
export interface Outlook extends ImportPreview {
    firstId: PersonId;
    questions: Question[];
    deletedIds: readonly string[];
    consequence: Consequence | null;
}

export const outlookOf = (ledger: Ledger, terms: ImportTerms, preview: ImportPreview, fates: Fates): Outlook => {
    const deletedIdsWith = (answers: Fates): string[] =>
        preview.replaceable.flatMap(({ id, entries }) =>
            answers[id] === "go" ? entries.map((entry) => entry.id) : []
        );
    const outcomeOf = (id: string, fate: Fate): Question["outcomes"][Fate] => {
        const consequence = consequenceOfImport(ledger, terms, deletedIdsWith({ ...fates, [id]: fate }));
        return consequence && { loanCents: balanceOf(ledger).loanCents, ...consequence };
    };
    const questionOf = (replaceable: Replaceable): Question => ({
        ...replaceable,
        answer: fates[replaceable.id],
        outcomes: { go: outcomeOf(replaceable.id, "go"), stay: outcomeOf(replaceable.id, "stay") },
    });
    const deletedIds = deletedIdsWith(fates);
    return {
        ...preview,
        firstId: terms.firstId,
        questions: preview.replaceable.map(questionOf),
        deletedIds,
        consequence: consequenceOfImport(ledger, terms, deletedIds),
    };
};
