import { scrypt } from "node:crypto";
import { setImmediate as nextTurn } from "node:timers/promises";
import { expect, it, vi } from "vitest";
import { hashPassword, matchesPassword } from "./passwords";

// No hash ends until the test calls it back.
vi.mock("node:crypto", async (original) => ({ ...(await original()), scrypt: vi.fn<typeof scrypt>() }));

it("leaves two of Node's four worker threads to files, however many sign-ins are waiting", async () => {
    const started = vi.mocked(scrypt).mock.calls;
    const attempts = Array.from({ length: 30 }, (_, index) =>
        index % 2 ? hashPassword("a guess") : matchesPassword("a guess", undefined)
    );
    for (let ended = 0; ended < attempts.length; ended++) {
        await nextTurn();
        expect(started.length - ended).toBeOneOf([1, 2]);
        started[ended].at(-1)(null, Buffer.alloc(32));
    }
    await Promise.all(attempts);
});
