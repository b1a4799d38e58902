import { bytesOf } from "@couple-expenses/api";
import { DAY_MS, planExpense } from "@couple-expenses/core";
import { aDraft, anExpense } from "@couple-expenses/testing";
import { noAnswer, refusal } from "@couple-expenses/types";
import { afterEach, describe, expect, it, vi } from "vitest";
import { keepRunning, saveExpense, selectMarkCount } from "../../index";
import { countDownloads, syncAll, syncedCouple, TestPhone } from "../../test/phones";
import { edit } from "../ledger/edit";
import { setEntryDeleted } from "../ledger/expenseEdits";

const isWrite = (route) => route === "put" || route === "push";

const queueOffline = async (phone, drafts) => {
    phone.offline = true;
    await phone.run(edit((ledger, author) => drafts.flatMap((draft) => planExpense(ledger, draft, author))));
    await phone.sync();
    phone.offline = false;
};

afterEach(() => vi.useRealTimers());

describe("a server that is restored from a backup", () => {
    it.each([0, 365 * DAY_MS])("heals with nobody pressing anything, its clock %i ms ahead", async (ahead) => {
        const { backend, alex, sam } = await syncedCouple();
        await alex.run(saveExpense(aDraft({ amountCents: 1000 })));
        await syncAll(alex, sam);
        const restore = backend.backUp();
        alex.hasOwnClock = true;
        backend.switches.now = () => alex.device.clock.ms + ahead;
        await alex.run(saveExpense(aDraft({ amountCents: 50_000 })));
        await alex.sync();
        restore();
        alex.hasOwnClock = false;
        await sam.run(saveExpense(aDraft({ amountCents: 200 })));
        await syncAll(sam, alex);
        const third = await new TestPhone(backend).join("B");
        expect([alex, sam, third].map(({ cents, status }) => [cents, status])).toEqual(
            [1, 2, 3].map(() => [25_600, "synced"])
        );
    });

    it("is downloaded once by a phone that holds a record that it lacks", async () => {
        const { backend, alex, sam } = await syncedCouple();
        await queueOffline(
            alex,
            Array.from({ length: 93 }, () => aDraft())
        );
        await syncAll(alex, sam);
        const restore = backend.backUp();
        await alex.run(saveExpense(aDraft()));
        await alex.sync();
        restore();
        backend.switches.pageSize = 30;
        const received = countDownloads(backend);
        // The one record comes back too, with the digest that shows it has arrived.
        expect([await alex.sync(), received.count]).toEqual([true, 100 + 1]);
        await sam.sync();
        expect(sam.cents).toBe(94 * 2000);
    });

    it("gets back an edit and a deletion that it has lost", async () => {
        const { backend, alex, sam } = await syncedCouple();
        const [edited, deleted] = [aDraft(), aDraft()];
        await queueOffline(alex, [edited, deleted]);
        await syncAll(alex, sam);
        const restore = backend.backUp();
        await alex.run(saveExpense({ ...edited, amountCents: 10 }));
        await alex.run(setEntryDeleted(deleted.id, true));
        await alex.sync();
        restore();
        await syncAll(alex, sam);
        expect([sam.cents, sam.status]).toEqual([5, "synced"]);
    });
});

it("says so and backs off if fetching everything does not heal a difference", async () => {
    const { backend, alex } = await syncedCouple();
    const { pull } = backend;
    const spy = vi
        .spyOn(backend, "pull")
        .mockImplementation(async (...args) => ({ ...(await pull(...args)), digest: 1 }));
    for (let round = 0; round < 30; round++) {
        expect([await alex.sync(), alex.status]).toEqual([false, "differs"]);
    }
    expect(spy.mock.calls.filter(([, since]) => since === null)).toHaveLength(3);
    spy.mockRestore();
    expect([await alex.sync(), alex.status]).toEqual([true, "synced"]);
});

describe("a proxy", () => {
    it.each([403, 404, 401, 400])("that answers a save with its own %i loses nothing", async (foreign) => {
        const { backend, alex, sam } = await syncedCouple();
        backend.switches.fail = (route) => (isWrite(route) ? { foreign } : null);
        await alex.run(saveExpense(aDraft()));
        expect([await alex.sync(), alex.status]).toEqual([false, "pending"]);
        backend.switches.fail = () => null;
        await syncAll(alex, sam);
        expect([alex.status, sam.cents]).toEqual(["synced", 2000]);
    });

    it("with a limit gets smaller batches, and the record that cannot pass is named", async () => {
        const { backend, alex, sam } = await syncedCouple();
        const large = aDraft({ note: "€".repeat(1000) });
        await queueOffline(alex, [large, ...Array.from({ length: 60 }, () => aDraft())]);
        backend.switches.fail = (route, sent) => (isWrite(route) && bytesOf(sent) > 3000 ? { foreign: 413 } : null);
        await syncAll(alex, sam);
        expect([sam.cents, alex.status, alex.state.sync.stuck]).toEqual([
            120_000,
            "pending",
            { type: "expenses", id: large.id },
        ]);
        backend.switches.fail = () => null;
        await syncAll(alex, sam);
        expect([sam.cents, alex.status, alex.state.sync.stuck]).toEqual([122_000, "synced", null]);
    });
});

