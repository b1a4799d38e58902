import { loadLanguage } from "@couple-expenses/translations";
import { getLocales } from "expo-localization";

export const phoneLanguage = loadLanguage(getLocales().map(({ languageTag }) => languageTag));
