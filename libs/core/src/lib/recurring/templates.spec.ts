import { anExpense, aTemplate, aTemplateDraft, Book, LEISURE, nextId, RENT } from "@couple-expenses/testing";
import { describe, expect, it } from "vitest";
import { formatOf } from "../ledger/formats";
import { entriesWithin } from "../ledger/ledger";
import { findRow } from "../ledger/table";
import { flaggedPairs, planFlags } from "../reports/duplicates";
import { ALL_TIME } from "../values/days";
import { countDue, planCatchUp } from "./catchUp";
import { earlyInstances, planTakingBack } from "./earlyInstances";
import { isUntouchedInstance } from "./instanceRoute";
import { planInstances } from "./instances";
import { templateDraftOf } from "./templateDrafts";
import { forecastTemplate } from "./templateForecast";
import { equalTemplatesOf, instanceLookalikesOf } from "./templateLookalikes";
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
        /** The dates that Save would list, each with its amount, and a star if it starts ticked. */
        listed: (changes) =>
            forecastTemplate(
                book.ledger,
                { ...templateDraftOf(book.ledger, template()), ...changes },
                book.today
            ).missedDates.map(
                ({ instance, startsTicked }) =>
                    `${instance.date.slice(5)} ${instance.amountCents / 100}${startsTicked ? "*" : ""}`
            ),
        put: (changes) =>
            book.write([{ type: "recurring", record: { ...template(), ...changes, updatedAt: book.now } }]),
        edit: (changes, tickedDates) => {
            const draft = { ...templateDraftOf(book.ledger, template()), ...changes };
            book.write(planInstances(backlogOf(book.ledger, draft.id, book.today, draft.endDate)));
            book.edit(planTemplate(book.ledger, draft, book.now, book.today, tickedDates));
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

    it("writes nothing if nothing was changed", () => {
        const { book, openOn, template } = withTemplate({ dayOfMonth: 3, joint: true, ownParts: [2, 1] });
        openOn("2027-02-10");
        expect(planTemplate(book.ledger, templateDraftOf(book.ledger, template()), book.now, book.today)).toEqual([]);
    });

    it("remembers a day that was typed, although it is the start date's", () => {
        const { book, edit, template } = withTemplate({ startDate: "2027-10-31", dayOfMonth: 31 });
        expect(templateDraftOf(book.ledger, template()).ownDay).toBe(false);
        edit({ ownDay: true });
        expect(templateDraftOf(book.ledger, template()).ownDay).toBe(true);
    });
});

describe("a changed start", () => {
    it("gives no month a second rent, and needs no higher format for that", () => {
        const { openOn, edit, listed, template } = withTemplate({});
        const changes = { startDate: "2027-01-15", dayOfMonth: 15 };
        openOn("2027-03-02");
        expect(listed(changes)).toEqual([]);
        edit(changes);
        expect(openOn("2027-04-30")).toEqual(["2027-01-01", "2027-02-01", "2027-03-01", "2027-04-15"]);
        expect(formatOf({ type: "recurring", record: template() })).toBe(1);
    });

    it("lists the months before the old start, and adds those that are ticked", () => {
        const { openOn, edit, listed } = withTemplate({ startDate: "2027-01-06", dayOfMonth: 6 });
        const changes = { startDate: "2026-10-06", amountCents: 80_000 };
        openOn("2027-01-06");
        expect(listed(changes)).toEqual(["10-06 800*", "11-06 800*", "12-06 800*"]);
        edit(changes, ["2026-10-06", "2026-12-06"]);
        expect(openOn("2027-02-06")).toEqual(["2026-10-06", "2026-12-06", "2027-01-06", "2027-02-06"]);
    });

    it("leaves deleted and paused months unticked, at the price of their day", () => {
        const { book, openOn, edit, listed, instances } = withTemplate({});
        openOn("2027-02-20");
        book.remove(instances()[1].id);
        edit({ active: false });
        openOn("2027-04-10");
        edit({ active: true, amountCents: 95_000 });
        openOn("2027-05-10");
        expect(listed({ startDate: "2027-01-02" })).toEqual(["02-01 900", "03-01 900", "04-01 900"]);
        edit({ startDate: "2027-01-02" }, ["2027-02-01", "2027-04-01"]);
        expect(openOn("2027-05-10")).toEqual(["2027-01-01", "2027-02-01", "2027-04-01", "2027-05-01"]);
        expect(book.cents).toBe((3 * 90_000 + 95_000) / 2);
    });

    it("falls due in a month whose ticked date was deleted", () => {
        const { book, openOn, edit, instances } = withTemplate({ startDate: "2028-01-01" });
        openOn("2027-02-10");
        edit({ startDate: "2027-01-01" }, ["2027-02-01"]);
        book.remove(instances()[0].id);
        edit({ startDate: "2027-02-20", dayOfMonth: 20 });
        expect(openOn("2027-02-20")).toEqual(["2027-02-20"]);
    });

    it("falls due in a month whose instance was deleted", () => {
        const { book, openOn, edit, instances } = withTemplate({ startDate: "2027-01-06", dayOfMonth: 6 });
        openOn("2027-01-06");
        book.remove(instances()[0].id);
        edit({ startDate: "2027-01-31", dayOfMonth: 31 });
        expect(openOn("2027-01-31")).toEqual(["2027-01-31"]);
    });

    it.each([
        [["2027-01-01", "2027-02-01"], 1],
        [["2027-02-01"], 4],
    ])("adds just %j before anything has fallen due, and a new day then doubles no month", (ticked, format) => {
        const { openOn, edit, template } = withTemplate({
            startDate: "2028-01-01",
            updatedAt: "2027-02-10T00:00:00.000Z",
        });
        openOn("2027-02-10");
        edit({ startDate: "2027-01-01" }, ticked);
        expect([openOn("2027-02-10"), formatOf({ type: "recurring", record: template() })]).toEqual([ticked, format]);
        edit({ dayOfMonth: 20 });
        expect(openOn("2027-03-31")).toEqual([...ticked, "2027-03-20"]);
    });

    it("keeps the instances that release 0.3.0 gave it, and flags the doubled month", () => {
        const { updatedAt, id: _, nextDue, ...terms } = aTemplate().record;
        const changes = { frequency: "monthly", dayOfMonth: 15, startDate: "2027-01-15" };
        const at = "2027-03-02T10:00:00.000Z";
        const { book, openOn } = withTemplate({
            ...changes,
            updatedAt: at,
            fieldsAt: { all: updatedAt, schedule: at, version: at },
            history: [
                {
                    at: updatedAt,
                    day: nextDue,
                    nextDue,
                    lastDue: "0000-01-01",
                    terms: { ...terms, joint: false, paidParts: null },
                },
                { at, day: "2027-03-02", lastDue: "2027-03-01", terms: changes },
            ],
        });
        expect(openOn("2027-03-31")).toEqual(["2027-01-01", "2027-02-01", "2027-03-01", "2027-03-15"]);
        book.write(planFlags(book.ledger));
        expect(flaggedPairs(book.ledger)).toHaveLength(1);
    });
});

