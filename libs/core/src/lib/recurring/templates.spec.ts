import { aTemplate, Book, nextId } from "@couple-expenses/testing";
import { describe, expect, it } from "vitest";
import { entriesWithin } from "../ledger/ledger";
import { findRow } from "../ledger/table";
import { planFlags } from "../reports/duplicates";
import { ALL_TIME } from "../values/days";
import { countDue, planCatchUp } from "./catchUp";
import { earlyInstances, planTakingBack } from "./earlyInstances";
import { isUntouchedInstance } from "./instanceRoute";
import { planInstances } from "./instances";
import { templateDraftOf } from "./templateDrafts";
import { forecastTemplate } from "./templateForecast";
import { backlogOf, planTemplate } from "./templates";

const withTemplate = (fields) => {
    const book = new Book();
    const { record } = aTemplate(fields);
    book.write([{ type: "recurring", record }]);
    const template = () => findRow(book.ledger.recurring, record.id);
    const instances = () => entriesWithin(book.ledger, ALL_TIME).reverse();
    return {
        book,
        template,
        instances,
        openOn: (day) => {
            book.today = day;
            book.write(planCatchUp(book.ledger, day));
            return instances().map(({ date }) => date);
        },
        edit: (changes) => {
            const draft = { ...templateDraftOf(book.ledger, template()), ...changes };
            book.write(planInstances(backlogOf(book.ledger, draft.id, book.today, draft.endDate)));
            book.edit(planTemplate(book.ledger, draft, book.now, book.today));
        },
    };
};

describe("due dates", () => {
    it.each([
        [
            { dayOfMonth: 31, startDate: "2027-01-31" },
            "2027-04-30",
            ["2027-01-31", "2027-02-28", "2027-03-31", "2027-04-30"],
        ],
        [{ frequency: "weekly", startDate: "2027-12-22" }, "2028-01-11", ["2027-12-22", "2027-12-29", "2028-01-05"]],
        [
            { frequency: "yearly", dayOfMonth: 29, startDate: "2027-02-28" },
            "2029-12-31",
            ["2027-02-28", "2028-02-29", "2029-02-28"],
        ],
        [{ startDate: "2027-06-01" }, "2027-05-31", []],
        [{ startDate: "2027-06-01" }, "2027-06-01", ["2027-06-01"]],
        [{ endDate: "2027-02-01" }, "2027-09-01", ["2027-01-01", "2027-02-01"]],
        [{ active: false }, "2027-09-01", []],
        [{ deleted: true }, "2027-09-01", []],
    ])("of %j up to %s", (fields, today, dates) => {
        expect(withTemplate(fields).openOn(today)).toEqual(dates);
    });

    it("come 24 at a time, and the next catch-up goes on from there", () => {
        const { openOn, template } = withTemplate({});
        expect(openOn("2029-06-01")).toHaveLength(24);
        expect(template().nextDue).toBe("2029-01-01");
        expect(openOn("2029-06-01")).toHaveLength(30);
    });

    it("skip an instance that exists, even deleted", () => {
        const { book, openOn, instances, template } = withTemplate({});
        const untouched = template();
        openOn("2027-02-01");
        book.remove(instances()[0].id);
        book.write([{ type: "recurring", record: untouched }]);
        expect(openOn("2027-02-01")).toEqual(["2027-02-01"]);
    });
});

