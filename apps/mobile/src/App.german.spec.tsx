// Luxon has the English names built in, so only another language meets the gaps of test/hermesIntl.js.
import { openStorage, restoreLedger } from "@couple-expenses/redux";
import { anExpense, aTemplate, couple } from "@couple-expenses/testing";
import { t } from "@couple-expenses/translations";
import { act, fireEvent, render, screen } from "@testing-library/react-native";
import { press, shown } from "../test/steps";
import { App } from "./App";
import { store } from "./store";

jest.mock("./platform/language", () => ({
    phoneLanguage: require("@couple-expenses/translations").loadLanguage(["de-DE"]),
}));
jest.mock("./wording/money", () => ({ money: require("@couple-expenses/translations").moneyFormat("de-DE") }));

const BROKEN = /\b(null|undefined|NaN|Invalid)\b/;

const pressAndCheck = async (name, role) => {
    await press(name, role);
    expect([...screen.queryAllByText(BROKEN), ...screen.queryAllByLabelText(BROKEN)]).toHaveLength(0);
};
const openTab = (name) => act(async () => fireEvent.press(screen.getByLabelText(name)));

it("names months and weekdays in German, on each screen that shows them", async () => {
    jest.useFakeTimers({ now: new Date(2027, 2, 10, 12), advanceTimers: true });
    const weekly = aTemplate({
        amountCents: 7700,
        frequency: "weekly",
        startDate: "2027-03-15",
        nextDue: "2027-03-15",
    });
    const expenses = ["2027-02-02", "2027-03-04"].map((date) => anExpense({ date, amountCents: 123_456 }));
    await store.dispatch(openStorage());
    await store.dispatch(restoreLedger([...couple(), weekly, ...expenses], "A"));
    render(<App />);
    expect(await shown(/Sam schuldet Alex 1\.234,56/)).toHaveLength(1);
    await shown(/4\.\sMärz/);

    for (const key of [
        "expense.add",
        "action.close",
        "settle.title",
        "action.back",
        "settings.title",
        "recurring.title",
    ]) {
        await pressAndCheck(t(key));
    }
    await pressAndCheck(/77,00/);
    await shown(/Montag/);
    await press(t("action.close"));
    await press(t("action.back"));
    await press(t("action.back"));

    await openTab(t("history.title"));
    await shown(/Februar 2027/);
    await pressAndCheck("Kalender", "radio");
    await shown(/März 2027/);

    await openTab(t("stats.title"));
    await pressAndCheck(/^Feb 2027/);
});
