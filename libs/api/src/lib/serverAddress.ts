export type AddressReading = { address: string } | { problem: "invalid" | "insecure" };

// Loopback, the private and link-local ranges, and the shared range that home VPNs use.
const PRIVATE_IPV4 = /^(127|10|192\.168|169\.254|172\.(1[6-9]|2\d|3[01])|100\.(6[4-9]|[7-9]\d|1[01]\d|12[0-7]))\./;
const PRIVATE_IPV6 = /^\[(::1\]|f[cd][0-9a-f]{2}:|fe[89ab][0-9a-f]:)/;
const PRIVATE_NAME = /^localhost$|\.(localhost|local|home\.arpa|internal)$/;

const isPrivateHost = (host: string): boolean =>
    /^(\d{1,3}\.){3}\d{1,3}$/.test(host) ? PRIVATE_IPV4.test(host) : PRIVATE_IPV6.test(host) || PRIVATE_NAME.test(host);

const urlFrom = (text: string): URL => {
    const url = new URL(text.includes("://") ? text : `https://${text}`);
    // A home computer that is typed with a port of its own answers plain HTTP.
    const isPlain = !text.includes("://") && isPrivateHost(url.hostname.toLowerCase()) && !/^(8443)?$/.test(url.port);
    return isPlain ? new URL(`http://${text}`) : url;
};

/** Reads a typed server address. Plain HTTP would show the password to the network, so it is for private hosts only. */
export const readServerAddress = (input: string): AddressReading => {
    const text = input.trim();
    let url: URL;
    try {
        url = urlFrom(text);
    } catch {
        return { problem: "invalid" };
    }
    if (!["http:", "https:"].includes(url.protocol) || /\s/.test(text) || url.username || url.search || url.hash) {
        return { problem: "invalid" };
    }
    if (url.protocol === "http:" && !isPrivateHost(url.hostname.toLowerCase())) {
        return { problem: "insecure" };
    }
    return { address: `${url.protocol}//${url.host}${url.pathname}`.replace(/\/+$/, "") };
};

/** Whether only this device can reach the server by that address. */
export const isThisDevice = (address: string): boolean =>
    /^(localhost|127\.[\d.]+|\[::1\])$/.test(new URL(address).hostname);

/** A server at home answers plain HTTP on the port of its HTTPS. Null for an address that cannot be such a server's. */
export const plainHomeAddress = (address: string): string | null => {
    const { protocol, hostname, port } = new URL(address);
    return protocol === "https:" && port !== "" && isPrivateHost(hostname) ? address.replace("https", "http") : null;
};

/** Leads to Join with the e-mail filled in, through the server's set-up page if it has one. It holds no secret. */
export const invitationLink = (server: string, email: string, setupPage: string | null): string =>
    setupPage === null
        ? `${server}/join?server=${encodeURIComponent(server)}&email=${encodeURIComponent(email)}`
        : `${setupPage}?email=${encodeURIComponent(email)}`;
