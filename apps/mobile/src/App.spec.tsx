import { act, fireEvent, render, screen } from "@testing-library/react-native";
import { requestForegroundPermissionsAsync } from "expo-location";
import { Linking } from "react-native";
import { press, shown, type } from "../test/steps";
import { App } from "./App";

it("renders every screen, and keeps a couple's ledger through them", async () => {
    const errors = jest.spyOn(console, "error");
    const links = jest.spyOn(Linking, "addEventListener");
    render(<App />);
    await type("First person’s name", "Alex");
    await type("Second person’s name", "Sam");
    await press("Continue");
    await press("Alex");

    await press("Add expense");
    await type("Amount", "40");
    await type("Merchant", "Corner Market");
    await press(/^Split 50\/50/);
    await press("Custom", "radio");
    await press("Open calendar");
    await press("Cancel");
    await press("Save");
    await shown("Sam owes Alex €20.00");

    await press("Transfer");
    await type("Amount", "5");
    await press("Save");
    await press(/How it adds up/);
    await press(/^Groceries/);
    await press(/^Corner Market/);
    await shown("Alex 50% · Sam 50% (its own)");
    await act(async () => links.mock.calls.at(-1)[1]({ url: "couple-expenses://home" }));
    expect(screen.getByTestId("balance-sentence")).toHaveTextContent("Sam owes Alex €15.00");

    await press("Settle up");
    await shown("Sam pays Alex €15.00");
    await press("Record settling transfer and start fresh");
    await press(/^Corner Market/);
    await press("Delete");
    await press("Delete");
    await press(/^1 late change/);
    await shown("You owe €20.00 for this");
    await press("Back");
    await press("Undo");

    await press("Settings");
    requestForegroundPermissionsAsync.mockResolvedValue({ granted: false });
    await press("Location", "switch");
    await press("Enable in system settings");
    expect(Linking.openSettings).toHaveBeenCalled();
    for (const name of [
        "Categories",
        /^Rent/,
        "Close",
        "Back",
        "Recurring",
        "Add recurring expense",
        "Close",
        "Back",
        "Names",
        "Close",
        "Account",
        "Back",
        "Back",
    ]) {
        await press(name);
    }

    await act(async () => fireEvent.press(screen.getByLabelText("History")));
    await press("Past settlements");
    await press(/^Settled up to/);
    await shown("Undo settlement");
    await press("Back");
    await press("Back");
    await press("Filters");
    await press("Calendar", "radio");
    await shown(/3 results · €40.00 spent/);
    await press("Possible duplicates", "radio");
    await act(async () => fireEvent.press(screen.getByLabelText("Stats")));
    await shown("Spent together");
    expect(errors.mock.calls.filter(([message]) => !String(message).includes("act("))).toEqual([]);
});
