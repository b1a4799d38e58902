import { once } from "node:events";
import { createServer } from "node:http";
import { inspect } from "node:util";
import { LEDGER_FORMAT } from "@couple-expenses/core";
import { afterEach, expect, it, onTestFinished, vi } from "vitest";
import { createHttpBackend } from "./httpBackend";

const PERSON = { type: "persons", record: { id: "A", name: "Alex", updatedAt: "2027-01-01T00:00:00.000Z" } };
const PAGE = { records: [], cursor: 0, more: false, format: LEDGER_FORMAT, digest: 0, now: 0 };

/** A client for a server of the test's own. */
const answeredBy = async (handler) => {
    const server = createServer(handler).listen(0, "127.0.0.1");
    await once(server, "listening");
    onTestFinished(() => void server.close().closeAllConnections());
    return { server, backend: createHttpBackend(`http://127.0.0.1:${server.address().port}`) };
};

const always = (status, body) => (_request, response) =>
    response.writeHead(status).end(typeof body === "string" ? body : JSON.stringify(body));

afterEach(() => vi.useRealTimers());

it("says which format it can count", async () => {
    const { backend } = await answeredBy(({ headers }, response) =>
        response.end(JSON.stringify({ ...PAGE, cursor: Number(headers["ledger-format"]) }))
    );
    expect((await backend.pull("token", null)).cursor).toBe(LEDGER_FORMAT);
});

it.each([
    [404, "<h1>Not Found</h1>", "foreign_answer"],
    [403, { error: "Forbidden" }, "foreign_answer"],
    [401, "", "foreign_answer"],
    [200, "<h1>Welcome to our hotel</h1>", "foreign_answer"],
    [413, "<h1>Too large</h1>", "too_large_on_the_way"],
    [502, "Bad Gateway", "no_answer"],
])("takes a %i that is not in the server's words for no answer", async (status, body, code) => {
    const { backend } = await answeredBy(always(status, body));
    await expect(backend.put("token", PERSON)).rejects.toMatchObject({
        status: null,
        isTransient: true,
        code,
        cause: { message: `HTTP ${status}` },
    });
});

it.each([
    { type: "budgets", record: {} },
    { ...PERSON, record: { ...PERSON.record, id: "C" } },
])("asks for an update, and skips nothing, if a page holds a record of a newer app: %#", async (change) => {
    const { backend } = await answeredBy(always(200, { ...PAGE, records: [PERSON, change] }));
    await expect(backend.pull("token", null)).rejects.toMatchObject({ status: 426, isTransient: true });
});

it.each([
    { records: [PERSON], cursor: 1, more: false },
    { ...PAGE, format: LEDGER_FORMAT - 1 },
])("asks for a newer server if a page names no format, or a lower one: %#", async (page) => {
    const { backend } = await answeredBy(always(200, page));
    await expect(backend.pull("token", null)).rejects.toMatchObject({ code: "update_server", isTransient: true });
});

it("keeps why no answer came, but neither token nor password", async () => {
    const { backend, server } = await answeredBy(({ socket }) => socket.destroy());
    const failure = () => backend.removeAccount("secret token", "secret password").catch((error) => error);
    const dropped = await failure();
    await once(server.close(), "close");
    const refused = await failure();
    expect([dropped.cause.message, refused.cause.message]).toEqual([
        expect.stringContaining("ECONNRESET"),
        expect.stringContaining("ECONNREFUSED"),
    ]);
    expect(inspect([dropped, refused], { depth: null, showHidden: true })).not.toContain("secret");
});

it("gives up on a poll after 7 s without a byte", async () => {
    const { backend, server } = await answeredBy(() => {});
    vi.useFakeTimers({ toFake: ["setTimeout", "clearTimeout"] });
    const outcome = backend.pull("token", null).catch((error) => error);
    await once(server, "request");
    await vi.advanceTimersByTimeAsync(7000);
    expect(await outcome).toMatchObject({ code: "no_answer", cause: { message: "Timed out" } });
});
