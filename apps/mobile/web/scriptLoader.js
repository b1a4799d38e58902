// The build puts this before Home's script, and wraps each script in a call of it. They are classic scripts, since
// Chromium compiles those ahead of time when a service worker caches them, and modules only as they run.
self.defineScript = (() => {
    const defined = new Map();

    /** For `import()`, a promise. A plain import can only name Home's script, which is there. */
    const require = (path) => {
        // Libraries try for packages that they can do without.
        if (!path.startsWith("./")) {
            throw new Error(`${path} is not part of the app`);
        }
        const src = `/assets/${path.slice("./".length)}`;
        return (
            defined.get(src) ??
            new Promise((resolve, reject) => {
                const script = Object.assign(document.createElement("script"), { src });
                const finish = () => (defined.has(src) ? resolve(defined.get(src)) : reject(new Error(`No ${src}`)));
                script.addEventListener("load", finish);
                script.addEventListener("error", finish);
                document.head.append(script);
            })
        );
    };

    return (run) => {
        const [src, exports] = [document.currentScript.getAttribute("src"), {}];
        if (!defined.has(src)) {
            run(exports, require);
            defined.set(src, exports);
        }
    };
})();
