import { createServer } from "node:http";
import { describe, expect, it, onTestFinished } from "vitest";
import { expect as expectPage, lacksChromium, launchBrowser, PASSWORD, Phone, startServer } from "../support";
import { lacksWebKit, launchWebKit } from "./webkit";

const EMAIL = "us@example.org";
const PATIENCE = { timeout: 60_000 };
const eventually = (read) => expect.poll(read, PATIENCE);

describe.skipIf(lacksWebKit() || lacksChromium())("in WebKit", () => {
    it("a couple starts, spends, settles and syncs, reloads offline, and outlasts lost storage", async () => {
        const server = await startServer();
        onTestFinished(() => server.stop());
        const alex = await launchWebKit();
        onTestFinished(() => alex.close());
        const chromium = await launchBrowser();
        onTestFinished(() => chromium.close());
        const shows = (text) => eventually(alex.text).toContain(text);
        const amount = () => alex.run("return document.querySelector('[aria-label=Amount]')?.value");

        await alex.open(server.url);
        await alex.type({ "First person": "Alex", "Second person": "Sam" });
        await alex.tap("Continue", "AAlex", "Add expense");
        await alex.type({ Amount: "40", Merchant: "Corner Market" });
        await alex.tap("Save");
        await shows("Sam owes Alex €20.00");

        await alex.tap("History", "Calendar");
        await shows("€40.00 spent");
        await alex.tap("Home", "Settle up", "Record");
        await shows("You're even");

        await alex.tap("Sync status");
        await alex.type({ "E-mail": EMAIL, Password: PASSWORD });
        await alex.tap("Sign up", "Upload local data", "Done");
        const sam = await Phone.open(chromium, server.url);
        await sam.join(EMAIL);
        await sam.addExpense({ amount: "10" });
        await expectPage(sam.sentence).toHaveText("Alex owes Sam €5.00");
        await shows("Alex owes Sam €5.00");

        await eventually(() => alex.run("return navigator.serviceWorker.controller !== null")).toBe(true);
        await alex.tap("Add expense");
        await alex.type({ Amount: "30" });
        await server.stop();
        await alex.open(server.url);
        await eventually(amount).toBe("30");
        await alex.tap("Save");
        await shows("Sam owes Alex €10.00");

        await alex.run("indexedDB.deleteDatabase('couple-expenses')");
        await shows("saved again");
        await alex.open(server.url);
        await shows("Sam owes Alex €10.00");

        // Under automation this also ends the session and the service worker, so the reload is seen where it arrives.
        let pageLoads = 0;
        const standIn = createServer(({ headers }, response) => {
            pageLoads += Number(headers.accept?.includes("text/html"));
            response.writeHead(503).end();
        }).listen(Number(new URL(server.url).port), "127.0.0.1");
        onTestFinished(() => void standIn.close());
        alex.cutOffStorage();
        await expect.poll(() => pageLoads, PATIENCE).toBe(1);
    });
});
