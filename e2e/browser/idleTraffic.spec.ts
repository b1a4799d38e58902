import { once } from "node:events";
import { connect, createServer } from "node:net";
import { pipeline } from "node:stream";
import { it, onTestFinished } from "vitest";
import { expect, lacksChromium, launchLeanBrowser, Phone, sqliteDatabase } from "../support";
import { serverForTest } from "../support/serverForTest";

const POLLS_A_MINUTE = 30;

/** Passes connections on to the server, and notes how many bytes had gone both ways when each poll began. */
const meterBefore = async (url) => {
    const bytesAtPoll = [];
    let bytes = 0;
    const count = (chunk) => {
        if (String(chunk).startsWith("GET /records")) {
            bytesAtPoll.push(bytes);
        }
        bytes += chunk.length;
    };
    const meter = createServer((client) => {
        const server = connect(new URL(url).port, "127.0.0.1");
        pipeline(client.on("data", count), server.on("data", count), client, () => {});
    });
    await once(meter.listen(0, "127.0.0.1"), "listening");
    onTestFinished(() => void meter.close());
    return { url: `http://127.0.0.1:${meter.address().port}`, bytesAtPoll };
};

it.skipIf(lacksChromium())("the polls of an idle minute cost at most 30 KB, headers included", async () => {
    const { url, bytesAtPoll } = await meterBefore((await serverForTest(sqliteDatabase())).url);
    const browser = await launchLeanBrowser();
    onTestFinished(() => browser.close());
    const phone = await Phone.open(browser, url, { serviceWorkers: "block" });
    await phone.onboard();
    await phone.signUp("us@example.org");
    const earlier = bytesAtPoll.length;
    await expect.poll(() => bytesAtPoll.length).toBeGreaterThan(earlier + 1);
    expect(POLLS_A_MINUTE * (bytesAtPoll.at(-1) - bytesAtPoll.at(-2))).toBeLessThanOrEqual(30_000);
});
