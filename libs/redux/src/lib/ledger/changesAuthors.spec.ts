import {
    allRows,
    draftOf,
    findEntry,
    findRow,
    ourSplitPeriods,
    returnDraftOf,
    templateDraftOf,
} from "@couple-expenses/core";
import { aDraft, anExpense, aTemplate, couple, GROCERIES, LEISURE, nextId, RENT } from "@couple-expenses/testing";
import { describe, expect, it } from "vitest";
import { CREDENTIALS, syncAll, syncedCouple, TestPhone } from "../../test/phones";
import { selectChanges } from "../state/selectors";
import { changeSplit, removeCategory, restoreSplitChange, saveCategory, takeBackSplit } from "./catalogEdits";
import { markChangesSeen, selectLostEntry, selectNews } from "./changes";
import { saveExpense, setEntryDeleted } from "./expenseEdits";
import { saveTemplate } from "./recurringEdits";
import { restoreLedger } from "./setup";
import { saveTransfer } from "./settlingEdits";
import { catchUp } from "./upkeep";

const linesOf = (phone) => selectChanges(phone.state).lines;
const newsOf = (phone) => selectNews(phone.state).lines;

/** Two phones that are offline, except while they `meet`. Each deed is a minute after the last. */
const twoPhones = async () => {
    const { backend, alex, sam } = await syncedCouple();
    alex.offline = sam.offline = true;
    const later = (phone, thunk) => {
        alex.device.clock.ms = sam.device.clock.ms = alex.device.clock.ms + 60_000;
        return phone.run(thunk);
    };
    const meet = async (...order) => {
        await Promise.all([alex, sam].map((phone) => phone.run(markChangesSeen())));
        await syncAll(alex, sam);
        alex.offline = sam.offline = false;
        await syncAll(...order, alex, sam);
        alex.offline = sam.offline = true;
    };
    const spend = async (phone, fields = {}) => {
        const draft = aDraft({ amountCents: 10_000, date: "2027-05-10", ...fields });
        await later(phone, saveExpense(draft));
        return draft.id;
    };
    const edit = (phone, id, changes) =>
        later(phone, saveExpense({ ...draftOf(phone.ledger, findEntry(phone.ledger, id)), ...changes }));
    const put = async (change) => backend.put((await backend.signIn(CREDENTIALS)).token, change);
    return { alex, sam, later, meet, spend, edit, put };
};

const raise = (fields = {}) =>
    changeSplit({ split: [70, 30], categoryIds: [GROCERIES], from: "2027-05-01", ...fields });

