const KEY = "couple-expenses/draft";

/** Not in IndexedDB: a draft has to outlast the loss of that, and a page that is ended while it writes. */
export const draftSlot = {
    read: (): string => localStorage.getItem(KEY) ?? "",
    write: (text: string): void => (text === "" ? localStorage.removeItem(KEY) : localStorage.setItem(KEY, text)),
};
