import type { Settlement, Transfer, TypedRecord } from "@couple-expenses/types";
import { currentBaseline } from "../balance/baseline";
import { chainTo, previousSettlement, settlementStatus, shownSettlement } from "../balance/currentSettlement";
import { followReplacements, replacementsIn } from "../balance/replacements";
import { withSeenTransfers } from "../balance/seenTransfers";
import { movedBack, transferWrite } from "../entries/transfers";
import type { PlannedWrite } from "../ledger/lastWrite";
import { withRecords, type Ledger } from "../ledger/ledger";
import { allRows, findRow } from "../ledger/table";
import { RuleBroken } from "../values/ruleBroken";
import { indirectWrite } from "./paidSince";

/** The transfers that it ticked, and any other moved one that it was the first to cover, such as a twin that stayed. */
const movedBy = (ledger: Ledger, settlement: Settlement): Transfer[] => {
    const earlier = chainTo(ledger.settlements, previousSettlement(ledger, settlement));
    const replacements = [...replacementsIn(ledger.transfers)];
    return allRows(ledger.transfers).filter(({ id, paidOn }) => {
        if (paidOn === undefined) {
            return false;
        }
        const copyIds = [id, ...replacements.flatMap(([spareId, keptId]) => (keptId === id ? spareId : []))];
        const covers = ({ covered }: Settlement): boolean => copyIds.some((copyId) => copyId in covered);
        return settlement.ticked?.includes(id) === true || (covers(settlement) && !earlier.some(covers));
    });
};

/** The transfers that go back to their real day, in a ledger from which these settlements have been removed. */
export const releasedTransfers = (after: Ledger, removed: readonly Settlement[]): Transfer[] => {
    const { current } = settlementStatus(after);
    const stillSettled = followReplacements(after.transfers, currentBaseline(after));
    const released = removed.flatMap((settlement) => {
        // The other phone's settlement may have ticked the same transfers.
        const isSucceeded = current?.id !== settlement.previousId;
        return movedBy(after, settlement).filter(({ id }) => !(isSucceeded && stillSettled.get(id)));
    });
    return [...new Set(released)].map(movedBack);
};

export const settlementRemoval = (settlement: Settlement): TypedRecord => ({
    type: "settlements",
    record: { ...settlement, deleted: true },
});

/** The settling transfer comes first: a settlement whose transfer is deleted no longer counts. */
export const planUnsettling = (ledger: Ledger, settlementId: string): PlannedWrite[] => {
    const { current, shownAs } = settlementStatus(ledger);
    if (current === null || shownSettlement(ledger, settlementId) !== current) {
        throw new RuleBroken("notCurrentSettlement");
    }
    const removed = [...shownAs.keys()].filter((repeat) => shownAs.get(repeat) === current).concat(current);
    const removals = removed.map(settlementRemoval);
    const paying = findRow(ledger.transfers, current.transferId);
    const transfers = withSeenTransfers(ledger.transfers, [
        ...(paying ? [{ ...paying, deleted: true }] : []),
        ...releasedTransfers(withRecords(ledger, removals), removed),
    ]);
    const isPaying = ({ id }: Transfer): boolean => id === current.transferId;
    return [
        ...transfers.filter(isPaying).map(transferWrite),
        ...removals,
        ...transfers.filter((transfer) => !isPaying(transfer)).map(indirectWrite),
    ];
};

/** For a ledger whose missing records will never arrive. Every transfer stays, and so does the balance. */
export const planDroppingWaiting = (ledger: Ledger): TypedRecord[] =>
    settlementStatus(ledger).waiting.map(settlementRemoval);
