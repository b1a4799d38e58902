import { allRecords, flaggedPairs } from "@couple-expenses/core";
import { flagDuplicates, removeCategory } from "@couple-expenses/redux";
import { anExpense, aTransfer, couple, GROCERIES, LEISURE, nextId, seededLedger } from "@couple-expenses/testing";
import { it } from "vitest";
import { enlargeText, expect, showcase, SHOWCASE_NOW } from "../support";
import { browserSuite } from "../support/suite";

const SHOP = { latitude: 48.137, longitude: 11.575 };

const twice = (fields) => ["2027-03-14", "2027-03-17"].map((date) => ({ ...fields, date }));
const TWO_PAIRS = [
    ...twice({ amountCents: 111, merchantName: "Kiosk" }),
    ...twice({ amountCents: 222, merchantName: "Florist" }),
];

browserSuite("finding and summing up", ({ onboarded, withPartner }) => {
    const withShowcase = async (tab, extras, options) => {
        const records = showcase({ A: "Alex", B: "Sam" }, extras);
        const phone = await onboarded({ now: SHOWCASE_NOW, records, ...options });
        await phone.tab(tab);
        return phone;
    };

    it("searches on all criteria together, and clears them in one tap", async () => {
        const phone = await withShowcase("History");
        await phone.type({ Search: "MULLER" });
        await expect(phone.text("6 results · €357.50 spent")).toBeVisible();
        await phone.type({ Search: "er" });
        await phone.tap("Filters");
        await phone.choose("Expenses");
        await phone.choose("Sam");
        await phone.tap(phone.checkbox("Groceries"));
        await phone.tap(phone.checkbox("Leisure"));
        await phone.type({
            "Amount from": "100",
            "Amount to": "99",
            "From date": "2027-02-01",
            "To date": "3 March 2027",
        });
        await expect(phone.page.getByRole("alert")).toHaveText("This is below the lowest amount");
        await phone.type({ "Amount to": "140,00" });
        await expect(phone.text("2 results · €241.24 spent")).toBeVisible();
        await phone.tap("Clear");
        await expect(phone.field("Amount from")).toHaveValue("");
        await expect(phone.button("Settled up to 28 February")).toBeVisible();
    });

    it("shows each day's total in the calendar, without transfers, and a tap filters the list", async () => {
        const phone = await withShowcase("History");
        await phone.choose("Calendar");
        await phone.tap(/^13 .*€72.20/);
        await expect(phone.rows).toHaveText([/^Harbour Cinema/]);
        await phone.tap("Previous month", "28 February 2027");
        await expect(phone.rows).toHaveText([/^Settling transfer/]);
    });

    it("lists possible duplicates, to dismiss or to delete one", async () => {
        const phone = await withShowcase("History", TWO_PAIRS);
        await phone.choose("Possible duplicates (2)");
        await phone.tap("Delete Kiosk, 17 Mar 2027");
        await expect(phone.dialog).toContainText("Kiosk · €1.11Alex paid · 17 Mar");
        await phone.tap("Delete");
        await expect(phone.page.getByTestId("duplicate-pair")).toHaveCount(1);
        await phone.tap("Dismiss");
        await expect(phone.text("No possible duplicates")).toBeVisible();
        await phone.page.reload();
        await phone.tab("History");
        await phone.page.clock.runFor(5000);
        await expect(phone.option("Possible duplicates")).toBeVisible();
    });

    it("lists none of six tolls that were saved anyway, on either phone", async () => {
        const { alex, sam } = await withPartner();
        const toll = { amount: "2.80", merchant: "Toll" };
        await alex.addExpense({ ...toll, date: "1 Mar" });
        for (const day of [1, 2, 4, 5, 5]) {
            await alex.typeExpense({ ...toll, date: `${day} Mar` });
            await alex.tap("Save", "Save anyway");
            await expect(alex.button("Save")).toHaveCount(0);
        }
        await expect(alex.status("Synced")).toBeVisible();
        // A pair that nobody was asked about shows that the check has run.
        await sam.spend({ amountCents: 999 }, { amountCents: 999 });
        await sam.run(flagDuplicates);
        expect(allRecords(sam.ledger).filter(({ type }) => type === "expenses")).toHaveLength(8);
        expect(flaggedPairs(sam.ledger).map(({ entries }) => entries[0].amountCents)).toEqual([999]);
        await alex.tab("History");
        await alex.page.clock.runFor(1000);
        await expect(alex.option("Possible duplicates (1)")).toBeVisible();
    });

    it("lists a transfer that was typed beside a standing order's, and deletes it", async () => {
        const ordered = aTransfer({ recurringId: nextId(), date: "2027-03-01" });
        const phone = await onboarded({ records: [...couple(), ordered, aTransfer({ date: "2027-03-02" })] });
        await phone.tab("History");
        await phone.choose("Possible duplicates (1)");
        await phone.tap("Delete Transfer, 2 Mar 2027");
        await expect(phone.dialog).toContainText(/Transfer · €20.00Sam → Alex · 2 Mar.*Alex owes Sam €20.00/);
        await phone.tap("Delete");
        await expect(phone.text("No possible duplicates")).toBeVisible();
    });

    it("says that swapping the names turns the loan round", async () => {
        const phone = await onboarded({ records: [...couple(), aTransfer({ fromId: "A", loan: true })] });
        await phone.tap("Settings", "Names");
        await phone.type({ "First person’s name": "Sam", "Second person’s name": "Alex" });
        await phone.tap("Save");
        await expect(phone.dialog).toContainText(/Loan: Sam owes Alex €20.00Afterwards.*Loan: Alex owes Sam €20.00/);
    });

    it("gives statistics for each period, and a month's table from the trend", async () => {
        const phone = await withShowcase("Stats");
        const people = phone.page.getByTestId("by-person");
        await expect(people).toContainText(/€1,698.67.*AlexPaid€1,249.00Share€967.34SamPaid€449.67Share€731.33/);
        await expect(phone.page.getByTestId("by-category").getByRole("button")).toHaveText([
            "Rent€1,180.0070%",
            "Groceries€304.7718%",
            "Utilities€141.708%",
            "Leisure€72.204%",
        ]);
        await phone.choose("Last month");
        await expect(people).toContainText("€1,841.67");
        await phone.choose("Custom range");
        await phone.type({ "From date": "1 Mar 2027", "To date": "1 Mar 2027" });
        await expect(people).toContainText("€1,180.00");
        await phone.type({ "From date": "2 Mar 2027", "To date": "2 Mar 2027" });
        await expect(phone.text("No spending in this period")).toBeVisible();
        await phone.tap("Feb 2027: €1,841.67");
        await expect(phone.page.getByTestId("month-figures")).toContainText("Rent€1,180.0064%");
    });

    it("offers this year and last year, and opens a category with its period, total and what each paid", async () => {
        const phone = await withShowcase("Stats");
        const people = phone.page.getByTestId("by-person");
        await phone.choose("Custom range");
        await phone.type({ "From date": "no day" });
        await phone.tap("Last year");
        await expect(people).toContainText("1 January 2026 to 31 December 2026");
        await expect(phone.page.getByRole("alert")).toHaveCount(0);
        await phone.tap(/^Rent/);
        await expect(phone.page.getByTestId("category-spending")).toHaveText(
            /€3,540.001 January 2026 to 31 December 2026 · 3 entriesAlexPaid€3,540.00Share€2,124.00SamPaid€0.00Share€1,416.00$/
        );
        await phone.tap("Back", "This year");
        await expect(people).toContainText("1 January to 18 March");
    });

    it("ends the custom range today after two months open, unless another end was chosen", async () => {
        const phone = await withShowcase("Stats");
        const people = phone.page.getByTestId("by-person");
        await phone.setClock("2027-05-20T09:00:00+02:00");
        await phone.choose("Custom range");
        await expect(people).toContainText("1 January to 20 May");
        await phone.tap("Last year");
        await phone.setClock("2027-05-21T09:00:00+02:00");
        await expect(people).toContainText("to 31 December 2026");
    });

    it("has a line for a period with only a transfer, and keeps the loan's apart", async () => {
        const february = [
            { amountCents: 900_000, loan: true },
            { amountCents: 300, categoryId: LEISURE },
        ];
        const phone = await onboarded({
            records: [
                ...couple(),
                aTransfer(),
                aTransfer({ amountCents: 10_000, loan: true }),
                ...february.map((fields) => anExpense({ date: "2027-02-05", ...fields })),
            ],
        });
        await expect(phone.rows.filter({ hasText: "€9,000.00" })).toContainText("you get €4,500.00");
        await expect(phone.rows.filter({ hasText: /loan/i })).toHaveCount(2);
        await phone.tab("Stats");
        await expect(phone.text("No spending in this period")).toBeVisible();
        await expect(phone.page.getByTestId("transferred")).toHaveText("Sam sent Alex €20.00");
        await expect(phone.page.getByTestId("loan-activity")).toHaveText("Loan: Sam sent Alex €100.00");
        await phone.choose("Last month");
        await expect(phone.page.getByTestId("by-person")).toContainText(/€9,003.00.*Loan: €9,000.00 spent/);
        await expect(phone.button(/^Leisure/)).toHaveText("Leisure€3.00under 1%");
        await phone.tab("History");
        await phone.type({ Search: "loan" });
        await expect(phone.text("2 results · €9,000.00 spent · €100.00 transferred")).toBeVisible();
    });

    it("heads each month with its spending, and marks what the reader gets otherwise than what they owe", async () => {
        const phone = await withShowcase("History");
        await expect(phone.page.getByRole("heading", { name: "March 2027" }).locator("..")).toHaveText(
            "March 2027€1,698.67 spent"
        );
        const [gets, owes] = await Promise.all(
            [/^you get/, /^you owe/].map((words) =>
                phone.rows
                    .getByText(words)
                    .first()
                    .evaluate((text) => ({
                        color: getComputedStyle(text).color,
                        arrow: text.previousSibling.querySelector("path").getAttribute("d"),
                    }))
            )
        );
        expect(gets.color).not.toBe(owes.color);
        expect(gets.arrow).not.toBe(owes.arrow);
    });

    it("draws only the rows of History that are in view", async () => {
        const phone = await onboarded({ records: allRecords(seededLedger(3000, 1, "2027-03-10")) });
        await phone.tab("History");
        await phone.rows.first().hover();
        const drawn = new Set();
        const scrollOn = async () => {
            await phone.page.mouse.wheel(0, 2000);
            (await phone.rows.allTextContents()).forEach((row) => drawn.add(row));
            return drawn.size;
        };
        await expect.poll(scrollOn, { intervals: [0], timeout: 60_000 }).toBeGreaterThan(200);
        await expect.poll(() => phone.rows.count()).toBeLessThan(100);
    });

    it("finds by each word's merchant, note, category, kind or amount, under month headings", async () => {
        const cake = { merchantName: "Bäckerei", amountCents: 450, onlyBCents: 200 };
        const wine = { merchantName: "Lidl", note: "red wine", amountCents: 2340, date: "2027-03-17" };
        const phone = await withShowcase("History", [
            wine,
            { ...wine, note: "", amountCents: 999, refund: true },
            cake,
            { ...cake, onlyBCents: 0, refund: true },
        ]);
        for (const [Search, summary] of [
            ["rent", "6 results · €7,080.00 spent"],
            ["transfer", /^1 result · €[\d,.]+ transferred$/],
            ["23.40", "1 result · €23.40 spent"],
            ["money back lidl", "1 result · €9.99 came back"],
            ["baeckerei", "2 results · €0.00 spent"],
            ["personal", "1 result · €4.50 spent"],
            ["lidl", "2 results · €13.41 spent"],
            ["lidl wine", "1 result · €23.40 spent"],
        ]) {
            await phone.type({ Search });
            await expect(phone.text(summary)).toBeVisible();
        }
        await phone.type({ Search: "pizzeria" });
        await expect(phone.page.getByRole("heading", { level: 2 })).toHaveText(["February 2027"]);
    });

    it("shows the filters that are on, keeps them through a look at the calendar, and takes one off at a tap", async () => {
        const phone = await withShowcase("History");
        const active = phone.page.getByRole("group", { name: "Filters that are on" }).getByRole("checkbox");
        await phone.type({ Search: "corner" });
        await phone.tap("Filters");
        await phone.choose("Sam");
        await phone.type({ "Amount from": "140", "From date": "1 Mar" });
        await phone.tap("Filters");
        await phone.choose("Calendar");
        await phone.choose("List");
        await expect(active).toHaveText(["Sam paid", "At least €140.00", "From 1 Mar"]);
        await expect(phone.field("Search")).toHaveValue("corner");
        await expect(phone.text("Nothing matches")).toBeVisible();
        await phone.tap(active.nth(1));
        await expect(phone.text("2 results")).toBeVisible();
        await phone.tap("Clear");
        await expect(active).toHaveCount(0);
    });

    it("follows what the partner does meanwhile, and reads a period without years as the last one", async () => {
        const june = { date: "2026-06-01", amountCents: 2000 };
        const expenses = [june, { ...june, amountCents: 1000, categoryId: LEISURE }];
        const { alex, sam } = await withPartner({ now: "2027-01-06T12:00:00+01:00", expenses });
        await alex.tab("History");
        await alex.tap("Filters", alex.checkbox("Leisure"));
        await alex.type({ "From date": "1 Mar", "To date": "31 Dec" });
        await expect(alex.text("1 result · €10.00 spent")).toBeVisible();

        await sam.run(() => removeCategory(LEISURE, GROCERIES));
        await expect(alex.text("2 results · €30.00 spent")).toBeVisible();
        await expect(alex.checkbox("Groceries")).toBeChecked();
        await sam.spend(june);
        await expect(alex.option("Possible duplicates (1)")).toBeVisible();
    });

    it("dismisses one pair at a double tap, and brings it back with Undo", async () => {
        const phone = await withShowcase("History", TWO_PAIRS);
        const pairs = phone.page.getByTestId("duplicate-pair");
        await phone.choose("Possible duplicates (2)");
        const { x, y } = await phone.button("Dismiss").first().boundingBox();
        // Held still, so that a slow machine cannot stretch the gap between the taps.
        await phone.page.clock.pauseAt(Date.parse(SHOWCASE_NOW) + 600_000);
        await phone.page.mouse.click(x + 20, y + 20);
        await expect(pairs).toHaveCount(1);
        await phone.page.clock.runFor(180);
        await phone.page.mouse.click(x + 20, y + 20);
        await phone.page.clock.resume();
        await phone.tap("Undo");
        await expect(pairs).toHaveCount(2);
    });

    it("brings the answer to a tapped day or month into view on a small phone", async () => {
        const phone = await withShowcase("History", [], { viewport: { width: 360, height: 640 } });
        await phone.choose("Calendar");
        await phone.tap(/^3 €/);
        await expect(phone.rows).toHaveCount(1);
        await expect(phone.rows).toBeInViewport({ ratio: 1 });
        await phone.tab("Stats");
        for (const [period, month] of [
            ["This month", /^Feb 2027/],
            ["Custom range", /^Jan 2027/],
        ]) {
            await phone.choose(period);
            await phone.tap(month);
            await expect(phone.page.getByTestId("month-figures").getByRole("button").nth(2)).toBeInViewport({
                ratio: 1,
            });
            await expect(phone.button(month)).toBeInViewport({ ratio: 1 });
        }
    });

    it.each([
        ["el-GR", 320, false, "Mon"],
        ["en-US", 360, true, "S"],
    ])("fits each day's total and starts the week right in %s at %i px", async (locale, width, isLarge, weekday) => {
        const extras = [{ amountCents: 99_999, date: "2027-03-07" }];
        const phone = await withShowcase("History", extras, { locale, viewport: { width, height: 640 } });
        await phone.choose("Calendar");
        if (isLarge) {
            await enlargeText(phone.page);
        }
        const days = phone.button(/^\d+ .*€/);
        const isEachTotalWhole = () =>
            days.evaluateAll((cells) =>
                cells.every((cell) => {
                    const range = document.createRange();
                    range.selectNodeContents(cell.lastElementChild);
                    return (
                        range.getClientRects().length === 1 && range.getBoundingClientRect().width <= cell.clientWidth
                    );
                })
            );
        await expect(days).toHaveCount(7);
        await expect.poll(isEachTotalWhole).toBe(true);
        await expect(phone.page.getByTestId("weekdays").locator("> *").first()).toHaveText(weekday);
        // 1 March 2027 is a Monday.
        const [monday, sunday] = await Promise.all(
            [/^1 .*€/, /^7 .*€/].map((name) => phone.button(name).boundingBox())
        );
        expect(sunday.x > monday.x).toBe(locale === "el-GR");
    });

    it("gives money back no bar, and starts the trend with the ledger", async () => {
        const refund = { amountCents: 3000, refund: true, date: "2027-03-05", categoryId: LEISURE };
        const phone = await onboarded({
            records: [
                ...couple(),
                anExpense(refund),
                anExpense({ ...refund, date: "2027-02-06" }),
                anExpense({ date: "2027-02-05" }),
            ],
        });
        await phone.tab("Stats");
        await expect(phone.page.getByTestId("by-person")).toContainText(/−€30.00.*More came back than was spent/);
        await expect(phone.page.getByTestId("bars")).toHaveCount(0);
        await expect(phone.button(/^\w+ \d{4}: /)).toHaveText(["Feb", "Mar"]);
        await phone.choose("Last month");
        await expect(phone.page.getByTestId("bars")).toBeVisible();
        await expect(phone.page.getByTestId("by-category").getByRole("button")).toHaveText([
            "Groceries€40.00100%",
            "Leisure−€30.00More came back than was spent",
        ]);
    });

    it("recognises a merchant by location only after opting in, and never overwrites or waits", async () => {
        const phone = await onboarded({ geolocation: SHOP, permissions: ["geolocation"] });
        const saveLocation = phone.switch("Save location");
        await phone.tap("Add expense");
        await expect(saveLocation).toHaveCount(0);
        await phone.tap("Close", "Settings");
        await phone.tap(phone.switch("Location"));
        await expect(phone.switch("Location")).toBeChecked();
        await phone.tap("Back");
        await phone.typeExpense({ amount: "5", merchant: "Bakery" });
        await expect(saveLocation).toBeChecked();
        await phone.save();

        await phone.page.context().setGeolocation({ ...SHOP, latitude: SHOP.latitude + 0.0005 });
        await phone.tap("Add expense");
        await expect(phone.field("Merchant")).toHaveValue("Bakery");
        await phone.tap("Close");

        await phone.page.evaluate(
            () => void (navigator.geolocation.getCurrentPosition = (answer) => (window.answer = answer))
        );
        await phone.typeExpense({ amount: "6", merchant: "Kiosk" });
        await phone.page.evaluate((coords) => window.answer({ coords }), SHOP);
        await expect(phone.field("Merchant")).toHaveValue("Kiosk");
        await phone.save();
        await phone.addExpense({ amount: "7" });
        await expect(phone.rows).toHaveText([/^Groceries/, /^Kiosk/, /^Bakery/]);
    });

    it.each(["Location", "Notifications"])("puts %s back off if the permission is denied", async (name) => {
        const phone = await onboarded({ permissions: [] });
        await phone.tap("Settings");
        await phone.tap(phone.switch(name));
        await phone.tap("Enable in system settings");
        await expect(phone.text("browser’s settings")).toBeVisible();
        await expect(phone.switch(name)).not.toBeChecked();
    });
});
