// The script of a home server's page /setup, which apps/server/src/home/setupPage.ts writes.

const ANSWER_WAIT_MS = 6000;
const RETRY_MS = 1500;

const query = new URLSearchParams(location.search);
const { localName, address } = document.body.dataset;
const carried = ["code", "email"].flatMap((name) => (query.get(name) ? [[name, query.get(name)]] : []));

const forAll = (selector, change) => document.querySelectorAll(selector).forEach(change);
const show = (condition, holds = true) => forAll(`[data-when=${condition}]`, (part) => (part.hidden = !holds));

const deviceKind = () => {
    // An iPad calls itself a Mac.
    if (/iPhone|iPad/.test(navigator.userAgent) || (/Mac/.test(navigator.userAgent) && navigator.maxTouchPoints > 1)) {
        return "ios";
    }
    return /Android/.test(navigator.userAgent) ? "android" : "other";
};

/** This server's address, with the given parts changed. */
const addressWith = (parts) => Object.assign(new URL(location.origin), parts).href;

/** HTTPS is on the same port, also where that is HTTP's default. */
const secureParts = (hostname) => ({
    protocol: "https:",
    hostname,
    port: location.port || (location.protocol === "http:" ? "80" : ""),
});

const appParts = {
    pathname: query.get("from") ?? (query.has("email") ? "/join" : "/"),
    search: String(new URLSearchParams(carried)),
};

/** To a page, a server that is not trusted looks like one that does not answer. */
const answersAt = (parts) =>
    fetch(addressWith({ ...parts, pathname: "/health" }), { signal: AbortSignal.timeout?.(ANSWER_WAIT_MS) }).then(
        ({ ok }) => ok,
        () => false
    );

const leadToAppAt = (hostname) => {
    forAll("[data-opens-app]", (link) => (link.href = addressWith({ ...secureParts(hostname), ...appParts })));
    show("numeric", hostname !== localName);
};

/** Looks for the profile in the app's database (src/platform/storage.web.ts), and creates nothing. */
const hasLedger = () =>
    new Promise((resolve) => {
        const opening = indexedDB.open("couple-expenses");
        opening.addEventListener("upgradeneeded", () => opening.transaction.abort());
        opening.addEventListener("error", () => resolve(false));
        opening.addEventListener("success", () => {
            const counting = opening.result.transaction("values").objectStore("values").count("profile");
            counting.addEventListener("success", () => resolve(counting.result > 0));
            opening.result.close();
        });
    });

/** With this cookie, the server no longer leads the browser here. */
const stayOnPlainHttp = () => (document.cookie = "plain-http=1; path=/; max-age=31536000; samesite=lax");

const isTrusted = () => answersAt(secureParts(address));

const guide = async () => {
    show(deviceKind());
    for (const [name, value] of carried) {
        show(name);
        forAll(`[data-value=${name}]`, (part) => (part.textContent = value));
    }
    forAll("[data-stays-plain]", (link) => {
        link.href = addressWith(appParts);
        link.addEventListener("click", stayOnPlainHttp);
    });

    // The name outlasts a new address from the router, but not every phone can look it up.
    const preferName = async (parts) => localName && (await answersAt(parts)) && leadToAppAt(localName);
    leadToAppAt(address);
    void preferName({ hostname: localName });
    show("untrusted");
    while (!(await isTrusted())) {
        await new Promise((resolve) => setTimeout(resolve, RETRY_MS));
    }
    await preferName(secureParts(localName));
    show("untrusted", false);
    show("trusted");
};

const hasPlainLedger = location.protocol === "http:" && (await hasLedger());
if (hasPlainLedger && query.has("from") && navigator.cookieEnabled) {
    // It asked for the app, not for this page.
    stayOnPlainHttp();
    location.replace(addressWith(appParts));
} else {
    show("ledger", hasPlainLedger);
    await guide();
}
