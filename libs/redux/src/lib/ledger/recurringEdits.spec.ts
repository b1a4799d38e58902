import { DAY_MS, findRow, listedTemplates } from "@couple-expenses/core";
import { aTemplate, liveEntries } from "@couple-expenses/testing";
import { describe, expect, it } from "vitest";
import { syncAll, syncedCouple, TestPhone } from "../../test/phones";
import { deleteTemplate, saveTemplate, takeBackEarlyExpenses } from "./recurringEdits";
import { catchUp, catchUpFully, createDueExpenses, selectDueCount } from "./upkeep";

const amountsOn = (phone) => liveEntries(phone.ledger).map(({ amountCents }) => amountCents);

const YEAR_MS = 366 * DAY_MS;
const draftOf = (fields) => ({ ...aTemplate(fields).record, merchantName: "" });

describe("with 53 due and 24 added", () => {
    const weekly = () => draftOf({ frequency: "weekly", startDate: "2026-05-11", amountCents: 1000 });

    it("counts the rest only once a catch-up has run, and adds them all at once", async () => {
        const phone = await new TestPhone().onboard();
        await phone.run(saveTemplate(weekly()));
        expect([amountsOn(phone).length, selectDueCount(phone.state)]).toEqual([24, 29]);
        await phone.restart();
        expect(selectDueCount(phone.state)).toBe(0);
        await phone.run(catchUpFully());
        expect([amountsOn(phone).length, selectDueCount(phone.state)]).toEqual([53, 0]);
    });

    describe.each([true, false])("offline: %s", (offline) => {
        it.each([
            ["pause", (draft, basis) => saveTemplate({ ...draft, active: false }, basis)],
            ["new price", (draft, basis) => saveTemplate({ ...draft, amountCents: 2000 }, basis)],
            ["new schedule", (draft, basis) => saveTemplate({ ...draft, frequency: "monthly" }, basis)],
            ["delete", ({ id }) => deleteTemplate(id)],
        ])("a %s loses and reprices none, on either phone", async (_name, change) => {
            const { alex, sam } = await syncedCouple();
            const draft = weekly();
            await alex.run(saveTemplate(draft));
            await syncAll(alex, sam);
            alex.offline = offline;
            await alex.run(change(draft, [{ type: "recurring", record: findRow(alex.ledger.recurring, draft.id) }]));
            alex.offline = false;
            await syncAll(alex, sam);
            await sam.run(catchUp());
            expect([amountsOn(alex), amountsOn(sam)]).toEqual([Array(53).fill(1000), Array(53).fill(1000)]);
        });
    });
});

it("calls a template saved if only its catch-up fails, and offers what is due", async () => {
    const phone = await new TestPhone().onboard();
    phone.device.storage.writesLeft = 2;
    await phone.run(saveTemplate(draftOf({ startDate: "2027-05-01" })));
    expect([listedTemplates(phone.ledger).length, selectDueCount(phone.state)]).toEqual([1, 1]);
    expect(phone.device.reported).toHaveLength(1);
});

it("makes each rent that was taken back once when it is due, on two phones", async () => {
    const { alex, sam } = await syncedCouple();
    const phones = [alex, sam];
    await alex.run(saveTemplate(draftOf({ startDate: "2027-06-01" })));
    await alex.sync();
    alex.offline = true;
    alex.device.clock.ms += YEAR_MS;
    await alex.run(catchUp());
    alex.device.clock.ms -= YEAR_MS;
    expect(amountsOn(alex)).toHaveLength(12);

    await alex.run(takeBackEarlyExpenses());
    alex.offline = false;
    await syncAll(alex, sam);
    expect(phones.map(amountsOn)).toEqual([[], []]);

    for (const phone of phones) {
        phone.offline = true;
        phone.device.clock.ms = new Date(2027, 5, 1, 9).getTime();
        await phone.run(createDueExpenses());
        phone.offline = false;
    }
    await syncAll(alex, sam);
    expect(phones.map(amountsOn)).toEqual([[90_000], [90_000]]);
});
