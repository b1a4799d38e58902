// What no browser shows: the whole app against the systems' answers, as test/nativeModules.js stands in for them.
import { openStorage, restoreLedger, selectBalance, selectProfile } from "@couple-expenses/redux";
import { anExpense, aTemplate, couple } from "@couple-expenses/testing";
import AsyncStorage from "@react-native-async-storage/async-storage";
import { act, fireEvent, render, screen } from "@testing-library/react-native";
import { File } from "expo-file-system";
import { requestForegroundPermissionsAsync } from "expo-location";
import { requestPermissionsAsync } from "expo-notifications";
import { shareAsync } from "expo-sharing";
import { AppState, DeviceEventEmitter, Linking, Modal, Platform } from "react-native";
import { press, shown, type } from "../test/steps";
import { App } from "./App";
import { store } from "./store";

let mockIsBroken = false;
jest.mock("./screens/Home/useChangesLine", () => ({
    useChangesLine: () => {
        if (mockIsBroken) {
            throw new Error("A screen that cannot be drawn");
        }
        return null;
    },
}));

const open = async (...records) => {
    await store.dispatch(openStorage());
    await store.dispatch(restoreLedger([...couple(), ...records], "A"));
    // The app's look at the clock would do the work of a resume, and a suspended app has no timers.
    const intervals = jest.spyOn(globalThis, "setInterval").mockReturnValue(0);
    render(<App />);
    intervals.mockRestore();
    await act(async () => {});
};

const dialog = () => screen.root.findAllByType("Modal")[0];

/** Android's Back, which a dialog gets first. iOS has none, so there it is the sheet's own button. */
const goBack = async () => {
    if (dialog() !== undefined) {
        await act(async () => dialog().props.onRequestClose());
    } else if (Platform.OS === "android") {
        await act(async () => DeviceEventEmitter.emit("hardwareBackPress"));
    } else {
        await press("Close");
    }
};

const lastShared = async () => {
    const [uri, { mimeType }] = shareAsync.mock.calls.at(-1);
    return { mimeType, text: await new File(uri).text() };
};

const quietly = () => jest.spyOn(console, "error").mockImplementation(() => {});

beforeEach(() => {
    jest.clearAllMocks();
    const timers = ["Timeout", "Interval", "Immediate"].flatMap((kind) => [`set${kind}`, `clear${kind}`]);
    jest.useFakeTimers({
        now: new Date(2027, 2, 10, 12),
        doNotFake: [
            ...timers,
            "nextTick",
            "queueMicrotask",
            "performance",
            "requestAnimationFrame",
            "cancelAnimationFrame",
        ],
    });
});
afterEach(() => console.error.mockRestore?.());

it("Back closes an untouched sheet, and asks before it discards what was typed", async () => {
    await open();
    await press("Add expense");
    await goBack();
    expect(screen.queryByLabelText("Amount")).toBeNull();

    await press("Add expense");
    await type("Amount", "40");
    await goBack();
    await shown("Keep editing");
    await goBack();
    expect([dialog(), screen.getByLabelText("Amount").props.value]).toEqual([undefined, "40"]);
    await goBack();
    await press("Discard");
    expect(screen.queryByLabelText("Amount")).toBeNull();
    await shown("You're even");
});

it("a dialog is answered at once, but on iOS only when it has gone", async () => {
    await open();
    await press("Add expense");
    await type("Amount", "40");
    await goBack();
    // Not awaited, so the dialog has been hidden and has not yet reported it.
    fireEvent.press(screen.getByRole("button", { name: "Discard" }));
    expect(screen.UNSAFE_queryAllByType(Modal).map(({ props }) => props.visible)).toEqual(
        Platform.OS === "ios" ? [false] : []
    );
    await act(async () => {});
    expect(screen.queryByLabelText("Amount")).toBeNull();
});

it("adds the recurring expenses that came due while it was suspended, once", async () => {
    await open(aTemplate({ startDate: "2027-04-01" }));
    await shown("You're even");
    jest.setSystemTime(new Date(2027, 4, 2, 8));
    const resume = () =>
        act(async () => AppState.addEventListener.mock.calls.forEach(([, listener]) => listener("active")));
    await resume();
    await shown("Sam owes Alex €900.00");
    await resume();
    expect(selectBalance(store.getState()).balanceCents).toBe(90_000);
});

it.each([
    ["Location", requestForegroundPermissionsAsync, "locationEnabled"],
    ["Notifications", requestPermissionsAsync, "notificationsEnabled"],
])(
    "%s stays off while its permission is denied, and leads to the system's settings",
    async (name, request, setting) => {
        await open();
        await press("Settings");
        const toggle = async (granted) => {
            request.mockResolvedValue({ granted });
            await press(name, "switch");
            return selectProfile(store.getState())[setting];
        };
        expect(await toggle(false)).toBe(false);
        await press("Enable in system settings");
        expect(Linking.openSettings).toHaveBeenCalledTimes(1);
        expect(await toggle(true)).toBe(true);
        expect(screen.queryByText("Enable in system settings")).toBeNull();
    }
);

it("exports through the share sheet, and restores that file through the picker", async () => {
    await open(anExpense({ note: "Müller" }));
    await press("Settings");
    await press(/^Export CSV/);
    expect(await lastShared()).toEqual({ mimeType: "text/csv", text: expect.stringContaining("Müller") });
    await press(/^Export JSON/);
    const { mimeType, text } = await lastShared();
    expect([mimeType, JSON.parse(text).expenses.length]).toEqual(["application/json", 1]);

    await act(() => store.dispatch(restoreLedger(couple(), "A")));
    const picking = (content) => {
        const bytes = new TextEncoder().encode(content);
        return { result: { size: bytes.length, bytes: async () => bytes } };
    };
    File.pickFileAsync = jest
        .fn()
        .mockResolvedValueOnce({ result: null })
        .mockResolvedValueOnce(picking(text.slice(0, 99)))
        .mockResolvedValueOnce(picking(text));
    await press(/^Restore from export/);
    await press("Choose a file");
    await press("Choose a file");
    await shown(/not valid JSON/);
    await press("Choose a file");
    await press("Replace with the file");
    await press("Alex");
    await shown("Sam owes Alex €20.00");
});

it("keeps the sheet and what was typed if a native write fails, and saves it once at the next try", async () => {
    quietly();
    await open();
    await press("Add expense");
    await type("Amount", "40");
    AsyncStorage.setItem.mockRejectedValueOnce(new Error("database or disk is full"));
    await press("Save");
    await shown(/^Not saved/);
    expect([screen.getByLabelText("Amount").props.value, selectBalance(store.getState()).balanceCents]).toEqual([
        "40",
        0,
    ]);
    await press("Save");
    await shown("Sam owes Alex €20.00");
});

it("offers Export JSON and Try again when a screen cannot be drawn", async () => {
    const log = quietly();
    mockIsBroken = true;
    await open(anExpense());
    await shown("Something went wrong");
    expect(log).toHaveBeenCalledWith(expect.stringContaining("A screen that cannot be drawn"));
    await press("Export JSON");
    expect(JSON.parse((await lastShared()).text).expenses).toHaveLength(1);
    mockIsBroken = false;
    await press("Try again");
    await shown("Sam owes Alex €20.00");
});
