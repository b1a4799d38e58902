import {
    allRows,
    dueDateOf,
    forecastTemplate,
    isSameValue,
    laterDay,
    listedTemplates,
    standingOrderDraft,
    templateDraftOf,
    type Ledger,
    type TemplateDraft,
} from "@couple-expenses/core";
import { anyPayer, aTemplateDraft } from "@couple-expenses/testing";
import type { RecurringTemplate } from "@couple-expenses/types";
import { deleteTemplate, restoreTemplate, saveTemplate } from "../../lib/ledger/recurringEdits";
import { catchUp, catchUpFully } from "../../lib/ledger/upkeep";
import type { TemplateBoxes } from "../judge/deeds";
import { MERCHANTS, someCategoryId, SPLITS, withCategoryNamed } from "./choices";
import type { Attempt, Step, Turn } from "./turn";
import { allEntries, boxesOf, canBeEdited, nameOf, shortName } from "./reading";

const FREQUENCIES = ["weekly", "weekly", "weekly", "monthly", "monthly", "yearly"] as const;

/** A random value for each box that says what is repeated. */
const moneyBoxes = (turn: Turn, kind: TemplateDraft["kind"]): Partial<TemplateDraft>[] => {
    const { random } = turn;
    const amount = { amountCents: random.int(1, 9) * 10_001 };
    const { payerId, ownPaid } = anyPayer(random);
    return kind === "standingOrder"
        ? [
              amount,
              { payerId: random.pick(["A", "B"]) },
              { paysFor: random.pick(["ahead", "before", "loan"]) },
              { note: shortName(random.id()) },
          ]
        : [
              amount,
              { payerId, paidParts: ownPaid },
              { categoryId: someCategoryId(turn) },
              { merchantName: random.pick(MERCHANTS) },
              { ownSplit: random.chance(0.3) ? random.pick(SPLITS) : null },
              { loan: random.chance(0.25) },
          ];
};

const boxesFor = (ledger: Ledger, fields: Partial<TemplateDraft>): Partial<TemplateBoxes> => {
    const { paidParts, ...others } = withCategoryNamed(ledger, fields);
    return paidParts === undefined ? others : { ...others, ownPaid: paidParts };
};

const addTemplate: Step = (turn) => {
    const { phone, random } = turn;
    const [id, kind] = [random.id(), random.pick(["expense", "expense", "standingOrder"] as const)];
    const schedule = {
        frequency: random.pick(FREQUENCIES),
        dayOfMonth: random.int(1, 31),
        startDate: turn.someDay(30, 5),
    };
    const fields = aTemplateDraft(
        Object.assign({ id, refund: random.chance(0.1) }, schedule, ...moneyBoxes(turn, kind))
    );
    const draft = kind === "standingOrder" ? standingOrderDraft(fields) : fields;
    const set = { ...boxesFor(phone.ledger, draft), deleted: false };
    const attempt = { on: "template", id, name: shortName(id), set: { category: null, ...set } } as const;
    return listedTemplates(phone.ledger).length < 2 && turn.save(saveTemplate(draft), attempt);
};

const edit = (turn: Turn, template: RecurringTemplate): unknown => {
    const { phone, random } = turn;
    const shown = templateDraftOf(phone.ledger, template);
    const { id, frequency, dayOfMonth, startDate } = shown;
    const box = random.pick<Partial<TemplateDraft>>([
        { amountCents: random.int(1, 9) * 10_001 },
        random.pick(moneyBoxes(turn, shown.kind)),
        random.pick(moneyBoxes(turn, shown.kind)),
        { active: !shown.active },
        { active: true },
        { endDate: random.pick([null, laterDay(startDate, turn.someDay(5, 15))]) },
        random.pick([
            { frequency, dayOfMonth: random.int(1, 31), startDate },
            { frequency: random.pick(FREQUENCIES), dayOfMonth, startDate },
            { frequency, dayOfMonth, startDate: turn.someDay(40, 5) },
        ]),
    ]);
    const draft = { ...shown, ...box };
    const { missedDates } = forecastTemplate(phone.ledger, draft, turn.today);
    const ticked = missedDates.map(({ instance }) => instance).filter(() => random.chance(0.5));
    const tickedDates = ticked.map(dueDateOf);
    const liveDates = allEntries(phone.ledger)
        .filter(({ recurringId, deleted }) => recurringId === id && !deleted)
        .map(dueDateOf);
    const attempts: Attempt[] = [
        { on: "template", id, name: shortName(id), set: boxesFor(phone.ledger, box), had: { startDate, liveDates } },
        // Save lists each past date with its amount, and a ticked one is that person's edit.
        ...ticked.map((one): Attempt => ({
            on: "entry",
            id: one.id,
            name: nameOf(one),
            set: boxesOf(phone.ledger, one),
        })),
    ];
    const save = saveTemplate(draft, [{ type: "recurring", record: template }], { tickedDates });
    return !isSameValue(draft, shown) && turn.save(save, ...attempts);
};

const editTemplate: Step = async (turn) => {
    // The app has caught up when it was opened. With a full disk, there is no form to fill in.
    await turn.phone.run(catchUpFully());
    const { ledger } = turn.phone;
    await turn.withSome(allRows(ledger.recurring), (template) => {
        const { id, deleted } = template;
        if (!deleted && turn.random.chance(0.92)) {
            return canBeEdited(ledger, template) && edit(turn, template);
        }
        const attempt = { on: "template", id, name: shortName(id), set: { deleted: !deleted } } as const;
        return turn.save(deleted ? restoreTemplate(id) : deleteTemplate(id), attempt);
    });
};

const openApp: Step = ({ phone }) => phone.run(catchUp());

export const TEMPLATE_STEPS: readonly Step[] = [
    addTemplate,
    addTemplate,
    editTemplate,
    editTemplate,
    editTemplate,
    editTemplate,
    openApp,
];
