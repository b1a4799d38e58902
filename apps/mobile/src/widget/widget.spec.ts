import { createFakeBackend } from "@couple-expenses/api/fake";
import {
    createAppStore,
    enterAccount,
    restoreLedger,
    saveExpense,
    selectBalance,
    settle,
    syncNow,
    undoSettlement,
    uploadLocalData,
} from "@couple-expenses/redux";
import { aDraft, anExpense, aTransfer, couple, memoryDevice, nextId } from "@couple-expenses/testing";
import { loadLanguage, speak } from "@couple-expenses/translations";
import { registerWidgetTaskHandler, requestWidgetUpdate } from "react-native-android-widget";
import { buildWidgetTree } from "react-native-android-widget/src/api/build-widget-tree";
import { connectWidget } from ".";
import { PALETTES } from "../theme";

const backend = createFakeBackend();
const newStore = () => createAppStore(memoryDevice(backend, new Date()));
const textsIn = (drawing) => buildWidgetTree(drawing.dark).children.map(({ props }) => props.text);

/** As when the system asks for the widget with the app closed: a new runtime, whose store has loaded nothing. */
const drawnByHandler = async () => {
    connectWidget(newStore());
    const renderWidget = jest.fn();
    await registerWidgetTaskHandler.mock.calls.at(-1)[0]({ widgetAction: "WIDGET_UPDATE", renderWidget });
    return renderWidget.mock.calls[0][0];
};

it("has a text for before onboarding, and a tap opens Home", async () => {
    const drawing = await drawnByHandler();
    expect(textsIn(drawing)[0]).toBe("Open Couple Expenses to begin");
    expect(buildWidgetTree(drawing.light).props).toMatchObject({
        clickAction: "OPEN_URI",
        clickActionData: { uri: "couple-expenses://home" },
    });
});

it("follows a settlement and its undoing, in one calm colour whoever owes", async () => {
    const store = newStore();
    const drawn = connectWidget(store);
    const sentence = async () => {
        await drawn();
        const { light } = requestWidgetUpdate.mock.calls.at(-1)[0].renderWidget();
        const { text, color } = buildWidgetTree(light).children[0].props;
        return [text, color];
    };
    const calm = PALETTES.light.onSurface;
    await store.dispatch(restoreLedger([...couple(), anExpense({ date: "2020-01-05" })], "B"));
    expect(await sentence()).toEqual(["Sam owes Alex €20.00", calm]);
    const terms = { asOfDate: "2020-01-31", expectedCents: 2000, tickedIds: [] };
    await store.dispatch(settle({ ...terms, settlementId: nextId(), transferId: nextId() }));
    expect(await sentence()).toEqual(["You're even", calm]);
    await store.dispatch(undoSettlement(selectBalance(store.getState()).settlement.id));
    expect(await sentence()).toEqual(["Sam owes Alex €20.00", calm]);
    expect(textsIn(await drawnByHandler())[0]).toBe("Sam owes Alex €20.00");
});

it("follows local changes and syncs, and draws the same from storage", async () => {
    const store = newStore();
    const drawn = connectWidget(store);
    const latest = async () => {
        await drawn();
        return textsIn(requestWidgetUpdate.mock.calls.at(-1)[0].renderWidget());
    };
    await store.dispatch(restoreLedger(couple(), "A"));
    await store.dispatch(saveExpense(aDraft()));
    expect(await latest()).toEqual(["Sam owes Alex €20.00", expect.stringMatching(/^Updated \d+ \w+, \d\d:\d\d$/)]);

    const candidate = await store.dispatch(
        enterAccount("signUp", "https://example.org", { email: "us@example.org", password: "long enough" })
    );
    await store.dispatch(uploadLocalData(candidate));
    await backend.put(candidate.token, anExpense({ payerId: "B", amountCents: 6480 }));
    await store.dispatch(syncNow());
    expect((await latest())[0]).toBe("Alex owes Sam €12.40");
    expect(textsIn(await drawnByHandler())).toEqual(await latest());
});

it("has the loan under the balance, which it does not call even", async () => {
    const store = newStore();
    const drawn = connectWidget(store);
    await store.dispatch(
        restoreLedger([...couple(), aTransfer({ fromId: "A", amountCents: 300_000, loan: true })], "A")
    );
    await drawn();
    expect(textsIn(await drawnByHandler())).toEqual([
        "Even, apart from the loan",
        "Loan: Sam owes Alex €3,000.00",
        expect.stringMatching(/^Updated/),
    ]);
});

it("is drawn anew in the language that the app starts in", async () => {
    speak(await loadLanguage(["de"]));
    const store = newStore();
    const drawn = connectWidget(store);
    await store.dispatch(restoreLedger(couple(), "A"));
    await drawn();
    expect(textsIn(await drawnByHandler())).toEqual(["Ihr seid quitt", expect.stringMatching(/^Stand: \d+\.\s/)]);
});
