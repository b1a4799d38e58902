import { activeCategories, allRows, defaultKeyOf, planCategory } from "@couple-expenses/core";
import { GROCERIES, RENT } from "@couple-expenses/testing";
import { removeCategory, saveCategory } from "../../lib/ledger/catalogEdits";
import { SPLITS } from "./choices";
import type { Step } from "./turn";
import { IMPORTED_CATEGORY } from "./importSteps";
import { shortName } from "./reading";

// Three categories at 50/50 are never merged away, and few are added. So a new one always starts at 50/50.
const MOST_CATEGORIES = 7;

const addCategory: Step = (turn) => {
    const { phone, random } = turn;
    const id = random.id();
    const [name, split] = [`Pets ${shortName(id)}`, random.chance(0.5) ? random.pick(SPLITS) : null];
    const draft = { id, name, split, color: "#3b7d4f", archived: false };
    if (allRows(phone.ledger.categories).length >= MOST_CATEGORIES) {
        return null;
    }
    const isReached = allRows(phone.ledger.splitChanges).some(({ deleted, exceptIds }) => !deleted && exceptIds);
    if (split === null || !isReached) {
        return turn.save(saveCategory(draft), { on: "category", id, name, set: split ? { split } : {} });
    }
    // Where our split would reach it, its own is a change for it alone. Later steps know that change by its id.
    const changeId = planCategory(phone.ledger, draft, "").find(({ type }) => type === "splitChanges")?.record.id ?? id;
    const set = {
        from: "1990-01-01",
        split,
        list: [{ names: [name], isActive: false, isTicked: true }],
        deleted: false,
    };
    return turn.save(saveCategory(draft), { on: "splitChange", id: changeId, name: shortName(changeId), set });
};

/** Deletes a category, or merges it. Those whose slider was moved stay apart, as the judge leaves the slider out. */
const deleteOrMergeCategory: Step = (turn) => {
    const even = activeCategories(turn.phone.ledger).filter(
        ({ shareA, name }) => shareA === 50 && name !== IMPORTED_CATEGORY
    );
    const removable = even.filter(({ id }) => id === GROCERIES || id === RENT || defaultKeyOf(id) === undefined);
    return turn.withSome(removable, ({ id, name }) => {
        const target = turn.random.pick([...even, ...removable].filter((other) => other.id !== id));
        return turn.random.chance(0.3)
            ? turn.phone.run(removeCategory(id, null))
            : turn.save(removeCategory(id, target.id), { on: "category", id, name, set: { mergedInto: target.name } });
    });
};

export const CATEGORY_STEPS: readonly Step[] = [addCategory, deleteOrMergeCategory];
