import { createAppStore, type AppStore } from "@couple-expenses/redux";
import { version } from "../../../package.json";
import { announcementOf } from "./announce";
import { logFailure } from "./failures";
import { backendAt } from "./later/backend";
import { loadLater } from "./later/load";
import { lifecycle } from "./platform/lifecycle";
import { locator } from "./platform/locator";
import { notifier } from "./platform/notifier";
import { localPushGateway } from "./platform/pushGateway";
import { secrets } from "./platform/secrets";
import { storage } from "./platform/storage";
import { newId } from "./platform/system";

/** One for the whole runtime: the screens and the background task share it. */
export const store: AppStore = createAppStore({
    storage,
    secrets,
    lifecycle,
    locator,
    push: localPushGateway,
    appVersion: version,
    connect: backendAt,
    checkRecords: async (changes) => (await loadLater()).checkRecords(changes),
    now: () => new Date(),
    newId,
    report: logFailure,
    announce: (expenses) => notifier.show(announcementOf(store.getState(), expenses)),
});
