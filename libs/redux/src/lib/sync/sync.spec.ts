import { allRows, findEntry, findRow, flaggedPairs, lateChangesOf, listedTemplates } from "@couple-expenses/core";
import { aDraft, aTemplate } from "@couple-expenses/testing";
import { afterEach, describe, expect, it, vi } from "vitest";
import {
    catchUp,
    createDueExpenses,
    deleteTemplate,
    dismissFlag,
    flagDuplicates,
    keepRunning,
    saveExpense,
    saveTemplate,
    selectIsUnsynced,
    retryRefused,
    setEntryDeleted,
    switchNotifications,
} from "../../index";
import { syncAll, syncedCouple } from "../../test/phones";

const failWrites = (backend, fault) => {
    backend.switches.fail = (route) => (route === "put" || route === "push" ? fault : null);
};

afterEach(() => vi.useRealTimers());

describe("the queue", () => {
    it.each([408, 429, 500, 503, "unreachable"])("is kept through %s and a restart", async (fault) => {
        const { backend, alex, sam } = await syncedCouple();
        failWrites(backend, fault);
        await alex.run(saveExpense(aDraft()));
        expect(await alex.sync()).toBe(false);
        expect((await alex.restart()).status).toBe("pending");
        failWrites(backend, null);
        await syncAll(alex, sam);
        expect([alex.status, sam.cents]).toEqual(["synced", 2000]);
    });

    it("learns from the next pull that a write whose answer was lost has arrived", async () => {
        const { backend, alex, sam } = await syncedCouple();
        failWrites(backend, "lostAnswer");
        await alex.run(saveExpense(aDraft()));
        await syncAll(alex, sam);
        expect([alex.status, sam.cents]).toEqual(["synced", 2000]);
    });

    it("is kept through a 401, and uploads after signing in again", async () => {
        const { backend, alex, sam } = await syncedCouple();
        backend.endSessions();
        for (const amountCents of [200, 400, 600]) {
            await alex.run(saveExpense(aDraft({ amountCents })));
        }
        await syncAll(alex, sam);
        expect([alex.status, await alex.device.secrets.read()]).toEqual(["expired", null]);
        expect([await alex.enter("signIn"), await sam.enter("signIn")]).toEqual([null, null]);
        await syncAll(alex, sam);
        expect(sam.cents).toBe(600);
    });

    it("drops a refused write, says so, and keeps the record marked until it is sent again", async () => {
        const { backend, alex, sam } = await syncedCouple();
        const draft = aDraft();
        failWrites(backend, 422);
        await alex.run(saveExpense(draft));
        await alex.sync();
        failWrites(backend, null);
        await syncAll(alex, sam);
        expect([alex.status, alex.state.sync.refusal, alex.cents, sam.cents]).toEqual([
            "refused",
            { code: "switched_off", message: "HTTP 422" },
            2000,
            0,
        ]);
        expect(selectIsUnsynced(alex.state, "expenses", draft.id)).toBe(true);
        await alex.run(retryRefused());
        await syncAll(alex, sam);
        expect([alex.status, sam.cents]).toEqual(["synced", 2000]);
    });

    it("splits a batch that is refused as too large", async () => {
        const { backend, alex, sam } = await syncedCouple();
        alex.offline = true;
        await Promise.all([1, 2, 3].map(() => alex.run(saveExpense(aDraft()))));
        alex.offline = false;
        backend.switches.fail = (route) => (route === "push" ? 413 : null);
        await syncAll(alex, sam);
        expect([alex.status, sam.cents]).toEqual(["synced", 6000]);
    });

    it("keeps an edit that is made while the earlier version is on its way", async () => {
        const { backend, alex, sam } = await syncedCouple();
        const draft = aDraft();
        const { put } = backend;
        const writes = vi.spyOn(backend, "put").mockImplementationOnce(async (...call) => {
            const answer = await put(...call);
            await alex.run(saveExpense({ ...draft, amountCents: 10 }));
            return answer;
        });
        await alex.run(saveExpense(draft));
        await syncAll(alex, sam);
        expect(writes.mock.calls.map(([, { record }]) => record.amountCents)).toEqual([4000, 10]);
        expect([alex.status, alex.cents, sam.cents]).toEqual(["synced", 5, 5]);
    });
});

