import { expect, it } from "vitest";
import { describeAddresses, homeAddresses } from "./addresses";

const interfaces = {
    lo: [{ address: "127.0.0.1", family: "IPv4", internal: true }],
    wlan0: [
        { address: "192.168.1.5", family: "IPv4", internal: false },
        { address: "fe80::5", family: "IPv6", internal: false },
    ],
    docker0: [{ address: "172.17.0.1", family: "IPv4", internal: false }],
    wg0: [{ address: "10.8.0.1", family: "IPv4", internal: false }],
};
const EVERYWHERE = [
    "Couple Expenses is at http://127.0.0.1:8080",
    "On a phone: http://192.168.1.5:8080",
    "On a phone: http://10.8.0.1:8080",
];

it.each([
    ["127.0.0.1", ["Couple Expenses is at http://127.0.0.1:8080"]],
    ["::1", ["Couple Expenses is at http://[::1]:8080"]],
    ["0.0.0.0", EVERYWHERE],
    ["::", EVERYWHERE],
    ["10.8.0.1", ["Couple Expenses is at http://10.8.0.1:8080", "On a phone: http://10.8.0.1:8080"]],
])("listening on %s, names the addresses that a phone can use", (address, lines) => {
    expect(describeAddresses({ address, port: 8080 }, interfaces).split("\n")).toEqual(lines);
});

const withAddress = (address) => [{ address, family: "IPv4", internal: false }];

it("at home, offers the Wi-Fi's address before a VPN's, and no public or virtual one", () => {
    const crowded = {
        utun3: withAddress("100.64.0.7"),
        Ethernet: withAddress("169.254.3.4"),
        eth1: withAddress("203.0.113.5"),
        "vEthernet (WSL)": withAddress("172.20.0.1"),
        ...interfaces,
    };
    expect(homeAddresses(crowded, "0.0.0.0")).toEqual(["192.168.1.5", "100.64.0.7", "169.254.3.4", "10.8.0.1"]);
    expect(homeAddresses(crowded, "10.8.0.1")).toEqual(["10.8.0.1"]);
});
