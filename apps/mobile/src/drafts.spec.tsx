import { openStorage, restoreLedger, selectBalance } from "@couple-expenses/redux";
import { couple } from "@couple-expenses/testing";
import { render, screen } from "@testing-library/react-native";
import { press, shown, type } from "../test/steps";
import { App } from "./App";
import { draftSlots } from "./platform/draftSlot";
import { store } from "./store";

let mockCrashesAt = null;
jest.mock("./screens/Transfer/TransferSummary", () => ({
    TransferSummary: ({ draft }) => {
        if (draft?.amountCents === mockCrashesAt) {
            throw new Error("A draft that cannot be drawn");
        }
        return null;
    },
}));

const endWhileTyping = async (amount) => {
    await store.dispatch(openStorage());
    await store.dispatch(restoreLedger(couple(), "A"));
    const app = render(<App />);
    await press("Transfer");
    await type("Amount", amount);
    app.unmount();
};

it("opens the sheet that was being typed in, when the app is started again", async () => {
    await endWhileTyping("12");
    render(<App />);
    await shown("Save");
    expect(screen.getByLabelText("Amount").props.value).toBe("12");
    await press("Save");
    await shown("Sam owes Alex €12.00");
    expect([selectBalance(store.getState()).balanceCents, draftSlots[0].read()]).toEqual([1200, ""]);
});

it("starts without a draft that its form cannot draw", async () => {
    await endWhileTyping("13");
    mockCrashesAt = 1300;
    const log = jest.spyOn(console, "error").mockImplementation(() => {});
    render(<App />);
    await shown("You're even");
    expect(draftSlots[0].read()).toBe("");
    log.mockRestore();
});