describe.each(["alex", "sam"])("a line, if %s syncs first,", (first) => {
    it("does not blame a note for the money that another day's split moved", async () => {
        const phones = await twoPhones();
        const { alex, sam, later, meet, spend, edit } = phones;
        const id = await spend(alex, { date: "2027-04-20" });
        await later(sam, raise());
        await meet();
        await edit(alex, id, { date: "2027-05-02" });
        await edit(sam, id, { note: "lamp" });
        const count = linesOf(alex).length;
        await meet(phones[first]);
        const [line] = linesOf(alex);
        expect([linesOf(alex).length - count, alex.cents]).toEqual([1, 3000]);
        expect(line).toMatchObject({ by: "B", cents: 0, after: { ...line.before, note: "lamp" } });
        expect(newsOf(sam)).toMatchObject([{ by: "A", cents: -2000, after: { date: "2027-05-02" } }]);
    });

    it("tells an expense's note from the split that it followed, and counts its return with that", async () => {
        const phones = await twoPhones();
        const { alex, sam, later, meet, spend, edit } = phones;
        const [noted, returned] = [await spend(alex), await spend(alex)];
        const refund = returnDraftOf(alex.ledger, findEntry(alex.ledger, returned), nextId(), "2027-05-10");
        await later(alex, saveExpense({ ...refund, amountCents: 5000 }));
        await meet();
        await edit(sam, noted, { note: "lamp" });
        await later(sam, raise());
        await spend(alex);
        await meet(phones[first]);
        expect(newsOf(alex)).toMatchObject([
            { type: "split", by: "B", expenseCount: 4, cents: -5000 },
            { id: noted, by: "B", cents: 0, before: { split: [70, 30] }, after: { note: "lamp" } },
        ]);
    });

    it("counts no expense for a split that another overrules", async () => {
        const phones = await twoPhones();
        const { alex, sam, later, meet, spend } = phones;
        await spend(alex);
        await meet();
        await later(alex, raise());
        await later(sam, raise({ split: [60, 40], from: "2027-03-01" }));
        await later(sam, raise({ split: [55, 45], from: "2027-04-01" }));
        await meet(phones[first]);
        expect(newsOf(alex)).toMatchObject([
            { from: "2027-04-01", before: [60, 40], expenseCount: 0, cents: 0 },
            { from: "2027-03-01", before: [50, 50], expenseCount: 0, cents: 0 },
        ]);
        expect(newsOf(sam)).toMatchObject([{ by: "A", expenseCount: 1, cents: -1500 }]);
    });

    it("names whoever deleted a purchase for the return that went with it", async () => {
        const phones = await twoPhones();
        const { alex, sam, later, meet, spend } = phones;
        const id = await spend(alex);
        await meet();
        await spend(sam, { amountCents: 3000, refund: true, returnOf: id });
        await meet();
        await later(alex, setEntryDeleted(id, true));
        await meet(phones[first]);
        expect(newsOf(sam).map(({ by }) => by)).toEqual(["A", "A"]);
        expect(newsOf(alex)).toEqual([]);
    });
});

it("names the partner for an edit made on a clock that is a day behind", async () => {
    const { alex, sam, meet, spend } = await twoPhones();
    const id = await spend(alex);
    await meet();
    sam.device.clock.ms -= 86_400_000;
    await sam.run(saveExpense({ ...draftOf(sam.ledger, findEntry(sam.ledger, id)), amountCents: 200 }));
    await meet();
    expect(newsOf(alex)).toMatchObject([{ by: "B", cents: -4900 }]);
});

it("names neither of the two for a script's write, even if that gains only 1 ms", async () => {
    const { alex, meet, spend, put } = await twoPhones();
    const id = await spend(alex);
    await meet();
    const stored = findEntry(alex.ledger, id);
    const updatedAt = new Date(Date.parse(stored.updatedAt) + 1).toISOString();
    await put({ type: "expenses", record: { ...stored, amountCents: 200, updatedAt } });
    await meet();
    expect(newsOf(alex)).toMatchObject([{ by: "unknown", cents: -4900 }]);
});

it("has one line for an expense that is restored under the partner's new split", async () => {
    const { alex, sam, later, meet, spend } = await twoPhones();
    const id = await spend(alex);
    await later(alex, setEntryDeleted(id, true));
    await later(sam, raise());
    await meet();
    await later(alex, setEntryDeleted(id, false));
    expect(linesOf(alex).slice(0, 2)).toMatchObject([
        { id, by: "A", cents: 3000 },
        { type: "split", expenseCount: 0 },
    ]);
});

