import { ApiFailure } from "./apiFailure";

const REFUSALS = {
    invalid_request: [400, "The request is not valid."],
    invalid_record: [400, "The record is not valid."],
    wrong_credentials: [401, "Wrong e-mail or password."],
    not_signed_in: [401, "The token is missing or has ended. Sign in again."],
    wrong_password: [403, "Wrong password."],
    signup_closed: [
        403,
        "This server takes no new accounts. Sign in to yours, or ask whoever runs it to set ALLOW_SIGNUP=true.",
    ],
    signup_code_needed: [403, "The first account needs the sign-up code that the server prints."],
    not_found: [404, "There is no such route."],
    no_such_template: [404, "There is no such recurring template."],
    email_taken: [409, "There is already an account with this e-mail."],
    too_large: [413, "A request may hold at most 2 MB."],
    quota_exceeded: [413, "The account is full."],
    not_a_due_date: [422, "That date is not one of the template's."],
    update_app: [426, "Update the app: this ledger holds entries that this version would miscount."],
    update_server: [426, "Update the server: it is older than this app."],
    too_many_attempts: [429, "Too many attempts. Try again in a minute."],
    server_error: [500, "The server could not complete the request."],
    account_busy: [503, "The account is busy. Try again shortly."],
} as const;

export type RefusalCode = keyof typeof REFUSALS;

export const isRefusalCode = (code: string): code is RefusalCode => Object.hasOwn(REFUSALS, code);

export const refusal = (code: RefusalCode, message: string = REFUSALS[code][1]): ApiFailure =>
    new ApiFailure(REFUSALS[code][0], code, message);
