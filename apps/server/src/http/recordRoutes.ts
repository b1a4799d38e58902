import {
    batchAnswerSchema,
    batchSchema,
    changeSchema,
    daySchema,
    FORMAT_HEADER,
    idSchema,
    pageSchema,
    readChange,
    recordTypeSchema,
    refusal,
    refusalSchema,
} from "@couple-expenses/types";
import type { FastifyReply } from "fastify";
import * as z from "zod";
import type { Caller } from "../application/formatGate";
import { readPage } from "../application/pages";
import { ensureInstance, writeBatch, writeRecord } from "../application/records";
import type { Database } from "../database/tables";
import { NEEDS_TOKEN, requireToken } from "./bearer";
import type { App } from "./types";

const oneRecord = { 200: changeSchema.pick({ record: true }), "4xx": refusalSchema };

const sinceSchema = z
    .union([z.literal("latest"), z.coerce.number().int().min(0)], 'must be a cursor, or "latest"')
    .default(0)
    .describe("A page's cursor; or `latest`, for the present cursor and digest with no records");

const formatHeader = FORMAT_HEADER.toLowerCase() as Lowercase<typeof FORMAT_HEADER>;
const headersSchema = z.looseObject({
    [formatHeader]: z.coerce
        .number()
        .int()
        .min(1)
        .default(1)
        .describe("The highest format of record that the caller can count. 426 if the account holds a higher one"),
});
const FOR_PHONES = { ...NEEDS_TOKEN, headers: headersSchema };

const callerOf = (accountId: string, headers: z.infer<typeof headersSchema>): Caller => ({
    accountId,
    format: headers[formatHeader],
});

/** Fastify sends text as it is, past the schema's serializer. */
const sendJson = (reply: FastifyReply, json: string): FastifyReply => reply.type("application/json").send(json);

export const addRecordRoutes = (app: App, database: Database): void => {
    const onRequest = requireToken(database);

    app.get(
        "/records",
        {
            onRequest,
            schema: {
                ...FOR_PHONES,
                summary: "A page of the records that changed after `since`, deleted ones included",
                querystring: z.object({ since: sinceSchema }),
                response: { 200: pageSchema, "4xx": refusalSchema },
            },
        },
        async ({ accountId, headers, query }, reply) =>
            sendJson(reply, await readPage(database, callerOf(accountId, headers), query.since))
    );

    app.put(
        "/records/:type/:id",
        {
            onRequest,
            schema: {
                ...FOR_PHONES,
                summary: "Store one record, unless a later one is stored; answers with the winner",
                params: z.object({ type: recordTypeSchema, id: z.string() }),
                body: z.looseObject({}).describe("The record, in the schema that is named after its type"),
                response: oneRecord,
            },
        },
        async ({ accountId, headers, params, body }) => {
            const change = readChange({ type: params.type, record: body });
            if ("error" in change) {
                throw refusal("invalid_record", change.error.message);
            }
            if (change.record.id !== params.id) {
                throw refusal("invalid_record", "id: must be the id in the address");
            }
            return { record: (await writeRecord(database, callerOf(accountId, headers), change)).record };
        }
    );

    app.post(
        "/records",
        {
            onRequest,
            schema: {
                ...FOR_PHONES,
                summary: "Store a batch; answers with each record's winner or refusal, in order",
                body: batchSchema,
                response: { 200: batchAnswerSchema, "4xx": refusalSchema },
            },
        },
        async ({ accountId, headers, body }, reply) =>
            sendJson(reply, await writeBatch(database, callerOf(accountId, headers), body.records.map(readChange)))
    );

    app.post(
        "/recurring/:templateId/:dueDate",
        {
            onRequest,
            schema: {
                ...FOR_PHONES,
                summary: "Create a template's expense or transfer for that date, or return the one that exists",
                params: z.object({ templateId: idSchema, dueDate: daySchema }),
                response: oneRecord,
            },
        },
        async ({ accountId, headers, params }) => ({
            record: await ensureInstance(database, callerOf(accountId, headers), params.templateId, params.dueDate),
        })
    );
};
