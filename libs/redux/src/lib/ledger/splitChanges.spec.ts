import { findEntry, listedCategories, percentSplit, returnDraftOf, splitOn } from "@couple-expenses/core";
import { aDraft, GROCERIES, nextId, RENT } from "@couple-expenses/testing";
import { beforeEach, expect, it } from "vitest";
import { syncAll, syncedCouple } from "../../test/phones";
import { selectProfile } from "../state/selectors";
import { changeSplit, removeCategory, restoreSplitChange, saveCategory, takeBackSplit } from "./catalogEdits";
import { saveExpense } from "./expenseEdits";

let backend, alex, sam;

/** On 6 January, with Sam's phone offline. */
beforeEach(async () => {
    ({ backend, alex, sam } = await syncedCouple());
    alex.device.clock.ms = new Date(2028, 0, 6, 12).getTime();
    sam.offline = true;
});

const later = async (phone, thunk) => {
    sam.device.clock.ms = alex.device.clock.ms += 60_000;
    const result = await phone.run(thunk);
    await phone.sync();
    return result;
};
const meet = async () => {
    sam.offline = false;
    await syncAll(sam, alex);
    expect([sam.cents, sam.status, alex.status]).toEqual([alex.cents, "synced", "synced"]);
    sam.offline = true;
    return alex.cents;
};
const spend = (euros, date, fields) => saveExpense(aDraft({ amountCents: 100 * euros, date, ...fields }));
const raise = (from, percent, fields, options) =>
    changeSplit(
        {
            from,
            split: percentSplit(percent),
            categoryIds: listedCategories(alex.ledger).map(({ id }) => id),
            ...fields,
        },
        options
    );

it("reaches what the partner entered offline", async () => {
    await later(sam, spend(200, "2028-01-06"));
    await later(alex, raise("2028-01-01", 80));
    expect(await meet()).toBe(4000);
});

it("is the later one, if both set one for the same day", async () => {
    await later(alex, spend(100, "2027-12-15"));
    await later(alex, raise("2027-12-01", 60));
    await later(sam, raise("2027-12-01", 70));
    expect([await meet(), splitOn(alex.ledger, GROCERIES, "2028-01-06")]).toEqual([3000, [70, 30]]);
});

it("holds beside one that the partner set for another day", async () => {
    await later(alex, spend(1000, "2028-01-02"));
    await later(alex, raise("2028-01-01", 70));
    await later(sam, raise("2028-06-01", 60));
    expect([await meet(), splitOn(alex.ledger, GROCERIES, "2028-06-01")]).toEqual([30_000, [60, 40]]);
});

it("reaches a category that the partner made meanwhile", async () => {
    const id = nextId();
    await later(alex, raise("2028-01-01", 70));
    await later(sam, saveCategory({ id, name: "Pets", color: "#000000", archived: false, split: null }));
    await later(sam, spend(100, "2028-01-06", { categoryId: id, payerId: "B" }));
    expect(await meet()).toBe(-7000);
});

it("moves no money through a merge, even of what the partner entered meanwhile", async () => {
    await later(alex, raise("2028-01-01", 70, { categoryIds: [RENT] }));
    await meet();
    await later(sam, spend(100, "2028-01-06"));
    await later(alex, removeCategory(GROCERIES, RENT));
    await later(alex, raise("2028-06-01", 60));
    expect(await meet()).toBe(5000);
});

it("reaches a return that was recorded meanwhile", async () => {
    const id = nextId();
    await later(alex, spend(600, "2028-01-02", { id }));
    await meet();
    await later(sam, saveExpense(returnDraftOf(sam.ledger, findEntry(sam.ledger, id), nextId(), "2028-01-06")));
    await later(alex, raise("2028-01-01", 70));
    expect(await meet()).toBe(0);
});

it("is undone for what the partner entered under it", async () => {
    const undo = await later(alex, raise("2028-01-01", 70));
    await meet();
    await later(sam, spend(100, "2028-01-06"));
    await later(alex, undo);
    expect(await meet()).toBe(5000);
});

it("stays taken back when the partner corrects it, and is restored with the correction", async () => {
    const id = nextId();
    await later(alex, spend(100, "2028-02-02"));
    await later(alex, raise("2028-02-01", 70, { id }));
    await meet();
    await later(alex, takeBackSplit(id));
    await later(sam, raise("2028-02-01", 80, { id }));
    expect(await meet()).toBe(5000);
    await later(sam, restoreSplitChange(id));
    expect(await meet()).toBe(2000);
});

it("is not followed for what arrives, if the server refuses it", async () => {
    backend.switches.fail = (_route, sent) => (sent?.type === "splitChanges" ? 422 : null);
    await later(alex, raise("2028-01-01", 70));
    sam.offline = false;
    await later(sam, spend(100, "2028-01-06"));
    await syncAll(alex, sam);
    expect([alex.cents, sam.cents, alex.status]).toEqual([5000, 5000, "refused"]);
});

it("keeps earlier incomes on this phone, also those of phone storage 3", async () => {
    const [earlier, incomes] = [
        { A: "3000", B: "2000" },
        { A: "3500", B: "1500" },
    ];
    const { values } = alex.device.storage;
    const profile = { ...JSON.parse(values.get("profile")), incomes: undefined, version: 3 };
    values.set("profile", JSON.stringify({ ...profile, lastSplitChange: { ticks: {}, incomes: earlier } }));
    await alex.restart();
    await later(alex, await later(alex, raise("2028-01-01", 70, {}, { incomes })));
    await meet();
    expect([alex, sam].map(({ state }) => selectProfile(state).incomes)).toEqual([[incomes, earlier], []]);
});
