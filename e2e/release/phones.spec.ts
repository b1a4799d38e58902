import { cpSync, existsSync, readdirSync, readFileSync, rmSync, symlinkSync } from "node:fs";
import { basename, join } from "node:path";
import plist from "plist";
import { afterAll, beforeAll, describe, expect, it } from "vitest";
import { expo, MOBILE, ROOT } from "../../tools/build/expo";
import { scratchFolder } from "../support";

const folder = scratchFolder();
afterAll(() => rmSync(folder, { recursive: true }));

it.each(["android", "ios"])("the %s bundle builds, with the phone's adapters and not the web's", (platform) => {
    const output = join(folder, platform);
    // Hermes has no compiler for Linux on Arm.
    expo([
        "export",
        "--platform",
        platform,
        "--output-dir",
        output,
        ...(process.arch === "x64" ? [] : ["--no-bytecode"]),
    ]);
    const bundles = join(output, "_expo/static/js", platform);
    const bundle = readFileSync(join(bundles, readdirSync(bundles)[0]), "latin1");
    const holds = [
        "Record settling transfer",
        "Ihr seid quitt",
        "RNCAsyncStorage",
        "RNWidgetBackgroundTask",
        "service-worker.js",
    ].map((text) => bundle.includes(text));
    expect(holds).toEqual([true, true, true, platform === "android", false]);
});

const permissionsIn = (manifest) =>
    [...manifest.matchAll(/<uses-permission[^>]*?android:name="(?:[\w.]+\.)(\w+)"[^>]*>/g)].map(([tag, name]) => ({
        name,
        isRemoved: tag.includes('tools:node="remove"'),
    }));

/** The manifests that Gradle merges into the app's. */
const libraryManifests = () =>
    Object.keys(JSON.parse(readFileSync(join(MOBILE, "package.json"), "utf8")).dependencies).flatMap((name) =>
        ["AndroidManifest.xml", "AndroidManifestNew.xml"]
            .map((file) => join(MOBILE, "node_modules", name, "android/src/main", file))
            .filter((path) => existsSync(path))
            .map((path) => readFileSync(path, "utf8"))
    );

