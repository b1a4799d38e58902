import type { TextExchange } from "@couple-expenses/types";
import { setStringAsync } from "expo-clipboard";
import { openShareSheet } from "./shareSheet";

const copy = async (text: string): Promise<void> => {
    if (!(await setStringAsync(text))) {
        throw new Error("The browser refused to copy");
    }
};

export const texts: TextExchange = {
    copy,
    share: async (text) => {
        // Most desktop browsers have no share sheet, and none has one over plain HTTP.
        if (navigator.share === undefined) {
            await copy(text);
            return "copied";
        }
        return openShareSheet({ text });
    },
};
