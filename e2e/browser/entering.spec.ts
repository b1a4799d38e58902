import { allRecords } from "@couple-expenses/core";
import { Book, couple, GROCERIES, LEISURE, nextId } from "@couple-expenses/testing";
import { it } from "vitest";
import { expect } from "../support";
import { browserSuite } from "../support/suite";

const KNOWN = { Lidl: GROCERIES, Bakery: GROCERIES, Market: GROCERIES, Cinema: LEISURE, Trattoria: LEISURE };

/** Seven categories, and five merchants of a euro each. */
const household = () => {
    const book = new Book();
    for (const [merchantName, categoryId] of Object.entries(KNOWN)) {
        book.spend({ merchantName, categoryId, amountCents: 100, date: "2027-01-05" });
    }
    const own = ["Car", "Health"].map((name) => ({
        type: "categories",
        record: { ...couple()[2].record, id: nextId(), name },
    }));
    return [...allRecords(book.ledger), ...own];
};

/** February's day, the amount and the merchant; and a category where the merchant is new. */
const STATEMENT = [
    [1, "42.18", "Lidl"],
    [1, "4.60", "Bakery"],
    [2, "61.02", "Fuel", "Car"],
    [3, "12.96", "Pharmacy", "Health"],
    [5, "38.44", "Lidl"],
    [5, "24.00", "Cinema"],
    [6, "17.30", "Market"],
    [8, "5.20", "Bakery"],
    [8, "51.76", "Lidl"],
    [9, "39.98", "Internet", "Utilities"],
    [10, "58.50", "Trattoria"],
    [12, "29.14", "Lidl"],
    [13, "21.80", "Market"],
    [13, "6.10", "Bakery"],
    [15, "47.32", "Lidl"],
    [15, "84.00", "Power", "Utilities"],
    [16, "57.88", "Fuel"],
    [17, "33.90", "Hardware", "Other"],
    [19, "44.06", "Lidl"],
    [20, "19.40", "Market"],
    [20, "26.00", "Cinema"],
    [22, "3.90", "Bakery"],
    [22, "36.72", "Lidl"],
    [23, "8.48", "Pharmacy"],
    [24, "64.20", "Trattoria"],
    [26, "53.28", "Lidl"],
    [26, "60.14", "Fuel"],
    [27, "15.70", "Market"],
    [27, "7.40", "Bakery"],
];

const JANUARY_6 = "2027-01-06T12:00:00+01:00";

