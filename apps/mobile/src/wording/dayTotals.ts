import type { MoneyFormat } from "@couple-expenses/translations";

/** In digits: marks and spaces are about half as wide. */
const widthOf = (text: string): number => text.length - (text.match(/[\s.,']/g)?.length ?? 0) / 2;

const rounded = (cents: number, unit: number): number => Math.max(1, Math.round(cents / unit));

/** Writes a month's totals in the fullest form of which all fit in `room` digits: €72.20, €72, 72, and then 1k for 1180. */
export const dayTotalFormat = (
    money: MoneyFormat,
    totals: readonly number[],
    room: number
): ((cents: number) => string) => {
    const whole = (cents: number): string =>
        cents < 100_000
            ? money.amount(100 * rounded(cents, 100)).replace(/\D\p{Nd}{2}(?=\P{Nd}*$)/u, "")
            : money.brief(cents);
    const bare = (cents: number): string => {
        const euros = String(rounded(cents, 100));
        return euros.length <= Math.max(room, 3) ? euros : `${rounded(cents, 100_000)}k`;
    };
    const signed =
        (format: typeof bare): typeof bare =>
        (cents) =>
            cents === 0 ? "0" : (cents < 0 ? "−" : "") + format(Math.abs(cents));
    const fits = (format: typeof bare, digits: number): boolean =>
        totals.every((cents) => widthOf(format(cents)) <= digits);
    // Cents are not worth totals that touch their neighbours.
    if (fits(money.brief, room - 1)) {
        return money.brief;
    }
    return fits(signed(whole), room) ? signed(whole) : signed(bare);
};
