export const failures = {
    failure: {
        unexpected: "Something went wrong. Check whether your change is there before you try again.",
        crashTitle: "Something went wrong",
        crashHint:
            "What you had saved is still on this phone. If this keeps happening, export your ledger and update the app.",
        rule: {
            questionOpen: "First answer the question on Home about what may have been recorded twice.",
            settlementWaiting:
                "A settlement from the other phone is still syncing. Settling can go on once it is here.",
            entriesMissing:
                "Some settled entries have not reached this phone yet. Settling can go on once they are here.",
            settlingDateNotAllowed: "That date is no longer allowed. Choose another.",
            figureChanged: "Something has just changed, so nothing was recorded. Check the new figure.",
            tooManyToSettle: "One settlement can hold 30,000 entries. Settle an earlier date first.",
            notCurrentSettlement: "Only the latest settlement can be undone, and this is no longer it.",
            settlingTransferLocked: "This transfer belongs to a settlement. Undo the settlement to remove it.",
            purchaseDeleted: "Its purchase has been deleted. Restore that in Changes, and its returns come back too.",
            tooManyLateChanges: "That would change more than 30,000 settled entries. Choose a later day.",
            splitHasBegun: "This split has begun, so it can only be taken back.",
            importTooLate:
                "That would change more than 30,000 entries of the settled period. Undo your latest settlements first.",
            categoryMissing: "This category has not reached this phone yet. Choose another.",
            categoryInUse: "This category is in use. Merge it into another instead.",
            changedMeanwhile:
                "This has just been changed on the other phone, so nothing was saved. Check it, then save again.",
            changedSinceSaved: "It has been changed since, so it was left as it is.",
            nothingToSettle: "This is already settled, and nothing has changed since.",
            lastCategory: "This is your last active category. Add another first.",
        },
    },
    /** By the server's code. */
    refusal: {
        invalid_request: "The server could not read the request. Check that it and the app are both up to date.",
        invalid_record: "It cannot store that as it is. Check the phone’s date, and that the server is up to date.",
        wrong_credentials: "Wrong e-mail or password.",
        not_signed_in: "You have been signed out. Sign in again.",
        wrong_password: "Wrong password.",
        signup_closed:
            "This server takes no new accounts. Sign in to yours, or ask whoever runs it to set ALLOW_SIGNUP=true.",
        signup_code_needed:
            "Enter the sign-up code. The set-up page shows it, and so does the computer that runs the server.",
        not_found: "The server does not know this request. Check its address, and that it is up to date.",
        no_such_template: "The server does not have this recurring expense.",
        email_taken: "There is already an account with this e-mail.",
        too_large: "The server takes at most 2 MB at a time.",
        quota_exceeded: "The account is full.",
        not_a_due_date: "The recurring expense is not due on that day.",
        update_app: "Update the app: this ledger holds entries that this version would miscount.",
        update_server: "Update the server: it is older than this app.",
        too_many_attempts: "Too many attempts. Try again in a minute.",
        server_error: "The server could not complete the request.",
        account_busy: "The account is busy. Try again shortly.",
        unknown: "The server says: {{message}}",
    },
} as const;
