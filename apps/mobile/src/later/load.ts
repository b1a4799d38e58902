export type Later = typeof import("./parts");

let loaded: Later | undefined;

/** The one way to reach what a start does not wait for. */
export const loadLater = async (): Promise<Later> => (loaded ??= await import("./parts"));

export const laterIfLoaded = (): Later | undefined => loaded;
