// The web build's first script. It shows the balance without React, which takes longer to start than a ledger to read.
import { readLedger } from "@couple-expenses/redux";
import { logFailure } from "../src/failures";
import { placeAt } from "../src/navigation/addresses";
import { reloadApp } from "../src/platform/installation";
import { store } from "../src/store";
import { wordsAreReady } from "../src/wording/language";
import { showBalanceInOutline } from "./outline";

/** index.html holds these warnings in every language, and shows the one that its body names. */
const warnOf = (trouble: "oldBrowser" | "notLoaded"): void => {
    document.body.dataset.trouble = trouble;
};

const start = async (): Promise<void> => {
    await Promise.all([wordsAreReady, store.dispatch(readLedger())]);
    try {
        if (placeAt(location.pathname)?.name === "Home") {
            showBalanceInOutline(store.getState());
        }
    } catch (error) {
        // Home will fail on the same ledger, but it can say so and offer an export.
        logFailure(error);
    }
    // The browser paints while this is on its way.
    await import("../index");
};

const offerAnotherTry = (error: unknown): void => {
    logFailure(error);
    warnOf("notLoaded");
    document.querySelector("#not-loaded")?.addEventListener("click", reloadApp);
    window.addEventListener("online", reloadApp);
};

// Firefox 97 to 103 pass the test in index.html's styles, but lack this.
if ("findLast" in Array.prototype) {
    start().catch(offerAnotherTry);
} else {
    warnOf("oldBrowser");
}
