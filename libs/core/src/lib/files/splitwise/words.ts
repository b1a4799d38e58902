import { foldText } from "../../values/text";

// Splitwise writes a file in its account's language, and publishes no list. These are from public exports and from
// what other importers have met. Its categories are fixed, so none of them can be one that a user made.

export const firstWordOf = (name: string): string => name.split(" ")[0] ?? name;

const folded = (...words: string[]): ReadonlySet<string> => new Set(words.map(foldText));

export const PAYMENT_WORDS = folded("Payment", "Zahlung", "Pago", "Pagamento", "Paiement");

export const GENERAL_WORDS = folded(
    "General",
    "Allgemein",
    "Generale",
    "Generali",
    "Geral",
    "Algemeen",
    "Ogólne",
    "Umum",
    "一般",
    "ทั่วไป"
);

/** Splitwise's categories that are also among the app's defaults, in each of the app's languages. */
const SAME_CATEGORIES = [folded("Groceries", "Lebensmittel"), folded("Rent", "Miete")];

export const translationsOf = (foldedName: string): ReadonlySet<string> | undefined =>
    SAME_CATEGORIES.find((words) => words.has(foldedName));

export const TOTAL_WORDS = folded(
    "Total balance",
    "Gesamtbilanz",
    "Saldo total",
    "Solde total",
    "Bilancio totale",
    "Totaal saldo",
    "Totalsumma",
    "Całkowite saldo",
    "Total saldo",
    "合計残高",
    "ยอดคงเหลือรวม"
);
