import type { Position } from "@couple-expenses/types";

const WORST_METRES = 100;

interface Fix {
    latitude: number;
    longitude: number;
    /** In metres. */
    accuracy: number | null;
}

/** An approximate location can be kilometres off, and so cannot tell one shop from the next. */
export const positionOfFix = ({ latitude, longitude, accuracy }: Fix): Position | null =>
    accuracy !== null && accuracy <= WORST_METRES ? { lat: latitude, lng: longitude } : null;
