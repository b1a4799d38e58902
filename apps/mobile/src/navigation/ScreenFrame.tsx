import type React from "react";
import { DialogHost } from "../components/ui/Dialog";
import { DraftHost } from "../forms/DraftHost";
import { LedgerHoldHost } from "../hooks/ledgerHold";

/** Around each screen. Each hosts its own dialogs, since iOS shows one only from the screen that is on top. */
export const ScreenFrame: React.FC<React.PropsWithChildren> = ({ children }) => (
    <DraftHost>
        <LedgerHoldHost>
            <DialogHost>{children}</DialogHost>
        </LedgerHoldHost>
    </DraftHost>
);
