import { expect, it } from "vitest";
import { plainHomeAddress, readServerAddress } from "./serverAddress";

it.each([
    [" Ledger.Example.org/ ", "https://ledger.example.org"],
    ["https://example.org:8443/couple/", "https://example.org:8443/couple"],
    ["HTTP://localhost:8080", "http://localhost:8080"],
    ["http://192.168.1.20:8080", "http://192.168.1.20:8080"],
    ["192.168.1.5:8080", "http://192.168.1.5:8080"],
    ["localhost:8080/", "http://localhost:8080"],
    ["attic.local", "https://attic.local"],
    ["192.168.1.5:8443", "https://192.168.1.5:8443"],
    ["example.org:8080", "https://example.org:8080"],
    ["http://172.31.0.1", "http://172.31.0.1"],
    ["http://[::1]:8080", "http://[::1]:8080"],
    ["http://attic.local", "http://attic.local"],
])("reads %j", (input, address) => {
    expect(readServerAddress(input)).toEqual({ address });
});

it.each([
    "http://example.org",
    "http://203.0.113.5",
    "http://172.32.0.1",
    "http://10.example.org",
    "http://localhost.example.org",
    "http://[2001:db8::1]",
])("will not send a password to %s", (input) => {
    expect(readServerAddress(input)).toEqual({ problem: "insecure" });
});

it.each(["", "ftp://example.org", "two words", "http://localhost@example.org"])("refuses %j", (input) => {
    expect(readServerAddress(input)).toEqual({ problem: "invalid" });
});

it.each([
    ["https://attic.local:8080", "http://attic.local:8080"],
    ["https://192.168.1.5:8080", "http://192.168.1.5:8080"],
    ["https://192.168.1.5", null],
    ["https://example.org:8080", null],
    ["http://attic.local:8080", null],
])("the plain address of %s is %s", (address, plain) => {
    expect(plainHomeAddress(address)).toBe(plain);
});
