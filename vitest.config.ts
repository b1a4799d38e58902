import { defineConfig, type TestProjectInlineConfiguration } from "vitest/config";

const MINUTE = 60_000;

const project = (name: string, include: string[], minutes: number, isolate = true): TestProjectInlineConfiguration => ({
    test: { name, include, isolate, testTimeout: minutes * MINUTE, hookTimeout: minutes * MINUTE },
});

export default defineConfig({
    test: {
        maxWorkers: "100%",
        projects: [
            project("unit", ["libs/*/src/**/*.spec.ts", "apps/server/src/**/*.spec.ts"], 2),
            project("integration", ["e2e/integration/*.spec.ts"], 5),
            // Its workers only drive pages, so each loads Playwright once.
            project("browser", ["e2e/browser/*.spec.ts"], 5, false),
            project("release", ["e2e/release/*.spec.ts"], 20),
        ],
    },
});
