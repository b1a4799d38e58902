export const shell = {
    /** Shown by the browser or the system, and put in at the build. No straight quotation marks. */
    system: {
        shortName: "Expenses",
        description: "An expense ledger for two that always says who owes whom.",
        noScript: "Couple Expenses needs JavaScript.",
        oldBrowser:
            "This browser is too old for Couple Expenses. It needs Safari 15.4, Chrome 99 or Firefox 104, or a later one.",
        notLoaded: "The app could not be loaded. Check your connection, and tap here to try again.",
        location: "To recognise the merchant that you are at while you add an expense.",
        localNetwork: "To sync with your own server, if it is on your home network.",
        widgetLabel: "Balance",
        widgetHint: "Who owes whom",
    },
    widget: { updated: "Updated {{moment}}", notSetUp: "Open Couple Expenses to begin" },
    release: { ready: "A new version is ready. Tap to open it." },
    keepSafe: {
        notice: "This browser may clear your ledger. Keep it safe",
        title: "Keep your ledger safe",
        body:
            "It is stored only in this browser. Safari clears a site that goes unused for seven days, and other " +
            "browsers may when space runs low. Any of these protects it:\n\n" +
            "• Sync with an account, under Settings. Your server then holds a copy.\n\n" +
            "• Add the app to your home screen, from the browser’s menu or Share button. On an iPhone it starts " +
            "empty there, so export here first and restore there.\n\n" +
            "• Export the ledger now and then, under Settings.",
        read: "Got it",
    },
    obstacle: {
        https: "A browser allows this only on an address that begins with https.",
        homeScreen: "For notifications, add the app to your home screen: in Safari, Share › Add to Home Screen.",
    },
    startup: {
        title: "Your ledger could not be opened",
        newer: "It was saved by a newer version of the app. Update the app; your data has not been touched.",
        damaged: "This phone’s settings for it are damaged. Your data has not been touched.",
        failed: "This phone’s storage did not answer. Your data has not been touched.",
        screen: "This screen could not be loaded. Check your connection.",
    },
} as const;
