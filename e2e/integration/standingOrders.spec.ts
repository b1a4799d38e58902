import { createHttpBackend } from "@couple-expenses/api";
import { aTemplate, couple, RENT } from "@couple-expenses/testing";
import { expect, it, onTestFinished } from "vitest";
import { PASSWORD, pullAll, startServer } from "../support";

it("makes a standing order's transfer once by the route, and keeps the order from becoming an expense", async () => {
    const server = await startServer({});
    onTestFinished(() => server.stop());
    const backend = createHttpBackend(server.url);
    const { token } = await backend.signUp({ email: "us@example.org", password: PASSWORD });
    const order = aTemplate({ paysFor: "loan", payerId: "B", categoryId: null, note: "Car" });
    await backend.push(token, [...couple(), order]);

    const made = await backend.createInstance(token, order.record.id, "2027-01-01");
    expect(made).toMatchObject({ fromId: "B", toId: "A", amountCents: 90_000, loan: true, note: "Car" });
    expect(await backend.createInstance(token, order.record.id, "2027-01-01")).toEqual(made);
    const { records } = await pullAll(backend, token);
    expect(records.find(({ type }) => type === "recurring").record.nextDue).toBe("2027-02-01");

    const asExpense = aTemplate({ id: order.record.id, categoryId: RENT, updatedAt: "2026-01-01T00:00:00.000Z" });
    await expect(backend.put(token, asExpense)).rejects.toMatchObject({ code: "invalid_record" });
});
