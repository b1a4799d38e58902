export interface Stored {
    values: [key: string, value: string][];
    secret: string | null;
}

/** Runs in the page, ahead of the app. The names are those of `storage.web.ts` and `secrets.web.ts`. */
export const fillStorage = ({ values, secret }: Stored): void => {
    const request = indexedDB.open("couple-expenses", 1);
    request.addEventListener("upgradeneeded", () => {
        const store = request.result.createObjectStore("values");
        values.forEach(([key, value]) => store.put(value, key));
    });
    request.addEventListener("success", () => request.result.close());
    if (secret !== null) {
        localStorage.setItem("couple-expenses/session", secret);
    }
};
