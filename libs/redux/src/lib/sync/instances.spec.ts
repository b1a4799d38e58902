import {
    allRecords,
    allRows,
    DAY_MS,
    draftOf,
    findRow,
    listedTemplates,
    returnDraftOf,
    templateDraftOf,
} from "@couple-expenses/core";
import { aTemplateDraft, LEISURE, liveEntries, RENT } from "@couple-expenses/testing";
import { describe, expect, it } from "vitest";
import { CREDENTIALS, syncAll, syncedCouple, TestPhone } from "../../test/phones";
import { selectLatestDueDay, selectWrongClock } from "../device/clock";
import { changeSplit, removeCategory } from "../ledger/catalogEdits";
import { saveExpense, setEntryDeleted } from "../ledger/expenseEdits";
import { deleteTemplate, restoreTemplate, saveTemplate, takeBackEarlyExpenses } from "../ledger/recurringEdits";
import { restoreLedger } from "../ledger/setup";
import { catchUp, createDueExpenses } from "../ledger/upkeep";
import { resumeWith } from "../session/signIn";

const setDay = (phone, day) => (phone.device.clock.ms = new Date(2027, 5, day, 9).getTime());

/** Rent of 900 is due on 10 June, and both phones know. */
const withRent = async () => {
    const phones = await syncedCouple();
    const rent = aTemplateDraft({ startDate: "2027-06-10", dayOfMonth: 10 });
    await phones.alex.run(saveTemplate(rent));
    await syncAll(phones.alex, phones.sam);
    return { ...phones, rent };
};

const makeOffline = async (phone) => {
    setDay(phone, 10);
    phone.offline = true;
    await phone.run(createDueExpenses());
    await phone.restart();
    expect(phone.cents).toBe(45_000);
};

describe("an instance that was made offline", () => {
    it.each([
        ["paused", (rent) => saveTemplate({ ...rent, active: false }), 0],
        ["deleted", (rent) => deleteTemplate(rent.id), 0],
        ["moved", (rent) => saveTemplate({ ...rent, dayOfMonth: 20 }), 0],
        ["repriced", (rent) => saveTemplate({ ...rent, amountCents: 95_000 }), 47_500],
    ])("follows a template that the partner had %s", async (_, change, cents) => {
        const { alex, sam, rent } = await withRent();
        setDay(alex, 8);
        await alex.run(change(rent));
        await alex.sync();
        await makeOffline(sam);
        setDay(alex, 10);
        sam.offline = false;
        await syncAll(sam, alex);
        expect([alex.cents, sam.cents, sam.status]).toEqual([cents, cents, "synced"]);
    });

    it("stays if the partner changed the template only after it was due", async () => {
        const { alex, sam, rent } = await withRent();
        await makeOffline(sam);
        await makeOffline(alex);
        await alex.run(saveTemplate({ ...rent, active: false }));
        alex.offline = sam.offline = false;
        await syncAll(alex, sam);
        expect([alex.cents, sam.cents]).toEqual([45_000, 45_000]);
    });

    it("stays as it is once a person has edited it", async () => {
        const { alex, sam, rent } = await withRent();
        await alex.run(deleteTemplate(rent.id));
        await alex.sync();
        await makeOffline(sam);
        await sam.run(saveExpense({ ...draftOf(sam.ledger, allRows(sam.ledger.expenses)[0]), note: "paid" }));
        sam.offline = false;
        await syncAll(sam, alex);
        expect([alex.cents, sam.cents]).toEqual([45_000, 45_000]);
    });

    it("does not stay for a return that was undone", async () => {
        const { alex, sam, rent } = await withRent();
        await alex.run(deleteTemplate(rent.id));
        await alex.sync();
        await makeOffline(sam);
        const draft = returnDraftOf(sam.ledger, allRows(sam.ledger.expenses)[0], sam.device.newId(), "2027-06-10");
        await sam.run(await sam.run(saveExpense(draft)));
        sam.offline = false;
        await syncAll(sam, alex);
        expect([alex.cents, sam.cents]).toEqual([0, 0]);
    });

    it("does not follow this phone's own change", async () => {
        const { alex, sam, rent } = await withRent();
        await makeOffline(sam);
        await sam.run(saveTemplate({ ...rent, amountCents: 95_000 }));
        sam.offline = false;
        await syncAll(sam, alex);
        expect([alex.cents, sam.cents]).toEqual([45_000, 45_000]);
    });
});

