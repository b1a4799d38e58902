import { randomBytes } from "node:crypto";
import { signUpCodeSchema } from "@couple-expenses/types";
import type { Database } from "./tables";

const randomCode = (): string => signUpCodeSchema.parse(randomBytes(4).toString("hex"));

export const readSignUpCode = async (database: Database): Promise<string> =>
    (await database.selectFrom("signup").select("code").executeTakeFirstOrThrow()).code;

export const replaceSignUpCode = async (database: Database, code: string = randomCode()): Promise<void> => {
    await database.updateTable("signup").set({ code }).execute();
};
