export const storage = {
    damage: {
        notice: "Part of this phone’s data cannot be read, so the balance may be wrong. It has been left as it is.",
        action: "Go on without it",
        title: "Go on without the damaged part?",
        withAccount: "Whatever had been synced is downloaded again.",
        alone: "The entries in it stay missing from the balance. If you have an export, you can instead restore that in Settings.",
    },
    loss: {
        lost: "Part of this phone’s data has gone missing, so the balance may be wrong. Restore an export in Settings, or sign in if you have an account.",
        lostWithAccount:
            "Part of this phone’s data went missing. Whatever had been synced is downloaded again. Entries that had not been sent may be gone.",
        rescued:
            "The stored data was cleared while the app was open, and has been saved again. Export it, to have a copy of your own.",
        unsaved:
            "The stored data has been cleared, and could not be saved again. Export it now: it will be gone when you close the app.",
    },
    comparison: { phone: "On this phone", account: "In the account", file: "In the file", last: "last on {{day}}" },
    restore: {
        tooLarge: "This file is over 100 MB, which is more than can be restored.",
        notJson: "This file is damaged or is not an export: it is not valid JSON.",
        foreign: "This file is not a Couple Expenses export.",
        newer: "This export is from a newer version of the app (format {{version}}). Update the app, then try again.",
        noPeople: "This export is damaged: it does not hold both people.",
        sameNames: "This export gives both people the same name, so nobody could tell who owes whom.",
        noCategory: "This export is damaged: it holds no category, and every expense needs one.",
        listMissing: "This export is damaged: the list “{{list}}” is missing.",
        notAList: "This export is damaged: “{{list}}” is not a list.",
        idTwice: "This export is damaged: {{list}}, record {{place}} has the id of an earlier one.",
        badField: {
            missing: "This export is damaged: {{list}}, record {{place}}, {{field}} is missing.",
            blank: "This export is damaged: {{list}}, record {{place}}, {{field}} is blank.",
            itemsPastAmount:
                "This export is damaged: {{list}}, record {{place}}, {{field}} makes the personal items more than the amount.",
            date: "This export is damaged: {{list}}, record {{place}}, {{field}} must be a day such as 2027-03-05.",
            datetime:
                "This export is damaged: {{list}}, record {{place}}, {{field}} must be a time in UTC such as 2027-03-05T18:30:00.000Z.",
            guid: "This export is damaged: {{list}}, record {{place}}, {{field}} must be a UUID.",
            range: "This export is damaged: {{list}}, record {{place}}, {{field}} is outside its limits.",
            invalid: "This export is damaged: {{list}}, record {{place}}, {{field}} has a value that it cannot have.",
        },
        title: "Restore",
        hint: "Replace this phone’s ledger with a JSON export",
        introTitle: "Go back to an export",
        intro: "Choose a file that you saved with Export JSON. You see both ledgers before anything is replaced.",
        choose: "Choose a file",
        warning: "Restoring removes the ledger that is on this phone now, so export it first if you want to keep it.",
        replace: "Replace with the file",
        signsOut: "Restoring signs this phone out first. The account and your partner’s phone stay as they are.",
        signsOutUnsent_one:
            "Restoring signs this phone out first. {{count}} entry has not been sent, and is only on this phone.",
        signsOutUnsent_other:
            "Restoring signs this phone out first. {{count}} entries have not been sent, and are only on this phone.",
        done: "Ledger restored",
        doneAndSignedOut: "Ledger restored. This phone is signed out.",
        gaps: {
            intro: "This file is not complete, so its balance may be wrong.",
            settledEntries_one: "It lacks {{count}} entry that was settled.",
            settledEntries_other: "It lacks {{count}} entries that were settled.",
            settlements_one: "{{count}} settlement refers to a record that it lacks.",
            settlements_other: "{{count}} settlements refer to records that it lacks.",
            expenses_one: "{{count}} expense has a category or merchant that it lacks.",
            expenses_other: "{{count}} expenses have a category or merchant that it lacks.",
            settling: "Settling up is held up until those records are there.",
        },
    },
    storageFailure: {
        failed: "Not saved: this phone’s storage refused it. Free some space, then try again.",
        partial:
            "This phone’s storage failed, perhaps half way. Check what was saved, free some space, then try again.",
        damaged: "Not saved: part of this phone’s data cannot be read. See the notice on Home.",
        newer: "Not saved: a newer version of the app has updated the data. Open the app again.",
        outdated: "Not saved: the ledger was just replaced in another tab. Check it, then try again.",
    },
} as const;
