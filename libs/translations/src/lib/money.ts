export interface MoneyFormat {
    /** The mark between thousands, to read typed amounts by. */
    groupingMark: string;
    amount(cents: number): string;
    /** Short enough for a calendar cell: exact under €1,000, then in whole euros, then in thousands. */
    brief(cents: number): string;
    /** As the user would type it, to fill a field with. */
    editable(cents: number): string;
    /** A number of hundredths, with no more decimals than it needs. */
    decimal(hundredths: number): string;
    decimalMark: string;
}

const signOf = (cents: number): string => (cents < 0 ? "−" : "");

/** With no locale, the phone's. Dividing by 100 is for display only, and exact for any sum that a ledger can reach. */
export const moneyFormat = (locale?: string): MoneyFormat => {
    const exact = new Intl.NumberFormat(locale, { style: "currency", currency: "EUR" });
    let wholeFormat: Intl.NumberFormat | undefined;
    // Only the calendar needs it, and making one is slow.
    const whole = (euros: number): string =>
        (wholeFormat ??= new Intl.NumberFormat(locale, {
            style: "currency",
            currency: "EUR",
            minimumFractionDigits: 0,
            maximumFractionDigits: 0,
        })).format(euros);
    // Not formatToParts, which Hermes lacks on iOS. Fields are filled with ASCII digits, so other scripts take the dot.
    const [, groupingMark = ",", decimalMark = "."] = /(\D)567(\D)89/.exec(exact.format(1_234_567.89)) ?? [];
    const amount = (cents: number): string => signOf(cents) + exact.format(Math.abs(cents) / 100);
    const editable = (cents: number): string =>
        `${Math.floor(cents / 100)}${decimalMark}${String(cents % 100).padStart(2, "0")}`;
    return {
        groupingMark,
        decimalMark,
        amount,
        editable,
        brief: (cents) => {
            const size = Math.abs(cents);
            if (size >= 1_000_000) {
                return signOf(cents) + whole(size / 100_000).replace(/\p{Nd}(?!.*\p{Nd})/u, "$&k");
            }
            return size < 100_000 ? amount(cents) : signOf(cents) + whole(size / 100);
        },
        decimal: (hundredths) => editable(hundredths).replace(/\D00$|0$/, ""),
    };
};
