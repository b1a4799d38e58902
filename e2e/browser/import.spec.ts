import { readSplitwise } from "@couple-expenses/core";
import { importSplitwise, setProfile } from "@couple-expenses/redux";
import { nextId, pickedText, splitwiseText, type FileRow } from "@couple-expenses/testing";
import { it } from "vitest";
import { expect, type Phone } from "../support/phone";
import { browserSuite } from "../support/suite";

const ROWS: FileRow[] = [
    ["2027-02-01", "Flat", "Rent", 90_000, 36_000],
    ["2027-02-03", "Bakery", "Groceries", 1001, -500],
    ["2027-02-09", "Sam O. paid Alex R.", "Payment", 10_000, -10_000],
];

const chooseFile = async (phone: Phone, text: string): Promise<void> => {
    const [chooser] = await Promise.all([phone.page.waitForEvent("filechooser"), phone.tap("Choose a file")]);
    await chooser.setFiles({ name: "flat.csv", mimeType: "text/csv", buffer: Buffer.from(text) });
};

browserSuite("importing from Splitwise", (world) => {
    it("starts a ledger from the first screen, whose rows can be edited without moving a cent", async () => {
        const phone = await world.open();
        await phone.tap("Import from Splitwise");
        await chooseFile(phone, splitwiseText(ROWS).replace("10.01", "ten"));
        await expect(phone.text("“ten” in line 4 is not an amount")).toBeVisible();

        await chooseFile(phone, splitwiseText(ROWS).replace("\n\n", "\n2027-01-05,Hut,Hotel,90,NOK,45,-45\n"));
        await expect(phone.text("1 row in NOK is left out")).toContainText("Sam owes Alex 45.00 NOK");
        await phone.tap("Import");
        await expect(phone.text("Choose one to go on")).toBeVisible();
        await phone.choose("Sam");
        await phone.tap("Import");
        await expect(phone.sentence).toHaveText("Sam owes Alex €255.00");
        await expect(phone.text("Does one of you already owe the other?")).toHaveCount(0);
        await expect(phone.rows.nth(1)).toHaveText(/^Bakery€10.01.*you get €5.00$/);

        await phone.tap(phone.rows.nth(1), "Edit");
        await phone.fillExpense({ merchant: "Baker" });
        await phone.save();
        await phone.tap("Back");
        await expect(phone.rows.nth(1)).toHaveText(/^Baker€10.01.*you get €5.00$/);
    });

    it("takes a later export from Restore, asks who is who, and whether a changed row goes, and is undone in Changes", async () => {
        const { alex, sam } = await world.withPartner();
        await alex.tap("Settings", "Import from Splitwise");
        await chooseFile(alex, splitwiseText(ROWS, "Mausi,Bär"));
        await alex.choose("Sam");
        await expect(alex.text("Then “Bär” is Alex.")).toBeVisible();
        await alex.tap("Import");
        await expect(alex.sentence).toHaveText("Alex owes Sam €255.00");

        await alex.tap("Settings", "Restore from export");
        await chooseFile(
            alex,
            splitwiseText(ROWS.with(1, ["2027-02-03", "Bakery", "Groceries", 1200, -600]), "Mausi,Bär")
        );
        await expect(alex.text("Bakery · €10.01")).toBeVisible();
        await expect(alex.option(/^Keep it/)).toContainText("Alex owes Sam €249.00");
        await expect(alex.option(/^Delete it/)).toContainText("Alex owes Sam €254.00");
        await alex.tap("Import");
        await expect(alex.text("Choose one to go on")).toBeInViewport();
        await alex.choose(/^Delete it/);
        await alex.tap("Import, and delete 1");
        await expect(alex.sentence).toHaveText("Alex owes Sam €254.00");
        await alex.tap("Undo");
        await expect(alex.sentence).toHaveText("Alex owes Sam €255.00");

        await alex.tab("History");
        await alex.tap("Changes");
        await expect(alex.page.getByTestId("change-row").last()).toContainText(
            "Alex imported 3 entries from Splitwise"
        );
        await alex.tap("Undo the import");
        await expect(alex.dialog).toContainText("Afterwards: You're even");
        await alex.tap("Undo the import");
        await expect(alex.text("Alex undid the import of 3 entries")).toBeVisible();
        await expect.poll(async () => (await sam.sync()).ledger.months).toEqual([]);
    });

    it.each(["finished", "undone"])("says on Home that an import was cut short, until it is %s", async (end) => {
        const phone = await world.onboarded({
            earlier: async (alex) => {
                const [file, importId] = [await readSplitwise(pickedText(splitwiseText(ROWS.slice(0, 1)))), nextId()];
                await alex.run(() => importSplitwise({ file, firstId: "A", meId: "A", importId, colors: ["#111111"] }));
                await alex.run(() => setProfile({ unfinishedImportIds: [importId] }));
            },
        });
        const line = phone.page.getByTestId("unfinished-import");
        await phone.tap(line);
        if (end === "finished") {
            await chooseFile(phone, splitwiseText(ROWS));
            await phone.tap("Import");
        } else {
            await phone.tap("Undo the import", "Undo the import", "Back");
        }
        await expect(phone.sentence).toHaveText(end === "finished" ? "Sam owes Alex €255.00" : "You're even");
        await expect(line).toHaveCount(0);
    });
});