it("sends an instance as a plain record if a proxy blocks the recurring route", async () => {
    const { backend, alex, sam } = await withRent();
    await makeOffline(sam);
    sam.offline = false;
    backend.switches.fail = (route) => (route === "createInstance" ? { foreign: 404 } : null);
    await syncAll(sam, alex);
    expect([alex.cents, sam.status]).toEqual([45_000, "synced"]);
});

it("never reprices a past instance that is sent again to a server that has lost it", async () => {
    const { backend, alex, sam, rent } = await withRent();
    const restore = backend.backUp();
    await makeOffline(sam);
    sam.offline = false;
    await sam.sync();
    restore();
    setDay(alex, 11);
    await alex.run(saveTemplate({ ...rent, amountCents: 95_000 }));
    await alex.sync();
    await syncAll(sam, alex);
    expect([alex.cents, sam.cents]).toEqual([45_000, 45_000]);
});

it("says that a clock is a year ahead, and creates nothing past the server's tomorrow", async () => {
    const { backend, alex } = await withRent();
    const right = alex.device.clock.ms;
    alex.hasOwnClock = true;
    backend.switches.now = () => right;
    alex.device.clock.ms = right + 366 * DAY_MS;
    await alex.run(createDueExpenses());
    expect([alex.cents, selectLatestDueDay(alex.state), selectWrongClock(alex.state)]).toEqual([
        0,
        "2027-05-11",
        { phoneDay: "2028-05-10", serverDay: "2027-05-10" },
    ]);

    alex.offline = true;
    setDay(alex, 10);
    await alex.run(catchUp());
    expect([alex.cents, selectWrongClock(alex.state)]).toEqual([45_000, null]);
});

