import type { SecretStore } from "@couple-expenses/types";

const storeAt = (key: string): SecretStore => ({
    read: async () => localStorage.getItem(key),
    write: async (secret) => localStorage.setItem(key, secret),
    clear: async () => localStorage.removeItem(key),
});

export const secrets = storeAt("couple-expenses/session");
export const keptSignUpCode = storeAt("couple-expenses/sign-up-code");

// The server's link carries the code. It is kept as the app loads, since the first screen rewrites the address.
const codeInLink = new URLSearchParams(location.search).get("code");
if (codeInLink !== null) {
    // If it cannot be kept, the form asks for it.
    keptSignUpCode.write(codeInLink).catch(() => {});
}
