import { allRecords } from "@couple-expenses/core";
import { anExpense, Book, couple, GROCERIES, LEISURE, nextId } from "@couple-expenses/testing";
import { it } from "vitest";
import { expect } from "../support";
import { browserSuite } from "../support/suite";

const SHOP = { latitude: 48, longitude: 11 };
const SHOPS = ["Lidl", "Bakery", "Pharmacy"];

const withShops = () => {
    const book = new Book();
    SHOPS.forEach((merchantName, index) =>
        book.spend({
            merchantName,
            amountCents: 2 + 2 * index,
            date: "2027-01-05",
            categoryId: index === 2 ? LEISURE : GROCERIES,
            position: index === 2 ? { lat: 48, lng: 11 } : null,
        })
    );
    return allRecords(book.ledger);
};

browserSuite("entering receipts", ({ open, onboarded }) => {
    it("takes backdated ones in three taps each, and confirms each with Undo", async () => {
        const phone = await onboarded({ records: withShops() });
        const taps = await phone.countTaps(async () => {
            await phone.tap("Add expense");
            for (let receipt = 1; receipt <= 4; receipt++) {
                await expect(phone.field("Amount")).toBeFocused();
                await phone.page.keyboard.type(String(2 * receipt));
                await phone.tap(SHOPS[receipt % 3]);
                await phone.tap(phone.field("Date"));
                await phone.fillExpense({ date: `${receipt}.2.` });
                await phone.tap("Save and add another");
                await expect(phone.text(`Saved €${2 * receipt}.00 · ${SHOPS[receipt % 3]}`)).toBeVisible();
            }
        });
        expect(taps).toBe(1 + 4 * 3);
        await expect(phone.field("Date")).toHaveValue("4 Feb 2027");
        await phone.tap("Undo", "Close");
        await expect(phone.sentence).toHaveText("Sam owes Alex €6.06");
    });

    it("keeps the payer, steps back a day, asks about a far date, and undoes from the toast", async () => {
        const phone = await onboarded();
        await phone.typeExpense({ amount: "10", payer: "Sam" });
        await phone.tap("Day before", "Day before", "Day after");
        await phone.tap("Save and add another");
        await expect(phone.field("Amount")).toHaveValue("");
        await expect(phone.option("Sam")).toBeChecked();
        await expect(phone.facts).toHaveText("Sam paid · Groceries · 50/50 · Yesterday");
        await expect(phone.text("Saved €10.00")).toBeVisible();
        await phone.fillExpense({ amount: "0" });
        await expect(phone.field("Amount")).toHaveAttribute("aria-invalid", "false");
        await phone.fillExpense({ amount: "" });
        await phone.tap("Save");
        await expect(phone.field("Amount")).toHaveAttribute("aria-invalid", "true");
        await expect(phone.text(/^(Saved|Undo)/)).toHaveCount(0);
        await phone.fillExpense({ amount: "30", date: "5.3.29" });
        await phone.tap("Save");
        await expect(phone.dialog).toContainText("5 March 2029");
        await phone.tap("Save anyway");
        await expect(phone.sentence).toHaveText("Alex owes Sam €20.00");
        await phone.tap("Undo");
        await expect(phone.sentence).toHaveText("Alex owes Sam €5.00");
    });

    it("fits a small phone without scrolling, with the amount as its largest text", async () => {
        const phone = await onboarded({ records: withShops(), viewport: { width: 360, height: 640 } });
        await phone.typeExpense({ amount: "84.30", merchant: "Lidl" });
        for (const part of [phone.field("Amount"), phone.fold]) {
            await expect(part).toBeInViewport({ ratio: 0.99 });
        }
        const { scrolling, largest } = await phone.page.locator("[data-keys=sheet]").evaluate((sheet) => {
            const [parts, style] = [[...sheet.querySelectorAll("*")], getComputedStyle];
            const sizeOf = (part) => parseFloat(style(part).fontSize);
            return {
                scrolling: parts.filter(
                    (part) => style(part).overflowY === "auto" && part.scrollHeight > part.clientHeight
                ).length,
                largest: parts
                    .filter((part) => part.matches("input"))
                    .concat(sheet.querySelector("h1"))
                    .sort((one, other) => sizeOf(other) - sizeOf(one))[0].ariaLabel,
            };
        });
        expect([scrolling, largest]).toEqual([0, "Amount"]);
    });

    it("shows category, split and date above the keyboard, with ten categories, and Enter does not save", async () => {
        const more = Array.from({ length: 5 }, (_, index) => ({
            type: "categories",
            record: { ...couple()[2].record, id: nextId(), name: `Own ${index}` },
        }));
        const phone = await onboarded({ records: [...couple(), ...more], viewport: { width: 360, height: 640 } });
        await phone.tap("Add expense");
        await phone.page.setViewportSize({ width: 360, height: 340 });
        await phone.type({ Amount: "12" });
        await expect(phone.facts).toHaveText("Groceries · 50/50 · Today");
        for (const part of [phone.field("Amount"), phone.facts, phone.button("Save")]) {
            await expect(part).toBeInViewport({ ratio: 0.99 });
        }
        await phone.page.keyboard.press("Enter");
        await phone.tap("Close", "Discard");
        await expect(phone.sentence).toHaveText("You're even");
    });

    it("adds a category from the sheet and chooses it, with nothing lost, even over a reload", async () => {
        const phone = await onboarded();
        await phone.typeExpense({ amount: "30", merchant: "Vet", category: "Leisure" });
        await phone.tap("New category", "Close");
        await expect(phone.option("Leisure")).toBeChecked();
        await phone.tap("New category");
        await phone.type({ Name: "Pets" });
        await phone.page.reload();
        await expect(phone.field("Name")).toHaveValue("Pets");
        await phone.tap("Save");
        await expect(phone.facts).toHaveText("Pets · 50/50 · Today");
        await expect(phone.field("Name")).toHaveCount(0);
        await phone.save();
        await expect(phone.rows).toHaveText([/^Vet€30.00/]);
    });

    it("asks a copy for another category than an archived one, which Edit keeps on offer", async () => {
        const archived = couple().map((change) =>
            change.record.id === LEISURE ? { ...change, record: { ...change.record, archived: true } } : change
        );
        const phone = await onboarded({ records: [...archived, anExpense({ categoryId: LEISURE })] });
        await phone.tap(/^Leisure/, "Edit");
        await phone.fillExpense({ category: "Rent" });
        await phone.fillExpense({ category: "Leisure" });
        await phone.tap("Close", "Duplicate for today", "Save");
        await expect(phone.option("Leisure")).toHaveCount(0);
        await expect(phone.text("category is archived. Choose another.")).toBeInViewport();
        await expect(phone.page.getByTestId("expense-problem")).toHaveText("Choose a category");
        await phone.fillExpense({ category: "Other" });
        await phone.save();
        await expect(phone.rows).toHaveText([/^Other/, /^Leisure/]);
    });

    it("does nothing at the second tap of a double one", async () => {
        const phone = await open();
        const tapTwice = async (name) => {
            await phone.pause();
            // In the page, so that the 180 ms hold on a busy machine too.
            await phone.button(name).evaluate(async (button) => {
                const { x, y, width, height } = button.getBoundingClientRect();
                button.click();
                await new Promise((resolve) => setTimeout(resolve, 180));
                document.elementFromPoint(x + width / 2, y + height / 2).click();
            });
        };
        await phone.type({ "First person’s name": "Alex", "Second person’s name": "Sam" });
        await tapTwice("Continue");
        await phone.tap("Alex");
        await phone.typeExpense({ amount: "50" });
        await tapTwice("Save");
        await expect(phone.button("Undo")).toBeVisible();
        await expect(phone.button("Save")).toHaveCount(0);
        await phone.typeExpense({ amount: "50" });
        await tapTwice("Save");
        await expect(phone.dialog).toContainText("Already recorded?");
    });

    it("fills in the merchant nearby, but only offers one that arrives late", async () => {
        const phone = await onboarded({ geolocation: SHOP, permissions: ["geolocation"], records: withShops() });
        await phone.switchOn("Location");
        await phone.tap("Add expense");
        await expect(phone.field("Merchant")).toHaveValue("Pharmacy");
        const saveLocation = phone.switch("Save location");
        await expect(saveLocation).toBeChecked();
        await expect(saveLocation).toBeInViewport();
        await phone.tap("Close", /^Pharmacy/, "Duplicate for today");
        await expect(saveLocation).not.toBeChecked();
        await phone.tap("Close", "Back");

        await phone.page.evaluate(() => {
            const read = navigator.geolocation.getCurrentPosition.bind(navigator.geolocation);
            navigator.geolocation.getCurrentPosition = (...args) => (window.arrive = () => read(...args));
        });
        await phone.typeExpense({ amount: "12" });
        await phone.page.evaluate(() => window.arrive());
        await expect(phone.button("Nearby: Pharmacy")).toBeVisible();
        await expect(phone.facts).toHaveText("Groceries · 50/50 · Today");
    });

    it("reads the digits of a Persian phone, keeps Hebrew names in order, and refuses an invisible name", async () => {
        const phone = await open({ locale: "fa-IR" });
        await phone.type({ "First person’s name": "\u200b", "Second person’s name": "דן" });
        await phone.tap("Continue");
        await expect(phone.field("First person’s name")).toHaveAccessibleDescription(/nothing that can be seen/);
        await phone.onboard("שרה", ["שרה", "דן"]);
        await phone.addTransfer("۱۲٫۵۰", "דן");
        await expect(phone.sentence).toContainText("۱۲٫۵۰");
        const leftEdges = (locator, words) =>
            locator.evaluate((element, parts) => {
                const text = element.firstChild;
                return parts.map((part) => {
                    const range = new Range();
                    range.setStart(text, text.data.indexOf(part));
                    range.setEnd(text, text.data.indexOf(part) + part.length);
                    return range.getBoundingClientRect().left;
                });
            }, words);
        for (const edges of [
            await leftEdges(phone.sentence, ["שרה", "owes", "דן"]),
            await leftEdges(phone.text("→"), ["דן", "→", "שרה"]),
        ]) {
            expect(edges).toEqual(edges.toSorted((first, second) => first - second));
        }
    });
});
