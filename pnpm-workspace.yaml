packages:
    - "apps/*"
    - "libs/*"
    - "e2e"
    - "tools"

engineStrict: true

# The tests of libs/core use libs/testing, which is built on it.
ignoreWorkspaceCycles: true

onlyBuiltDependencies:
    - better-sqlite3
    - esbuild

# The releases that these would otherwise resolve to need Node 22.
overrides:
    "@fastify/static>content-disposition": ^2.0.1
    light-my-request: ~6.6.0
    sax: ^1.8.1

patchedDependencies:
    # Unpatched, one failed read, write or opening can lose the ledger: see docs/development/architecture.md.
    # apps/mobile/package.json has iOS build it from source, since Expo's prebuilt copy lacks the patch.
    "@react-native-async-storage/async-storage@2.2.0": tools/patches/@react-native-async-storage__async-storage@2.2.0.patch
    # Unpatched, any app on the phone can read the widget's picture, and so the balance, by guessing its name.
    react-native-android-widget@0.22.1: tools/patches/react-native-android-widget@0.22.1.patch