it("on a slow line shrinks its batches until 1,500 records are through, and goes on receiving", async () => {
    const { backend, alex, sam } = await syncedCouple();
    await queueOffline(
        alex,
        Array.from({ length: 1500 }, () => aDraft({ amountCents: 2 }))
    );
    await sam.run(saveExpense(aDraft()));
    await sam.sync();
    // 32 kbit/s, and no answer after 10 s.
    backend.switches.fail = (route, sent) => {
        const ms = isWrite(route) ? bytesOf(sent) / 4 : 0;
        alex.device.clock.ms += Math.min(ms, 10_000);
        return ms > 10_000 ? "unreachable" : null;
    };
    expect([await alex.sync(), alex.cents]).toEqual([false, 3500]);
    await alex.sync();
    await syncAll(alex, sam);
    expect([alex.status, sam.cents]).toEqual(["synced", 3500]);
});

it("does not download a large upload again, nor miss what the partner wrote during it", async () => {
    const { backend, alex, sam } = await syncedCouple();
    const received = countDownloads(backend);
    await queueOffline(
        alex,
        Array.from({ length: 600 }, () => aDraft({ amountCents: 2 }))
    );
    expect([await alex.sync(), received.count]).toEqual([true, 0]);

    await queueOffline(
        alex,
        Array.from({ length: 600 }, () => aDraft({ amountCents: 2 }))
    );
    const { push } = backend;
    const partners = anExpense();
    backend.push = (token, records) => push(token, [partners]).then(() => push(token, records));
    await alex.sync();
    await sam.sync();
    expect([alex.cents, sam.cents]).toEqual([3200, 3200]);
});

it("stops saying Synced when a poll is slow", async () => {
    const { backend, alex } = await syncedCouple();
    vi.useFakeTimers();
    const stop = alex.run(keepRunning(expect.unreachable));
    await vi.advanceTimersByTimeAsync(1);
    expect(alex.status).toBe("synced");
    backend.switches.delayMs = 20_000;
    await vi.advanceTimersByTimeAsync(9990);
    expect(alex.status).toBe("checking");
    stop();
});

it("names a full storage as the cause, notes it once, and recovers", async () => {
    const { alex, sam } = await syncedCouple();
    await alex.run(saveExpense(aDraft()));
    sam.device.storage.writesLeft = 0;
    await syncAll(alex, sam);
    expect([sam.status, sam.device.reported]).toMatchObject([
        "cannotStore",
        [{ cause: { message: "The disk is full" } }],
    ]);
    sam.device.storage.writesLeft = Infinity;
    await sam.sync();
    expect([sam.status, sam.cents]).toEqual(["synced", 2000]);
});

it("notes why rounds fail once for each cause, and again after one has got through", async () => {
    const { backend, alex } = await syncedCouple();
    const { pull } = backend;
    for (const cause of ["Timed out", "Timed out", "Bad certificate", "Bad certificate", null, "Bad certificate"]) {
        backend.pull = cause === null ? pull : () => Promise.reject(noAnswer(new Error(cause)));
        await alex.sync();
    }
    expect(alex.device.reported.map(({ cause }) => cause.message)).toEqual([
        "Timed out",
        "Bad certificate",
        "Bad certificate",
    ]);
});

describe("partners on different versions", () => {
    it("sync while no record needs more, and the older one catches up once it is updated", async () => {
        const { alex, sam } = await syncedCouple();
        sam.format = 1;
        await alex.run(saveExpense(aDraft()));
        await syncAll(alex, sam);
        expect([sam.status, sam.cents]).toEqual(["synced", 2000]);

        await alex.run(saveExpense(aDraft({ refund: true, amountCents: 1000 })));
        await alex.sync();
        await sam.run(saveExpense(aDraft({ amountCents: 200 })));
        await syncAll(alex, sam);
        expect([sam.status, sam.cents, selectMarkCount(sam.state, "pending")]).toEqual(["updateApp", 2100, 1]);
        sam.format = 2;
        await syncAll(sam, alex);
        expect([sam.status, sam.cents, alex.cents]).toEqual(["synced", 1600, 1600]);
    });

    it("sync nothing with a server of a lower format, and keep their queue until it is updated", async () => {
        const { backend, alex, sam } = await syncedCouple();
        const pull = vi.spyOn(backend, "pull").mockRejectedValue(refusal("update_server"));
        await queueOffline(alex, [aDraft({ onlyBCents: 4000 }), aDraft()]);
        await sam.run(saveExpense(aDraft({ amountCents: 2 })));
        await syncAll(alex, sam);
        expect([alex.status, selectMarkCount(alex.state, "pending"), sam.cents]).toEqual(["updateServer", 2, 1]);
        pull.mockRestore();
        await syncAll(alex, sam);
        expect([alex.status, sam.cents]).toEqual(["synced", 6001]);
    });

    it("try a refused record again after the app is updated, and not before", async () => {
        const { backend, alex, sam } = await syncedCouple();
        backend.switches.fail = (route) => (isWrite(route) ? 422 : null);
        await alex.run(saveExpense(aDraft()));
        await alex.sync();
        backend.switches.fail = () => null;
        await syncAll(await alex.restart(), sam);
        expect([alex.status, sam.cents]).toEqual(["refused", 0]);
        alex.device.appVersion = "1.0.1";
        await syncAll(await alex.restart(), sam);
        expect([alex.status, sam.cents]).toEqual(["synced", 2000]);
    });
});
