import { allRows, DAY_MS, draftOf } from "@couple-expenses/core";
import { aTemplate } from "@couple-expenses/testing";
import { describe, expect, it } from "vitest";
import {
    catchUp,
    createDueExpenses,
    deleteTemplate,
    saveExpense,
    saveTemplate,
    selectLatestDueDay,
    selectWrongClock,
} from "../../index";
import { syncAll, syncedCouple } from "../../test/phones";

const setDay = (phone, day) => (phone.device.clock.ms = new Date(2027, 5, day, 9).getTime());

/** Rent of 900 is due on 10 June, and both phones know. */
const withRent = async () => {
    const phones = await syncedCouple();
    const rent = { ...aTemplate({ startDate: "2027-06-10", dayOfMonth: 10 }).record, merchantName: "" };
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
