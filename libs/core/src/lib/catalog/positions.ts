import type { Merchant, Position, TypedRecord } from "@couple-expenses/types";
import { typed, type Ledger, type MonthPage } from "../ledger/ledger";
import { nudged } from "../ledger/stamps";
import { allRows } from "../ledger/table";
import { getOrAdd, sumOf } from "../values/collections";
import { isExpense } from "../values/effects";
import { memoByRef } from "../values/memo";

const NEARBY_METRES = 100;
const EARTH_RADIUS_METRES = 6_371_000;
/** Finding the commonest place compares every pair, so only this many of the newest are looked at. */
const MOST_POSITIONS = 200;

const radians = (degrees: number): number => (degrees * Math.PI) / 180;

const metresBetween = (from: Position, to: Position): number => {
    const haversine =
        Math.sin(radians(to.lat - from.lat) / 2) ** 2 +
        Math.cos(radians(from.lat)) * Math.cos(radians(to.lat)) * Math.sin(radians(to.lng - from.lng) / 2) ** 2;
    return 2 * EARTH_RADIUS_METRES * Math.asin(Math.sqrt(haversine));
};

export const positionIn = ({ lat, lng }: Pick<Merchant, "lat" | "lng">): Position | null =>
    lat === null || lng === null ? null : { lat, lng };

export const withPosition = <Row extends Pick<Merchant, "lat" | "lng">>(row: Row, position: Position | null): Row => ({
    ...row,
    lat: position?.lat ?? null,
    lng: position?.lng ?? null,
});

const pagePositions = memoByRef(({ entries }: MonthPage): ReadonlyMap<string | null, readonly Position[]> => {
    const byMerchant = new Map<string | null, Position[]>();
    for (const expense of entries.filter(isExpense)) {
        const position = positionIn(expense);
        if (position !== null) {
            getOrAdd(byMerchant, expense.merchantId, () => []).push(position);
        }
    }
    return byMerchant;
});

/** Where most of its live expenses lie, and on a tie the oldest. So a receipt entered at home does not move the shop. */
const positionOfMerchant = (ledger: Ledger, id: string): Position | null => {
    const newestFirst = ledger.months.flatMap((page) => pagePositions(page).get(id) ?? []).slice(0, MOST_POSITIONS);
    let best: Position | null = null;
    let most = 0;
    for (const position of newestFirst) {
        const nearby = sumOf(newestFirst, (other) => (metresBetween(position, other) <= NEARBY_METRES ? 1 : 0));
        if (nearby >= most) {
            [best, most] = [position, nearby];
        }
    }
    return best;
};

/** The merchant, at the position that the ledger's expenses give it. The same object, if it is there already. */
export const relocated = (ledger: Ledger, merchant: Merchant): Merchant => {
    const moved = withPosition(merchant, positionOfMerchant(ledger, merchant.id));
    return moved.lat === merchant.lat && moved.lng === merchant.lng ? merchant : moved;
};

export const nearestMerchant = (ledger: Ledger, here: Position): Merchant | undefined =>
    allRows(ledger.merchants)
        .flatMap((merchant) => {
            const there = positionIn(merchant);
            const metres = there === null ? Infinity : metresBetween(here, there);
            return metres <= NEARBY_METRES ? { merchant, metres } : [];
        })
        .sort((first, second) => first.metres - second.metres || second.merchant.useCount - first.merchant.useCount)[0]
        ?.merchant;

/** Positions that nothing bears out any more: release 0.1.0 stored such, and two edits at one time can leave one. */
export const planPositionCleanup = (ledger: Ledger): TypedRecord[] => [
    ...allRows(ledger.expenses)
        .filter(({ deleted, lat }) => deleted && lat !== null)
        .map((expense) => typed("expenses", nudged("expenses", expense, withPosition(expense, null)))),
    ...allRows(ledger.merchants).flatMap((merchant) => {
        const moved = merchant.lat === null ? merchant : relocated(ledger, merchant);
        return moved === merchant ? [] : typed("merchants", nudged("merchants", merchant, moved));
    }),
];
