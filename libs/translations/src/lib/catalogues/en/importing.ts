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
        sayWho: "Choose one to go on",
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
        opening:
            "The import adds to it. If it stands for your Splitwise balance, that would count twice: tick it to delete it.",
        missingTitle: "No longer in the file",
        missing_one:
            "{{count, number}} entry that you imported earlier is not in this file. It was changed in Splitwise, or came from another file. Tick it to delete it.",
        missing_other:
            "{{count, number}} entries that you imported earlier are not in this file. They were changed in Splitwise, or came from another file. Tick those to delete.",
        all: "All {{count, number}}",
        more: "Show more",
        nothingNew: "There is nothing new in this file.",
        start: "Import",
        startAndDelete: "Import, and delete {{count, number}}",
        progress: "Importing: {{percent}}%",
        progressLabel: "Importing",
        progressHint: "Keep the app open. If it is closed, import the same file again to add the rest.",
        done_one: "{{count, number}} entry imported",
        done_other: "{{count, number}} entries imported",
        undoTitle: "Undo this import?",
        undoBody:
            "All that it added is deleted on both phones, edited or not. Importing the file again brings it back.",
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
