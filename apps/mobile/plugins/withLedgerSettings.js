const {
    AndroidConfig,
    withAndroidManifest,
    withEntitlementsPlist,
    withGradleProperties,
    withStringsXml,
} = require("expo/config-plugins");

const STORAGE_SIZE = "AsyncStorage_db_size_in_MB";

/** The default of 6 MB holds about 12,000 entries. */
const withRoomForTheLedger = (config) =>
    withGradleProperties(config, (mod) => {
        mod.modResults = mod.modResults.filter(({ key }) => key !== STORAGE_SIZE);
        mod.modResults.push({ type: "property", key: STORAGE_SIZE, value: "1024" });
        return mod;
    });

/** Android cannot allow plain HTTP for private addresses alone, so the app itself refuses it for public ones. */
const withHomeNetworkServers = (config) =>
    withAndroidManifest(config, (mod) => {
        AndroidConfig.Manifest.getMainApplicationOrThrow(mod.modResults).$["android:usesCleartextTraffic"] = "true";
        return mod;
    });

/** Notifications are local. Mods run in reverse order, so this plugin must be listed before expo-notifications. */
const withoutRemotePush = (config) =>
    withEntitlementsPlist(config, (mod) => {
        delete mod.modResults["aps-environment"];
        return mod;
    });

/** Expo's `locales` writes each language's strings, but not those for a phone that has none of these languages. */
const withDefaultStrings = (config, strings) =>
    withStringsXml(config, (mod) => {
        const items = Object.entries(strings).map(([name, value]) =>
            AndroidConfig.Resources.buildResourceItem({ name, value })
        );
        mod.modResults = AndroidConfig.Strings.setStringItem(items, mod.modResults);
        return mod;
    });

module.exports = (config, { strings }) =>
    [withRoomForTheLedger, withHomeNetworkServers, withoutRemotePush].reduce(
        (changed, plugin) => plugin(changed),
        withDefaultStrings(config, strings)
    );
