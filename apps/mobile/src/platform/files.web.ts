import type { FileExchange } from "@couple-expenses/types";
import { isOnIosHomeScreen } from "./installation";
import { openShareSheet } from "./shareSheet";

const DOWNLOAD_GRACE_MS = 60_000;

export const files: FileExchange = {
    share: async (name, content, kind) => {
        const file = new File([content], name, { type: kind === "csv" ? "text/csv" : "application/json" });
        // There a download saves nothing, or leaves no way back. Nothing is awaited first, as sharing needs the tap.
        if (isOnIosHomeScreen() && navigator.canShare?.({ files: [file] })) {
            await openShareSheet({ files: [file] });
            return;
        }
        const href = URL.createObjectURL(file);
        Object.assign(document.createElement("a"), { href, download: name }).click();
        setTimeout(() => URL.revokeObjectURL(href), DOWNLOAD_GRACE_MS);
    },
    pick: () =>
        new Promise((resolve) => {
            const input = Object.assign(document.createElement("input"), { type: "file", hidden: true });
            const finish = (): void => {
                const file = input.files?.[0];
                resolve(file ? { bytes: file.size, text: () => file.text() } : null);
                input.remove();
            };
            input.addEventListener("change", finish);
            input.addEventListener("cancel", finish);
            // Safari reports no choice from an input that is not in the page.
            document.body.append(input);
            input.click();
        }),
};
