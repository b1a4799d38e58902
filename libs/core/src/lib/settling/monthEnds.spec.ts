import { expect, it } from "vitest";
import { unsettledMonthEnd } from "./monthEnds";

it.each([
    [null, "2027-01-06", null],
    ["2026-11-30", "2026-12-31", null],
    ["2026-11-30", "2027-01-01", "2026-12-31"],
    ["2026-11-30", "2027-03-15", "2027-02-28"],
    ["2026-11-29", "2027-01-06", null],
    ["2028-02-28", "2028-04-02", null],
    ["2028-02-29", "2028-04-02", "2028-03-31"],
])("after a settlement as of %s, on %s the month up to %s is not settled yet", (asOfDate, today, monthEnd) => {
    expect(unsettledMonthEnd(asOfDate && { asOfDate }, today)).toBe(monthEnd);
});
