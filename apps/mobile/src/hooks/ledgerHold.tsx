import { createContext, use, useReducer, useState } from "react";
import type React from "react";

interface Hold {
    isHeld(): boolean;
    set(held: boolean): void;
}

const createHold = (): Hold => {
    let isHeld = false;
    return { isHeld: () => isHeld, set: (held) => void (isHeld = held) };
};

const HoldContext = createContext(createHold());

/** Goes around each screen. */
export const LedgerHoldHost: React.FC<React.PropsWithChildren> = ({ children }) => (
    <HoldContext value={useState(createHold)[0]}>{children}</HoldContext>
);

export const useIsLedgerHeld = (): (() => boolean) => use(HoldContext).isHeld;

/** While it is held, this screen skips the ledger's changes. So a sheet is not drawn again for the save that closes it. */
export const useLedgerHold = (): ((held: boolean) => void) => {
    const hold = use(HoldContext);
    const [, catchUp] = useReducer((count: number) => count + 1, 0);
    return (held) => {
        hold.set(held);
        if (!held) {
            catchUp();
        }
    };
};
