import { expect, type Phone } from "./phone";

type Visit = (screen: string) => Promise<void>;

/** Goes through every screen that needs no entries, from Home back to Home. */
export const tourEverywhere = async (phone: Phone, visit: Visit): Promise<void> => {
    const at = async (screen: string, ...taps: (string | RegExp)[]): Promise<void> => {
        await phone.tap(...taps);
        await visit(screen);
    };
    await visit("home");
    await at("explanation", /How it adds up/);
    await at("expense-new", "Back", "Add expense");
    await phone.type({ Amount: "999999+1" });
    await phone.chooseSplit("Custom");
    await visit("expense-custom");
    await at("date-picker", "Open calendar");
    await at("discard", "Cancel", "Close");
    await at("transfer", "Discard", "Transfer");
    await phone.tap("Close");
    await phone.openSettleUp();
    await visit("settle-up");
    await at("settlements", "Past settlements");
    await at("settings", "Back", "Back", "Settings");
    await at("categories", "Categories");
    await at("split-change", "Change our split");
    await at("category", "Close", /^Groceries/);
    await at("category-removal", "Delete or merge");
    await at("recurring", "Cancel", "Close", "Back", "Recurring");
    await at("recurring-new", "Add recurring expense");
    await at("names", "Close", "Back", "Names");
    await at("import", "Close", "Import from Splitwise");
    await at("account", "Back", "Account");
    await phone.tap("Back", "Back");
    await phone.tab("History");
    await visit("history");
    await at("changes", "Changes");
    await at("filters", "Back", /^Filters/);
    await phone.choose("Calendar");
    await visit("calendar");
    await phone.choose(/^Possible duplicates/);
    await visit("duplicates");
    await phone.tab("Stats");
    await visit("stats");
    const months = phone.button(/^\w+ \d{4}: /);
    if ((await months.count()) > 0) {
        await phone.tap(months.last());
        await visit("trend");
    }
    await phone.tab("Home");
};

/** The screens that need entries, a settlement and a late change. */
export const tourEntries = async (phone: Phone, visit: Visit): Promise<void> => {
    await phone.tap(phone.rows.first());
    await visit("detail");
    await phone.tap("Delete");
    await visit("delete");
    await phone.tap("Cancel", "Back");
    await phone.tap(phone.lateChanges);
    await expect(phone.button("Settle these too")).toBeEnabled();
    await visit("late-changes");
    await phone.tap("Back", "Settle up", "Past settlements");
    await phone.tap(phone.button(/^Settled up to/).first());
    await visit("statement");
    await phone.tap("Back", "Back", "Back");
};
