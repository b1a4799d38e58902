import type { PickedFile } from "@couple-expenses/types";

// A file that was chosen on another screen. It is no route's parameter, as the browser's history keeps those.
let handed: PickedFile | null = null;

export const handOver = (file: PickedFile): void => {
    handed = file;
};

export const takeHandedFile = (): PickedFile | null => {
    const file = handed;
    handed = null;
    return file;
};
