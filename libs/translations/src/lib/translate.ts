import { createInstance, type TFunction } from "i18next";
import type { English } from "./catalogue";
import type { Language } from "./languages";

declare module "i18next" {
    interface CustomTypeOptions {
        resources: { translation: English };
    }
}

const RIGHT_TO_LEFT = /[\u0590-\u08ff\u200f\u202a-\u202e\ufb1d-\ufdff\ufe70-\ufefc]/;

/** Keeps a name in Hebrew or Arabic from reordering the sentence around it. */
const isolated = (text: string): string => (RIGHT_TO_LEFT.test(text) ? `\u2068${text}\u2069` : text);

/** Short facts in one line. Empty ones are left out. */
export const inOneLine = (...facts: (string | false | null | undefined)[]): string =>
    facts.flatMap((fact) => (fact ? isolated(fact) : [])).join(" · ");

const i18n = createInstance();

/** Before the first text is asked for. A module may word its messages as it loads, so a running app keeps its language. */
export const speak = ({ code, catalogue }: Language): void =>
    void i18n.init({
        lng: code,
        resources: { [code]: { translation: catalogue } },
        initAsync: false,
        // React shows strings as text, so they need no escaping for HTML.
        interpolation: { escape: isolated },
    });

export const spokenCode = (): string => i18n.language;

export const t = ((...call: unknown[]): unknown => {
    if (!i18n.isInitialized) {
        throw new Error("A text was asked for before the language had loaded");
    }
    return Reflect.apply(i18n.t, i18n, call);
}) as unknown as TFunction;
