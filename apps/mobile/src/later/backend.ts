import { noAnswer, type Backend } from "@couple-expenses/types";
import { loadLater } from "./load";

/** A client that cannot be loaded is a server that cannot be reached. */
export const backendAt = (address: string): Backend => {
    const client = (): Promise<Backend> =>
        loadLater().then(
            ({ createHttpBackend }) => createHttpBackend(address),
            (cause: unknown) => Promise.reject(noAnswer(cause))
        );
    return {
        signUp: async (...args) => (await client()).signUp(...args),
        signIn: async (...args) => (await client()).signIn(...args),
        signOut: async (...args) => (await client()).signOut(...args),
        changePassword: async (...args) => (await client()).changePassword(...args),
        removeAccount: async (...args) => (await client()).removeAccount(...args),
        hasAccount: async (...args) => (await client()).hasAccount(...args),
        findSetupPage: async (...args) => (await client()).findSetupPage(...args),
        pull: async (...args) => (await client()).pull(...args),
        put: async (...args) => (await client()).put(...args),
        push: async (...args) => (await client()).push(...args),
        createInstance: async (...args) => (await client()).createInstance(...args),
    };
};
