import {
    allRows,
    categoryIdFor,
    isSameValue,
    listedCategories,
    paidInOnSaving,
    paidInOnTakingBack,
    startingSplitChange,
    termsOfSplitChange,
    THE_START,
    type Ledger,
    type SplitChangeTerms,
} from "@couple-expenses/core";
import { changeSplit, restoreSplitChange, takeBackSplit } from "../../lib/ledger/catalogEdits";
import type { SplitChangeBoxes } from "../judge/deeds";
import { sameKeysFrom, someCategoryId, SPLITS } from "./choices";
import type { Step, Turn } from "./turn";
import { shortName } from "./reading";

/** The form's fields as the judge knows them, with the whole list that the ticks were set in. */
const boxesFor = (ledger: Ledger, { categoryIds, ...others }: Partial<SplitChangeTerms>): Partial<SplitChangeBoxes> => {
    const list = listedCategories(ledger).map(({ id, archived }) => ({
        names: allRows(ledger.categories).flatMap((one) => (categoryIdFor(ledger, one.id) === id ? one.name : [])),
        isActive: !archived,
        isTicked: categoryIds?.includes(id) === true,
    }));
    return categoryIds ? { ...others, list } : others;
};

const someTicks = (turn: Turn): readonly string[] => {
    const all = listedCategories(turn.phone.ledger).map(({ id }) => id);
    const one = someCategoryId(turn);
    const offered = startingSplitChange(turn.phone.ledger, turn.today).categoryIds;
    return turn.random.pick([all, offered.length > 0 ? offered : all, all.filter((id) => id !== one), [one], [one]]);
};

/** Where the app does not ask how the two paid into the joint account, it stores an answer of its own. */
const answered = ({ random }: Turn, question: boolean | "ask"): boolean =>
    question === "ask" ? random.chance(0.5) : question;

const addSplitChange: Step = (turn) => {
    const { phone, random } = turn;
    // In a ledger without expenses, a change from the start only moves the categories' sliders.
    const isFromStart = random.chance(0.1) && allRows(phone.ledger.expenses).some(({ deleted }) => !deleted);
    const id = random.id();
    const terms = {
        split: random.pick(SPLITS),
        categoryIds: someTicks(turn),
        from: isFromStart ? THE_START : turn.someDay(20, 15),
    };
    const keepsPaidIn = answered(turn, paidInOnSaving(turn.phone.ledger, { id, ...terms }, turn.today));
    const set = { ...boxesFor(phone.ledger, terms), deleted: false };
    const attempt = { on: "splitChange", id, name: shortName(id), set, keepsPaidIn } as const;
    return turn.saveUndoably(changeSplit({ id, ...terms, keepsPaidIn }), attempt, { set: { deleted: true } });
};

const correctSplitChange: Step = (turn) => {
    const { ledger } = turn.phone;
    const coming = allRows(ledger.splitChanges).filter(({ deleted, from }) => !deleted && from > turn.today);
    return turn.withSome(coming, (change) => {
        const shown = termsOfSplitChange(ledger, change);
        const box = turn.random.pick<Partial<SplitChangeTerms>>([
            { split: turn.random.pick(SPLITS) },
            { from: turn.someDay(10, 15) },
            { categoryIds: someTicks(turn) },
        ]);
        const [{ id }, terms] = [change, { ...shown, ...box }];
        const keepsPaidIn = answered(turn, paidInOnSaving(turn.phone.ledger, { id, ...terms }, turn.today));
        const attempt = {
            on: "splitChange",
            id,
            name: shortName(id),
            set: boxesFor(ledger, box),
            keepsPaidIn,
        } as const;
        const former = boxesFor(ledger, sameKeysFrom(shown, box));
        return (
            !isSameValue(terms, shown) &&
            turn.saveUndoably(changeSplit({ id, ...terms, keepsPaidIn }), attempt, { set: former })
        );
    });
};

const takeBackOrRestoreSplit: Step = (turn) =>
    turn.withSome(allRows(turn.phone.ledger.splitChanges), ({ id, from, deleted }) => {
        const attempt = { on: "splitChange", id, name: shortName(id), set: { deleted: !deleted } } as const;
        const keepsPaidIn = answered(turn, paidInOnTakingBack(turn.phone.ledger, { id, from }, turn.today));
        return deleted
            ? turn.save(restoreSplitChange(id), attempt)
            : turn.saveUndoably(takeBackSplit(id, keepsPaidIn), { ...attempt, keepsPaidIn }, { set: { deleted } });
    });

export const SPLIT_STEPS: readonly Step[] = [
    addSplitChange,
    addSplitChange,
    addSplitChange,
    correctSplitChange,
    takeBackOrRestoreSplit,
];