describe("an instance has the terms of its due day", () => {
    const rentsOn = ({ ledger }) =>
        liveEntries(ledger)
            .map(({ date, amountCents }) => `${date} ${amountCents / 100}`)
            .reverse();

    const renting = async (fields) => {
        const phones = await syncedCouple();
        const { alex, sam } = phones;
        const rent = aTemplateDraft({ amountCents: 100_000, startDate: "2027-05-28", dayOfMonth: 28, ...fields });
        await alex.run(saveTemplate(rent));
        await syncAll(alex, sam);
        return {
            ...phones,
            rent,
            on: (day) => [alex, sam].forEach(({ device }) => (device.clock.ms = new Date(`${day}T09:00`).getTime())),
            change: (phone, changes) =>
                phone.run(
                    saveTemplate({
                        ...templateDraftOf(phone.ledger, findRow(phone.ledger.recurring, rent.id)),
                        ...changes,
                    })
                ),
            /** As a script does it: the template as the server has it, with other values and no history of that. */
            put: async (changes) => {
                const { token } = await phones.backend.signIn(CREDENTIALS);
                const { records } = await phones.backend.pull(token, null);
                const { type, record } = records.find((one) => one.record.id === rent.id);
                const updatedAt = new Date(alex.device.clock.ms).toISOString();
                await phones.backend.put(token, { type, record: { ...record, ...changes, updatedAt } });
            },
            open: async (phone) => {
                await phone.run(createDueExpenses());
                await phone.sync();
            },
            end: async () => {
                alex.offline = sam.offline = false;
                await syncAll(alex, sam);
                expect(rentsOn(sam)).toEqual(rentsOn(alex));
                return rentsOn(alex);
            },
        };
    };

    it.each([
        [{ amountCents: 130_000 }, ["2027-05-28 1300"]],
        [{ active: false }, []],
    ])("when %j was made offline the day before", async (changes, rents) => {
        const { alex, sam, on, change, open, end } = await renting();
        on("2027-05-27");
        alex.offline = true;
        await change(alex, changes);
        on("2027-05-28");
        await open(sam);
        expect(await end()).toEqual(rents);
    });

    it.each([
        [{ amountCents: 130_000 }, ["2027-04-28 1000", "2027-05-28 1300"]],
        [{ active: false }, ["2027-04-28 1000"]],
        [{ deleted: true }, ["2027-04-28 1000"]],
        [{ endDate: "2027-05-27" }, ["2027-04-28 1000"]],
    ])("when a script put %j the day before", async (changes, rents) => {
        const { sam, on, put, open, end } = await renting({ startDate: "2027-04-28" });
        sam.offline = true;
        on("2027-05-27");
        await put(changes);
        on("2027-05-28");
        await open(sam);
        expect(await end()).toEqual(rents);
    });

    it("when a script raised it, and a phone that had not heard of that paused it later", async () => {
        const { sam, on, put, change, open, end } = await renting();
        sam.offline = true;
        on("2027-05-27");
        await put({ amountCents: 130_000 });
        on("2027-06-02");
        await open(sam);
        await change(sam, { active: false });
        sam.offline = false;
        await sam.sync();
        expect(await end()).toEqual(["2027-05-28 1300"]);
    });

    it("when a script changed it, and then one phone that had not heard of that, and one that had", async () => {
        const { alex, sam, on, put, change, open, end } = await renting();
        alex.offline = true;
        on("2027-05-20");
        await put({ amountCents: 110_000 });
        on("2027-06-04");
        await change(alex, { amountCents: 130_000 });
        on("2027-07-03");
        await open(sam);
        await change(sam, { active: false });
        await sam.sync();
        expect(await end()).toEqual(["2027-05-28 1100", "2027-06-28 1300"]);
    });

    it("and none after a deletion, on a phone that restores an old export and signs in", async () => {
        const { backend, alex, on, put } = await renting({ startDate: "2027-04-28" });
        const oldRecords = allRecords(alex.ledger);
        on("2027-05-20");
        await put({ deleted: true });
        const phone = await new TestPhone(backend).restart();
        phone.device.clock.ms = new Date("2028-04-20T09:00").getTime();
        await phone.run(restoreLedger(oldRecords, "B"));
        await phone.run(createDueExpenses());
        expect(rentsOn(phone)).toHaveLength(12);
        await phone.run(resumeWith(await phone.enter("signIn")));
        await syncAll(phone);
        expect(rentsOn(phone)).toEqual(["2027-04-28 1000"]);
    });

    it.each([true, false])(
        "and a returned one takes the turn of a moved one (lapsed first: %s)",
        async (lapsedFirst) => {
            const { alex, sam, on, change, open, end } = await renting({ startDate: "2027-06-01", dayOfMonth: 1 });
            alex.offline = true;
            await change(alex, { dayOfMonth: 3 });
            on("2027-06-04");
            sam.offline = !lapsedFirst;
            await open(sam);
            [sam.offline, alex.offline] = [true, false];
            await open(alex);
            const draft = returnDraftOf(sam.ledger, allRows(sam.ledger.expenses)[0], sam.device.newId(), "2027-06-04");
            await sam.run(saveExpense({ ...draft, amountCents: 20_000 }));
            expect([await end(), alex.cents, alex.status]).toEqual([
                ["2027-06-01 1000", "2027-06-04 200"],
                40_000,
                "synced",
            ]);
        }
    );

    it("and none for the time that its template was deleted, once that is restored", async () => {
        const { alex, sam, rent, on, open, end } = await renting();
        await alex.run(deleteTemplate(rent.id));
        await end();
        on("2027-06-02");
        await sam.run(restoreTemplate(rent.id));
        await end();
        on("2027-06-28");
        await open(alex);
        expect(await end()).toEqual(["2027-06-28 1000"]);
    });

    const ORDER = { kind: "standingOrder", paysFor: "ahead" };

    it.each([
        [{}, { ownSplit: [80, 20] }, 20_000],
        [{ ownSplit: [80, 20] }, { ownSplit: null }, 50_000],
        [{}, { refund: true }, -50_000],
        [{}, { loan: true }, 0],
        [ORDER, { note: "June" }, 100_000],
        [ORDER, { amountCents: 130_000, payerId: "B" }, -130_000],
        [ORDER, { paysFor: "loan" }, 0],
        [ORDER, { active: false }, 0],
    ])("when %j became %j offline the day before", async (fields, changes, cents) => {
        const { alex, sam, on, change, open, end } = await renting(fields);
        on("2027-05-27");
        alex.offline = true;
        await change(alex, changes);
        on("2027-05-28");
        await open(sam);
        await open(alex);
        await end();
        expect([alex.cents, sam.cents, alex.status, sam.status]).toEqual([cents, cents, "synced", "synced"]);
    });

    it("and a standing order's goes by the route, and stays once a person has brought it back", async () => {
        const { backend, alex, sam, on, change, open, end } = await renting(ORDER);
        const routes = [];
        backend.switches.fail = (route) => (routes.push(route), null);
        alex.offline = true;
        await change(alex, { active: false });
        on("2027-05-28");
        await open(sam);
        expect([routes.includes("createInstance"), await end()]).toEqual([true, []]);
        await sam.run(setEntryDeleted(allRows(sam.ledger.transfers)[0].id, false));
        expect(await end()).toEqual(["2027-05-28 1000"]);
    });

    it("unless a person brings one back that has lapsed, which can be undone", async () => {
        const { alex, sam, on, change, open, end } = await renting();
        alex.offline = true;
        await change(alex, { active: false });
        on("2027-05-28");
        await open(sam);
        await end();
        const undo = await sam.run(setEntryDeleted(allRows(sam.ledger.expenses)[0].id, false));
        expect(await end()).toEqual(["2027-05-28 1000"]);
        await sam.run(undo);
        expect(await end()).toEqual([]);
    });

    it("in each field that no person has set", async () => {
        const { alex, sam, on, change, open, end } = await renting();
        alex.offline = true;
        await change(alex, { amountCents: 130_000, payerId: "both" });
        on("2027-05-28");
        await open(sam);
        await sam.run(saveExpense({ ...draftOf(sam.ledger, allRows(sam.ledger.expenses)[0]), payerId: "B" }));
        expect([await end(), alex.cents]).toEqual([["2027-05-28 1300"], -65_000]);
    });

    it("but keeps its amount if the personal items that a person marked would exceed the new one", async () => {
        const { alex, sam, on, change, open, end } = await renting();
        alex.offline = true;
        await change(alex, { amountCents: 10_000 });
        on("2027-05-28");
        await open(sam);
        await sam.run(saveExpense({ ...draftOf(sam.ledger, allRows(sam.ledger.expenses)[0]), onlyBCents: 17_400 }));
        expect([await end(), alex.status, sam.status]).toEqual([["2027-05-28 1000"], "synced", "synced"]);
    });

    it("and none in a month that was paused", async () => {
        const { alex, sam, on, change, open, end } = await renting({ startDate: "2027-06-15", dayOfMonth: 15 });
        sam.offline = true;
        on("2027-06-30");
        await open(alex);
        await change(alex, { active: false });
        on("2027-08-02");
        await change(alex, { active: true });
        on("2027-08-20");
        await open(sam);
        expect(await end()).toEqual(["2027-06-15 1000", "2027-08-15 1000"]);
    });

    it("and a new price revives no template", async () => {
        const { alex, sam, rent, on, change, open, end } = await renting();
        sam.offline = true;
        await alex.run(deleteTemplate(rent.id));
        on("2027-05-20");
        await change(sam, { amountCents: 130_000 });
        on("2027-05-28");
        await open(sam);
        expect([await end(), listedTemplates(sam.ledger)]).toEqual([[], []]);
    });

    it("and none for a new day that has passed, if the partner had paused it just before", async () => {
        const { alex, sam, on, change, end } = await renting({ startDate: "2027-04-28" });
        sam.offline = true;
        await change(alex, { active: false });
        on("2027-05-11");
        await change(sam, { dayOfMonth: 4 });
        expect([rentsOn(sam), await end()]).toEqual([["2027-04-28 1000", "2027-05-04 1000"], ["2027-04-28 1000"]]);
    });

    it("in the example of docs/development/recurring.md", async () => {
        const { alex, sam, on, change, open, end } = await renting({
            amountCents: 90_000,
            startDate: "2028-01-01",
            dayOfMonth: 1,
        });
        on("2028-02-02");
        await open(alex);
        await end();
        sam.offline = true;
        for (const [day, phone, changes] of [
            ["2028-02-10", alex, { amountCents: 95_000 }],
            ["2028-03-20", alex, { active: false }],
            ["2028-05-05", alex, { active: true }],
            ["2028-06-05", sam, { dayOfMonth: 20 }],
        ]) {
            on(day);
            await open(phone);
            await change(phone, changes);
        }
        on("2028-07-20");
        await open(sam);
        expect((await end()).map((rent) => rent.slice(5))).toEqual([
            "01-01 900",
            "02-01 900",
            "03-01 950",
            "06-01 950",
            "07-20 950",
        ]);
    });

    it.each([
        ["before it fell due, on a phone that was offline", "2027-05-26", LEISURE, 50_000],
        ["after it fell due, but before any phone had made it", "2027-06-02", RENT, 40_000],
    ])("and its category, which was merged %s", async (_, mergedOn, categoryId, cents) => {
        const { alex, sam, on, open, end } = await renting();
        await alex.run(
            changeSplit({ id: alex.device.newId(), split: [60, 40], categoryIds: [RENT], from: "2027-05-10" })
        );
        await end();
        sam.offline = true;
        on(mergedOn);
        await sam.run(removeCategory(RENT, LEISURE));
        on("2027-06-03");
        await open(categoryId === RENT ? sam : alex);
        await end();
        expect([allRows(alex.ledger.expenses)[0].categoryId, alex.cents]).toEqual([categoryId, cents]);
    });

    it("when its day moves twice", async () => {
        const { alex, sam, on, change, open, end } = await renting({ startDate: "2027-05-01", dayOfMonth: 1 });
        sam.offline = true;
        await change(alex, { dayOfMonth: 15 });
        await alex.sync();
        on("2027-06-01");
        await open(sam);
        await end();
        on("2027-06-05");
        await change(alex, { dayOfMonth: 20 });
        on("2027-06-30");
        await open(alex);
        expect(await end()).toEqual(["2027-05-01 1000", "2027-06-20 1000"]);
    });

    it("on a restored server that the partner reaches first", async () => {
        const { backend, alex, sam, on, change, open, end } = await renting();
        const restore = backend.backUp();
        await change(alex, { amountCents: 130_000 });
        on("2027-05-28");
        await open(alex);
        restore();
        await open(sam);
        expect(await end()).toEqual(["2027-05-28 1300"]);
    });

    it("and its split, on a restored server", async () => {
        const { backend, alex, sam, on, open, end } = await renting({ amountCents: 120_000 });
        const restore = backend.backUp();
        await alex.run(changeSplit({ split: [70, 30], categoryIds: [RENT], from: "2027-05-10" }));
        await alex.sync();
        alex.offline = true;
        on("2027-05-28");
        await open(alex);
        restore();
        await open(sam);
        await end();
        expect([alex.cents, sam.cents]).toEqual([36_000, 36_000]);
    });

    it("after it was taken back, if the partner deletes its template meanwhile", async () => {
        const { alex, sam, rent, on, open, end } = await renting();
        alex.offline = true;
        on("2027-08-01");
        await open(alex);
        on("2027-05-11");
        await alex.run(takeBackEarlyExpenses());
        await end();
        alex.offline = true;
        on("2027-05-20");
        await sam.run(deleteTemplate(rent.id));
        on("2027-05-28");
        await open(alex);
        expect([rentsOn(alex), await end()]).toEqual([["2027-05-28 1000"], []]);
    });

    it("although a clock that was ahead dated the pause", async () => {
        const { alex, on, change, open, end } = await renting();
        alex.offline = true;
        on("2027-08-01");
        await open(alex);
        await change(alex, { active: false });
        on("2027-05-11");
        await alex.run(takeBackEarlyExpenses());
        on("2027-05-28");
        await open(alex);
        expect(await end()).toEqual([]);
    });

    it("and none is skipped because a later one reached the route first", async () => {
        const { backend, alex, rent, on, open, end } = await renting();
        await backend.createInstance((await backend.signIn(CREDENTIALS)).token, rent.id, "2027-06-28");
        on("2027-06-28");
        await open(alex);
        expect(await end()).toEqual(["2027-05-28 1000", "2027-06-28 1000"]);
    });

    it("by the server's route too, with a dated split and both paying", async () => {
        const { backend, alex, rent, change } = await renting();
        await alex.run(changeSplit({ split: [70, 30], categoryIds: [RENT], from: "2027-06-01" }));
        await change(alex, { payerId: "both" });
        await alex.sync();
        const { token } = await backend.signIn(CREDENTIALS);
        const made = [
            await backend.createInstance(token, rent.id, "2027-05-28"),
            await backend.createInstance(token, rent.id, "2027-06-28"),
        ];
        expect(made).toMatchObject([
            { joint: true, shareASnapshot: 50, paidParts: [1, 1] },
            { joint: true, shareASnapshot: 70, paidParts: [7, 3] },
        ]);
    });
});
