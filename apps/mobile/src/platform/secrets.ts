import type { SecretStore } from "@couple-expenses/types";
import { AFTER_FIRST_UNLOCK_THIS_DEVICE_ONLY, deleteItemAsync, getItemAsync, setItemAsync } from "expo-secure-store";

// The background sync runs while the phone is locked, and the token must stay out of backups.
const OPTIONS = { keychainAccessible: AFTER_FIRST_UNLOCK_THIS_DEVICE_ONLY };

const storeAt = (key: string): SecretStore => ({
    read: () => getItemAsync(key, OPTIONS),
    write: (secret) => setItemAsync(key, secret, OPTIONS),
    clear: () => deleteItemAsync(key, OPTIONS),
});

export const secrets = storeAt("session");
/** The server's sign-up code, if this phone knows it: from the server's link, or from deleting the account. */
export const keptSignUpCode = storeAt("sign-up-code");
