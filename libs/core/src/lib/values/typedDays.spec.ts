import { expect, it } from "vitest";
import { periodAnchors, readDay } from "./typedDays";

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
    expect(readDay(typedFrom, periodAnchors({}, today).from)).toEqual({ day: from });
    expect(readDay(typedTo, periodAnchors({ from }, today).to)).toEqual({ day: to });
});

it("reads a period's start as before an end that was typed first", () => {
    expect(readDay("1 Mar", periodAnchors({ to: "2024-12-31" }, TODAY.day).from)).toEqual({ day: "2024-03-01" });
});