browserSuite("entering", ({ onboarded }) => {
    it("takes the 29 lines of a bank statement in at most 60 taps, apart from typing", async () => {
        const phone = await onboarded({ records: household() });
        const { keyboard } = phone.page;
        const taps = await phone.countTaps(async () => {
            await phone.tap("Add expense");
            let shownDay = null;
            for (const [day, amount, merchant, category] of STATEMENT) {
                await expect(phone.field("Amount")).toBeFocused();
                await keyboard.type(`${amount}\n`);
                await keyboard.insertText(merchant);
                if (day - 1 === shownDay) {
                    await phone.tap("Day after");
                } else if (day !== shownDay) {
                    await phone.tap(phone.field("Date"));
                    await phone.type({ Date: `${day} Feb` });
                }
                shownDay = day;
                await phone.fillExpense({ category });
                await expect(phone.facts).toContainText(`· ${day} Feb`);
                await phone.tap("Save and add another");
                await expect(phone.text(`Saved €${amount} · ${merchant}`)).toBeVisible();
            }
            await phone.tap("Close");
        });
        expect(taps).toBeLessThanOrEqual(60);
        await expect(phone.sentence).toHaveText("Sam owes Alex €490.18");
    }, 240_000);

    it("has the date and its steps in view on a small phone with safe areas and suggestions", async () => {
        const phone = await onboarded({ records: household(), viewport: { width: 360, height: 640 } });
        const devtools = await phone.page.context().newCDPSession(phone.page);
        await devtools.send("Emulation.setSafeAreaInsetsOverride", { insets: { top: 47, bottom: 48 } });
        await phone.page.reload();
        await phone.typeExpense({ amount: "12" });
        const save = await phone.button("Save").boundingBox();
        expect(save.y + save.height).toBeLessThanOrEqual(640 - 48);
        for (const part of [
            phone.field("Amount"),
            phone.page.getByRole("group", { name: "Known merchants" }),
            phone.field("Date"),
            phone.button("Day before"),
            phone.button("Day after"),
        ]) {
            await expect(part).toBeInViewport({ ratio: 0.99 });
        }
    });

    it("calculates with all four signs from a decimal keypad", async () => {
        const phone = await onboarded();
        await phone.tap("Add expense", "Calculate");
        for (const [digits, ...signs] of [
            ["320", "Times"],
            ["2", "Plus", "Divided by"],
            ["7,46", "Plus"],
            ["5", "Minus"],
            ["0,79"],
        ]) {
            await expect(phone.field("Amount")).toBeFocused();
            await phone.page.keyboard.type(digits);
            await phone.tap(...signs);
        }
        await expect(phone.field("Amount")).toHaveValue("320×2÷7,46+5−0,79");
        await expect(phone.text("= €90.00")).toBeVisible();
        await phone.save();
        await expect(phone.sentence).toHaveText("Sam owes Alex €45.00");
    });

    it.each([
        ["en-GB", "1 Jul 2028"],
        ["en-US", "7 Jan 2028"],
    ])("reads 01/07/2028 in the order of a phone in %s, and then names the month", async (locale, shown) => {
        const phone = await onboarded({ locale });
        await phone.typeExpense({ date: "01/07/2028", note: "x" });
        await expect(phone.field("Date")).toHaveValue(shown);
        await phone.fillExpense({ date: "5 Jun", note: "y" });
        await expect(phone.field("Date")).toHaveValue("5 Jun 2026");
    });

    it("reads a second period as the last such, whatever the first was", async () => {
        const phone = await onboarded({ now: JANUARY_6, expenses: [{ amountCents: 7700, date: "2026-06-15" }] });
        await phone.tab("Stats");
        await phone.choose(/^Custom/);
        await phone.type({ "From date": "1 Mar", "To date": "31 Mar" });
        await phone.type({ "From date": "1 Jun", "To date": "30 Jun" });
        await expect(phone.field("From date")).toHaveValue("1 Jun 2026");
        await phone.field("To date").blur();
        await expect(phone.field("To date")).toHaveValue("30 Jun 2026");
        await expect(phone.text("No spending")).toHaveCount(0);
    });

    it("ends a repeat on the next 31 December", async () => {
        const phone = await onboarded({ now: JANUARY_6 });
        await phone.page.goto(new URL("repeat", phone.page.url()).href);
        const end = phone.page.getByRole("textbox", { name: /^End/ });
        await end.fill("31 Dec");
        await end.blur();
        await expect(end).toHaveValue("31 Dec 2027");
    });

    it("goes back to an entry from its copy and its return, and names an editor only after an edit", async () => {
        const phone = await onboarded({ expenses: [{ merchantName: "Lidl", amountCents: 4000 }] });
        await phone.tap(/^Lidl/, "Duplicate for today", "Close", "Record a return", "Close");
        await expect(phone.text("Added by")).toBeVisible();
        await expect(phone.text("Last changed by")).toHaveCount(0);
        await phone.tap("Edit");
        await phone.type({ Note: "Milk" });
        await phone.save();
        await expect(phone.text("Last changed by")).toBeVisible();

        await phone.tap("Record a return");
        await expect(phone.facts).toContainText("Groceries · 50/50");
        for (const inherited of [phone.field("Merchant"), phone.option("Groceries"), phone.fold]) {
            await expect(inherited).toHaveCount(0);
        }
        await phone.type({ Amount: "10" });
        await phone.save();
        await expect(phone.rows).toHaveCount(2);
        await expect(phone.page).toHaveURL(/\/$/);
    });

    it("keeps a long name on a personal item clear of the key", async () => {
        const name = "Maximiliane-Wilhelmine Walburg";
        const records = couple().map((one) =>
            one.record.id === "B" ? { ...one, record: { ...one.record, name } } : one
        );
        const phone = await onboarded({ records, viewport: { width: 360, height: 640 } });
        const label = `Of which only for ${name}`;
        await phone.tap("Add expense", phone.fold);
        await expect(phone.button("Calculate")).toHaveCount(1);
        await phone.type({ [label]: "5" });
        const signs = phone.button("Calculate").last().getByText("+");
        const room = async () => {
            const [above, below] = [await phone.text(label).boundingBox(), await signs.boundingBox()];
            return below.y - above.y - above.height;
        };
        await expect.poll(room).toBeGreaterThanOrEqual(0);
    });
});
