// A phone has the whole app installed, is updated by its system, and keeps what it stores. See the web twin.

export const keepAvailableOffline = (): void => {};

export const onNewRelease =
    (_listener: (isReady: boolean) => void): (() => void) =>
    () => {};

export const reloadApp = (): void => {};

export const needsStorageAdvice = async (): Promise<boolean> => false;

export const noteStorageAdviceRead = (): void => {};

export const isOnIosHomeScreen = (): boolean | undefined => undefined;

/** What the feature lacks here, if no setting can allow it. */
export const obstacleTo = (_feature: "location" | "notifications"): "https" | "homeScreen" | null => null;

export const dropStartFrame = (): void => {};
