import type { Language } from "@couple-expenses/translations";

export const CERTIFICATE_FILE = "couple-expenses.crt";

interface Computer {
    /** As a phone's settings list the certificate. */
    rootName: string;
    localName: string | null;
    /** Numeric, as the host of a link. The page may have been opened by a router's name, which no certificate holds. */
    address: string;
}

const DEVICES = ["ios", "android", "other"] as const;

/** In a catalogue's step, the words of a menu or button stand between asterisks. */
const paragraph = (text: string): string => `<p>${text.replace(/\*(.+?)\*/g, "<b>$1</b>")}</p>`;

const step = (text: string, below = ""): string => `<li>${paragraph(text)}${below}</li>`;

/** Shown only if the link carried that value, which an iPhone's home screen forgets. */
const stepWithValue = (text: string, name: "code" | "email"): string =>
    `<li data-when="${name}" hidden>${paragraph(text)}<p data-value="${name}"></p></li>`;

/**
 * Holds the steps of every device and stage, of which apps/mobile/public/setup.js shows those that apply. That script
 * also fills in what the link carried, so nothing of a request gets into this text.
 */
export const setupPage = ({ code, catalogue }: Language, { rootName, localName, address }: Computer): string => {
    const words = catalogue.phoneSetup;
    const download = `<a class="button" href="/setup/${CERTIFICATE_FILE}">${words.download}</a>`;
    const openApp = `<a class="button" data-opens-app>${words.openApp}</a>`;
    const forEachDevice = (steps: (own: typeof words.ios) => string[]): string =>
        DEVICES.map((device) => `<ol data-when="${device}" hidden>${steps(words[device]).join("")}</ol>`).join("");

    const trustSteps = forEachDevice((own) => [
        step(own.download, download),
        step(own.install),
        step(own.trust.replace("{{name}}", rootName).replace("{{file}}", CERTIFICATE_FILE)),
    ]);
    const appSteps = forEachDevice((own) => [
        step(own.homeScreen),
        stepWithValue(words.signUp.replace("{{button}}", catalogue.account.offer), "code"),
        stepWithValue(words.join.replace("{{button}}", catalogue.onboarding.join), "email"),
    ]);
    return `<!doctype html>
<html lang="${code}">
<head>
    <meta charset="utf-8">
    <meta name="viewport" content="width=device-width, initial-scale=1">
    <meta name="color-scheme" content="light dark">
    <title>${words.title} · ${catalogue.appName}</title>
    <link rel="icon" href="/icons/192.png">
    <link rel="stylesheet" href="/setup.css">
    <script type="module" src="/setup.js"></script>
</head>
<body data-local-name="${localName ?? ""}" data-address="${address}">
<main>
    <header>
        <img src="/icons/192.png" alt="">
        <div><p>${catalogue.appName}</p><h1>${words.title}</h1></div>
    </header>
    <noscript>${catalogue.system.noScript}</noscript>
    <aside data-when="ledger" hidden>
        <p>${words.hasLedger}</p>
        <a data-stays-plain href="/">${words.openLedger}</a>
    </aside>
    <div aria-live="polite">
        <section data-when="untrusted" hidden>
            <p>${words.why}</p>
            ${trustSteps}
            <p>${words.waiting}</p>
            <a data-opens-app>${words.openAnyway}</a>
            <details>
                <summary>${words.skip}</summary>
                <p>${words.skipLacks}</p>
                <a data-stays-plain href="/">${words.skipAction}</a>
            </details>
            <p data-when="code" hidden>${catalogue.account.code}: <b data-value="code"></b></p>
        </section>
        <section data-when="trusted" hidden>
            <p class="done">${words.trusted}</p>
            ${appSteps}
            ${openApp}
            <p data-when="numeric" hidden>${words.numeric}</p>
        </section>
    </div>
</main>
</body>
</html>`;
};
