export const account = {
    sync: {
        local: "This phone only",
        expired: "Signed out",
        pending: "Pending",
        refused: "Not sent",
        offline: "Offline",
        checking: "Checking",
        synced: "Synced",
        updateApp: "Update the app",
        updateServer: "Update the server",
        cannotStore: "Cannot store",
        differs: "Not in sync",
        problem: {
            updateApp:
                "Update the app: the ledger holds something that this version cannot read. Until then nothing syncs, and the balance may be out of date.",
            updateServer:
                "Update the server: it is older than this app. Until then nothing syncs, your changes wait on this phone, and the balance may be out of date.",
            cannotStore:
                "What the server sends cannot be stored, so the balance may be out of date. This phone’s storage is full or damaged. Free some space.",
            differs:
                "This phone and the server hold different records, and fetching them all again did not help. The balance may be wrong. The app keeps trying; check that both are up to date.",
        },
        stuck: {
            entry: "Not getting through: {{entry}}. It stays queued. A proxy in front of the server may block it, or limit the size of a request.",
            settlement:
                "The settlement as of {{day}} is not getting through. It stays queued. A proxy in front of the server may block it, or limit the size of a request.",
            other: "A change to the ledger’s settings is not getting through. It stays queued. A proxy in front of the server may block it, or limit the size of a request.",
        },
        wrongClock:
            "This phone’s clock says {{phone}}, and the server’s says {{server}}. Check the date. No recurring expense is added past the server’s tomorrow.",
        understood: "Got it",
        label: "Sync status: {{status}}",
        refusal: "The server refused a change, which stays on this phone. {{reason}}",
        toSend_one: "{{count}} record to send",
        toSend_other: "{{count}} records to send",
        refusedCount_one: "The server refused {{count}} record",
        refusedCount_other: "The server refused {{count}} records",
        received: "{{count}} records received",
    },
    account: {
        title: "Account",
        offer: "Sync with partner",
        offerHint: "Share one ledger between two phones",
        intro: "The two of you share one account. One creates it, and the other signs in with the same e-mail and password.",
        joinIntro: "Sign in with the e-mail and password that your partner created the account with.",
        againIntro: "Sign in again to go on syncing.",
        expired:
            "You have been signed out. That happens when the password is changed, the account is deleted, or the server is restored from a backup. Everything is still on this phone, and your changes are sent when you sign in again.",
        gone: "The account has been deleted from the server. Everything is still on this phone. You can go on alone, make a new account, or sign in to one that your partner has made.",
        aloneAdvice: "Without an account, an export is your only backup. Make one in Settings now and then.",
        goOnAlone: "Go on without syncing",
        server: "Server",
        email: "E-mail",
        password: "Password",
        code: "Sign-up code",
        showPassword: "Show what I typed",
        hidePassword: "Hide what I typed",
        signIn: "Sign in",
        signUp: "Sign up",
        noReset:
            "New here? Choose a password of at least 8 characters and keep it safe: there is no reset by e-mail. Only whoever runs the server can reset it.",
        forgotten:
            "Forgot the password? Whoever runs the server can give you a new one, with its command “reset-password”.",
        invite: "Invite my partner",
        inviteHint: "Your partner scans this with their phone’s camera. Tell them the password yourself.",
        inviteCode: "QR code of the invitation",
        inviteSend: "Send link",
        inviteClose: "Close",
        inviteLoopback:
            "This server address works only on this device, and so would the link. Start the server with “npm start home”, and scan its QR code with the other phone.",
        inviteCopied: "Link copied. Send it to your partner.",
        done: "Done",
        signOut: "Sign out",
        signOutHint: "Your data stays on this phone",
        unsentEntries_one: "{{count}} entry has not been sent",
        unsentEntries_other: "{{count}} entries have not been sent",
        unsentChanges_one: "{{count}} change has not been sent",
        unsentChanges_other: "{{count}} changes have not been sent",
        unsentBody: "What is not sent stays on this phone. Your partner does not get it until you sign in again.",
        signOutAnyway: "Sign out anyway",
        resend: "Send again",
        delete: "Delete account and online data",
        deleteHint: "Each phone keeps what it has",
        deleteBody:
            "The account and everything on the server are deleted for both of you. Each phone keeps what it has by then. Type the password again to confirm.",
        deleteSyncFirst: "Let your partner sync first: their app should say “Synced”.",
        deleting: "Deleting. This can no longer be cancelled.",
        deleteIncomplete: "Deletion incomplete, try again",
        deleted: "Account deleted. Your ledger is still on this phone: export it now and then.",
        invalid: {
            invalid: "Enter the server’s address, such as ledger.example.org or 192.168.1.5:8080",
            insecure:
                "Over http:// your password would travel unprotected. Use https://, or a server on your own network.",
            email: "Enter an e-mail address",
            password: "Enter the password",
            code: "That is not the code. The computer that runs the server shows the right one.",
            shortPassword: "Use at least 8 characters",
        },
        unreachable: "The server did not answer. Check the address and your connection.",
        plainOnAndroid:
            "No answer. The Android app cannot use a home server’s certificate, so try again with this address. It is not encrypted.",
        notOurServer: "That address does not answer like a Couple Expenses server.",
    },
    password: {
        title: "Change password",
        hint: "Signs out every other phone",
        body: "Every other phone is signed out, and keeps its data and whatever it has not sent. Tell your partner the new password.",
        current: "Current password",
        new: "New password",
        change: "Change",
        changed: "Password changed. Every other phone is signed out.",
        unknown:
            "The server did not answer, so it may or may not have changed. Try again; if the old password is refused, it has.",
    },
    person: {
        iAm: "I’m {{name}}",
        sameTitle: "The other phone is {{name}} too",
        sameBody: "If this is {{partner}}’s phone, say so, or new expenses start with the wrong payer.",
        samePerson:
            "Another phone is also set to {{name}}. On one of the two, new expenses may start with the wrong payer.",
        namesMoved: "The names have changed on the other phone, so this one is now set to {{name}}.",
    },
    firstSync: {
        upload: {
            title: "This account is empty",
            body: "Upload this phone’s ledger, and your partner gets it on theirs, with its names and splits.",
        },
        replace: {
            title: "This account already has a ledger",
            body: "The two cannot be merged. Replacing removes the ledger that is on this phone now, so export it first if you want to keep it.",
        },
        resume: {
            title: "This account holds the same ledger",
            body: "Whatever was added, changed or deleted there since your export was made will come in, and is listed in Changes.\n\nTo keep the restored ledger as it is, delete the account and sign up again.",
        },
        behind: {
            title: "The account has an earlier state of this ledger",
            body: "Your partner may have gone back to an export. If you replace your data, you go back too, and lose what came later. If you keep it, all of that returns on both phones.",
        },
        wait: {
            title: "The ledger is still arriving",
            body: "Your partner’s phone has not finished its first upload ({{count}} records so far). Ask them to keep the app open, then check again.",
        },
        nothingYet: {
            title: "This account has no ledger yet",
            body: "Ask your partner to open the app and let it sync, then check again.",
        },
        nothingToLose: "This phone has no entries yet. It takes the account’s names, splits and entries.",
        uploadAction: "Upload local data",
        replaceAction: "Replace local data with cloud data",
        sendAction: "Keep my data, and send what is missing",
        lookAgain: "Check again",
    },
} as const;