describe("two phones", () => {
    it("show an expense entered offline during a settlement as a late change", async () => {
        const { alex, sam } = await syncedCouple();
        alex.offline = true;
        await alex.run(saveExpense(aDraft({ amountCents: 2400, date: "2027-05-10" })));
        await sam.settle("2027-05-10");
        alex.offline = false;
        await syncAll(alex, sam);
        for (const phone of [alex, sam]) {
            expect([phone.cents, lateChangesOf(phone.ledger)]).toMatchObject([
                1200,
                [{ kind: "added", deltaCents: 1200 }],
            ]);
        }
    });

    it("count a deletion that both made once, and keep one merchant for one shop", async () => {
        const { alex, sam } = await syncedCouple();
        const draft = aDraft({ amountCents: 2000 });
        await alex.run(saveExpense(draft));
        await syncAll(alex, sam);
        alex.offline = sam.offline = true;
        await Promise.all([alex, sam].map((phone) => phone.run(setEntryDeleted(draft.id, true))));
        await alex.run(saveExpense(aDraft({ amountCents: 1000, merchantName: "Corner Market " })));
        await sam.run(saveExpense(aDraft({ amountCents: 2000, merchantName: "corner  market" })));
        alex.offline = sam.offline = false;
        await syncAll(alex, sam);
        expect([alex.cents, sam.cents, allRows(sam.ledger.merchants).length]).toEqual([1500, 1500, 1]);
    });

    it("never undo a dismissal by flagging again", async () => {
        const { alex, sam } = await syncedCouple();
        await Promise.all([1, 2].map(() => alex.run(saveExpense(aDraft()))));
        await syncAll(alex, sam);
        sam.offline = true;
        await alex.run(flagDuplicates());
        await alex.run(dismissFlag(flaggedPairs(alex.ledger)[0].flag));
        sam.device.clock.ms += 60_000;
        await sam.run(flagDuplicates());
        sam.offline = false;
        await syncAll(alex, sam);
        expect([flaggedPairs(alex.ledger), flaggedPairs(sam.ledger)]).toEqual([[], []]);
    });

    it("announce only the partner's new expenses, and only after opting in", async () => {
        const { alex, sam } = await syncedCouple();
        await alex.run(saveExpense(aDraft()));
        await syncAll(alex, sam);
        await Promise.all([alex, sam].map((phone) => phone.run(switchNotifications(true))));
        const draft = aDraft();
        for (const version of [draft, { ...draft, note: "edited" }]) {
            await alex.run(saveExpense(version));
            await syncAll(alex, sam);
        }
        expect([alex.device.announced, sam.device.announced]).toMatchObject([[], [{ id: draft.id }]]);
    });
});

describe("a recurring expense", () => {
    const withTemplateFromJune = async () => {
        const phones = await syncedCouple();
        const { record } = aTemplate({ startDate: "2027-06-01" });
        await phones.alex.run(saveTemplate({ ...record, merchantName: "" }));
        await syncAll(phones.alex, phones.sam);
        expect(phones.sam.cents).toBe(0);
        phones.alex.device.clock.ms = phones.sam.device.clock.ms = new Date(2027, 5, 1, 9).getTime();
        return { ...phones, template: record };
    };

    it.each([true, false])("is made once by two phones, offline: %s", async (offline) => {
        const { backend, alex, sam } = await withTemplateFromJune();
        const route = vi.spyOn(backend, "createInstance");
        alex.offline = sam.offline = offline;
        await Promise.all([alex, sam].map((phone) => phone.run(createDueExpenses())));
        expect([alex.cents, sam.cents]).toEqual([45_000, 45_000]);
        alex.offline = sam.offline = false;
        await syncAll(alex, sam);
        expect([alex.cents, sam.cents, alex.status, sam.status]).toEqual([45_000, 45_000, "synced", "synced"]);
        expect(route).toHaveBeenCalled();
    });

    it("does not come back once deleted, though the other phone makes it later", async () => {
        const { alex, sam } = await withTemplateFromJune();
        sam.offline = true;
        await alex.run(catchUp());
        const [{ id }] = allRows(alex.ledger.expenses);
        await alex.run(setEntryDeleted(id, true));
        await sam.run(catchUp());
        sam.offline = false;
        await syncAll(alex, sam);
        expect([alex.cents, findEntry(sam.ledger, id).deleted]).toEqual([0, true]);
    });

    it("keeps an edit from a slow clock against the other phone's catch-up", async () => {
        const { alex, sam, template } = await withTemplateFromJune();
        sam.device.clock.ms = new Date(2027, 4, 9).getTime();
        sam.offline = true;
        await sam.run(saveTemplate({ ...template, merchantName: "", amountCents: 95_000 }));
        await alex.run(catchUp());
        sam.offline = false;
        await syncAll(alex, sam);
        expect(findRow(alex.ledger.recurring, template.id).amountCents).toBe(95_000);
    });

    it("is not made from a template that the partner has deleted", async () => {
        const { alex, sam, template } = await withTemplateFromJune();
        alex.device.clock.ms = new Date(2027, 4, 31).getTime();
        await alex.run(deleteTemplate(template.id));
        await alex.sync();
        await sam.run(createDueExpenses());
        expect([sam.cents, listedTemplates(sam.ledger)]).toEqual([0, []]);
    });
});

it("polls every 2 s, backs off while the server is away, and follows midnight", async () => {
    const { backend, alex } = await syncedCouple();
    vi.useFakeTimers();
    const pull = vi.spyOn(backend, "pull");
    const stop = alex.run(keepRunning(expect.unreachable));
    await vi.advanceTimersByTimeAsync(9000);
    expect(pull).toHaveBeenCalledTimes(5);

    backend.switches.fail = () => 503;
    await vi.advanceTimersByTimeAsync(20_000);
    expect([pull.mock.calls.length, alex.status]).toEqual([8, "offline"]);

    alex.device.clock.ms += 864e5;
    await vi.advanceTimersByTimeAsync(1000);
    expect(alex.state.device.today).toBe("2027-05-11");
    stop();
});
