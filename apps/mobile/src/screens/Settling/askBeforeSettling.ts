import { isLargeWaiver, waiverOf, type Names, type SettlingOutcome, type SettlingPreview } from "@couple-expenses/core";
import { longDay, t } from "@couple-expenses/translations";
import type { Day } from "@couple-expenses/types";
import type { Ask } from "../../components/ui/Dialog";
import { balanceHeadline } from "../../wording/balance";
import { money } from "../../wording/money";

interface Recording {
    preview: SettlingPreview;
    outcome: SettlingOutcome;
    loanCents: number;
    names: Names;
    today: Day;
}

const askAboutAdvance = async (
    ask: Ask,
    { preview, outcome, loanCents, names, today }: Recording
): Promise<boolean | null> =>
    !outcome.returnsAdvance ||
    ask({
        title: t("settle.fromEven.title"),
        body: t("settle.fromEven.body", {
            day: longDay(preview.period.to, today),
            now: balanceHeadline(names, { balanceCents: preview.totalCents + preview.laterCents, loanCents }),
            afterwards: balanceHeadline(names, { balanceCents: outcome.balanceCents, loanCents }),
        }),
        answers: [{ label: t("settle.fromEven.goOn"), value: true }],
    });

const askAboutWaiver = async (ask: Ask, { outcome: { payment }, names }: Recording): Promise<boolean | null> => {
    const waiver = waiverOf(payment);
    if (waiver === null || !isLargeWaiver(payment)) {
        return true;
    }
    const words = { giver: names[waiver.byId], amount: money.amount(waiver.cents) };
    return ask({
        title: t("settle.waiver.title", words),
        body: t("settle.waiver.body", words),
        answers: [{ label: t("settle.waiver.goOn"), value: true, destructive: true }],
    });
};

/** Resolves to whether to go on and record. */
export const askBeforeSettling = async (ask: Ask, recording: Recording): Promise<boolean> =>
    Boolean((await askAboutAdvance(ask, recording)) && (await askAboutWaiver(ask, recording)));
