import { consequenceOf, dueDateOf, earlyInstances, planTakingBack, type Ledger } from "@couple-expenses/core";
import { catchUpFully, selectDueCount, selectWrongClock, takeBackEarlyExpenses } from "@couple-expenses/redux";
import { longDay, t } from "@couple-expenses/translations";
import { ConsequenceNote } from "../../components/ledger/ConsequenceNote";
import { useAsk } from "../../components/ui/Dialog";
import { Text } from "../../components/ui/Text";
import { useToast } from "../../components/ui/Toast";
import { useAppDispatch, useAppSelector, useToday } from "../../hooks/store";
import type { Line } from "./HomeLine";

/** Recurring expenses that are missing from the balance. */
export const useDueLine = (): Line | null => {
    const dispatch = useAppDispatch();
    const toast = useToast();
    const count = useAppSelector(selectDueCount);
    if (count === 0) {
        return null;
    }

    const addDue = async (): Promise<void> => {
        await dispatch(catchUpFully());
        toast(t("recurring.due.added", { count }));
    };
    const message = t("recurring.due.notice", { count });
    return { testID: "more-due", needs: "answer", icon: "recurring", message, onPress: addDue };
};

/** Those that are in it before their time. */
export const useEarlyLine = (ledger: Ledger): Line | null => {
    const dispatch = useAppDispatch();
    const ask = useAsk();
    const toast = useToast();
    const today = useToday();
    // To a clock that is behind, real expenses look early.
    const early = useAppSelector(selectWrongClock) === null ? earlyInstances(ledger, today) : [];
    const last = early.at(-1);
    if (last === undefined) {
        return null;
    }

    const takeBack = async (): Promise<void> => {
        const confirmed = await ask({
            title: t("recurring.early.title"),
            body: (
                <>
                    <Text>{t("recurring.early.body", { today: longDay(today) })}</Text>
                    <ConsequenceNote consequence={consequenceOf(ledger, planTakingBack(ledger, today))} />
                </>
            ),
            answers: [{ label: t("recurring.early.takeBack"), value: true }],
        });
        if (confirmed) {
            await dispatch(takeBackEarlyExpenses());
            toast(t("recurring.early.done"));
        }
    };
    const message = t("recurring.early.notice", { count: early.length, day: longDay(dueDateOf(last), today) });
    return { testID: "added-early", needs: "answer", icon: "late", message, onPress: takeBack };
};
