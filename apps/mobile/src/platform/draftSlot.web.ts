const KEY = "couple-expenses/draft";

/**
 * Not in IndexedDB: a draft has to outlast the loss of that, and a page that is ended while it writes. The first slot
 * is this tab's own, which no other tab can clear. The second outlasts the tab, for a new start.
 */
export const draftSlots = (["sessionStorage", "localStorage"] as const).map((storage) => ({
    read: (): string => window[storage].getItem(KEY) ?? "",
    write: (text: string): void => (text === "" ? window[storage].removeItem(KEY) : window[storage].setItem(KEY, text)),
}));
