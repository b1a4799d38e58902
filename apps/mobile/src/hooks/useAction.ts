import { useRef, useState } from "react";
import { reportFailure } from "../failures";

export interface Action {
    /** Does nothing while earlier work is still running, so a double tap acts once. */
    run(work: () => Promise<unknown>): void;
    busy: boolean;
    failure: string | null;
}

/** For a component that does not show that it is busy, and so need not be drawn again for it. */
export const useAttempts = (setBusy: (busy: boolean) => void): Omit<Action, "busy"> => {
    const running = useRef(false);
    const [failure, setFailure] = useState<string | null>(null);

    const attempt = async (work: () => Promise<unknown>): Promise<void> => {
        running.current = true;
        setBusy(true);
        setFailure(null);
        try {
            await work();
        } catch (error) {
            setFailure(reportFailure(error));
        }
        running.current = false;
        setBusy(false);
    };

    return { run: (work) => void (running.current || attempt(work)), failure };
};

export const useAction = (): Action => {
    const [busy, setBusy] = useState(false);
    return { ...useAttempts(setBusy), busy };
};
