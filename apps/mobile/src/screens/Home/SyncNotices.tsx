import { PERSON_IDS } from "@couple-expenses/core";
import { choosePerson, selectProfile, selectWrongClock } from "@couple-expenses/redux";
import { longDay, t } from "@couple-expenses/translations";
import type React from "react";
import { SyncTrouble } from "../../components/ledger/SyncTrouble";
import { Button } from "../../components/ui/Button";
import { Card, Row } from "../../components/ui/Layout";
import { Failure } from "../../components/ui/Notice";
import { Text } from "../../components/ui/Text";
import { useAppDispatch, useAppSelector, useMeId, useNames } from "../../hooks/store";
import { useAction } from "../../hooks/useAction";

const PersonQuestion: React.FC = () => {
    const dispatch = useAppDispatch();
    const names = useNames();
    const meId = useMeId();
    const { run, failure } = useAction();
    const doubt = useAppSelector((state) => selectProfile(state)?.personDoubt);
    return (
        (doubt === "namesMoved" || doubt === "samePerson") && (
            <Card padded testID="person-question">
                <Text kind="strong" role="heading" aria-level={2}>
                    {t("onboarding.whichOne")}
                </Text>
                <Text kind="hint">{t(`person.${doubt}`, { name: names[meId] })}</Text>
                <Row wrap>
                    {PERSON_IDS.map((id) => (
                        <Button
                            key={id}
                            grow
                            kind="tonal"
                            label={t("person.iAm", { name: names[id] })}
                            onPress={() => run(() => dispatch(choosePerson(id)))}
                        />
                    ))}
                </Row>
                <Failure message={failure} />
            </Card>
        )
    );
};

const ClockNotice: React.FC = () => {
    const wrong = useAppSelector(selectWrongClock);
    return (
        wrong && (
            <Failure
                message={t("sync.wrongClock", { phone: longDay(wrong.phoneDay), server: longDay(wrong.serverDay) })}
            />
        )
    );
};

export const SyncNotices: React.FC = () => (
    <>
        <PersonQuestion />
        <SyncTrouble />
        <ClockNotice />
    </>
);
