// Most names are tidy, and in letters that have only one form.
const UNTIDY = /[^ -~\u00a1-\u024f]|^ | $|  /;

/** How a typed name is stored: composed, trimmed, with single spaces. */
export const tidyName = (name: string): string =>
    UNTIDY.test(name) ? name.normalize("NFC").trim().replace(/\s+/g, " ") : name;

/** The part of a tidy name that fits, and the rest. It is cut at a space if one is near, and never inside a character. */
export const cutText = (text: string, length: number): [fitting: string, rest: string] => {
    if (text.length <= length) {
        return [text, ""];
    }
    const space = text.lastIndexOf(" ", length);
    const end = space > length / 2 ? space : length - Number(/[\udc00-\udfff]/.test(text.charAt(length)));
    return [text.slice(0, end).trimEnd(), text.slice(end).trimStart()];
};

// Spaces, control and format characters, marks with nothing to sit on, and the letters that are drawn as blanks.
const INVISIBLE = /^[\s\p{Cc}\p{Cf}\p{M}\u115f\u1160\u2800\u3164\uffa0]*$/u;

export const isBlank = (text: string): boolean => INVISIBLE.test(text);

const DIGIT = /\p{Nd}/u;

/** Unicode keeps each script's digits together, from 0 to 9. */
const valueOfDigit = (digit: string): number => {
    const code = digit.codePointAt(0) ?? 0;
    let zero = code;
    while (DIGIT.test(String.fromCodePoint(zero - 1))) {
        zero--;
    }
    return (code - zero) % 10;
};

const PLAIN_SIGNS: Readonly<Record<string, string>> = {
    "٫": ".",
    "،": ",",
    "٬": "'",
    "’": "'",
    "٪": "%",
    "−": "-",
    "–": "-",
};

/** Digits and signs of any script as ASCII, without the invisible marks that a formatted number carries. */
export const plainNumerals = (text: string): string =>
    text
        .normalize("NFKC")
        .replace(/\p{Cf}/gu, "")
        .replace(/\p{Nd}/gu, (digit) => String(valueOfDigit(digit)))
        .replace(/[٫،٬’٪−–]/g, (sign) => PLAIN_SIGNS[sign] ?? sign)
        .trim();

/** Names that agree in this form are one merchant. */
export const normalizeName = (name: string): string => tidyName(name).toLowerCase();

// Letters whose mark is part of the letter, so that Unicode does not decompose them.
const PLAIN_LETTERS: Readonly<Record<string, string>> = {
    ß: "ss",
    ø: "o",
    ł: "l",
    đ: "d",
    æ: "ae",
    œ: "oe",
    ı: "i",
    "’": "'",
};

/** For matching what people type: no case, no accents. */
export const foldText = (text: string): string =>
    normalizeName(text)
        .normalize("NFD")
        .replace(/[\u0300-\u036f]/g, "")
        .replace(/[ßøłđæœı’]/g, (letter) => PLAIN_LETTERS[letter] ?? letter);

/** The folded text, and if it has ä, ö or ü, a second one that spells them ae, oe and ue. Never use it for an id. */
export const spellingsOf = (text: string): string[] => {
    const normalized = normalizeName(text);
    const spelledOut = normalized.replace(/[äöü]/g, "$&e");
    return (spelledOut === normalized ? [normalized] : [normalized, spelledOut]).map(foldText);
};

/** What a folded query is looked for in: each spelling on its own line. */
export const searchableText = (text: string): string => spellingsOf(text).join("\n");
