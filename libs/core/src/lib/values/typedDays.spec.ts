import { expect, it } from "vitest";
import { entryAnchor, periodAnchors, readDay, readTypedDay } from "./typedDays";

const TODAY = { day: "2027-01-06" };

it.each(["2027-03-05", " 2027/3/5 ", "5 Mar 2027", "5 MARCH 2027", "March 5, 2027", "5.3.2027", "05. 03. 2027"])(
    "reads %j",
    (text) => {
        expect(readDay(text, TODAY)).toEqual({ day: "2027-03-05" });
    }
);

it("reads slashes only where the order is beyond doubt", () => {
    expect(readDay("25/3/2027", TODAY)).toEqual({ day: "2027-03-25" });
    expect(readDay("3/25/2027", TODAY)).toEqual({ day: "2027-03-25" });
    expect(readDay("3/3/2027", TODAY)).toEqual({ day: "2027-03-03" });
    expect(readDay("5/3/2027", TODAY)).toEqual({ problem: "unclearOrder" });
});

it.each(["", "soon", "2027-02-29", "2027-13-01", "0 Mar 2027", "5 Moo 2027", "5 Mar 2027 1", "Y N N"])(
    "refuses %j",
    (text) => {
        expect(readDay(text, TODAY)).toEqual({ problem: "invalid" });
    }
);

it("catches a mistyped year", () => {
    expect(readDay("5 Mar 1027", TODAY)).toEqual({ problem: "outOfRange" });
});

it.each([
    ["14 Sep", "2026-09-14"],
    ["14.9.", "2026-09-14"],
    ["Sept 14", "2026-09-14"],
    ["14sep", "2026-09-14"],
    ["14/9", "2026-09-14"],
    ["5 Mar", "2027-03-05"],
    ["29.2.", "2028-02-29"],
    ["14.9.25", "2025-09-14"],
    ["14 Sep 98", "1998-09-14"],
    ["۱۴.۹.۲۰۲۶", "2026-09-14"],
])("reads %j as the nearest such day", (text, day) => {
    expect(readDay(text, TODAY)).toEqual({ day });
});

it("does not guess the order of short dates", () => {
    expect(["5/3", "26-09-14"].map((text) => readDay(text, TODAY).problem)).toEqual(["unclearOrder", "unclearOrder"]);
});

it.each([
    ["2027-01-06", "1 Mar", "31 Dec", "2026-03-01", "2026-12-31"],
    ["2027-01-06", "1 Dec", "5 Jan", "2026-12-01", "2027-01-05"],
    ["2027-03-10", "1 Mar", "31 Mar", "2027-03-01", "2027-03-31"],
    ["2027-03-10", "10 Mar", "10 Mar", "2027-03-10", "2027-03-10"],
    ["2027-11-20", "1 Jan", "1 Feb", "2027-01-01", "2027-02-01"],
    ["2027-01-06", "1.3.27", "1.4.27", "2027-03-01", "2027-04-01"],
])("on %s reads the period from %j to %j", (today, typedFrom, typedTo, from, to) => {
    expect(readDay(typedFrom, periodAnchors(undefined, today).from)).toEqual({ day: from });
    expect(readDay(typedTo, periodAnchors(from, today).to)).toEqual({ day: to });
});

// A Thursday.
const DECEMBER_10 = "2026-12-10";
const entryDay = (text, words) => readTypedDay(text, DECEMBER_10, entryAnchor(DECEMBER_10), words);

it.each([
    ["14", "2026-11-14"],
    ["10", "2026-12-10"],
    [" 03. ", "2026-12-03"],
    ["2nd", "2026-12-02"],
    ["31", "2026-10-31"],
    ["Monday", "2026-12-07"],
    ["THU", "2026-12-10"],
    ["fri.", "2026-12-04"],
    ["yesterday", "2026-12-09"],
    ["28th Dec", "2026-12-28"],
    ["August 1st, 2025", "2025-08-01"],
    ["3rd of May", "2026-05-03"],
    ["5 Jun", "2026-06-05"],
    ["10 Jan", "2027-01-10"],
    ["11 Jan", "2026-01-11"],
    ["5 Jun 27", "2027-06-05"],
])("on 10 December reads an entry's %j", (text, day) => {
    expect(entryDay(text)).toEqual({ day });
});

it.each(["0", "32", "114", "m", "mondays", ".", " "])("refuses an entry's %j", (text) => {
    expect(entryDay(text)).toEqual({ problem: "invalid" });
});

it.each([
    ["dayFirst", "2028-07-01"],
    ["monthFirst", "2028-01-07"],
])("reads slashes in the phone's order, %s, and dots with the day first", (order, day) => {
    const words = { months: [], nearDays: [], weekdays: [], order };
    expect(["01/07/2028", "1.7.2028", "25/3/2028"].map((text) => entryDay(text, words).day)).toEqual([
        day,
        "2028-07-01",
        "2028-03-25",
    ]);
});

it("reads an end as the next such day", () => {
    const end = (text) => readTypedDay(text, TODAY.day, { day: TODAY.day, side: "from" }).day;
    expect(["31 Dec", "5", "Monday"].map(end)).toEqual(["2027-12-31", "2027-02-05", "2027-01-11"]);
});
