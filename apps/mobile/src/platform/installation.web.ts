import { lifecycle } from "./lifecycle";

const RELEASE_CHECK_MS = 60 * 60 * 1000;
const ADVICE_KEY = "couple-expenses/storage-advice-read";

/** Browsers allow this on HTTPS and on localhost only. Elsewhere an open page works offline, but cannot be reloaded. */
export const keepAvailableOffline = (): void => {
    if (!__DEV__) {
        navigator.serviceWorker?.register("/service-worker.js").catch(() => {});
    }
};

/** Its name holds a hash of the whole app. */
const scriptOf = (page: Document): string | null | undefined =>
    page.querySelector("script[src^='/assets/index-']")?.getAttribute("src");

/** Whether a reload would bring another release: from the service worker, or without one from the server. */
const isOutdated = async (): Promise<boolean> => {
    const script = scriptOf(new DOMParser().parseFromString(await (await fetch("/")).text(), "text/html"));
    return typeof script === "string" && script !== scriptOf(document);
};

export const onNewRelease = (listener: (isReady: boolean) => void): (() => void) => {
    const worker: ServiceWorkerContainer | undefined = navigator.serviceWorker;
    // Offline, the next look will do.
    const compare = (): void => void isOutdated().then(listener, () => {});
    const look = (): void => {
        worker
            ?.getRegistration()
            .then((registration) => registration?.update())
            .catch(() => {});
        compare();
    };
    // A new worker may have taken over while the page was starting.
    if (worker?.controller) {
        compare();
    }
    worker?.addEventListener("controllerchange", compare);
    const stopResuming = lifecycle.onResume(look);
    const timer = setInterval(look, RELEASE_CHECK_MS);
    return () => {
        worker?.removeEventListener("controllerchange", compare);
        stopResuming();
        clearInterval(timer);
    };
};

export const reloadApp = (): void => location.reload();

/** Only Safari on an iPhone or iPad says this, and its `display-mode` can be wrong. Undefined in other browsers. */
export const isOnIosHomeScreen = (): boolean | undefined => (navigator as { standalone?: boolean }).standalone;

/** Safari clears a site's storage after seven days unused, unless it is on the home screen. */
export const needsStorageAdvice = async (): Promise<boolean> =>
    localStorage.getItem(ADVICE_KEY) === null &&
    !isOnIosHomeScreen() &&
    !matchMedia("(display-mode: standalone)").matches &&
    !(await navigator.storage?.persisted());

export const noteStorageAdviceRead = (): void => localStorage.setItem(ADVICE_KEY, "yes");

export const obstacleTo = (feature: "location" | "notifications"): "https" | "homeScreen" | null => {
    if (!isSecureContext) {
        return "https";
    }
    return feature === "notifications" && !("Notification" in window) && isOnIosHomeScreen() === false
        ? "homeScreen"
        : null;
};

/** The outline of Home that index.html shows until the app has something of its own. */
export const dropStartFrame = (): void => document.getElementById("frame")?.remove();
