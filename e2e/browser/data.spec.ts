import { readFileSync } from "node:fs";
import { setEntryDeleted, tidyOncePerDay } from "@couple-expenses/redux";
import { nextId } from "@couple-expenses/testing";
import { it } from "vitest";
import { expect, Phone } from "../support";
import { browserSuite } from "../support/suite";

const DELETED = nextId();

browserSuite("the couple's data", ({ url, open, onboarded, withPartner }) => {
    it("acceptance 11: the export holds every record, and restores to the same", async () => {
        const phone = await onboarded({
            expenses: [{ merchantName: "Épicerie Müller" }, { id: DELETED, amountCents: 900 }],
            earlier: (alex) => alex.run(() => setEntryDeleted(DELETED, true)).then(() => alex.settle()),
        });
        await phone.setOffline(true);
        const text = await phone.exported();
        const { version, exportedAt, ...sections } = JSON.parse(text);
        expect([version, exportedAt.slice(0, 10)]).toEqual([1, "2027-03-10"]);
        expect(
            Object.entries(sections)
                .map(([name, rows]) => `${name} ${rows.length}`)
                .join(", ")
        ).toBe("persons 2, categories 5, merchants 1, expenses 2, transfers 1, settlements 1, recurring 0");

        const newPhone = await open();
        await newPhone.pickFile(`\ufeff${text}\r\n`);
        await expect(newPhone.text("Which one are you on this phone?")).toBeVisible();
        await newPhone.tap("Sam");
        expect(JSON.parse(await newPhone.exported())).toEqual({ version, exportedAt: expect.any(String), ...sections });
    });

    it("names what is wrong with a file, and changes nothing", async () => {
        const phone = await open({ viewport: { width: 360, height: 640 } });
        const sample = readFileSync(new URL("../samples/export-1.json", import.meta.url), "utf8");
        for (const [content, message] of [
            [sample.slice(0, 500), "not valid JSON"],
            ['{"groups":[]}', "not a Couple Expenses export"],
            [JSON.stringify({ ...JSON.parse(sample), version: 99 }), "newer version"],
            [sample.replace('"EUR"', '"USD"'), "expenses, record 1, currency"],
        ]) {
            await phone.pickFile(content);
            await expect(phone.page.getByRole("alert")).toContainText(message);
            await expect(phone.page.getByRole("alert")).toBeInViewport({ ratio: 1 });
        }
        await phone.page.reload();
        await expect(phone.button("Restore from export")).toBeVisible();
    });

    it("restores from Settings, having shown both ledgers, what the file lacks, and that it signs out", async () => {
        const { alex, sam } = await withPartner({ expenses: [{}] });
        const file = JSON.parse(readFileSync(new URL("../samples/export-2.json", import.meta.url), "utf8"));
        await alex.tap("Settings", "Restore from export");
        const chooser = alex.page.waitForEvent("filechooser");
        await alex.tap("Choose a file");
        const buffer = Buffer.from(
            JSON.stringify({ ...file, expenses: file.expenses.filter(({ onlyBCents }) => !onlyBCents) })
        );
        await (await chooser).setFiles({ name: "export.json", mimeType: "application/json", buffer });
        await expect(alex.page.getByTestId("ledger-overview")).toHaveText([
            /Sam owes Alex €20.001 entry · last on 10 Mar/,
            /Alex owes Sam €15.468 entries · last on 1 May/,
        ]);
        await expect(alex.page.getByRole("alert")).toContainText("It lacks 1 entry that was settled");
        await expect(alex.text("signs this phone out first")).toBeVisible();
        await alex.tap("Replace with the file", "Alex");
        await expect(alex.status("This phone only")).toBeVisible();
        await expect(alex.sentence).toHaveText("Alex owes Sam €15.46");
        await expect(alex.page.getByText("other phone")).toHaveCount(0);
        expect((await sam.sync()).cents).toBe(2000);
        await alex.tap(/^Sync status/);
        await expect(alex.text("Sign in again")).toBeVisible();
        await expect(alex.field("E-mail")).toHaveValue(/@example.org/);
    });

    it("saves the ledger again, and says so, if the browser's storage is cleared under the tab", async () => {
        // The clearing would break off the day's upkeep, or the start's last read, which a save waits for.
        const phone = await onboarded({ earlier: (alex) => alex.run(tidyOncePerDay) });
        await phone.addExpense({ amount: "12" });
        const session = await phone.page.context().newCDPSession(phone.page);
        await session.send("Storage.clearDataForOrigin", { origin: url(), storageTypes: "indexeddb" });
        await phone.page.clock.fastForward(5000);
        await phone.tap(phone.page.getByTestId("loss"));
        await expect(phone.dialog).toContainText("has been saved again");
        expect(JSON.parse(await phone.download()).expenses).toHaveLength(1);
        await phone.page.reload();
        await expect(phone.sentence).toHaveText("Sam owes Alex €6.00");
    });

    it("keeps the sheet open, with what was typed, if storage fails", async () => {
        const phone = await onboarded();
        await phone.typeExpense({ amount: "12" });
        await phone.page.evaluate(() => {
            const { put } = IDBObjectStore.prototype;
            IDBObjectStore.prototype.put = function (value, key) {
                // Not a draft, nor the day's upkeep, which may come at any moment.
                if (key.includes("/expenses/")) {
                    IDBObjectStore.prototype.put = put;
                    queueMicrotask(() => this.transaction.abort());
                }
                return put.call(this, value, key);
            };
        });
        await phone.tap("Save");
        await expect(phone.page.getByRole("alert")).toContainText("Not saved");
        expect(phone.complaints.splice(0)).toEqual([expect.stringContaining("Caused by AbortError")]);
        await expect(phone.sentence).toHaveText("You're even");
        await phone.save();
        await expect(phone.sentence).toHaveText("Sam owes Alex €6.00");
    });

    it("reports a damaged shard on Home", async () => {
        const phone = await onboarded({ expenses: [{ amountCents: 1200 }] });
        await phone.page.evaluate(async () => {
            const database = await new Promise((resolve) =>
                indexedDB.open("couple-expenses").addEventListener("success", ({ target }) => resolve(target.result))
            );
            const store = database.transaction("values", "readwrite").objectStore("values");
            store.getAllKeys().addEventListener("success", ({ target }) =>
                store.put(
                    "{",
                    target.result.find((key) => key.includes("/expenses/"))
                )
            );
            await new Promise((resolve) => store.transaction.addEventListener("complete", resolve));
        });
        await phone.page.reload();
        await expect(phone.page.getByRole("alert")).toContainText("cannot be read");
        expect(phone.complaints.splice(0)).toEqual([expect.stringContaining("Caused by SyntaxError")]);
        await phone.tap(phone.page.getByTestId("damage"), "Go on without it");
        await expect(phone.page.getByRole("alert")).toHaveCount(0);
    });

    it("two tabs see each other's entries, and lose none", async () => {
        const phone = await onboarded();
        const tab = new Phone(await phone.page.context().newPage());
        await tab.page.goto(url());
        await phone.typeExpense({ amount: "10", merchant: "Shop" });
        await tab.typeExpense({ amount: "30", merchant: "Shop" });
        await Promise.all([phone.save(), tab.save()]);
        await expect(phone.sentence).toHaveText("Sam owes Alex €20.00");
        await expect(tab.sentence).toHaveText("Sam owes Alex €20.00");
    });

    it("opens and works with no network", async () => {
        const phone = await onboarded({ serviceWorkers: "allow" });
        await phone.page.evaluate(() => navigator.serviceWorker.ready);
        await phone.setOffline(true);
        await phone.page.reload();
        await phone.addExpense({ amount: "8" });
        await expect(phone.sentence).toHaveText("Sam owes Alex €4.00");
    });
});
