import { spawnSync } from "node:child_process";
import { BlockList, isIP, type Socket } from "node:net";
import { hostname } from "node:os";

/** All that a home server's certificates may vouch for. No site on the internet has such a name or address. */
export const PRIVATE_DOMAINS = ["local", "home.arpa", "internal", "localhost"];
export const PRIVATE_RANGES = [
    "10.0.0.0/8",
    "172.16.0.0/12",
    "192.168.0.0/16",
    "169.254.0.0/16",
    "100.64.0.0/10",
    "127.0.0.0/8",
    "fc00::/7",
    "fe80::/10",
    "::1/128",
];

const familyOf = (address: string): "ipv4" | "ipv6" => (isIP(address) === 6 ? "ipv6" : "ipv4");

const privateAddresses = new BlockList();
for (const range of PRIVATE_RANGES) {
    const [network = "", prefix] = range.split("/");
    privateAddresses.addSubnet(network, Number(prefix), familyOf(network));
}

export const isPrivateAddress = (address: string): boolean => privateAddresses.check(address, familyOf(address));

/** As it stands in a link. */
export const asHost = (address: string): string => (familyOf(address) === "ipv6" ? `[${address}]` : address);

/** The address of this computer that a connection came to. Listening on `::` gives an IPv4 one a prefix. */
export const addressReachedBy = ({ localAddress = "" }: Socket): string => localAddress.replace(/^::ffff:/, "");

/** The name that the system announces on the home network. Null if it is none that a certificate can hold. */
export const findLocalName = (): string | null => {
    // A Mac takes its host name from the router, and announces another.
    const name =
        process.platform === "darwin"
            ? spawnSync("scutil", ["--get", "LocalHostName"], { encoding: "utf8" }).stdout
            : hostname();
    const label = /^[a-z\d][a-z\d-]*(?=\.|$)/im.exec(name || hostname())?.[0];
    return label === undefined ? null : `${label.toLowerCase()}.local`;
};
