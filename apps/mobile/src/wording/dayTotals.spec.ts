import { moneyFormat } from "@couple-expenses/translations";
import { dayTotalFormat } from "./dayTotals";

const TOTALS = [7220, 99_949, 118_000, -3000];

it.each([
    ["en-US", 8, ["€72.20", "€999.49", "€1,180", "−€30.00"]],
    ["en-US", 7, ["€72", "€999", "€1,180", "−€30"]],
    ["en-US", 6, ["€72", "€999", "€1,180", "−€30"]],
    ["de-DE", 6.5, ["72 €", "999 €", "1.180 €", "−30 €"]],
    ["de-DE", 4, ["72", "999", "1180", "−30"]],
    ["de-DE", 3, ["72", "999", "1k", "−30"]],
])("writes day totals in %s for a cell of %s digits", (locale, room, expected) => {
    const format = dayTotalFormat(moneyFormat(locale), TOTALS, room);
    expect(TOTALS.map((cents) => format(cents).replace(/\s/g, " "))).toEqual(expected);
});
