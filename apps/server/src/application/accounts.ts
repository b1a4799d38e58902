import { createHash, randomBytes, randomUUID } from "node:crypto";
import {
    accountRemovalSchema,
    passwordChangeSchema,
    refusal,
    signUpCodeSchema,
    type Credentials,
    type RefusalCode,
    type SignedIn,
    type SignUpRequest,
} from "@couple-expenses/types";
import type * as z from "zod";
import { withAccountLocked } from "../database/accountLock";
import {
    deleteToken,
    deleteTokensOf,
    eraseAccount,
    findAccount,
    findTokenOwner,
    hasAccounts,
    insertAccount,
    insertToken,
    updateAccount,
    withSignUpsLocked,
    type AccountRow,
} from "../database/accounts";
import { readSignUpCode, replaceSignUpCode } from "../database/signUpCode";
import { wipeDeletedRows } from "../database/sqlite";
import type { Database } from "../database/tables";
import { hashPassword, matchesPassword } from "./passwords";

const hashToken = (token: string): string => createHash("sha256").update(token).digest("hex");

const openSession = async (database: Database, accountId: string): Promise<SignedIn> => {
    const token = randomBytes(32).toString("base64url");
    await insertToken(database, hashToken(token), accountId);
    return { token, accountId };
};

/** Runs `work` with the account locked, if the password is right and was not changed while it was being checked. */
const withPassword = async <Result>(
    database: Database,
    account: AccountRow | undefined,
    password: string,
    otherwise: RefusalCode,
    work: (transaction: Database, account: AccountRow) => Promise<Result>
): Promise<Result> => {
    if (!(await matchesPassword(password, account?.password_hash)) || account === undefined) {
        throw refusal(otherwise);
    }
    return withAccountLocked(database, account.id, (transaction, locked) =>
        locked.password_hash === account.password_hash ? work(transaction, locked) : Promise.reject(refusal(otherwise))
    );
};

/** Ends every token. */
const storePassword = async (transaction: Database, accountId: string, password_hash: string): Promise<void> => {
    await updateAccount(transaction, accountId, { password_hash });
    await deleteTokensOf(transaction, accountId);
};

/** Who gets an account: anyone, the first to ask, or the first to ask with the sign-up code. */
export type Admission = "anyone" | "first" | "firstWithCode";

/** Null once the server has an account. */
export const findOpenSignUpCode = async (database: Database): Promise<string | null> =>
    (await hasAccounts(database)) ? null : readSignUpCode(database);

export const signUp = async (
    database: Database,
    { email, password, code }: SignUpRequest,
    admission: Admission
): Promise<SignedIn> => {
    const password_hash = await hashPassword(password);
    return withSignUpsLocked(database, async (transaction) => {
        // First, so that a stranger does not learn which e-mails have an account.
        if (admission !== "anyone" && (await hasAccounts(transaction))) {
            throw refusal("signup_closed");
        }
        if (
            admission === "firstWithCode" &&
            signUpCodeSchema.safeParse(code).data !== (await readSignUpCode(transaction))
        ) {
            throw refusal("signup_code_needed");
        }
        if ((await findAccount(transaction, "email", email)) !== undefined) {
            throw refusal("email_taken");
        }
        const id = randomUUID();
        await insertAccount(transaction, { id, email, password_hash, last_change: 0, stored_bytes: 0, digest: 0 });
        return openSession(transaction, id);
    });
};

export const signIn = async (database: Database, { email, password }: Credentials): Promise<SignedIn> => {
    const account = await findAccount(database, "email", email);
    return withPassword(database, account, password, "wrong_credentials", (transaction, { id }) =>
        openSession(transaction, id)
    );
};

export const signOut = (database: Database, token: string): Promise<void> => deleteToken(database, hashToken(token));

/** The id of the account that the token belongs to. */
export const authenticate = async (database: Database, token: string): Promise<string> => {
    const accountId = await findTokenOwner(database, hashToken(token));
    if (accountId === undefined) {
        throw refusal("not_signed_in");
    }
    return accountId;
};

export const accountExists = async (database: Database, accountId: string): Promise<boolean> =>
    (await findAccount(database, "id", accountId)) !== undefined;

/** Also replaces the sign-up code, so that an old link cannot take the emptied server. */
export const removeAccount = async (
    database: Database,
    accountId: string,
    { password, nextCode }: z.infer<typeof accountRemovalSchema>
): Promise<void> => {
    const account = await findAccount(database, "id", accountId);
    await withPassword(database, account, password, "wrong_password", async (transaction) => {
        await eraseAccount(transaction, accountId);
        await replaceSignUpCode(transaction, nextCode);
    });
    await wipeDeletedRows(database);
};

/** Signs out every phone but the one that asks. */
export const changePassword = async (
    database: Database,
    { accountId, token }: SignedIn,
    { password, newPassword }: z.infer<typeof passwordChangeSchema>
): Promise<void> => {
    const account = await findAccount(database, "id", accountId);
    const newHash = await hashPassword(newPassword);
    await withPassword(database, account, password, "wrong_password", async (transaction) => {
        await storePassword(transaction, accountId, newHash);
        await insertToken(transaction, hashToken(token), accountId);
    });
};

/** For whoever runs the server: needs no old password, and signs out every phone. False if there is no such account. */
export const overwritePassword = async (database: Database, email: string, password: string): Promise<boolean> => {
    const account = await findAccount(database, "email", email);
    if (account !== undefined) {
        const hash = await hashPassword(password);
        await withAccountLocked(database, account.id, (transaction) => storePassword(transaction, account.id, hash));
    }
    return account !== undefined;
};
