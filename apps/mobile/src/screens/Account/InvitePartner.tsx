import { invitationLink, isThisDevice } from "@couple-expenses/api";
import { findSetupPage, type LinkedAccount } from "@couple-expenses/redux";
import { t } from "@couple-expenses/translations";
import { useState } from "react";
import type React from "react";
import { Button } from "../../components/ui/Button";
import { Dialog } from "../../components/ui/Dialog";
import { Failure, Notice } from "../../components/ui/Notice";
import { Text } from "../../components/ui/Text";
import { useToast } from "../../components/ui/Toast";
import { useAppDispatch } from "../../hooks/store";
import { useAction } from "../../hooks/useAction";
import { texts } from "../../platform/texts";
import { QrCode } from "./QrCode";

const InvitationDialog: React.FC<{ link: string; onClose: () => void }> = ({ link, onClose }) => {
    const toast = useToast();
    const { run, failure } = useAction();
    const send = async (): Promise<void> => {
        const outcome = await texts.share(link);
        if (outcome === "copied") {
            toast(t("account.inviteCopied"));
        }
        if (outcome !== "cancelled") {
            onClose();
        }
    };
    return (
        <Dialog
            title={t("account.invite")}
            cancelLabel={t("account.inviteClose")}
            onCancel={onClose}
            buttons={<Button kind="text" label={t("account.inviteSend")} onPress={() => run(send)} />}
        >
            {isThisDevice(link) && <Notice message={t("account.inviteLoopback")} />}
            <QrCode text={link} label={t("account.inviteCode")} />
            <Text kind="hint">{t("account.inviteHint")}</Text>
            <Failure message={failure} />
        </Dialog>
    );
};

export const InvitePartner: React.FC<{ account: LinkedAccount }> = ({ account: { server, email } }) => {
    const dispatch = useAppDispatch();
    const { run, busy, failure } = useAction();
    const [link, setLink] = useState<string | null>(null);
    const invite = async (): Promise<void> => setLink(invitationLink(server, email, await dispatch(findSetupPage())));
    return (
        <>
            <Button icon="invite" busy={busy} label={t("account.invite")} onPress={() => run(invite)} />
            <Failure message={failure} />
            {link !== null && <InvitationDialog link={link} onClose={() => setLink(null)} />}
        </>
    );
};
