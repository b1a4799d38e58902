import { anExpense } from "@couple-expenses/testing";
import { expect, it } from "vitest";
import { justAfter, lastEditorOf, supersedes } from "./lastWrite";
import { stamped } from "./stamps";

const AUTHOR = { meId: "B", now: "2027-03-05T12:00:00.000Z" };

it("names who made a write, until a script writes over it", () => {
    const change = anExpense();
    const record = stamped(change, change.record, AUTHOR);
    expect([record.updatedAt, lastEditorOf(record)]).toEqual([AUTHOR.now, "B"]);
    expect(lastEditorOf({ ...record, updatedAt: justAfter(AUTHOR.now) })).toBeNull();
});

it("lets the partner's edit beat a write to a record that nobody opened", () => {
    const change = anExpense();
    const edit = stamped(change, change.record, { meId: "A", now: "2026-01-01T00:00:00.000Z" });
    const indirect = stamped({ ...change, indirect: true }, change.record, AUTHOR);
    expect([supersedes(indirect, change.record), supersedes(edit, indirect)]).toEqual([true, true]);
});

it("can still replace a record that is stamped at the end of time", () => {
    const change = anExpense({ updatedAt: "9999-12-31T23:59:59.999Z" });
    const deletion = stamped(change, change.record, AUTHOR);
    expect([deletion.updatedAt, supersedes(deletion, change.record)]).toEqual([AUTHOR.now, true]);
});
