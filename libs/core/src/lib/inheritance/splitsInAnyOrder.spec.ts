import { anyPayer, anySharing, Book, naiveEffect, seededRandom } from "@couple-expenses/testing";
import { describe, expect, it } from "vitest";
import { listedCategories, planCategory, planCategoryRemoval } from "../catalog/categories";
import { THE_START } from "../catalog/splitsByDay";
import { findRow } from "../ledger/table";
import { addDays } from "../values/days";
import { planInheritance } from "./pass";
import { planSplitTakeBack } from "./splitChange";
import { previewSplitChange } from "./splitPreview";

const TODAY = "2027-01-06";

/** What the couple have said, in the order in which they said it. It shares no code with the product. */
class Agreements {
    said = [];
    /** Each category, with the one that it is now part of. */
    homes;

    constructor(ids) {
        this.homes = new Map(ids.map((id) => [id, id]));
    }

    get active() {
        return [...new Set(this.homes.values())];
    }

    merge(id, intoId) {
        this.homes.forEach((home, one) => home === id && this.homes.set(one, intoId));
    }

    say({ categoryIds, ...change }, isForAll = categoryIds.length > this.active.length / 2) {
        const ticks = new Map([...this.homes].map(([id, home]) => [id, categoryIds.includes(home)]));
        this.said.push({ ...change, ticks, isForAll });
    }

    /** Plays all that was said through, for one category on one day. */
    partsOn(id, day, isPayingIn) {
        const isPast = isPayingIn && day <= TODAY;
        let standing = [];
        let isException = false;
        for (const one of this.said) {
            if (one.from > day || (isPast && one.keepsPaidIn) || (one.isTakenBack && !(isPast && one.wasPaidIn))) {
                continue;
            }
            if (!one.isForAll && one.ticks.get(id)) {
                standing = [...standing.filter(({ isForAll }) => !isForAll), one];
                isException = true;
            } else if (one.isForAll && (one.ticks.get(id) ?? !isException)) {
                standing.push(one);
            }
        }
        return standing.reduce((last, one) => (one.from >= last.from ? one : last), { from: "", split: [1, 1] }).split;
    }

    centsOf({ categoryId, date, ownSplit, ownPaid, payerId, returnedCents, ...amounts }) {
        const joint = payerId === "both";
        const terms = {
            parts: ownSplit ?? this.partsOn(categoryId, date, false),
            paidParts: ownPaid ?? this.partsOn(categoryId, date, true),
            joint,
            payerId: joint ? "A" : payerId,
        };
        return (
            naiveEffect({ ...terms, ...amounts }) + naiveEffect({ ...terms, amountCents: returnedCents, refund: true })
        );
    }
}

describe("a split belongs to its days", () => {
    it.each(Array.from({ length: 120 }, (_, seed) => seed))("whenever an expense was entered, seed %i", (seed) => {
        const random = seededRandom(seed);
        const book = Object.assign(new Book(), { today: TODAY });
        const agreed = new Agreements(listedCategories(book.ledger).map(({ id }) => id));
        const purchases = [];
        const someDay = () => addDays(TODAY, 5 * random.int(-6, 3) + random.int(0, 1));
        const someSplit = () => [random.int(0, 9), random.int(1, 9)];

        const save = (purchase) => book.spend({ ...purchase, categoryId: agreed.homes.get(purchase.categoryId) });
        const spend = () => {
            const amountCents = random.int(500, 99_999);
            const sharing = {
                ...anySharing(random, amountCents),
                ...(random.chance(0.6) && { ownSplit: null }),
                refund: false,
            };
            purchases.push({
                id: random.id(),
                amountCents,
                date: someDay(),
                categoryId: random.pick(agreed.active),
                returnedCents: 0,
                ...sharing,
                ...anyPayer(random),
            });
            save(purchases.at(-1));
        };
        const redate = () => save(Object.assign(random.pick(purchases), { date: someDay() }));
        const giveBack = () => {
            const purchase = random.pick(purchases);
            if (purchase.returnedCents === 0) {
                purchase.returnedCents = random.int(1, 500);
                book.spend({
                    amountCents: purchase.returnedCents,
                    date: someDay(),
                    payerId: purchase.payerId,
                    refund: true,
                    returnOf: purchase.id,
                });
            }
        };
        const change = () => {
            const categoryIds = random.shuffled(agreed.active).slice(0, random.int(1, agreed.active.length));
            const draft = {
                id: random.id(),
                from: someDay(),
                split: someSplit(),
                categoryIds,
                keepsPaidIn: random.chance(0.5),
            };
            const { balanceCents } = previewSplitChange(book.ledger, draft, TODAY);
            book.changeSplit(draft);
            expect(book.cents).toBe(balanceCents);
            if (findRow(book.ledger.splitChanges, draft.id)) {
                agreed.say(draft);
            }
        };
        const takeBack = () => {
            const [one] = random.shuffled(agreed.said.filter(({ id, isTakenBack }) => id && !isTakenBack));
            if (one) {
                Object.assign(one, { isTakenBack: true, wasPaidIn: random.chance(0.5) });
                book.edit(planSplitTakeBack(book.ledger, one.id, one.wasPaidIn, TODAY));
            }
        };
        const addCategory = () => {
            const id = random.id();
            const hasOurSplit = agreed.said.some(({ isForAll, isTakenBack }) => isForAll && !isTakenBack);
            const split = hasOurSplit && random.chance(0.4) ? someSplit() : null;
            book.edit(planCategory(book.ledger, { id, name: id, color: "#000000", archived: false, split }, book.now));
            agreed.homes.set(id, id);
            if (split) {
                agreed.say({ from: THE_START, split, categoryIds: [id] }, false);
            }
        };
        const merge = () => {
            const [id, intoId] = random.shuffled(agreed.active);
            if (intoId) {
                book.edit(planCategoryRemoval(book.ledger, id, intoId));
                agreed.merge(id, intoId);
            }
        };

        spend();
        for (let step = 0; step < 60; step++) {
            random.pick([
                spend,
                spend,
                spend,
                spend,
                spend,
                redate,
                giveBack,
                change,
                change,
                change,
                takeBack,
                addCategory,
                merge,
            ])();
            expect(book.cents).toBe(purchases.reduce((sum, purchase) => sum + agreed.centsOf(purchase), 0));
        }
        expect(planInheritance(book.ledger)).toEqual([]);
    });
});