describe("editing a template", () => {
    it("leaves past instances at their price", () => {
        const { book, openOn, edit, instances } = withTemplate({});
        openOn("2027-06-20");
        expect(isUntouchedInstance(book.ledger, instances()[0])).toBe(true);
        edit({ amountCents: 95_000 });
        openOn("2027-07-01");
        expect(instances().map(({ amountCents }) => amountCents / 100)).toEqual([900, 900, 900, 900, 900, 900, 950]);
    });

    it("gives no month a second instance, even if its first was re-dated", () => {
        const { book, openOn, edit, instances } = withTemplate({ startDate: "2027-06-01" });
        openOn("2027-06-20");
        book.write([{ type: "expenses", record: { ...instances()[0], date: "2027-05-31" } }]);
        edit({ dayOfMonth: 25 });
        expect(openOn("2027-07-31")).toEqual(["2027-05-31", "2027-07-25"]);
    });

    it("skips no month when the day moves earlier", () => {
        const { openOn, edit } = withTemplate({ dayOfMonth: 25, startDate: "2027-05-25" });
        openOn("2027-06-20");
        edit({ dayOfMonth: 5 });
        expect(openOn("2027-06-20")).toEqual(["2027-05-25", "2027-06-05"]);
    });

    it("does not fill a pause, then or at a later edit", () => {
        const { openOn, edit } = withTemplate({});
        openOn("2027-01-15");
        edit({ active: false });
        openOn("2027-05-10");
        edit({ active: true });
        edit({ dayOfMonth: 2 });
        expect(openOn("2027-06-02")).toEqual(["2027-01-01", "2027-06-02"]);
    });

    it.each([{ endDate: null }, { endDate: "2027-12-31" }])(
        "restarts one that ended in April from now on: %j",
        (changes) => {
            const { openOn, edit } = withTemplate({ startDate: "2027-03-01", endDate: "2027-04-30" });
            openOn("2027-09-10");
            edit(changes);
            expect(openOn("2027-10-01")).toEqual(["2027-03-01", "2027-04-01", "2027-10-01"]);
        }
    );

    it.each([
        [{}, { startDate: "2026-12-01" }, ["01-01", "02-01", "03-01", "04-01"]],
        [{}, { startDate: "2027-03-05", dayOfMonth: 5 }, ["01-01", "03-05", "04-05"]],
        [{ active: false }, { startDate: "2027-03-01" }, ["03-01", "04-01"]],
    ])("runs from a new start, after the last live instance: %j, %j", (fields, changes, dates) => {
        const { openOn, edit } = withTemplate(fields);
        openOn("2027-01-20");
        edit({ active: false });
        openOn("2027-04-10");
        edit({ active: true, ...changes });
        expect(openOn("2027-04-10").map((date) => date.slice(5))).toEqual(dates);
    });

    it.each([
        [{ startDate: "2026-09-02", dayOfMonth: 2 }, { frequency: "yearly", startDate: "2027-02-02" }, "2027-02-02"],
        [{ startDate: "2026-02-02", dayOfMonth: 2 }, { frequency: "yearly" }, "2027-02-02"],
        [
            { frequency: "weekly", startDate: "2026-12-07" },
            { frequency: "monthly", startDate: "2027-01-15", dayOfMonth: 15 },
            "2027-01-15",
        ],
        [{ frequency: "weekly", startDate: "2026-12-07" }, { frequency: "monthly", dayOfMonth: 15 }, "2027-01-15"],
    ])("charges a new frequency first on the day that was typed: %j, %j", (fields, changes, first) => {
        const { book, openOn, edit, template } = withTemplate(fields);
        const before = openOn("2027-01-06");
        edit(changes);
        expect([template().nextDue, openOn("2027-02-03")]).toEqual([first, [...before, first]]);
        expect(planFlags(book.ledger)).toEqual([]);
    });

    it.each([
        [{ startDate: "2026-08-06" }, ["08-06", "09-06", "10-06", "11-06", "12-06", "01-06"]],
        [{ startDate: "2027-01-31", dayOfMonth: 31 }, ["01-31"]],
    ])("runs from a corrected start once the first instance is deleted: %j", (changes, dates) => {
        const { book, openOn, edit, instances } = withTemplate({ startDate: "2027-01-06", dayOfMonth: 6 });
        openOn("2027-01-06");
        book.remove(instances()[0].id);
        edit(changes);
        expect(openOn("2027-01-31").map((date) => date.slice(5))).toEqual(dates);
    });

    it("leaves the instances alone once a script has changed the template", () => {
        const { book, openOn, edit, template, instances } = withTemplate({});
        openOn("2027-01-10");
        edit({ amountCents: 95_000 });
        openOn("2027-02-10");
        book.write([{ type: "recurring", record: { ...template(), amountCents: 100_000, updatedAt: book.now } }]);
        openOn("2027-03-10");
        edit({ amountCents: 110_000 });
        openOn("2027-04-10");
        expect(instances().map(({ amountCents }) => amountCents / 100)).toEqual([900, 950, 1000, 1100]);
    });

    it("takes a corrected start as it is, as long as nothing has fallen due", () => {
        const { openOn, edit } = withTemplate({ startDate: "2028-01-01" });
        openOn("2027-02-10");
        edit({ startDate: "2027-01-01" });
        expect(openOn("2027-02-10")).toEqual(["2027-01-01", "2027-02-01"]);
    });
});

describe("with 53 due and 24 added", () => {
    const behind = () => {
        const weekly = withTemplate({ frequency: "weekly", startDate: "2026-06-05" });
        weekly.openOn("2027-06-05");
        return weekly;
    };

    it("counts the rest", () => {
        const { book } = behind();
        expect(countDue(book.ledger, book.today)).toBe(29);
    });

    it("forecasts that an edit adds them first, at the old price", () => {
        const { book, template } = behind();
        const draft = { ...templateDraftOf(book.ledger, template()), amountCents: 2 };
        expect(forecastTemplate(book.ledger, draft, book.today)).toMatchObject({
            nextDue: "2027-06-11",
            backlog: { length: 29 },
            added: [],
            consequence: { balanceCents: 53 * 45_000 },
        });
        expect(forecastTemplate(book.ledger, { ...draft, id: nextId() }, book.today)).toMatchObject({
            backlog: [],
            added: { length: 24 },
            leftCount: 29,
        });
    });

    it("leaves out those after a new end date", () => {
        const { openOn, edit } = behind();
        edit({ endDate: "2026-11-30" });
        expect(openOn("2027-06-05")).toHaveLength(26);
    });
});

describe("after a clock that was a year ahead", () => {
    const afterJump = () => {
        const rent = withTemplate({});
        rent.openOn("2028-03-10");
        rent.openOn("2027-03-10");
        return rent;
    };

    it.each([0, 5, 12])("takes the twelve back, %i of them deleted by hand, and each comes when due", (deleted) => {
        const { book, openOn, instances } = afterJump();
        instances()
            .slice(3, 3 + deleted)
            .forEach(({ id }) => book.remove(id));
        expect(earlyInstances(book.ledger, book.today)).toHaveLength(12);
        book.edit(planTakingBack(book.ledger, book.today, book.now));
        expect([earlyInstances(book.ledger, book.today), openOn("2027-03-31").length]).toEqual([[], 3]);
        expect(openOn("2027-04-01").at(-1)).toBe("2027-04-01");
        book.remove(instances().at(-1).id);
        expect(openOn("2028-04-01")).toHaveLength(15);
    });

    it("keeps one that was given an earlier date, and does not add it again", () => {
        const { book, openOn, instances } = afterJump();
        book.write([{ type: "expenses", record: { ...instances()[3], date: "2027-03-10" } }]);
        book.edit(planTakingBack(book.ledger, book.today, book.now));
        expect(openOn("2027-05-01").slice(3)).toEqual(["2027-03-10", "2027-05-01"]);
    });

    it("does not take tomorrow's for early, as the partner may be a time zone ahead", () => {
        const { book, openOn } = withTemplate({});
        openOn("2027-03-01");
        expect(earlyInstances(book.ledger, "2027-02-28")).toEqual([]);
    });
});
