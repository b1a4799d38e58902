export const setup = {
    onboarding: {
        tagline: "Who owes whom, to the cent. For the two of you.",
        firstName: "First person’s name",
        secondName: "Second person’s name",
        sameNames: "Use two different names, so that you can tell who owes whom",
        alreadyStarted: "Already have a ledger?",
        join: "Join my partner",
        restore: "Restore from export",
        whichOne: "Which one are you on this phone?",
        whichOneHint: "New expenses start with you as the payer. You can change this in Settings.",
    },
    swap: {
        title: "Swap who is who?",
        body: "All that {{from}} has paid becomes {{to}}’s, and all that {{otherFrom}} has paid becomes {{otherTo}}’s. This phone is then {{to}}.",
        now: "Now: {{sentence}}",
        confirm: "Swap",
    },
    settings: {
        title: "Settings",
        people: "The two of you",
        names: "Names",
        thisPhone: "This phone is",
        ledger: "Ledger",
        device: "This phone",
        location: "Location",
        locationHint: "Recognise a merchant by where you are",
        notifications: "Notifications",
        notificationsHint: "When your partner adds an expense",
        denied: "The permission was denied.",
        openSystem: "Enable in system settings",
        browserSettings: "Allow it in your browser’s settings for this site, beside the address.",
        export: "Export JSON",
        exportHint: "Everything, in one file that you keep",
        privacy: "Privacy",
        privacyText:
            "There are no ads and no analytics, and your spending is never sold or analysed.\n\n" +
            "Without an account, your ledger stays on this phone. It is left out of cloud backups, so export it now and then. " +
            "With an account, it is sent only to the server that you chose, and whoever runs that server can read it. " +
            "You can delete the account and all online data at any time.\n\n" +
            "If you switch location on, it is read once while you add an expense, never in the background. " +
            "It is kept only if “Save location” is on. Notifications are made on this phone; no push service is involved.",
    },
} as const;
