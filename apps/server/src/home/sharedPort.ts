import type { Socket } from "node:net";
import { createSecureContext, TLSSocket, type SecureContext } from "node:tls";
import { getOrAdd } from "@couple-expenses/core";
import type { App } from "../http/types";
import { issueServerCertificate, type Authority } from "./certificates";
import { addressReachedBy, findLocalName, isPrivateAddress } from "./names";

const TLS_FIRST_BYTE = 22;
const FIRST_BYTE_WAIT_MS = 60_000;
/** How long open requests get to finish when the server stops. A phone that has left the network closes nothing. */
const CLOSING_WAIT_MS = 3000;

/**
 * Gives the certificate for a connection to one of this computer's addresses. It is made by the day's first such
 * connection, so no timer has to notice a new address, or that the computer has slept for a month.
 */
const dailyCertificates = (authority: Authority): ((address: string) => Promise<SecureContext>) => {
    const byAddress = new Map<string, Promise<SecureContext>>();
    let madeOn = "";
    return (address) => {
        const today = new Date().toDateString();
        if (today !== madeOn) {
            byAddress.clear();
            madeOn = today;
        }
        return getOrAdd(byAddress, address, () => {
            const hosts = ["localhost", findLocalName() ?? [], isPrivateAddress(address) ? address : []].flat();
            return issueServerCertificate(authority, hosts).then(createSecureContext);
        });
    };
};

/** Lets a plain HTTP server answer HTTPS too, on the same port. A connection's first byte tells which it speaks. */
export const sharePortWithHttps = (app: App, authority: Authority): void => {
    const { server } = app;
    const certificateFor = dailyCertificates(authority);
    const httpListeners = server.listeners("connection");
    const serveHttp = (socket: Socket): void => httpListeners.forEach((listener) => listener.call(server, socket));
    const sockets = new Set<Socket>();

    const serve = async (socket: Socket, firstBytes: Buffer): Promise<void> => {
        socket.setTimeout(0).pause().unshift(firstBytes);
        if (firstBytes[0] !== TLS_FIRST_BYTE) {
            serveHttp(socket);
            socket.resume();
            return;
        }
        const secureContext = await certificateFor(addressReachedBy(socket));
        if (!socket.destroyed) {
            serveHttp(new TLSSocket(socket, { isServer: true, secureContext }));
        }
    };

    server.removeAllListeners("connection").on("connection", (socket: Socket) => {
        const drop = (): void => void socket.destroy();
        sockets.add(socket);
        socket.setTimeout(FIRST_BYTE_WAIT_MS, drop).on("error", drop);
        socket.once("close", () => sockets.delete(socket));
        socket.once("data", (firstBytes: Buffer) => {
            serve(socket, firstBytes).catch(({ stack }: Error) => {
                console.error(`Could not serve HTTPS: ${stack}`);
                drop();
            });
        });
    });
    app.addHook("preClose", async () => {
        setTimeout(() => sockets.forEach((socket) => socket.destroy()), CLOSING_WAIT_MS).unref();
    });
};
