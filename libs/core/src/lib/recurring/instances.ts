import type { Category, Day, Expense, RecurringTemplate, TemplateTerms } from "@couple-expenses/types";
import { categoryFor } from "../catalog/categories";
import { withInheritedSplit } from "../entries/inheritedSplit";
import { instanceIdFor } from "../ledger/ids";
import { EPOCH } from "../ledger/lastWrite";
import type { Catalog, Ledger } from "../ledger/ledger";
import type { Shard, Table } from "../ledger/table";
import { getOrAdd, withOptional } from "../values/collections";
import { memoByRef } from "../values/memo";
import { categorySplit, lowestTerms, withExpenseSplit } from "../values/splits";
import { courseOf, termsOn } from "./course";

const shardInstances = memoByRef((shard: Shard<Expense>): readonly Expense[] =>
    [...shard.values()].filter(({ recurringId }) => recurringId !== null)
);

/** Every expense that a template has made, deleted ones too, in no useful order. */
export const allInstances = memoByRef((expenses: Table<Expense>): readonly Expense[] =>
    expenses.flatMap((shard) => shardInstances(shard))
);

/** An instance's `createdAt` keeps its due date, even after the user gives it another date. */
export const dueDateOf = (instance: Expense): Day => instance.createdAt.slice(0, 10);

const byTemplate = memoByRef((expenses: Table<Expense>): ReadonlyMap<string | null, ReadonlyMap<Day, Expense>> => {
    const templates = new Map<string | null, Map<Day, Expense>>();
    for (const instance of allInstances(expenses)) {
        getOrAdd(templates, instance.recurringId, () => new Map()).set(dueDateOf(instance), instance);
    }
    return templates;
});

/** By due date, deleted ones too. */
export const instancesOf = ({ expenses }: Ledger, templateId: string): ReadonlyMap<Day, Expense> =>
    byTemplate(expenses).get(templateId) ?? new Map();

const snapshotOf = (templateId: string, terms: TemplateTerms, category: Category, dueDate: Day): Expense => {
    const { amountCents, payerId, joint, paidParts, merchantId } = terms;
    const fields: Omit<Expense, "shareASnapshot"> = {
        id: instanceIdFor(templateId, dueDate),
        updatedAt: EPOCH,
        deleted: false,
        amountCents,
        currency: "EUR",
        payerId: joint ? "A" : payerId,
        merchantId,
        categoryId: category.id,
        date: dueDate,
        note: "",
        lat: null,
        lng: null,
        ownSplit: false,
        recurringId: templateId,
        createdBy: payerId,
        createdAt: `${dueDate}T00:00:00.000Z`,
    };
    return withOptional(withExpenseSplit(fields, categorySplit(category)), {
        joint,
        ownPaid: joint && paidParts !== null,
        paidParts: joint ? lowestTerms(paidParts ?? categorySplit(category)) : null,
    });
};

/** Built the same on both phones and the server. Undefined if it is no due date, or the category has not arrived. */
export const buildInstance = (ledger: Catalog, template: RecurringTemplate, dueDate: Day): Expense | undefined => {
    const terms = termsOn(courseOf(template), dueDate);
    const category = terms && categoryFor(ledger, terms.categoryId);
    return category && withInheritedSplit(ledger, snapshotOf(template.id, terms, category, dueDate));
};
