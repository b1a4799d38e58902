import type { Locator } from "@playwright/test";
import type { Catalogue } from "../../libs/translations/src";
import { catalogue as ENGLISH } from "../../libs/translations/src/lib/catalogues/en";
import { expect, type Phone } from "./phone";

type Visit = (screen: string) => Promise<void>;

/** A name that holds this text, up to its first placeholder. Playwright leaves soft hyphens out of names. */
const holding = (text: string): RegExp => new RegExp(text.replace(/{{.*|\u00ad/g, "").replace(/[?.()]/g, "\\$&"));

/** Goes through every screen that needs no entries, from Home back to Home. */
export const tourEverywhere = async (phone: Phone, visit: Visit, words: Catalogue = ENGLISH): Promise<void> => {
    const { back, cancel, close } = words.action;
    const at = async (screen: string, ...taps: Parameters<Phone["tap"]>): Promise<void> => {
        await phone.tap(...taps);
        await visit(screen);
    };
    const tab = (name: string): Locator => phone.page.getByRole("tab", { name });
    await visit("home");
    await at("explanation", holding(words.home.explain));
    await at("expense-new", back, words.expense.add);
    await phone.type({ [words.field.amount]: "999999+1" });
    await phone.unfold();
    await at("expense-custom", phone.option(words.expense.customSplit));
    await at("date-picker", words.field.pickDate);
    await at("discard", cancel, close);
    await at("transfer", words.discard.discard, words.transfer.add);
    await phone.tap(close, words.settle.title);
    await expect(phone.button(words.tell.share)).toBeVisible();
    await visit("settle-up");
    await at("settlements", words.settlements.title);
    await at("settings", back, back, words.settings.title);
    await at("categories", words.categories.title);
    await at("split-change", words.splitChange.title);
    await at("category", close, new RegExp(`^${words.defaultCategory.groceries}`));
    await at("category-removal", words.categories.remove);
    await at("recurring", cancel, close, back, words.recurring.title);
    await at("recurring-new", words.recurring.add);
    await at("standing-order", close, words.recurring.addOrder);
    await at("names", close, back, words.settings.names);
    await at("import", close, words.importing.title);
    await at("account", back, words.account.title);
    await at("history", back, back, tab(words.history.title));
    await at("changes", words.changes.title);
    await at("filters", back, words.history.filters);
    await at("calendar", phone.option(words.history.calendar));
    await at("duplicates", phone.option(holding(words.duplicates.title)));
    await at("stats", tab(words.stats.title));
    const months = phone.button(/^\S+ \d{4}: /);
    if ((await months.count()) > 0) {
        await at("trend", months.last());
    }
    await at("custom-range", phone.option(words.stats.custom));
    const categories = phone.page.getByTestId("by-category").getByRole("button");
    if ((await categories.count()) > 0) {
        await at("category-entries", categories.first());
        await phone.tap(back);
    }
    await phone.tap(tab(words.home.title));
};

/** The screens that need entries, a settlement, a late change and a loan. */
export const tourEntries = async (phone: Phone, visit: Visit, words: Catalogue = ENGLISH): Promise<void> => {
    const { back, cancel } = words.action;
    await phone.tap(phone.rows.first());
    await visit("detail");
    await phone.tap(words.action.delete);
    await visit("delete");
    await phone.tap(cancel, back, phone.lateChanges);
    await expect(phone.button(words.late.settle)).toBeEnabled();
    await visit("late-changes");
    await phone.tap(back, words.settle.title, words.settlements.title);
    await phone.tap(phone.button(holding(words.settlements.listed)).first());
    await visit("statement");
    await phone.tap(back, back, back, phone.page.getByTestId("loan-line"));
    await visit("loan");
    await phone.tap(words.loan.repay);
    await visit("repayment");
    await phone.tap(words.action.close, back);
};
