import { refusal } from "@couple-expenses/types";
import type { FastifyReply, FastifyRequest } from "fastify";
import type { App } from "./types";

/** At most `max` attempts a minute for each key. Without a `keyGenerator`, the key is the caller's IP address. */
interface AttemptLimit {
    max: number;
    keyGenerator?: (request: FastifyRequest) => string;
}

/** The second limit is by account, so that guessing from many addresses is no faster. */
export const PASSWORD_LIMITS: AttemptLimit[] = [
    { max: 60 },
    { max: 10, keyGenerator: ({ accountId, body }) => accountId || (body as { email: string }).email },
];

/** The second limit is for the whole server. It is the higher one, so that one stranger cannot lock the couple out. */
export const SIGN_UP_CODE_LIMITS: AttemptLimit[] = [{ max: 10 }, { max: 30, keyGenerator: () => "everyone" }];

export const limitAttempts = (
    app: App,
    limits: readonly AttemptLimit[]
): ((request: FastifyRequest, reply: FastifyReply) => Promise<void>) => {
    const counters = limits.map((limit) => app.createRateLimit({ timeWindow: "1 minute", ...limit }));
    return async (request, reply) => {
        for (const count of counters) {
            const verdict = await count(request);
            if (!verdict.isAllowed && verdict.isExceeded) {
                void reply.header("retry-after", verdict.ttlInSeconds);
                throw refusal("too_many_attempts");
            }
        }
    };
};
