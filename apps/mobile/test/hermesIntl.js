// Takes from Node's Intl what the phones' engine lacks, after doc/IntlAPIs.md and PlatformIntlApple.mm in Hermes.
const { Platform } = require("react-native");

const IN_HERMES = new Set(["Collator", "DateTimeFormat", "NumberFormat", "getCanonicalLocales"]);

for (const name of Object.getOwnPropertyNames(Intl)) {
    if (!IN_HERMES.has(name)) {
        delete Intl[name];
    }
}

if (Platform.OS === "ios") {
    delete Intl.NumberFormat.prototype.formatToParts;

    // A month or weekday without a day can have a pattern letter (L or c) that Hermes takes for plain text.
    const { formatToParts } = Intl.DateTimeFormat.prototype;
    Intl.DateTimeFormat.prototype.formatToParts = function (date) {
        const parts = formatToParts.call(this, date);
        return this.resolvedOptions().day
            ? parts
            : parts.map(({ type, value }) => ({ type: type.replace(/month|weekday/, "literal"), value }));
    };
}
