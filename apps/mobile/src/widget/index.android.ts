import {
    selectBalance,
    selectLedger,
    selectNames,
    selectProfile,
    type AppState,
    type AppStore,
} from "@couple-expenses/redux";
import { dayAndTime, t } from "@couple-expenses/translations";
import { registerWidgetTaskHandler, requestWidgetUpdate } from "react-native-android-widget";
import { storage } from "../platform/storage";
import { balanceHeadline, loanLine } from "../wording/balance";
import { wordsAreReady } from "../wording/language";
import { drawWidget, type WidgetText } from "./drawWidget";

const KEY = "widget";

/** The text is stored apart, so that drawing with the app closed does not load the whole ledger. */
const storedText = async (): Promise<WidgetText> => {
    await wordsAreReady;
    const [text] = await storage.read([KEY]);
    return text === undefined ? { sentence: t("widget.notSetUp"), updated: "" } : JSON.parse(text);
};

const publish = async (text: WidgetText): Promise<void> => {
    await storage.update([], () => new Map([[KEY, JSON.stringify(text)]]));
    await requestWidgetUpdate({ widgetName: "Balance", renderWidget: () => drawWidget(text) });
};

const textFor = (state: AppState): WidgetText => ({
    sentence: balanceHeadline(selectNames(state), selectBalance(state)),
    loan: loanLine(selectNames(state), selectBalance(state).loanCents),
    updated: t("widget.updated", { moment: dayAndTime(new Date()) }),
});

/** Redraws the widget after each change and sync. The function that it returns waits for the latest drawing. */
export const connectWidget = (store: AppStore): (() => Promise<void>) => {
    registerWidgetTaskHandler(async ({ renderWidget }) => renderWidget(drawWidget(await storedText())));

    let seen: AppState | undefined;
    let shown: WidgetText | undefined;
    let drawing = Promise.resolve();
    store.subscribe(() => {
        const state = store.getState();
        const isSame = seen && selectLedger(seen) === selectLedger(state) && seen.sync.syncedAt === state.sync.syncedAt;
        if (isSame || selectProfile(state) === null) {
            return;
        }
        seen = state;
        const text = textFor(state);
        if (text.sentence !== shown?.sentence || text.loan !== shown.loan || text.updated !== shown.updated) {
            shown = text;
            drawing = drawing.then(() => publish(text)).catch(() => (seen = shown = undefined));
        }
    });
    return () => drawing;
};
