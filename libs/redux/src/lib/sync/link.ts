import type { Revision } from "@couple-expenses/core";
import type { Backend } from "@couple-expenses/types";
import type { Thunk } from "../state/state";
import type { Profile } from "../stored/profile";
import type { Write } from "../storage/rewriting";
import { inTurn, type TurnWork } from "../storage/turns";
import { commit } from "../storage/writing";

/** One round's connection to the account. */
export interface Link {
    backend: Backend;
    token: string;
    /** The profile as the round began. */
    profile: Profile;
}

/** Stores what a round has learnt. The write is refused if the phone has meanwhile moved to another ledger or account. */
export const commitFor = ({ profile }: Link, write: Write): TurnWork<Revision[]> =>
    commit({
        ...write,
        onlyIf: ({ ledgerId, account }) => ledgerId === profile.ledgerId && account?.id === profile.account?.id,
    });

export const commitAnswer = (link: Link, write: Write): Thunk<Promise<Revision[]>> => inTurn(commitFor(link, write));
