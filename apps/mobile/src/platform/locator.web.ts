import type { Locator } from "@couple-expenses/types";
import { positionOfFix } from "./fix";

const locate = (): Promise<GeolocationPosition | GeolocationPositionError> =>
    new Promise((resolve) => {
        navigator.geolocation.getCurrentPosition(resolve, resolve, { enableHighAccuracy: true, timeout: 15_000 });
    });

export const locator: Locator = {
    // A browser asks only when a position is wanted.
    requestPermission: async () => {
        const result = await locate();
        return "coords" in result || result.code !== result.PERMISSION_DENIED;
    },
    // Safari goes back to "prompt" by itself, and then asks again at the next read.
    hasPermission: async () => (await navigator.permissions?.query({ name: "geolocation" }))?.state !== "denied",
    read: async () => {
        const result = await locate();
        return "coords" in result ? positionOfFix(result.coords) : null;
    },
};
