// An oxlint plugin that holds the direction of imports. docs/development/architecture.md draws the same layers.
import { dirname, relative, resolve, sep } from "node:path";
import { fileURLToPath } from "node:url";

const ROOT = fileURLToPath(new URL("../..", import.meta.url));

/** In each folder, a part may import only from the parts listed before it. */
const LAYERS = {
    "libs/core/src/lib": [
        "values",
        "ledger",
        "catalog",
        "balance",
        "entries",
        "recurring",
        "inheritance",
        "settling",
        "reports",
        "changes",
        "files",
    ],
    "libs/redux/src/lib": ["stored", "state", "storage", "device", "sync", "session", "ledger", "running", "store"],
    "apps/server/src": ["database", "application", "http", "home", "commands"],
    "apps/mobile/src": [
        "theme",
        "components/ui",
        "routes",
        "platform",
        "wording",
        "failures",
        "hooks",
        "components/ledger",
        "forms",
        "screens",
        "later",
        "navigation",
        "widget",
    ],
};

/** The workspace's packages that a folder may import. The longest matching folder decides. */
const PACKAGES = {
    "libs/types": [],
    "libs/translations": [],
    "libs/core": ["types"],
    "libs/api": ["types", "core"],
    "libs/testing": ["types", "core"],
    "libs/redux": ["types", "core", "api"],
    "apps/server": ["types", "core", "translations"],
    "apps/mobile": ["types", "core", "api", "redux", "translations"],
    "apps/mobile/src/components/ui": ["translations"],
};

const REACT_OR_DEVICE = /^(expo($|-)|react($|-native)|@react-native)/;
const DEVICE =
    /^(expo-(?!status-bar|linear-gradient)|idb$|@react-native-async-storage|@react-native-community\/netinfo)/;

const isWithin = (path, folder) => path === folder || path.startsWith(`${folder}/`) || path.startsWith(`${folder}.`);

const layerProblem = (file, target) => {
    for (const [folder, parts] of Object.entries(LAYERS)) {
        const [from, to] = [file, target].map((path) => parts.findIndex((part) => isWithin(path, `${folder}/${part}`)));
        if (from !== -1 && to > from) {
            return `${parts[from]} may not import from ${parts[to]}.`;
        }
    }
    return null;
};

const packageProblem = (file, source) => {
    const name = /^@couple-expenses\/([^/]+)/.exec(source)?.[1];
    const folder = Object.keys(PACKAGES).findLast((candidate) => isWithin(file, candidate));
    if (name !== undefined && folder !== undefined && !PACKAGES[folder].includes(name)) {
        return `${folder} may not import ${source}.`;
    }
    if (isWithin(file, "libs") && REACT_OR_DEVICE.test(source)) {
        return "Libraries know nothing of React or the device.";
    }
    const isOutsidePlatform = isWithin(file, "apps/mobile/src") && !isWithin(file, "apps/mobile/src/platform");
    return isOutsidePlatform && DEVICE.test(source) ? "Only src/platform touches a device capability." : null;
};

const fromRoot = (path) => relative(ROOT, path).replaceAll(sep, "/");

const oneWay = {
    create(context) {
        const file = fromRoot(context.filename);
        const check = ({ source }) => {
            const name = source?.value;
            if (typeof name === "string") {
                const message = name.startsWith(".")
                    ? layerProblem(file, fromRoot(resolve(dirname(context.filename), name)))
                    : packageProblem(file, name);
                if (message !== null) {
                    context.report({ node: source, message });
                }
            }
        };
        return {
            ImportDeclaration: check,
            ImportExpression: check,
            ExportNamedDeclaration: check,
            ExportAllDeclaration: check,
        };
    },
};

export default { meta: { name: "layers" }, rules: { "one-way": oneWay } };
