import { LEDGER_FORMAT } from "@couple-expenses/core";
import {
    accountPresenceSchema,
    ApiFailure,
    batchAnswerSchema,
    changeSchema,
    foreignAnswer,
    FORMAT_HEADER,
    invitationSchema,
    noAnswer,
    pageSchema,
    readChange,
    refusal,
    refusalSchema,
    signedInSchema,
    type Backend,
    type Entry,
    type TypedRecord,
    type UncheckedChange,
} from "@couple-expenses/types";
import { create, type AxiosError, type AxiosRequestConfig } from "axios";
import * as z from "zod";

// How long a call may go without a byte of its answer. So a slow download goes on, and a hung one does not.
const POLL_PATIENCE_MS = 7000;
const WRITE_PATIENCE_MS = 10_000;
/** Hashing a password takes a while, and so does deleting a large account. */
const ACCOUNT_PATIENCE_MS = 60_000;
/** 16 kbit/s. A batch can shrink to fit a slow line, but a single record has to be given the time. */
const SLOWEST_BYTES_PER_MS = 2;

const recordAnswerSchema = changeSchema.pick({ record: true });
const noContentSchema = z.literal("");

/** Nothing else of such a page is read. One that names no format is of format 1. */
const olderPageSchema = z
    .object({ cursor: z.int(), format: z.int().lt(LEDGER_FORMAT).optional() })
    .transform(() => "olderServer" as const);
const anyPageSchema = olderPageSchema.or(pageSchema);

/** In place of the error itself, which holds the request with its token and password. */
const causeOf = ({ code, message, request }: AxiosError): Error =>
    // React Native puts the system's words in `responseText`. A browser gives the same words for every cause.
    new Error(`${code}: ${request?.responseText || message}`);

const failureFrom = (error: AxiosError): ApiFailure => {
    if (error.response === undefined) {
        return noAnswer(causeOf(error));
    }
    const { status, data } = error.response;
    const own = refusalSchema.safeParse(data).data;
    return own === undefined ? foreignAnswer(status) : new ApiFailure(status, own.code, own.message);
};

/** The server checks each record, so one that this version cannot read is from a newer app. None is ever skipped. */
const checked = (change: UncheckedChange): TypedRecord => {
    const result = readChange(change);
    if ("error" in result) {
        throw refusal("update_app");
    }
    return result;
};

export const createHttpBackend = (address: string): Backend => {
    const http = create({ baseURL: address, headers: { Accept: "application/json", [FORMAT_HEADER]: LEDGER_FORMAT } });

    const call = async <Answer>(
        schema: z.ZodType<Answer>,
        token: string | null,
        request: AxiosRequestConfig,
        patienceMs = ACCOUNT_PATIENCE_MS
    ): Promise<Answer> => {
        const headers = token === null ? {} : { Authorization: `Bearer ${token}` };
        const controller = new AbortController();
        let timer: ReturnType<typeof setTimeout> | undefined;
        let isOpen = true;
        const waitOn = (): void => {
            clearTimeout(timer);
            timer = isOpen ? setTimeout(() => controller.abort(), patienceMs) : undefined;
        };
        waitOn();
        const { data, status } = await http
            .request({ ...request, headers, signal: controller.signal, onDownloadProgress: waitOn })
            .catch((error: AxiosError) => {
                throw controller.signal.aborted ? noAnswer(new Error("Timed out")) : failureFrom(error);
            })
            .finally(() => {
                isOpen = false;
                clearTimeout(timer);
            });
        const answer = schema.safeParse(data);
        if (!answer.success) {
            throw foreignAnswer(status);
        }
        return answer.data;
    };

    return {
        signUp: (data) => call(signedInSchema, null, { method: "POST", url: "/auth/signup", data }),
        signIn: (data) => call(signedInSchema, null, { method: "POST", url: "/auth/signin", data }),
        signOut: async (token) => {
            await call(noContentSchema, token, { method: "POST", url: "/auth/signout", data: {} });
        },
        changePassword: async (token, password, newPassword) => {
            const data = { password, newPassword };
            await call(noContentSchema, token, { method: "POST", url: "/auth/password", data });
        },
        removeAccount: async (token, password, nextCode) => {
            await call(noContentSchema, token, { method: "DELETE", url: "/account", data: { password, nextCode } });
        },
        hasAccount: async (accountId) =>
            (await call(accountPresenceSchema, null, { url: `/account/${accountId}` }, POLL_PATIENCE_MS)).exists,
        findSetupPage: async (token) =>
            (await call(invitationSchema, token, { url: "/auth/invitation" }, POLL_PATIENCE_MS)).setupPage,
        pull: async (token, since) => {
            const page = await call(anyPageSchema, token, { url: "/records", params: { since } }, POLL_PATIENCE_MS);
            if (page === "olderServer") {
                throw refusal("update_server");
            }
            return { ...page, records: page.records.map(checked) };
        },
        put: async (token, { type, record: data }) => {
            const request = { method: "PUT", url: `/records/${type}/${data.id}`, data };
            const patienceMs = WRITE_PATIENCE_MS + JSON.stringify(data).length / SLOWEST_BYTES_PER_MS;
            return checked({ type, ...(await call(recordAnswerSchema, token, request, patienceMs)) });
        },
        push: async (token, records) => {
            const request = { method: "POST", url: "/records", data: { records } };
            const oneForEach = batchAnswerSchema.refine((answer) => answer.records.length === records.length);
            const answer = await call(oneForEach, token, request, WRITE_PATIENCE_MS);
            return answer.records.map((result) => ("error" in result ? result : checked(result)));
        },
        createInstance: async (token, templateId, dueDate) => {
            const request = { method: "POST", url: `/recurring/${templateId}/${dueDate}`, data: {} };
            const answer = await call(recordAnswerSchema, token, request, WRITE_PATIENCE_MS);
            // A standing order's instance is a transfer.
            const type = "fromId" in Object(answer.record) ? "transfers" : "expenses";
            return checked({ type, ...answer }).record as Entry;
        },
    };
};