describe("the generated native projects", () => {
    const project = join(folder, "apps/mobile");
    const generated = (path) => readFileSync(join(project, path), "utf8");
    const manifest = () => generated("android/app/src/main/AndroidManifest.xml");
    const infoPlist = () => plist.parse(generated("ios/CoupleExpenses/Info.plist"));

    beforeAll(() => {
        cpSync(MOBILE, project, {
            recursive: true,
            filter: (path) => !["node_modules", "android", "ios"].includes(basename(path)),
        });
        cpSync(join(ROOT, "package.json"), join(folder, "package.json"));
        symlinkSync(join(MOBILE, "node_modules"), join(project, "node_modules"));
        expo(["prebuild", "--no-install"], project);
    });

    it("have the widget's receiver, and open its link", () => {
        expect(manifest()).toMatch(/<receiver android:name="[\w.]*\.widget\.Balance"[^]*?APPWIDGET_UPDATE/);
        expect(manifest()).toContain('android:scheme="couple-expenses"');
    });

    it("word the widget and the permissions in each language, and in English for any other", () => {
        const strings = (folder) => generated(`android/app/src/main/res/${folder}/strings.xml`);
        expect(manifest()).toContain('android:label="@string/balance_label"');
        expect(strings("values")).toMatch(/name="widget_balance_description"[^>]*>@string\/balance_hint</);
        expect(strings("values")).toContain('<string name="balance_label">Balance</string>');
        expect(strings("values")).toContain('<string name="balance_hint">Who owes whom</string>');
        expect(strings("values-b+de")).toContain('<string name="balance_label">"Saldo"</string>');
        expect(strings("values-b+de")).toContain('<string name="balance_hint">"Wer wem was schuldet"</string>');

        expect(generated("ios/CoupleExpenses/Supporting/de.lproj/InfoPlist.strings").split("\n")).toEqual([
            expect.stringMatching(/^NSLocationWhenInUseUsageDescription = "Damit die App das Geschäft[^"]*";$/),
            expect.stringMatching(/^NSLocalNetworkUsageDescription = "Damit die App euren[^"]*";$/),
        ]);
        expect(generated("ios/CoupleExpenses.xcodeproj/project.pbxproj")).toContain("de.lproj/InfoPlist.strings");
        expect(infoPlist().NSLocationWhenInUseUsageDescription).toMatch(/^To recognise the merchant/);
    });

    it("have room for the ledger, and keep it out of cloud backups", () => {
        expect(generated("android/gradle.properties")).toContain("AsyncStorage_db_size_in_MB=1024");
        expect(manifest()).toContain('android:allowBackup="false"');
        expect(generated("ios/CoupleExpenses/Info.plist")).toMatch(/RCTAsyncStorageExcludeFromBackup<\/key>\s*<true/);
    });

    it("start iOS from a scene alone, as Expo does, and may sync in the background", () => {
        const { UIApplicationSceneManifest, BGTaskSchedulerPermittedIdentifiers, UIBackgroundModes } = infoPlist();
        expect(UIApplicationSceneManifest.UISceneConfigurations.UIWindowSceneSessionRoleApplication).toMatchObject([
            { UISceneDelegateClassName: "EXExpoAppSceneDelegate" },
        ]);
        expect(BGTaskSchedulerPermittedIdentifiers).toEqual(["com.expo.modules.backgroundtask.processing"]);
        expect(UIBackgroundModes).toContain("processing");
        const delegate = generated("ios/CoupleExpenses/AppDelegate.swift");
        expect(delegate).toContain("class AppDelegate: ExpoAppDelegate, ExpoReactNativeFactoryProvider");
        expect(delegate).not.toMatch(/startReactNative|initializeReactHost/);
    });

    it("let iOS use plain HTTP on home networks, and nowhere else", () => {
        const plain = { NSExceptionAllowsInsecureHTTPLoads: true };
        expect(infoPlist().NSAppTransportSecurity).toEqual({
            NSAllowsLocalNetworking: true,
            NSExceptionDomains: {
                "100.64.0.0/10": plain,
                "home.arpa": { ...plain, NSIncludesSubdomains: true },
                internal: { ...plain, NSIncludesSubdomains: true },
            },
        });
    });

    it("compile the patched storage, which deletes nothing after a failure", () => {
        const source = (path) => generated(`node_modules/@react-native-async-storage/async-storage/${path}`);
        const android = source(
            "android/src/main/java/com/reactnativecommunity/asyncstorage/ReactDatabaseSupplier.java"
        );
        expect(android).toContain("DATABASE_VERSION, db -> FLog.e(");
        expect(/boolean ensureDatabase\(\)[^]*?\n {2}}/.exec(android)[0]).not.toMatch(/deleteDatabase|throw last/);
        const ios = source("ios/RNCAsyncStorage.mm");
        expect(ios).toMatch(/\*errorOut == nil\) {\s*\/\/ file does not exist/);
        expect(ios).toMatch(/_haveSetup = NO;\s*errorOut = RCTMakeError\(@"Failed to write manifest/);
        expect(/\)_writeEntry:[^]*?\n}/.exec(ios)[0]).not.toContain("removeItemAtPath");
        expect(JSON.parse(generated("package.json")).expo.autolinking.ios.buildFromSource).toEqual([
            "@react-native-async-storage/async-storage",
        ]);
        // With this, Android would use other code, which is not patched.
        expect(generated("android/gradle.properties")).not.toContain("AsyncStorage_useNextStorage");
    });

    it("state the release's version", () => {
        const { version } = JSON.parse(readFileSync(join(ROOT, "package.json"), "utf8"));
        expect(infoPlist().CFBundleShortVersionString).toBe(version);
        expect(generated("android/app/build.gradle")).toContain(`versionName "${version}"`);
    });

    it("ask Android for no more than the features need", () => {
        const all = [manifest(), ...libraryManifests()].flatMap(permissionsIn);
        const removed = new Set(all.filter(({ isRemoved }) => isRemoved).map(({ name }) => name));
        expect([...new Set(all.map(({ name }) => name))].filter((name) => !removed.has(name)).sort()).toEqual([
            "ACCESS_COARSE_LOCATION",
            "ACCESS_FINE_LOCATION",
            "ACCESS_NETWORK_STATE",
            "INTERNET",
            "POST_NOTIFICATIONS",
            "RECEIVE_BOOT_COMPLETED",
        ]);
    });

    it("ask iOS for no more than the features need", () => {
        expect(
            Object.keys(infoPlist())
                .filter((key) => key.endsWith("UsageDescription"))
                .sort()
        ).toEqual(["NSLocalNetworkUsageDescription", "NSLocationWhenInUseUsageDescription"]);
        expect(infoPlist().UIBackgroundModes.join()).not.toMatch(/location|remote-notification/);
        expect(generated("ios/CoupleExpenses/CoupleExpenses.entitlements")).not.toContain("aps-environment");
    });
});
