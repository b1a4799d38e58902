// The build puts this before the first script, and wraps each script in a call of it. They are classic scripts, since
// Chromium compiles those ahead of time when a service worker caches them, and modules only as they run.
self.defineScript = (() => {
    const arrived = new Map();
    const exported = new Map();

    const exportsOf = (src) => {
        if (!exported.has(src)) {
            exported.set(src, {});
            arrived.get(src)(exported.get(src), require);
        }
        return exported.get(src);
    };

    const download = (src) =>
        new Promise((resolve, reject) => {
            const script = Object.assign(document.createElement("script"), { src });
            const finish = () => (arrived.has(src) ? resolve(src) : reject(new Error(`No ${src}`)));
            script.addEventListener("load", finish);
            script.addEventListener("error", finish);
            document.head.append(script);
        });

    /** For `import()`, maybe a promise. A plain import can only name an earlier script, which is there. */
    const require = (path) => {
        // Libraries try for packages that they can do without.
        if (!path.startsWith("./")) {
            throw new Error(`${path} is not part of the app`);
        }
        const src = `/assets/${path.slice("./".length)}`;
        return arrived.has(src) ? exportsOf(src) : download(src).then(exportsOf);
    };

    return (src, run) => {
        if (arrived.size === 0) {
            // The first script starts the app, once the helpers at the end of its file are defined.
            queueMicrotask(() => exportsOf(src));
        }
        arrived.set(src, run);
    };
})();
