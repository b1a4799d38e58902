import { consequenceOf, dueDateOf, planInstances, toggled, type TemplateForecast } from "@couple-expenses/core";
import { longDay, t } from "@couple-expenses/translations";
import type { Entry } from "@couple-expenses/types";
import { useState } from "react";
import type React from "react";
import { ConsequenceNote } from "../../components/ledger/ConsequenceNote";
import type { Ask } from "../../components/ui/Dialog";
import { Column, Row } from "../../components/ui/Layout";
import { Text } from "../../components/ui/Text";
import { CheckRow } from "../../components/ui/Toggles";
import { useLedger } from "../../hooks/store";
import { entryAmount } from "../../wording/entries";

interface Props {
    forecast: TemplateForecast;
    tickedAtFirst: readonly Entry[];
    onChange: (ticked: Entry[]) => void;
}

const MissedDateList: React.FC<Props> = ({ forecast: { missedDates, backlog, added }, tickedAtFirst, onChange }) => {
    const ledger = useLedger();
    const [ticked, setTicked] = useState(tickedAtFirst);
    const toggle = (instance: Entry): void => {
        const next = toggled(ticked, instance);
        setTicked(next);
        onChange(next);
    };
    return (
        <>
            <Text>{t("recurring.missed.body")}</Text>
            <ConsequenceNote consequence={consequenceOf(ledger, planInstances([...backlog, ...added, ...ticked]))} />
            <Column gap={0}>
                {missedDates.map(({ instance }) => (
                    <CheckRow key={instance.id} value={ticked.includes(instance)} onChange={() => toggle(instance)}>
                        <Row spread wrap>
                            <Text>{longDay(dueDateOf(instance))}</Text>
                            <Text kind="strong" figure>
                                {entryAmount(instance)}
                            </Text>
                        </Row>
                    </CheckRow>
                ))}
            </Column>
        </>
    );
};

/** Resolves to the instances that the user wants for the past dates of a changed start, or to null on Cancel. */
export const askAboutMissedDates = async (ask: Ask, forecast: TemplateForecast): Promise<Entry[] | null> => {
    if (forecast.missedDates.length === 0) {
        return [];
    }
    let ticked = forecast.missedDates.flatMap(({ instance, startsTicked }) => (startsTicked ? instance : []));
    const confirmed = await ask({
        title: t("recurring.missed.title"),
        body: <MissedDateList forecast={forecast} tickedAtFirst={ticked} onChange={(next) => (ticked = next)} />,
        answers: [{ label: t("recurring.missed.save"), value: true }],
    });
    return confirmed ? ticked : null;
};
