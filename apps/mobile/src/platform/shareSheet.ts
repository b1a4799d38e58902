/** A browser's. It takes the user's closing it for a failure. */
export const openShareSheet = async (data: ShareData): Promise<"shared" | "cancelled"> => {
    try {
        await navigator.share(data);
        return "shared";
    } catch (error) {
        if (error instanceof DOMException && error.name === "AbortError") {
            return "cancelled";
        }
        throw error;
    }
};
