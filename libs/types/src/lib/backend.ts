import type { Day, Entry, TypedRecord } from "./records";
import type { Credentials, RecordPage, SignedIn, SignUpRequest, WriteResult } from "./routes";

/** The server's routes. A method that fails rejects with an ApiFailure. */
export interface Backend {
    signUp(request: SignUpRequest): Promise<SignedIn>;
    signIn(credentials: Credentials): Promise<SignedIn>;
    signOut(token: string): Promise<void>;
    /** Ends every other token of the account. */
    changePassword(token: string, password: string, newPassword: string): Promise<void>;
    /** The caller chooses the server's next sign-up code, and so knows it even if the answer is lost. */
    removeAccount(token: string, password: string, nextCode?: string): Promise<void>;
    /** Tells a deleted account from a token that has only ended. */
    hasAccount(accountId: string): Promise<boolean>;
    /** The address at which a new phone has to start. Null if the server needs no set-up on a phone. */
    findSetupPage(token: string): Promise<string | null>;
    /** Since "latest" there are no records. It fails with `update_server` if the server knows a lower format. */
    pull(token: string, since: number | "latest" | null): Promise<RecordPage>;
    put(token: string, change: TypedRecord): Promise<TypedRecord>;
    /** One result for each change, in the same order. */
    push(token: string, changes: readonly TypedRecord[]): Promise<WriteResult[]>;
    createInstance(token: string, templateId: string, dueDate: Day): Promise<Entry>;
}
