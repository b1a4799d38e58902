import { allRecords, balanceOf, isSameValue, sumOf } from "@couple-expenses/core";
import { naiveBalance, naiveLoan } from "@couple-expenses/testing";
import type { Backend, TypedRecord } from "@couple-expenses/types";
import { selectChanges } from "../../lib/state/selectors";
import type { TestPhone } from "../phones";
import type { Server } from "./server";

// What must be true of a phone at every moment, whatever it has not heard of yet.

/** All that the server held when it last answered one of a phone's pulls. */
const lastAnswered = new WeakMap<TestPhone, TypedRecord[]>();

/** How much of the balance, and of the loan, the lines in Changes do not account for. */
const unexplainedOn = (phone: TestPhone): [balanceCents: number, loanCents: number] => {
    const { lines, folded } = selectChanges(phone.state);
    const { balanceCents, loanCents } = balanceOf(phone.ledger);
    return [
        balanceCents - sumOf([...lines, folded], (line) => line.cents),
        loanCents - sumOf([...lines, folded], (line) => line.loanCents ?? 0),
    ];
};

/** Changes has no lines for what a phone's first download brought. */
const downloaded = new WeakMap<TestPhone, number[]>();

export const noteDownload = (phone: TestPhone): void => void downloaded.set(phone, unexplainedOn(phone));

export const watchAnswers = (server: Server, phone: TestPhone): void => {
    const { connect } = phone.device;
    phone.device.connect = () => {
        const routes = connect();
        const pull: Backend["pull"] = async (token, since) => {
            const [page, all] = await Promise.all([
                routes.pull(token, since),
                server.recordsFor(token).catch(() => []),
            ]);
            lastAnswered.set(phone, all);
            return page;
        };
        return { ...routes, pull };
    };
};

/** What decides which version wins and what it counts for, worked out without the product's digest. */
const versionsOf = (records: readonly TypedRecord[]): string =>
    records
        .map((one) => `${one.record.id} ${one.record.updatedAt} ${naiveBalance([one])} ${naiveLoan([one])}`)
        .sort()
        .join("\n");

export const brokenPromises = (phone: TestPhone): string[] => {
    const promises = {
        "Synced means the server's records":
            phone.status !== "synced" ||
            versionsOf(allRecords(phone.ledger)) === versionsOf(lastAnswered.get(phone) ?? []),
        "Changes add up to the balance and the loan": isSameValue(
            unexplainedOn(phone),
            downloaded.get(phone) ?? [0, 0]
        ),
    };
    return Object.entries(promises).flatMap(([promise, isKept]) => (isKept ? [] : promise));
};
