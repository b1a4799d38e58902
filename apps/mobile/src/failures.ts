import { RuleBroken, UnreadableExport, UnreadableSplitwise } from "@couple-expenses/core";
import { StorageFailure } from "@couple-expenses/redux";
import { t } from "@couple-expenses/translations";
import { ApiFailure, isRefusalCode, type Refusal } from "@couple-expenses/types";

/** A failure whose message is already worded for the user. */
export class Explained extends Error {}

/** The server's own words are English. They are shown only for a code that is newer than this app. */
export const refusalText = ({ code, message }: Refusal): string =>
    isRefusalCode(code) ? t(`refusal.${code}`) : t("refusal.unknown", { message });

const describeApiFailure = (failure: ApiFailure): string =>
    failure.status === null
        ? t(failure.code === "no_answer" ? "account.unreachable" : "account.notOurServer")
        : refusalText(failure);

const describeFailure = (error: unknown): string => {
    if (error instanceof Explained) {
        return error.message;
    }
    if (error instanceof RuleBroken) {
        return t(`failure.rule.${error.rule}`);
    }
    if (error instanceof StorageFailure) {
        return t(`storageFailure.${error.reason}`);
    }
    if (error instanceof UnreadableExport) {
        const { problem } = error;
        return problem.cause === "badField"
            ? t(`restore.badField.${problem.fault}`, problem)
            : t(`restore.${problem.cause}`, { list: "", place: 0, version: 0, ...problem });
    }
    if (error instanceof UnreadableSplitwise) {
        return t(`importing.problem.${error.problem.cause}`, { line: 0, value: "", ...error.problem });
    }
    return error instanceof ApiFailure ? describeApiFailure(error) : t("failure.unexpected");
};

/** Writes a failure and its causes to the console. */
export const logFailure = (error: unknown): void => {
    const lines: string[] = [];
    for (let link = error; link instanceof Error; link = link.cause) {
        // Never the error itself, which can hold a request; and a syntax error quotes the text that it could not read.
        const message = link instanceof SyntaxError ? "" : link.message;
        const frames = link.stack?.replace(link.message, "") ?? "";
        lines.push(`${link.name}: ${message}\n${frames}`);
    }
    console.error(lines.join("\nCaused by ") || "A failure that is no Error");
};

/** Whether its words say all that there is to know. */
const isExpected = (error: unknown): boolean =>
    [Explained, RuleBroken, UnreadableExport, UnreadableSplitwise, ApiFailure].some(
        (kind) => error instanceof kind && error.cause === undefined
    );

/** The words to show for a failure. One that nobody expected, or that has a cause, goes to the console. */
export const reportFailure = (error: unknown): string => {
    if (!isExpected(error)) {
        logFailure(error);
    }
    return describeFailure(error);
};
