export const importing = {
    importing: {
        title: "Import from Splitwise",
        hint: "Add your history from its CSV export",
        introTitle: "Bring your history along",
        intro: "On Splitwise’s website, open your group’s or friend’s settings and choose “Export as spreadsheet”. The file is read on this phone, and you see what it adds first.",
        reading: "Reading the file…",
        another: "Choose another file",
        whoIs: "Who is “{{name}}” in the file?",
        otherIs: "Then “{{inFile}}” is {{name}}.",
        chooseOne: "Choose one to go on",
        fileTotal: "Splitwise’s own total",
        rowsTotal: "The total of the file’s rows",
        period: "Period",
        expenses: "New expenses",
        transfers: "New transfers",
        known: "Already there",
        number: "{{value, number}}",
        deleted: "Of those, deleted here",
        mismatch:
            "The rows miss this total by {{amount}}, so the file may have been changed. The import goes by the rows: {{sentence}}.",
        leftOut_one:
            "{{count, number}} row in {{currency}} is left out, as the ledger is in euros. Its cost is {{amount}}.",
        leftOut_other:
            "{{count, number}} rows in {{currency}} are left out, as the ledger is in euros. Together they come to {{amount}}.",
        leftOutDebt: "In that currency, {{debtor}} owes {{creditor}} {{amount}}.",
        foreignAmount: "{{amount}} {{currency}}",
        lookalikes_one:
            "{{count, number}} new row resembles an entry that you typed. Both will count until you delete one.",
        lookalikes_other:
            "{{count, number}} new rows resemble entries that you typed. Both of a pair will count until you delete one.",
        settled_one:
            "{{count, number}} new entry is dated up to your settlement as of {{day}}, so it is a late change.",
        settled_other:
            "{{count, number}} new entries are dated up to your settlement as of {{day}}, so they are late changes.",
        settledOwe: "Your settlements stay as they are. For the settled period, you owe {{amount}} on top.",
        settledGet: "Your settlements stay as they are. For the settled period, you get {{amount}} on top.",
        settledEven: "Your settlements stay as they are, and the settled period still comes to the same.",
        opening: "If this debt is your balance from Splitwise, delete it, or it will count twice.",
        missingTitle: "Not in this file",
        missing_one:
            "You imported this entry earlier. Delete it if it was changed or deleted in Splitwise. Keep it if it is from another group or a newer file.",
        missing_other:
            "You imported these {{count, number}} entries earlier. Delete them if they were changed or deleted in Splitwise. Keep them if they are from another group or a newer file.",
        returns_one: "This return would be deleted too:",
        returns_other: "These {{count, number}} returns would be deleted too:",
        go_one: "Delete it",
        go_other: "Delete all {{count, number}}",
        stay_one: "Keep it",
        stay_other: "Keep all {{count, number}}",
        tooManyLate: "Too many late changes",
        dependsOnAnswer: "The balance depends on your answer.",
        more: "Show more",
        nothingNew: "There is nothing new in this file.",
        start: "Import",
        startAndDelete: "Import, and delete {{count, number}}",
        progress: "Importing: {{percent}}%",
        progressLabel: "Importing",
        progressHint: "Keep the app open. If it is closed, import the same file again to add the rest.",
        done_one: "{{count, number}} entry imported",
        done_other: "{{count, number}} entries imported",
        finished: "Import finished",
        unfinished: {
            line: "An import was cut short, so the balance may be wrong",
            title: "An import was cut short",
            hint: "Only a part of it is in your balance. Choose the same file again to add the rest, or undo the import.",
        },
        line: {
            added_one: "{{name}} imported {{count}} entry from Splitwise",
            added_other: "{{name}} imported {{count, number}} entries from Splitwise",
            alsoDeleted: "{{added}}, and deleted {{value, number}}",
            onlyDeleted_one: "{{name}} deleted {{count}} entry with an import from Splitwise",
            onlyDeleted_other: "{{name}} deleted {{count, number}} entries with an import from Splitwise",
        },
        undoLine: {
            added_one: "{{name}} undid the import of {{count}} entry",
            added_other: "{{name}} undid the import of {{count, number}} entries",
            alsoDeleted: "{{added}}, which brought back {{value, number}}",
            onlyDeleted_one: "{{name}} undid an import, which brought back {{count}} entry",
            onlyDeleted_other: "{{name}} undid an import, which brought back {{count, number}} entries",
        },
        undoTitle: "Undo this import?",
        undoBody:
            "On both phones, all that it added is deleted, edited or not, and what it deleted comes back. You can import the file again.",
        undoConfirm: "Undo the import",
        undone: "Import undone",
        problem: {
            tooLarge: "This file is over 20 MB, which is more than can be imported.",
            tooManyRows: "This file has over 100,000 rows, which is more than can be imported.",
            foreign:
                "This is not a Splitwise export. That is a CSV file whose columns are date, description, category, cost, currency, and one for each of you.",
            notUtf8:
                "This file is not in UTF-8, so its letters would come out wrong. Use Splitwise’s file as it came, or save it as “CSV UTF-8”.",
            noRows: "This file holds no expense and no payment.",
            noEuros:
                "This file has no row in euros, only in {{value}}. The ledger is in euros, so nothing was imported.",
            morePeople:
                "Line {{line}} has a figure for a third person, “{{value}}”. A ledger is for two, so nothing was imported.",
            quotes: "Nothing was imported: a quotation mark in line {{line}} is not closed where its cell ends.",
            date: "Nothing was imported: “{{value}}” in line {{line}} is not a date such as 2027-03-05.",
            dateOrder:
                "Nothing was imported: the file does not tell which number is the day in “{{value}}”, line {{line}}. Save its dates like 2027-03-05.",
            dateRange: "Nothing was imported: the date “{{value}}” in line {{line}} is not between 1990 and 2099.",
            currency: "Nothing was imported: line {{line}} has no currency, such as EUR, in its fifth column.",
            currencyCode: "Nothing was imported: “{{value}}” in line {{line}} is not a currency such as EUR.",
            amount: "Nothing was imported: “{{value}}” in line {{line}} is not an amount such as 12.50.",
            amountMark:
                "Nothing was imported: the mark in “{{value}}”, line {{line}}, could stand for thousands or for decimals. Save amounts with two decimals.",
            amountRange: "Nothing was imported: the cost in line {{line}} is over one million euros.",
            unbalanced:
                "Nothing was imported: the two people’s figures in line {{line}} are missing or do not cancel out.",
            beyondCost: "Nothing was imported: a person’s figure in line {{line}} is more than the cost, {{value}}.",
            longDescription: "Nothing was imported: the description in line {{line}} is over 1,000 characters.",
        },
    },
} as const;
