// A phone's system moves the focus by itself. See the web twin.

/** What the keys have to find: a screen or a sheet, its footer, a filled button, and the button that closes it. */
export type KeyTarget = "screen" | "sheet" | "footer" | "main" | "close";

export const keyTarget = (_target: KeyTarget): object => ({});

export const ENTER_MOVES_ON: object = {};

export const followDeskKeys = (): (() => void) => () => {};