describe("a template that a script writes", () => {
    it("leaves the instances up to that day alone", () => {
        const { openOn, edit, put, instances } = withTemplate({});
        openOn("2027-01-10");
        edit({ amountCents: 95_000 });
        openOn("2027-02-01");
        put({ amountCents: 100_000 });
        openOn("2027-03-10");
        edit({ amountCents: 110_000 });
        openOn("2027-04-10");
        expect(instances().map(({ amountCents }) => amountCents / 100)).toEqual([900, 950, 1000, 1100]);
    });

    it("leaves them alone at the next edit too, although its nextDue was stale", () => {
        const { openOn, edit, put, instances } = withTemplate({});
        openOn("2027-03-10");
        put({ active: false, amountCents: 100_000, nextDue: "2027-01-01" });
        openOn("2027-04-10");
        edit({ active: true });
        expect(openOn("2027-05-01")).toEqual(["2027-01-01", "2027-02-01", "2027-03-01", "2027-05-01"]);
        expect(instances().map(({ amountCents }) => amountCents / 100)).toEqual([900, 900, 900, 1000]);
    });

    it("is caught up from its nextDue on, although its history ends in its terms", () => {
        const { openOn, edit, put } = withTemplate({});
        openOn("2027-01-10");
        edit({ amountCents: 95_000 });
        openOn("2027-01-20");
        put({ active: false });
        openOn("2027-04-10");
        put({ active: true, nextDue: "2027-05-01" });
        expect(openOn("2027-05-01")).toEqual(["2027-01-01", "2027-05-01"]);
    });
});

describe("a new template", () => {
    it.each([
        [{}, 1],
        [{ payerId: "B", startDate: "2027-07-03", dayOfMonth: 3 }, 1],
        [{ amountCents: 90_001 }, 0],
        [{ categoryId: LEISURE }, 0],
        [{ frequency: "yearly" }, 0],
        [{ refund: true }, 0],
        [{ startDate: "2028-01-01" }, 0],
        [{ kind: "standingOrder", paysFor: "ahead" }, 0],
    ])("with %j equals %i", (fields, count) => {
        const { book } = withTemplate({ endDate: "2027-12-31" });
        const { template } = forecastTemplate(book.ledger, aTemplateDraft(fields), book.today);
        expect(equalTemplatesOf(book.ledger, template)).toHaveLength(count);
    });

    it("finds the typed rent that one of its instances resembles", () => {
        const book = new Book();
        const typedRent = anExpense({ amountCents: 90_000, categoryId: RENT, date: "2027-06-02" });
        book.write([typedRent]);
        const { added } = forecastTemplate(book.ledger, aTemplateDraft(), book.today);
        expect(instanceLookalikesOf(book.ledger, added)).toMatchObject([[{ date: "2027-06-01" }, typedRent.record]]);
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
