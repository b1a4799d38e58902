import type { AddressInfo, Socket } from "node:net";
import { renderUnicodeCompact } from "uqr";
import { openAuthority } from "../home/authorityFiles";
import { addressReachedBy } from "../home/names";
import { addSetupRoutes, setupAddress } from "../home/setupRoutes";
import { sharePortWithHttps } from "../home/sharedPort";
import type { Settings } from "../settings";
import { describeAddresses, homeAddresses, readInterfaces } from "./addresses";
import { runServer } from "./serve";

/** The light squares are the ones that are drawn, so a terminal is told to draw white on black whatever its theme. */
const terminalQrCode = (link: string): string => {
    const lines = renderUnicodeCompact(link, { border: 3 });
    return process.stdout.isTTY ? lines.replace(/^.+$/gm, "\u001b[97;40m$&\u001b[0m") : lines;
};

const greeting = (listening: AddressInfo, signUpCode: string | null): string => {
    const [link, ...otherLinks] = homeAddresses(readInterfaces(), listening.address).map(
        (address) => setupAddress(address, listening.port) + (signUpCode === null ? "" : `?code=${signUpCode}`)
    );
    const forPhones =
        link === undefined
            ? ["This computer is on no home network. Connect it, and start this again for the QR code."]
            : [
                  "Scan this with a phone that is on the same Wi-Fi:\n",
                  terminalQrCode(link),
                  `\nOr open ${link}`,
                  ...otherLinks.map((other) => `If that does not load: ${other}`),
              ];
    return [describeAddresses(listening, {}), ...forPhones].join("\n");
};

/** The address by which the inviting phone came. An invitation from this computer itself needs the network's. */
const addressForPartner = (socket: Socket, host: string): string => {
    const [reached, addresses] = [addressReachedBy(socket), homeAddresses(readInterfaces(), host)];
    return addresses.includes(reached) ? reached : (addresses[0] ?? reached);
};

/** Serves the home network with certificates of its own, and a page that sets a phone up. */
export const serveHome = async (settings: Settings): Promise<void> => {
    if (settings.TLS_CERT !== undefined) {
        throw new Error("home makes its own certificates. To use TLS_CERT, give no command.");
    }
    const { HOST: host = "0.0.0.0" } = settings;
    const authority = await openAuthority(settings.DATA_DIR);
    await runServer(settings, {
        host,
        greeting,
        isExposed: true,
        keepsPlainHttp: true,
        beforeRoutes: async (app) => sharePortWithHttps(app, authority),
        addPages: (pages) => addSetupRoutes(pages, authority),
        setupPageFor: ({ socket }) => setupAddress(addressForPartner(socket, host), socket.localPort),
    });
};
