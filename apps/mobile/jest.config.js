const project = (platform) => ({
    displayName: platform,
    preset: `jest-expo/${platform}`,
    testMatch: ["<rootDir>/src/**/*.spec.ts?(x)"],
    testPathIgnorePatterns: platform === "android" ? [] : ["/widget/"],
    setupFiles: ["react-native-gesture-handler/jestSetup", "<rootDir>/test/english.js"],
    setupFilesAfterEnv: ["<rootDir>/test/hermesIntl.js", "<rootDir>/test/nativeModules.js"],
    transform: {
        "\\.m?[jt]sx?$": [
            "babel-jest",
            { configFile: require.resolve("./babel.config.js"), caller: { name: "metro", bundler: "metro", platform } },
        ],
    },
    // Many packages ship only ES modules or untranspiled source to React Native.
    transformIgnorePatterns: [
        "/node_modules/(?!\\.pnpm|.*react-native|expo|@expo|@react-navigation|standard-navigation|immer|@reduxjs|react-redux|uuid|gifted-charts-core)",
        "/node_modules/@react-native/babel-preset/",
    ],
});

module.exports = { projects: [project("android"), project("ios")], testTimeout: 300_000 };
