import type { FakeBackend } from "@couple-expenses/api/fake";
import { ledgerOf, type Ledger } from "@couple-expenses/core";
import type { TypedRecord } from "@couple-expenses/types";
import { CREDENTIALS } from "../phones";

/** The fake server, as seen by someone who sits at it: no call of theirs is lost on the way. */
export class Server {
    restoreBackup: () => void;

    constructor(readonly backend: FakeBackend) {
        this.restoreBackup = backend.backUp();
    }

    backUp(): void {
        this.restoreBackup = this.backend.backUp();
    }

    /** The fake does a call's work at once, so its switches can be put back before the answer is awaited. */
    private withoutTrouble<Answer>(call: () => Promise<Answer>): Promise<Answer> {
        const switches = { ...this.backend.switches };
        Object.assign(this.backend.switches, { pageSize: Infinity, fail: () => null });
        const answer = call();
        Object.assign(this.backend.switches, switches);
        return answer;
    }

    private async signIn(): Promise<string> {
        return (await this.withoutTrouble(() => this.backend.signIn(CREDENTIALS))).token;
    }

    async recordsFor(token: string): Promise<TypedRecord[]> {
        return (await this.withoutTrouble(() => this.backend.pull(token, null))).records;
    }

    async read(): Promise<Ledger> {
        return ledgerOf(await this.recordsFor(await this.signIn()));
    }

    /** A script keeps no copy of what it wrote, so a backup follows. An older one would lose the write for good. */
    async put(change: TypedRecord): Promise<void> {
        const token = await this.signIn();
        await this.withoutTrouble(() => this.backend.put(token, change));
        this.backUp();
    }
}