describe("a split change", () => {
    it("has a line on both phones when it is made, taken back, restored and undone", async () => {
        const { alex, sam, later, meet, spend } = await twoPhones();
        await spend(alex);
        await meet();
        const id = nextId();
        await later(alex, raise({ id }));
        await meet();
        await later(sam, takeBackSplit(id));
        await meet();
        const undo = await later(alex, restoreSplitChange(id));
        await meet();
        await later(alex, undo);
        await meet();
        const made = { before: [50, 50], after: [70, 30], expenseCount: 1, cents: -2000 };
        const gone = { before: [70, 30], after: [50, 50], expenseCount: 1, cents: 2000 };
        for (const phone of [alex, sam]) {
            expect(linesOf(phone)).toMatchObject([
                { ...gone, by: "A", change: { id, verb: "deleted" } },
                { ...made, by: "A", change: { id, verb: "restored" } },
                { ...gone, by: "B", change: { id, verb: "deleted" } },
                { ...made, by: "A", change: { id, verb: "added" }, categoryNames: ["Groceries"] },
                { type: "expenses" },
            ]);
        }
    });

    it("says what was corrected, and which categories our split leaves out", async () => {
        const { alex, sam, later, meet } = await twoPhones();
        const categoryIds = allRows(alex.ledger.categories).flatMap(({ id }) => (id === LEISURE ? [] : id));
        const change = { id: nextId(), categoryIds };
        await later(alex, raise({ ...change, from: "2027-06-01" }));
        await meet();
        await later(sam, raise({ ...change, from: "2027-07-01", split: [75, 25] }));
        await meet();
        expect(newsOf(alex)).toMatchObject([
            {
                by: "B",
                change: { verb: "changed", formerFrom: "2027-06-01", exceptNames: ["Leisure"] },
                from: "2027-07-01",
                before: [70, 30],
                after: [75, 25],
            },
        ]);
    });

    it("that 0.3.0 kept in lists is taken back in one line", async () => {
        const datedSplits = [{ from: "2027-01-01", parts: [7, 3] }];
        const listed = (change) =>
            change.type === "categories" ? { ...change, record: { ...change.record, datedSplits } } : change;
        const phone = await new TestPhone().restart();
        const expense = anExpense({ amountCents: 10_000, shareASnapshot: 70, undatedParts: [1, 1] });
        await phone.run(restoreLedger([...couple().map(listed), expense], "A"));
        await phone.run(takeBackSplit(ourSplitPeriods(phone.ledger, "2027-05-10").present.change.id));
        expect(linesOf(phone)).toMatchObject([
            { change: { verb: "deleted" }, before: [70, 30], after: [50, 50], expenseCount: 1, cents: 2000 },
        ]);
    });

    it("that cannot be read is not treated as taken back", async () => {
        const phone = await new TestPhone().onboard();
        await phone.run(saveExpense(aDraft({ amountCents: 10_000, date: "2027-05-10" })));
        await phone.run(raise());
        const { values } = phone.device.storage;
        values.set(
            [...values.keys()].find((key) => key.includes("splitChanges")),
            "{"
        );
        expect((await phone.restart()).cents).toBe(3000);
    });
});

it("has no line for a new category that takes a deleted one's name", async () => {
    const { alex, sam, later, meet } = await twoPhones();
    const pets = { id: nextId(), name: "Pets", color: "#336699", split: [50, 50], archived: false };
    await later(alex, saveCategory(pets));
    await meet();
    await later(alex, removeCategory(pets.id, null));
    await later(alex, saveCategory({ ...pets, id: nextId() }));
    await meet();
    expect([findRow(sam.ledger.categories, pets.id).deleted, linesOf(alex), linesOf(sam)]).toEqual([true, [], []]);
});

it("has one line, and no news, for instances that fall due together", async () => {
    const { alex, sam, meet, put } = await twoPhones();
    const schedule = { startDate: "2027-03-01", nextDue: "2027-03-01", dayOfMonth: 1, payerId: "A" };
    await put(aTemplate({ ...schedule, amountCents: 100_000, categoryId: RENT }));
    await put(aTemplate({ ...schedule, amountCents: 2000, categoryId: LEISURE }));
    await meet();
    await alex.run(catchUp());
    await meet();
    for (const phone of [alex, sam]) {
        const lines = linesOf(phone).filter(({ type }) => type !== "recurring");
        expect(lines).toMatchObject([
            { type: "due", by: null, entryCount: 6, titles: ["Leisure", "Rent"], cents: 153_000 },
        ]);
        expect(lines[0].isNews).toBeUndefined();
    }
});

