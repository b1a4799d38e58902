import type { PickedFile } from "@couple-expenses/types";
import { files } from "../platform/files";
import { useAction, type Action } from "./useAction";

export interface FilePicker extends Action {
    pick(): void;
}

/** `busy` and `failure` are those of reading the file. */
export const useFilePicker = (read: (file: PickedFile) => Promise<void>): FilePicker => {
    const action = useAction();
    // Outside the action: a picker that never reports being closed must not leave the button dead.
    const pick = (): void =>
        void files.pick().then(
            (file) => file && action.run(() => read(file)),
            (error: unknown) => action.run(() => Promise.reject(error))
        );
    return { ...action, pick };
};
