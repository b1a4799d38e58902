import { File, Paths } from "expo-file-system";

// In the cache, which no backup copies. Not in AsyncStorage, where iOS would rewrite its whole index at each key press.
const file = (): File => new File(Paths.cache, "draft.json");

/** Holds what is being typed, apart from the ledger. It does not wait, so nothing is under way when the app is ended. */
export const draftSlots = [
    {
        read: (): string => (file().exists ? file().textSync() : ""),
        write: (text: string): void => {
            file().create({ overwrite: true });
            file().write(text);
        },
    },
];
