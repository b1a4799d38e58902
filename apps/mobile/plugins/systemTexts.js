// Expo compiles app.config.ts alone, and none of the TypeScript that it imports.
const { require: requireTypeScript } = require("tsx/cjs/api");

const load = (path) => requireTypeScript(`@couple-expenses/translations/src/lib/${path}`, __filename);

/** By language, the words that the system shows. */
exports.systemTexts = Object.fromEntries(
    Object.keys(load("languages").LANGUAGES).map((code) => [code, load(`catalogues/${code}`).catalogue.system])
);
