import { useEffect, useEffectEvent } from "react";

// For the browser's Back, which has to close a dialog, or a step within a screen, before the screen itself.

interface OpenDialog {
    cancel(): void;
}

let dialogs: readonly OpenDialog[] = [];
const listeners = new Set<() => void>();

const setDialogs = (next: readonly OpenDialog[]): void => {
    dialogs = next;
    listeners.forEach((listener) => listener());
};

export const topDialog = (): OpenDialog | undefined => dialogs.at(-1);

export const onDialogsChange = (listener: () => void): (() => void) => {
    listeners.add(listener);
    return () => listeners.delete(listener);
};

export const useListedAsOpen = (onCancel: () => void): void => {
    const cancel = useEffectEvent(onCancel);
    useEffect(() => {
        const dialog = { cancel: () => cancel() };
        setDialogs([...dialogs, dialog]);
        return () => setDialogs(dialogs.filter((other) => other !== dialog));
    }, []);
};
