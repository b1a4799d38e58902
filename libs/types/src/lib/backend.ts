import type { Day, Expense, TypedRecord } from "./records";
import type { Credentials, RecordPage, SignedIn, WriteResult } from "./routes";

/** The server's routes. A method that fails rejects with an ApiFailure. */
export interface Backend {
    signUp(credentials: Credentials): Promise<SignedIn>;
    signIn(credentials: Credentials): Promise<SignedIn>;
    signOut(token: string): Promise<void>;
    /** Ends every other token of the account. */
    changePassword(token: string, password: string, newPassword: string): Promise<void>;
    removeAccount(token: string, password: string): Promise<void>;
    /** Since "latest" there are no records. It fails with `update_server` if the server knows a lower format. */
    pull(token: string, since: number | "latest" | null): Promise<RecordPage>;
    put(token: string, change: TypedRecord): Promise<TypedRecord>;
    /** One result for each change, in the same order. */
    push(token: string, changes: readonly TypedRecord[]): Promise<WriteResult[]>;
    createInstance(token: string, templateId: string, dueDate: Day): Promise<Expense>;
}
