import { allRows, movesAName, partnerOf, typed, type Names } from "@couple-expenses/core";
import { saveNames, selectBalance } from "@couple-expenses/redux";
import { inOneLine, t } from "@couple-expenses/translations";
import type React from "react";
import { useAsk } from "../../components/ui/Dialog";
import { Sheet } from "../../components/ui/Sheet";
import { Text } from "../../components/ui/Text";
import { NameFields, namesSchema } from "../../forms/NameFields";
import { useSheetForm } from "../../forms/useSheetForm";
import { useAppDispatch, useAppSelector, useLedger, useMeId, useNames } from "../../hooks/store";
import { balanceHeadline, loanLine } from "../../wording/balance";

export const NamesSheet: React.FC = () => {
    const dispatch = useAppDispatch();
    const ask = useAsk();
    const names = useNames();
    const meId = useMeId();
    const balance = useAppSelector(selectBalance);
    const { persons } = useLedger();
    const { control, submit, failure } = useSheetForm(namesSchema, names, {
        records: allRows(persons).map((record) => typed("persons", record)),
        describe: ({ A, B }) => ({ A: [t("onboarding.firstName"), A], B: [t("onboarding.secondName"), B] }),
    });

    const debtsWith = (these: Names): string =>
        inOneLine(balanceHeadline(these, balance), loanLine(these, balance.loanCents));

    const askAboutSwap = async (next: Names): Promise<boolean> =>
        (await ask({
            title: t("swap.title"),
            body: (
                <>
                    <Text>
                        {t("swap.body", {
                            from: names[meId],
                            to: next[meId],
                            otherFrom: names[partnerOf(meId)],
                            otherTo: next[partnerOf(meId)],
                        })}
                    </Text>
                    <Text kind="hint">{t("swap.now", { sentence: debtsWith(names) })}</Text>
                    <Text kind="label">{t("balance.afterwards", { sentence: debtsWith(next) })}</Text>
                </>
            ),
            answers: [{ label: t("swap.confirm"), value: true, destructive: true }],
        })) === true;

    const save = (): void =>
        submit(
            async (next, basis) =>
                (!movesAName(names, next) || (await askAboutSwap(next))) && dispatch(saveNames(next, basis))
        );
    return (
        <Sheet short title={t("settings.names")} failure={failure} onSave={save}>
            <NameFields control={control} onSubmit={save} />
        </Sheet>
    );
};
