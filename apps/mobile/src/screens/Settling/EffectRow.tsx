import { effectOf, isExpense, signedFor, type LateChange } from "@couple-expenses/core";
import { selectIsSignedIn } from "@couple-expenses/redux";
import { t } from "@couple-expenses/translations";
import type { Entry } from "@couple-expenses/types";
import type React from "react";
import { EntryRow, SecondLine } from "../../components/ledger/EntryRow";
import { Badge } from "../../components/ui/Badge";
import { ListRow } from "../../components/ui/ListRow";
import { useAppSelector, useMeId } from "../../hooks/store";
import { ownPhrase } from "../../wording/balance";
import { money } from "../../wording/money";
import { sentPhrase } from "../../wording/transfers";

interface Props {
    /** Missing if it is not on this phone. */
    entry: Entry | undefined;
    cents: number;
    /** The late change that a settlement took in. */
    late?: LateChange | null;
    /** What has happened to it since it was settled. */
    since: LateChange | null;
}

/** An entry by what it counts for, so that a list of them adds up. */
export const EffectRow: React.FC<Props> = ({ entry, cents, late, since }) => {
    const meId = useMeId();
    const isSignedIn = useAppSelector(selectIsSignedIn);
    const meaningOf = (effectCents: number): string => ownPhrase(signedFor(meId, effectCents));
    const ownCents = signedFor(meId, cents);
    if (entry === undefined) {
        return (
            <ListRow
                testID="entry-row"
                title={t("late.unknownEntry")}
                figure={money.amount(Math.abs(cents))}
                leading={<Badge icon="sync" />}
            >
                <SecondLine
                    text={t(isSignedIn ? "late.missing" : "incomplete.entry")}
                    meaning={meaningOf(cents)}
                    ownCents={ownCents}
                />
            </ListRow>
        );
    }
    const figuresOf = ({ wasCents, nowCents }: LateChange): { was: string; now: string } => ({
        was: meaningOf(wasCents),
        now: wasCents * nowCents > 0 ? money.amount(Math.abs(nowCents)) : meaningOf(nowCents),
    });
    const remarkOn = (when: "taken" | "since", change: LateChange | null | undefined): string[] => {
        if (!change || change.kind === "missing") {
            return [];
        }
        const isMovedToLoan = entry.loan && change.kind === "changed" && change.nowCents === 0;
        return [t(`late.${when}.${isMovedToLoan ? "loan" : change.kind}`, figuresOf(change))];
    };
    const isPlainPayment = !isExpense(entry) && !entry.opening && !entry.waivedCents && cents === effectOf(entry);
    return (
        <EntryRow
            entry={entry}
            readOnly={entry.deleted}
            meaning={isPlainPayment ? sentPhrase(ownCents) : meaningOf(cents)}
            ownCents={isPlainPayment ? 0 : ownCents}
            remark={[...remarkOn("taken", late), ...remarkOn("since", since)].join("\n")}
        />
    );
};
