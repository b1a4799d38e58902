import { mkdtempSync, rmSync } from "node:fs";
import { tmpdir } from "node:os";
import { join } from "node:path";
import { expect, it, onTestFinished } from "vitest";
import { openDatabase } from "../database/connection";
import { buildApp } from "./app";
import { describeRoutes } from "./openapi";

// `npm run openapi` runs this test in the mode that rewrites the file.
it("api/openapi.json is what the routes' schemas generate", async () => {
    const DATA_DIR = mkdtempSync(join(tmpdir(), "couple-expenses-"));
    const database = await openDatabase({ DATA_DIR });
    onTestFinished(() => database.destroy().then(() => rmSync(DATA_DIR, { recursive: true })));
    const app = await buildApp({ database, webRoot: DATA_DIR, beforeRoutes: describeRoutes });
    await app.ready();
    await expect(`${JSON.stringify(app.swagger(), null, 2)}\n`).toMatchFileSnapshot("../../../../api/openapi.json");
});
