import { speak } from "@couple-expenses/translations";
import { phoneLanguage } from "../platform/language";

/** Whatever the system can start waits for this before it words anything: the screens, a background sync, the widget. */
export const wordsAreReady: Promise<void> = phoneLanguage.then(speak);
