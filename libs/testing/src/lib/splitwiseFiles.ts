import { addDays, sumOf } from "@couple-expenses/core";
import type { Day, PickedFile } from "@couple-expenses/types";
import { seededRandom } from "./random";

/** `cents` is the cell of the first person. */
export type FileRow = readonly [day: Day, description: string, category: string, costCents: number, cents: number];

export const pickedText = (text: string): PickedFile => ({
    bytes: new TextEncoder().encode(text).length,
    text: async () => text,
});

export const totalOfRows = (rows: readonly FileRow[]): number => sumOf(rows, (row) => row[4]);

const figure = (cents: number): string => (cents / 100).toFixed(2);

const quoted = (text: string): string => (/[",\n]/.test(text) ? `"${text.replaceAll('"', '""')}"` : text);

/** In the shape of Splitwise's "Export as spreadsheet". */
export const splitwiseText = (rows: readonly FileRow[], names = "Alex Rivera,Sam Okafor"): string =>
    [
        `Date,Description,Category,Cost,Currency,${names}`,
        "",
        ...rows.map(([day, description, category, costCents, cents]) =>
            [day, quoted(description), category, figure(costCents), "EUR", figure(cents), figure(-cents)].join()
        ),
        "",
        `${rows.at(-1)?.[0]},Total balance, , ,EUR,${figure(totalOfRows(rows))},${figure(-totalOfRows(rows))}`,
        "",
        "",
    ].join("\n");

const CATEGORIES = ["General", "General", "Groceries", "Groceries", "Rent", "Dining out", "Gas/fuel", "Home - Other"];
const SHOPS = ["Bäckerei", "Market, north", "Café", "Pharmacy", 'The "Anchor"', "Tickets"];

/** Ten years of rows of every kind, with a new description for every fifth, odd cents either way, and equal rows. */
export const seededFileRows = (count: number, seed: number): FileRow[] => {
    const random = seededRandom(seed);
    const rows: FileRow[] = [];
    for (let index = 0; index < count; index++) {
        const day = addDays("2017-01-01", Math.floor((3650 * index) / count));
        const cost = random.int(1, random.pick([10, 2000, 20_000, 20_000, 200_000]));
        const half = (cost + random.int(0, 1)) >> 1;
        const sign = random.pick([1, -1]);
        const share = random.pick([half, half, half, half, cost, 0, random.int(0, cost), Math.round(cost * 0.4)]);
        const description = `${random.pick(SHOPS)} ${random.int(0, count / 30)}`;
        const costCents = random.chance(0.03) ? -cost : cost;
        const fresh: FileRow = random.chance(0.03)
            ? [day, "One paid the other", "Payment", cost, sign * cost]
            : [day, description, random.pick(CATEGORIES), costCents, sign * share || 0];
        rows.push((random.chance(0.02) && rows.at(-1)) || fresh);
    }
    return rows;
};
