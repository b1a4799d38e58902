import { nearestMerchant } from "@couple-expenses/core";
import { selectProfile } from "@couple-expenses/redux";
import type { Position } from "@couple-expenses/types";
import { useEffect, useEffectEvent, useState } from "react";
import { useAppSelector, useLedger } from "../../hooks/store";
import { locator } from "../../platform/locator";

interface Options {
    /** Whether to save it. Null until the user chooses. */
    choice: boolean | null;
    /** Where the expense was saved, if it is being edited. Undefined for any other. */
    stored: Position | null | undefined;
    /** A copy, a return or an expense of another day is not being entered at the merchant's. */
    isAtMerchant: boolean;
    /** Null for a form that has its merchant already. */
    onNearMerchant: ((name: string) => void) | null;
}

interface ExpenseLocation {
    isOffered: boolean;
    isSaved: boolean;
    /** What to store. A read that is still under way counts as none, so Save never waits for it. */
    position: Position | null;
    nearby: string | undefined;
}

export const useExpenseLocation = ({ choice, stored, isAtMerchant, onNearMerchant }: Options): ExpenseLocation => {
    const ledger = useLedger();
    const isEnabled = useAppSelector((state) => selectProfile(state)?.locationEnabled === true);
    const [here, setHere] = useState<Position | null>(null);
    const [nearby, setNearby] = useState<string>();
    const isSaved = choice ?? (stored === undefined ? isEnabled && isAtMerchant : stored !== null);
    const needsReading = isEnabled && here === null && (onNearMerchant !== null || (isSaved && !stored));

    const onRead = useEffectEvent((position: Position | null) => {
        setHere(position);
        const name = position && onNearMerchant ? nearestMerchant(ledger, position)?.name : undefined;
        setNearby(name);
        if (name !== undefined) {
            onNearMerchant?.(name);
        }
    });

    useEffect(() => {
        let isWanted = true;
        if (needsReading) {
            void locator.read().then((position) => isWanted && onRead(position));
        }
        return () => {
            isWanted = false;
        };
    }, [needsReading]);

    // A stored position can be removed even with location switched off.
    return {
        isOffered: isEnabled || Boolean(stored),
        isSaved,
        position: isSaved ? (stored ?? here) : null,
        nearby,
    };
};
