import { allRows, typed } from "@couple-expenses/core";
import { anExpense } from "@couple-expenses/testing";
import { amountsIn } from "./choices";
import type { Step, Turn } from "./turn";
import { allEntries, boxesOf, canBeEdited, nameOf, shortName, templateBoxesOf } from "./reading";
import type { Server } from "./server";

// A script reads a record from the server, and sends it back changed through PUT, with a new `updatedAt` and no stamps.

/** The stored keys of the boxes that a record may lack altogether. */
const OPTIONAL_BOXES: Record<string, readonly string[]> = {
    onlyACents: ["onlyACents", "onlyBCents"],
    onlyBCents: ["onlyACents", "onlyBCents"],
    ownSplit: ["ownSplit", "ownParts"],
    loan: ["loan"],
    note: ["note"],
};

/** A script's version changes every box that it holds. */
const heldBoxes = <Boxes extends object>(record: object, boxes: Boxes): Partial<Boxes> =>
    Object.fromEntries(
        Object.entries(boxes).filter(([box]) => OPTIONAL_BOXES[box]?.some((key) => key in record) ?? true)
    ) as Partial<Boxes>;

const nowOn = ({ phone }: Turn): string => phone.device.now().toISOString();

export const scriptSteps = (server: Server): Step[] => {
    const scriptAddsExpense: Step = async (turn) => {
        const ledger = await server.read();
        const { id: categoryId, shareA, parts } = turn.random.pick(allRows(ledger.categories));
        const { record } = anExpense({
            id: turn.random.id(),
            date: turn.someDay(),
            categoryId,
            shareASnapshot: shareA,
            ...(parts && { parts }),
            createdAt: nowOn(turn),
            updatedAt: nowOn(turn),
        });
        await server.put({ type: "expenses", record });
        turn.writeDown([{ on: "entry", name: nameOf(record), set: boxesOf(ledger, record), isNew: true }]);
    };

    const scriptEditsEntry: Step = async (turn) => {
        const ledger = await server.read();
        const editable = allEntries(ledger).filter(
            (entry) => canBeEdited(ledger, entry) && !("fromId" in entry && entry.settlementId)
        );
        await turn.withSome(editable, async (entry) => {
            // An instance could take a missing `loan` from the script or from its template, so the script says.
            const loan = entry.recurringId ? { loan: entry.loan ?? false } : {};
            const record = { ...entry, ...loan, amountCents: entry.amountCents + 100, updatedAt: nowOn(turn) };
            await server.put(typed("fromId" in record ? "transfers" : "expenses", record));
            const boxes = boxesOf(ledger, record);
            turn.writeDown([
                { on: "entry", name: nameOf(record), set: heldBoxes(record, boxes), amounts: amountsIn(boxes) },
            ]);
        });
    };

    const scriptEditsTemplate: Step = async (turn) => {
        const { random } = turn;
        const ledger = await server.read();
        const editable = allRows(ledger.recurring).filter((template) => canBeEdited(ledger, template));
        await turn.withSome(editable, async (template) => {
            const { history: _history, fieldsAt: _fieldsAt, ...bare } = template;
            const box = random.pick([{ amountCents: template.amountCents + 100 }, { active: false }]);
            const record = { ...random.pick([template, bare]), ...box, updatedAt: nowOn(turn) };
            await server.put({ type: "recurring", record });
            const set = heldBoxes(record, templateBoxesOf(ledger, record));
            turn.writeDown([{ on: "template", name: shortName(record.id), set, scriptsNextDue: record.nextDue }]);
        });
    };

    return [scriptAddsExpense, scriptEditsEntry, scriptEditsTemplate];
};
