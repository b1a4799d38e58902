import { once } from "node:events";
import { readdirSync, readFileSync, statSync, writeFileSync } from "node:fs";
import { get } from "node:https";
import { connect as connectPlainly } from "node:net";
import { join } from "node:path";
import { connect, createServer } from "node:tls";
import { DAY_MS } from "@couple-expenses/core";
import { expect, it, onTestFinished } from "vitest";
import { openAuthority } from "../../apps/server/src/home/authorityFiles";
import { issueServerCertificate } from "../../apps/server/src/home/certificates";
import { findLocalName } from "../../apps/server/src/home/names";
import { bareClient, PASSWORD } from "../support";
import { folderForTest, HOME_ADDRESS, startHome } from "../support/home";

const rootOf = async ({ url }) => (await fetch(`${url}/setup/couple-expenses.crt`)).text();
const portOf = ({ url }) => Number(new URL(url).port);

const certificateAt = async (options) => {
    const socket = connect({ host: HOME_ADDRESS, ...options });
    await once(socket, "secureConnect");
    const certificate = socket.getPeerX509Certificate();
    socket.destroy();
    return certificate;
};

/** Settings for a server whose clock can be moved while it runs. */
const movableClock = () => {
    const [script, shift] = ["clock.cjs", "shift"].map((name) => join(folderForTest(), name));
    const setDays = (days) => writeFileSync(shift, String(days * DAY_MS));
    setDays(0);
    writeFileSync(
        script,
        `Date = class extends Date {
            static now() { return super.now() + Number(require("fs").readFileSync(${JSON.stringify(shift)})); }
            constructor(...parts) { super(...(parts.length > 0 ? parts : [Date.now()])); }
        }`
    );
    return { settings: { NODE_OPTIONS: `--require ${script}` }, setDays };
};

it("serves HTTP and HTTPS on one port, without HSTS, by its address and by its name", async () => {
    const server = await startHome();
    const ca = await rootOf(server);
    const [page] = await once(
        get(server.url.replace("http", "https"), { ca, headers: { accept: "text/html" } }),
        "response"
    );
    expect([page.resume().statusCode, page.headers["strict-transport-security"]]).toEqual([200, undefined]);
    const { subjectAltName } = await certificateAt({ port: portOf(server), ca, servername: findLocalName() });
    expect(subjectAltName).toBe(`DNS:localhost, DNS:${findLocalName()}, IP Address:${HOME_ADDRESS}`);
});

it("keeps one key, privately, and what that key signs for a public name or address is refused", async () => {
    const DATA_DIR = folderForTest();
    const ca = await rootOf(await startHome({ DATA_DIR }));
    const folder = join(DATA_DIR, "certificates");
    expect(readdirSync(folder).filter((name) => readFileSync(join(folder, name)).includes("PRIVATE KEY"))).toEqual([
        "issuer.key",
    ]);
    expect(statSync(join(folder, "issuer.key")).mode & 0o777).toBe(0o600);

    const verdictOn = async (host) => {
        const server = createServer(await issueServerCertificate(await openAuthority(DATA_DIR), [host]));
        await once(server.listen(0, HOME_ADDRESS), "listening");
        onTestFinished(() => void server.close());
        // Only the chain is judged: the connection goes to this computer, whatever the certificate names.
        return certificateAt({ port: server.address().port, ca, checkServerIdentity: () => {} }).then(
            () => "trusted",
            ({ message }) => message
        );
    };
    expect(await Promise.all(["attic.local", "192.168.1.5", "bank.example", "203.0.113.5"].map(verdictOn))).toEqual([
        "trusted",
        "trusted",
        "permitted subtree violation",
        "permitted subtree violation",
    ]);
});

it("renews its certificate when the computer wakes after 60 days, with no restart", async () => {
    const { settings, setDays } = movableClock();
    const server = await startHome(settings);
    const validDays = async () => {
        const { validFrom, validTo } = await certificateAt({ port: portOf(server), rejectUnauthorized: false });
        return [validFrom, validTo].map((time) => Math.round((Date.parse(time) - Date.now()) / DAY_MS));
    };
    expect(await validDays()).toEqual([-1, 30]);
    setDays(60);
    expect(await validDays()).toEqual([59, 90]);
});

it("says what to do about certificates that have ended or are damaged, and replaces none unasked", async () => {
    const [DATA_DIR, { settings, setDays }] = [folderForTest(), movableClock()];
    await (await startHome({ DATA_DIR })).stop();
    setDays(3660);
    await expect(startHome({ DATA_DIR, ...settings })).rejects.toThrow(/they ended on[^]*delete that folder/);
    writeFileSync(join(DATA_DIR, "certificates/issuer.key"), "");
    await expect(startHome({ DATA_DIR })).rejects.toThrow("cannot be used");
});

it("leads a browser that comes by plain HTTP to the set-up, and keeps the routes for the phone apps", async () => {
    const { url, link } = await startHome();
    const ledTo = async (path, cookie = "") =>
        (await fetch(url + path, { redirect: "manual", headers: { accept: "text/html", cookie } })).headers.get(
            "location"
        );
    expect(await ledTo("/")).toBe("/setup?from=%2F");
    expect(await ledTo("/join?email=a%2Bb%40c")).toBe("/setup?email=a%2Bb%40c&from=%2Fjoin");
    expect([await ledTo("/", "plain-http=1"), await ledTo("/setup"), await ledTo("/health")]).toEqual([
        null,
        null,
        null,
    ]);

    const code = new URL(link).searchParams.get("code");
    expect(await (await fetch(link)).text()).not.toContain(code);
    const signUp = (more) => bareClient(url)("POST /auth/signup", { email: "a@b", password: PASSWORD, ...more });
    expect(await signUp()).toMatchObject({ status: 403, code: "signup_code_needed" });
    const { token } = await signUp({ code });
    expect(await bareClient(url, { authorization: `Bearer ${token}` })("GET /auth/invitation")).toEqual({
        status: 200,
        setupPage: `${url}/setup`,
    });
});

it("gives the computer's own browser the app at once", async () => {
    const { url } = await startHome({ HOST: "127.0.0.1" });
    expect((await fetch(url, { redirect: "manual", headers: { accept: "text/html" } })).status).toBe(200);
});

it("outlives phones that distrust it or break off, and stops although one stays silent", async () => {
    const server = await startHome();
    const [port, said] = [portOf(server), server.output()];
    await expect(certificateAt({ port })).rejects.toThrow("issuer");
    const [silent, halfway, reset] = [1, 2, 3].map(() => connectPlainly(port, HOME_ADDRESS).on("error", () => {}));
    halfway.write(Buffer.of(22));
    reset.write(Buffer.of(22, 3), () => reset.resetAndDestroy());
    expect((await certificateAt({ port, ca: await rootOf(server) })).ca).toBe(false);
    expect([await server.stop(), server.output()]).toEqual([0, said]);
    silent.destroy();
});
