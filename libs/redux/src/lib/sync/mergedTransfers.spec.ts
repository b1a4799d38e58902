import { askedPayments } from "@couple-expenses/core";
import { nextId } from "@couple-expenses/testing";
import { expect, it } from "vitest";
import { syncAll, syncedCouple } from "../../test/phones";
import { saveTransfer } from "../ledger/settlingEdits";

it.each(["alex", "sam"])("a merged transfer has seen what either version saw, if %s syncs first", async (first) => {
    const couple = await syncedCouple();
    const { alex, sam } = couple;
    const rent = { id: nextId(), fromId: "B", amountCents: 10_000, date: "2027-05-01", note: "" };
    await alex.run(saveTransfer(rent));
    await syncAll(alex, sam);

    [alex.offline, sam.offline] = [true, true];
    sam.device.clock.ms += 60_000;
    await sam.run(saveTransfer({ ...rent, id: nextId(), amountCents: 2000 }));
    // The second transfer saw the rent's old amount. So only this version of the rent knows that Sam meant both.
    await sam.run(saveTransfer({ ...rent, amountCents: 2000 }));
    alex.device.clock.ms += 120_000;
    await alex.run(saveTransfer({ ...rent, note: "May" }));

    [alex.offline, sam.offline] = [false, false];
    await syncAll(couple[first], alex, sam);
    expect([alex, sam].flatMap(({ ledger }) => askedPayments(ledger))).toEqual([]);
    expect([alex.cents, sam.cents]).toEqual([-4000, -4000]);
});
