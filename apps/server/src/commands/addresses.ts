import { X509Certificate } from "node:crypto";
import type { AddressInfo } from "node:net";
import { networkInterfaces, type NetworkInterfaceInfo } from "node:os";
import { asHost, isPrivateAddress } from "../home/names";

const EVERY_ADDRESS = new Set(["0.0.0.0", "::"]);
/** Bridges to containers and virtual machines, which no phone can reach. */
const VIRTUAL_INTERFACE =
    /^(docker|br-|veth|virbr|vboxnet|vmnet|podman|cni|lx[cd]br|bridge1|vEthernet \((WSL|Default)|VirtualBox|VMware)/;
const TUNNEL_INTERFACE = /^(tun|tap|utun|wg|ppp|ipsec|zt|tailscale)|vpn/i;

type Interfaces = NodeJS.Dict<NetworkInterfaceInfo[]>;

/** A hardened service may be forbidden to list the network interfaces, and serves all the same. */
export const readInterfaces = (): Interfaces => {
    try {
        return networkInterfaces();
    } catch {
        return {};
    }
};

const networkHosts = (interfaces: Interfaces, listeningOn: string): string[] =>
    Object.entries(interfaces)
        .flatMap(([name, entries = []]) => (VIRTUAL_INTERFACE.test(name) ? [] : entries))
        .filter(({ internal }) => !internal)
        .filter(({ address, family }) => (EVERY_ADDRESS.has(listeningOn) ? family === "IPv4" : address === listeningOn))
        .map(({ address }) => address);

/** The private addresses that the server listens on, first the one that a phone at home most likely reaches. */
export const homeAddresses = (interfaces: Interfaces, listeningOn: string): string[] => {
    const tunnels = Object.entries(interfaces).flatMap(([name, entries = []]) =>
        TUNNEL_INTERFACE.test(name) ? entries : []
    );
    const isUnlikely = (host: string): boolean =>
        host.startsWith("169.254.") || tunnels.some(({ address }) => address === host);
    return (EVERY_ADDRESS.has(listeningOn) ? networkHosts(interfaces, listeningOn) : [listeningOn])
        .filter(isPrivateAddress)
        .sort((first, second) => Number(isUnlikely(first)) - Number(isUnlikely(second)));
};

const certifiedHosts = (certificate: Buffer): string[] =>
    (new X509Certificate(certificate).subjectAltName ?? "").match(/(?<=DNS:|IP Address:)[^,]+/g) ?? [];

/** What the server says once it listens. Over HTTPS a phone can use only the names in the certificate. */
export const describeAddresses = (
    { address, port }: AddressInfo,
    interfaces: Interfaces,
    certificate?: Buffer
): string => {
    const urlOf = (host: string): string => `${certificate ? "https" : "http"}://${asHost(host)}:${port}`;
    const onNetwork = networkHosts(interfaces, address);
    const forPhones = certificate && onNetwork.length > 0 ? certifiedHosts(certificate) : onNetwork;
    return [
        `Couple Expenses is at ${urlOf(EVERY_ADDRESS.has(address) ? "127.0.0.1" : address)}`,
        ...forPhones.map((host) => `On a phone: ${urlOf(host)}`),
    ].join("\n");
};
