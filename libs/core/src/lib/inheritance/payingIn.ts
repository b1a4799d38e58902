import type { Day } from "@couple-expenses/types";
import { changesReaching, paidChangeOn } from "../catalog/splitsByDay";
import type { PlannedWrite } from "../ledger/lastWrite";
import { withRecords, type Ledger } from "../ledger/ledger";
import { allRows } from "../ledger/table";
import { addDays } from "../values/days";
import { isExpense } from "../values/effects";
import { categorySplit, isSameSplit, type Split } from "../values/splits";
import { inheritsPaid, undatedSplitIn } from "../values/usualSplit";
import { LATEST } from "./forecasts";
import { splitChangeWrites, takingBackWrites, type SplitChangeDraft } from "./splitChange";

// Who paid a joint expense is a fact, which no change of split alters by itself.

/** The answer to store as `keepsPaidIn`, or "ask" where only the couple can tell. */
export type PaidInAnswer = boolean | "ask";

const answerFor = (ledger: Ledger, today: Day, writesIf: (keepsPaidIn: boolean) => PlannedWrite[]): PaidInAnswer => {
    const jointExpenses = ledger.months.flatMap(({ entries }) => entries.filter(isExpense).filter(inheritsPaid));
    const hasJointTemplate = allRows(ledger.recurring).some(
        ({ deleted, joint, paidParts }) => !deleted && joint && !paidParts
    );
    if (jointExpenses.length === 0 && !hasJointTemplate) {
        return false;
    }
    const [kept, rewritten] = [withRecords(ledger, writesIf(true)), withRecords(ledger, writesIf(false))];
    const answersDiffer = (categoryId: string, day: Day, undated: Split): boolean =>
        !isSameSplit(
            paidChangeOn(kept, categoryId, day)?.parts ?? undated,
            paidChangeOn(rewritten, categoryId, day)?.parts ?? undated
        );
    // A receipt may yet turn up for a day that has no joint expense now.
    const differOnSomeDay = allRows(ledger.categories).some((category) =>
        changesReaching(kept, category.id)
            .flatMap(({ from, paidFrom = from, paidUntil = from }) => [from, paidFrom, addDays(paidUntil, 1)])
            .some((day) => day <= today && answersDiffer(category.id, day, categorySplit(category)))
    );
    return differOnSomeDay ||
        jointExpenses.some((expense) =>
            answersDiffer(expense.categoryId, expense.date, undatedSplitIn(expense) as Split)
        )
        ? "ask"
        : true;
};

export const paidInOnSaving = (ledger: Ledger, draft: SplitChangeDraft, today: Day): PaidInAnswer =>
    draft.from < today &&
    answerFor(ledger, today, (keepsPaidIn) => splitChangeWrites(ledger, { ...draft, keepsPaidIn }, LATEST.now, today));

export const paidInOnTakingBack = (ledger: Ledger, { id, from }: { id: string; from: Day }, today: Day): PaidInAnswer =>
    from < today && answerFor(ledger, today, (keepsPaidIn) => takingBackWrites(ledger, id, keepsPaidIn, today));
