import { previewImport, readSplitwise, standingImports } from "@couple-expenses/core";
import { pickedText, splitwiseText, type FileRow } from "@couple-expenses/testing";
import type { Entry } from "@couple-expenses/types";
import { importSplitwise, undoImport } from "../../lib/ledger/importEdits";
import { selectMeId } from "../../lib/state/selectors";
import { BLANK_ENTRY, rowName, type EntryBoxes, type RowStates } from "../judge/deeds";
import type { TestPhone } from "../phones";
import type { Step } from "./turn";
import { allEntries, isImported, nameOf, shortName } from "./reading";

export const IMPORTED_CATEGORY = "Dining out";

/** A row of each kind, with the boxes that it must get besides its day and cost. Each file holds some of them. */
const ROWS: readonly (readonly [FileRow, Partial<EntryBoxes>])[] = [
    [
        ["2027-04-25", "Power", "Utilities", 1001, 500],
        { merchantName: "Power", category: "Utilities", ownSplit: [501, 500] },
    ],
    [
        ["2027-04-28", "Café", IMPORTED_CATEGORY, 4000, -1000],
        { merchantName: "Café", category: IMPORTED_CATEGORY, payerId: "B", ownSplit: [1, 3] },
    ],
    [
        ["2027-05-01", "Shop", "General", -2000, -1000],
        { merchantName: "Shop", category: "Other", refund: true, ownSplit: [1, 1] },
    ],
    [
        ["2027-05-04", "Tickets", "General", 3000, 0],
        { merchantName: "Tickets", category: "Other", payerId: "both", ownSplit: [1, 1], ownPaid: [1, 1] },
    ],
    [["2027-05-07", "Sam paid Alex", "Payment", 2000, -2000], { note: "Sam paid Alex", payerId: "B" }],
];

const stateOf = ({ deleted, importId, undoneImports = [], laterImports = [] }: Entry): RowStates[string] => {
    const ids = [importId ?? [], undoneImports, laterImports.map((later) => later.importId)];
    return { deleted, importNames: ids.flat().map(shortName) };
};

const rowsOn = ({ ledger }: TestPhone): RowStates => {
    const rows = allEntries(ledger).filter(isImported);
    return Object.fromEntries(rows.map((row) => [nameOf(row), stateOf(row)]));
};

const importFile: Step = async (turn) => {
    const { phone, random } = turn;
    const [importId, always] = [random.id(), random.pick(ROWS)];
    const chosen = ROWS.filter((row) => random.chance(0.5) || row === always);
    const file = await readSplitwise(pickedText(splitwiseText(chosen.map(([row]) => row))));
    const terms = { file, importId, firstId: "A", meId: selectMeId(phone.state), colors: ["#3b7d4f"] } as const;
    const replaced = previewImport(phone.ledger, terms).replaceable.flatMap(({ entries }) =>
        random.chance(0.5) ? entries : []
    );
    const rows = Object.fromEntries(
        chosen.map(([[date, , , cost], boxes]) => [
            rowName(date),
            { ...BLANK_ENTRY, date, amountCents: Math.abs(cost), ...boxes },
        ])
    );
    const had = rowsOn(phone);
    await phone.run(
        importSplitwise(
            terms,
            replaced.map(({ id }) => id)
        )
    );
    turn.writeDown([{ on: "import", name: shortName(importId), rows, deletes: replaced.map(nameOf), had }]);
};

const undoAnImport: Step = (turn) => {
    const { phone } = turn;
    const standing = [...standingImports(phone.ledger)].map((id) => ({ id }));
    return turn.withSome(standing, async ({ id }) => {
        const had = rowsOn(phone);
        await phone.run(undoImport(id));
        turn.writeDown([{ on: "importUndo", name: shortName(id), had }]);
    });
};

const importOrUndo: Step = (turn) => {
    // Half an import is no deed that the judge could follow. importEdits.spec.ts cuts imports short.
    turn.phone.device.storage.writesLeft = Infinity;
    return turn.random.chance(0.65) ? importFile(turn) : undoAnImport(turn);
};

export const IMPORT_STEPS: readonly Step[] = [importOrUndo];