it("says that an instance fell due, and that the partner changed it, if it arrives edited", async () => {
    const { alex, sam, meet, edit, put } = await twoPhones();
    await put(aTemplate({ startDate: "2027-05-01", nextDue: "2027-05-01", dayOfMonth: 1, amountCents: 8000 }));
    await meet();
    await sam.run(catchUp());
    await edit(sam, allRows(sam.ledger.expenses)[0].id, { amountCents: 9400 });
    await meet(sam);
    expect(linesOf(alex).slice(0, 2)).toMatchObject([
        { by: "B", isNews: true, before: { amountCents: 8000 }, after: { amountCents: 9400 } },
        { by: null, before: null, after: { amountCents: 8000 } },
    ]);
});

describe("a standing order for the loan", () => {
    it("falls due in one line, and names whoever raised it for a transfer that is corrected", async () => {
        const { alex, sam, later, meet, put } = await twoPhones();
        const schedule = { startDate: "2027-06-01", nextDue: "2027-06-01", dayOfMonth: 1 };
        const order = aTemplate({ ...schedule, amountCents: 10_000, payerId: "B", categoryId: null, paysFor: "loan" });
        await put(order);
        await meet();
        await later(sam, saveTemplate({ ...templateDraftOf(sam.ledger, order.record), amountCents: 15_000 }));
        alex.device.clock.ms = sam.device.clock.ms = new Date(2027, 6, 2, 12).getTime();
        await alex.run(catchUp());
        await meet(sam);
        const corrected = { type: "transfers", by: "B", cents: 0, loanCents: -5000, isNews: true };
        expect(linesOf(alex).slice(0, 4)).toMatchObject([
            corrected,
            corrected,
            { type: "recurring", by: "B", after: { paysFor: "loan", amountCents: 15_000 } },
            { type: "due", by: null, entryCount: 2, cents: 0, loanCents: -20_000 },
        ]);
    });
});

describe("the loan", () => {
    it("takes over what an entry that is marked for it had added to the balance", async () => {
        const { alex, sam, meet, spend, edit } = await twoPhones();
        const id = await spend(alex, { amountCents: 900_000 });
        await meet();
        await edit(alex, id, { loan: true });
        await meet();
        expect(newsOf(sam)).toMatchObject([{ cents: -450_000, loanCents: 450_000, after: { loan: true } }]);
    });

    it("counts a repayment that both recorded once", async () => {
        const { alex, sam, later, meet } = await twoPhones();
        const repayment = { fromId: "B", amountCents: 10_000, date: "2027-05-10", note: "", loan: true };
        await later(alex, saveTransfer({ ...repayment, id: nextId() }));
        await later(sam, saveTransfer({ ...repayment, id: nextId() }));
        await meet();
        expect(linesOf(alex).map(({ cents, loanCents }) => [cents, loanCents])).toEqual([
            [0, undefined],
            [0, -10_000],
        ]);
    });
});

describe("each deleting one of two entries", () => {
    const lostAfterDeleting = async ({ alex, sam, later, meet }, [first, second]) => {
        await meet();
        await later(alex, setEntryDeleted(first, true));
        await later(sam, setEntryDeleted(second, true));
        await meet();
        return [alex, sam].map(({ state }) => selectLostEntry(state)?.id);
    };

    it("is no lost copy if they are from two shops", async () => {
        const phones = await twoPhones();
        const ids = [
            await phones.spend(phones.alex, { amountCents: 1000, merchantName: "Bakery" }),
            await phones.spend(phones.sam, { amountCents: 1000, merchantName: "Kiosk" }),
        ];
        expect(await lostAfterDeleting(phones, ids)).toEqual([undefined, undefined]);
    });

    it("offers the same copy of a doubled transfer on both phones", async () => {
        const phones = await twoPhones();
        const ids = [nextId(), nextId()].sort();
        for (const id of ids) {
            await phones.later(
                phones.alex,
                saveTransfer({ id, fromId: "B", amountCents: 5000, date: "2027-05-10", note: "" })
            );
        }
        expect(await lostAfterDeleting(phones, ids)).toEqual([ids[0], ids[0]]);
    });
});
