/** The page /setup of a server at home. What stands between asterisks is on the phone's screen, and is set in bold. */
export const phoneSetup = {
    phoneSetup: {
        title: "Set up this device",
        why: "Trust your computer’s certificate once, so that the app can be installed and work offline. It is made for private addresses only.",
        download: "Download the certificate",
        ios: {
            download: "In Safari, tap this, then *Allow*.",
            install: "Open *Settings* › *Profile Downloaded* › *Install*.",
            trust: "In *Settings* › *General* › *About* › *Certificate Trust Settings*, switch on *{{name}}*.",
            homeScreen: "Open the app, and tap *Share* › *Add to Home Screen*. Go on from the new icon.",
        },
        android: {
            download: "Tap this, and keep the file.",
            install: "In *Settings*, search for *CA certificate*, and choose *Install anyway*.",
            trust: "Pick *{{file}}* from your downloads.",
            homeScreen: "Open the app, and choose *Add to Home screen* in the browser’s menu.",
        },
        other: {
            download: "Save the file.",
            install: "In the browser’s settings, search for *certificates*.",
            trust: "Import *{{file}}* as a trusted authority, and restart the browser.",
            homeScreen: "Open the app, and bookmark it or install it from the browser’s menu.",
        },
        waiting: "Then come back. This page goes on by itself.",
        openAnyway: "Done, but nothing happens? Try the app",
        skip: "I cannot install a certificate",
        skipLacks:
            "Without it, the app opens only at home while the computer is on. It cannot be installed, notify you or use your location, and others on your network could read your password and spending.",
        skipAction: "Go on without the certificate",
        hasLedger:
            "This browser already has a ledger at this address. With the certificate, the app starts empty: first let this ledger sync, or export it.",
        openLedger: "Open that ledger",
        trusted: "This device trusts your computer.",
        signUp: "Enter your names, and tap *{{button}}*. If the app asks for the sign-up code, it is:",
        join: "If the app asks for names, tap *{{button}}*. Sign in with your shared password and this e-mail:",
        openApp: "Open the app",
        numeric:
            "This device does not find the computer by its name, so it uses its number. In your router, let the computer always keep that address.",
    },
} as const;
