import type { Category, Day, Entry, Expense, RecurringTemplate, TemplateTerms, Transfer } from "@couple-expenses/types";
import { mergePaths } from "../catalog/merges";
import { withInheritedSplit } from "../entries/inheritedSplit";
import { instanceIdFor } from "../ledger/ids";
import { EPOCH } from "../ledger/lastWrite";
import type { Catalog } from "../ledger/ledger";
import { changedAt } from "../ledger/stamps";
import { partnerOf } from "../values/cents";
import { withOptional } from "../values/collections";
import { categorySplit, lowestTerms, ratioSplit, withExpenseSplit } from "../values/splits";
import { courseOf, termsDueOn } from "./course";

type CommonKeys = Pick<Entry, "id" | "updatedAt" | "deleted" | "amountCents" | "date" | "createdAt"> & {
    recurringId: string;
};

const transferAt = (common: CommonKeys, { payerId, note, paysFor }: TemplateTerms): Transfer =>
    withOptional<Transfer>(
        { ...common, fromId: payerId, toId: partnerOf(payerId), note, settlementId: null },
        { loan: paysFor === "loan" }
    );

const expenseAt = (common: CommonKeys, terms: TemplateTerms, category: Category): Expense => {
    const { payerId, joint, paidParts, ownParts, merchantId, refund, loan } = terms;
    const fields: Omit<Expense, "shareASnapshot"> = {
        ...common,
        currency: "EUR",
        payerId: joint ? "A" : payerId,
        merchantId,
        categoryId: category.id,
        note: "",
        lat: null,
        lng: null,
        ownSplit: ownParts !== null,
        createdBy: payerId,
    };
    return withOptional(withExpenseSplit(fields, ownParts ? ratioSplit(...ownParts) : categorySplit(category)), {
        joint,
        ownPaid: joint && paidParts !== null,
        paidParts: joint ? lowestTerms(paidParts ?? categorySplit(category)) : null,
        refund,
        loan,
    });
};

/** The category that stood for the template's at the start of a day. A later merge moves no money. */
export const categoryDueOn = (catalog: Catalog, { categoryId }: TemplateTerms, dueDate: Day): Category | undefined => {
    const path = (categoryId && mergePaths(catalog.categories).get(categoryId)) || [];
    return path.find((category) => category === path.at(-1) || changedAt(category, "archived") >= dueDate);
};

/** The instance that these terms give for that day. Undefined if their category has not arrived. */
export const instanceAt = (
    catalog: Catalog,
    templateId: string,
    terms: TemplateTerms,
    dueDate: Day
): Entry | undefined => {
    const common: CommonKeys = {
        id: instanceIdFor(templateId, dueDate),
        updatedAt: EPOCH,
        deleted: false,
        amountCents: terms.amountCents,
        date: dueDate,
        recurringId: templateId,
        createdAt: `${dueDate}T00:00:00.000Z`,
    };
    if (terms.paysFor !== null) {
        return transferAt(common, terms);
    }
    const category = categoryDueOn(catalog, terms, dueDate);
    return category && withInheritedSplit(catalog, expenseAt(common, terms, category));
};

/** Built the same on both phones and the server. Undefined if it is no due date, or the category has not arrived. */
export const buildInstance = (catalog: Catalog, template: RecurringTemplate, dueDate: Day): Entry | undefined => {
    const terms = termsDueOn(courseOf(template), dueDate);
    return terms && instanceAt(catalog, template.id, terms, dueDate);
};
