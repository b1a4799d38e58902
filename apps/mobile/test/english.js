// For the specs that take a part of the app alone. The app itself asks the phone.
const { loadLanguage, speak } = require("@couple-expenses/translations");

module.exports = async () => speak(await loadLanguage(["en"]));
