import { aDraft } from "@couple-expenses/testing";
import { afterEach, describe, expect, it, vi } from "vitest";
import { syncAll, syncedCouple, TestPhone } from "../../test/phones";
import { saveExpense } from "../ledger/expenseEdits";
import { keepRunning } from "../running";
import { selectChanges, selectProfile } from "../state/selectors";

const lossOn = (phone) => selectProfile(phone.state).loss;
const loseShard = ({ device: { storage } }) =>
    storage.values.delete([...storage.values.keys()].find((key) => key.includes("/expenses/")));

const withEntry = async () => {
    const phone = await new TestPhone().onboard();
    const draft = aDraft();
    await phone.run(saveExpense(draft));
    return { phone, draft };
};

afterEach(() => vi.useRealTimers());

describe("storage that is cleared under an open app", () => {
    it("is saved again from memory by the next save, with its queue and its lines", async () => {
        const { phone } = await withEntry();
        phone.device.storage.values.clear();
        await phone.run(saveExpense(aDraft()));
        await phone.restart();
        expect([
            phone.cents,
            lossOn(phone),
            selectChanges(phone.state).lines.length,
            phone.state.ledger.outbox.size > 0,
        ]).toEqual([4000, "rescued", 2, true]);
    });

    it.each([
        ["all of it", (phone) => phone.device.storage.values.clear()],
        ["one shard", loseShard],
    ])("is noticed with no save: %s", async (_, clear) => {
        const { phone } = await withEntry();
        phone.device.storage.mayBeCleared = true;
        await phone.restart();
        vi.useFakeTimers();
        const stop = phone.run(keepRunning(expect.unreachable));
        await vi.advanceTimersByTimeAsync(4000);
        clear(phone);
        await vi.advanceTimersByTimeAsync(5000);
        stop();
        expect([(await phone.restart()).cents, lossOn(phone)]).toEqual([2000, "rescued"]);
    });

    it("is not looked for on a phone", async () => {
        const { phone } = await withEntry();
        const keys = vi.spyOn(phone.device.storage, "keys");
        await phone.restart();
        keys.mockClear();
        vi.useFakeTimers();
        const stop = phone.run(keepRunning(expect.unreachable));
        await vi.advanceTimersByTimeAsync(20_000);
        stop();
        expect(keys).not.toHaveBeenCalled();
    });

    it("stays in memory to be exported, if it cannot be saved again", async () => {
        const { phone, draft } = await withEntry();
        phone.device.storage.values.clear();
        phone.device.storage.writesLeft = 0;
        await expect(phone.run(saveExpense({ ...draft, note: "x" }))).rejects.toMatchObject({ reason: "failed" });
        expect([phone.cents, lossOn(phone)]).toEqual([2000, "unsaved"]);
    });
});

describe("a shard that vanishes while the app is closed", () => {
    it("is reported, also after later saves and restarts", async () => {
        const { phone, draft } = await withEntry();
        expect(lossOn(await phone.restart())).toBeNull();
        loseShard(phone);
        expect([(await phone.restart()).cents, lossOn(phone)]).toEqual([0, "lost"]);
        await phone.run(saveExpense(draft));
        expect(lossOn(await phone.restart())).toBe("lost");
    });

    it("comes back from the account", async () => {
        const { alex, sam } = await syncedCouple();
        await alex.run(saveExpense(aDraft()));
        await syncAll(alex, sam);
        loseShard(alex);
        await (await alex.restart()).sync();
        expect([alex.cents, alex.status, lossOn(alex), selectProfile(alex.state).personDoubt]).toEqual([
            2000,
            "synced",
            "lost",
            null,
        ]);
    });
});

it("raises storage 1 before it writes any record to it", async () => {
    const { phone } = await withEntry();
    const { values } = phone.device.storage;
    const { shardCount: _, ...older } = JSON.parse(values.get("profile"));
    values.set("profile", JSON.stringify({ ...older, version: 1 }));
    phone.device.storage.writesLeft = 0;
    expect([(await phone.restart()).cents, JSON.parse(values.get("profile")).version]).toEqual([2000, 1]);
    phone.device.storage.writesLeft = 1;
    await expect(phone.run(saveExpense(aDraft({ refund: true })))).rejects.toMatchObject({ reason: "failed" });
    expect(JSON.parse(values.get("profile"))).toMatchObject({ version: 4, loss: null });
});
