import { createPrivateKey, X509Certificate } from "node:crypto";
import { existsSync, mkdirSync, mkdtempSync, readFileSync, renameSync, writeFileSync } from "node:fs";
import { dirname, join } from "node:path";
import { createAuthority, type Authority } from "./certificates";

/** The folder appears only once it is whole, and only its owner can read it. */
const writeAuthority = (folder: string, { root, issuer, issuerKey }: Authority): void => {
    mkdirSync(dirname(folder), { recursive: true, mode: 0o700 });
    const partial = mkdtempSync(`${folder}.partial-`);
    for (const [name, text] of Object.entries({ "root.crt": root, "issuer.crt": issuer, "issuer.key": issuerKey })) {
        writeFileSync(join(partial, name), text, { mode: 0o600, flush: true });
    }
    renameSync(partial, folder);
};

const readAuthority = (folder: string): Authority => {
    const read = (name: string): string => readFileSync(join(folder, name), "utf8");
    const authority = { root: read("root.crt"), issuer: read("issuer.crt"), issuerKey: read("issuer.key") };
    const { validTo } = new X509Certificate(authority.root);
    if (Date.parse(validTo) < Date.now()) {
        throw new Error(`by this computer's clock, they ended on ${validTo}`);
    }
    if (!new X509Certificate(authority.issuer).checkPrivateKey(createPrivateKey(authority.issuerKey))) {
        throw new Error("issuer.key is not the key of issuer.crt");
    }
    return authority;
};

/** The first start makes the authority. It is never replaced unasked, since both phones would stop syncing. */
export const openAuthority = async (dataFolder: string): Promise<Authority> => {
    const folder = join(dataFolder, "certificates");
    if (!existsSync(folder)) {
        writeAuthority(folder, await createAuthority());
    }
    try {
        return readAuthority(folder);
    } catch (cause) {
        throw new Error(
            `The certificates in ${folder} cannot be used: ${(cause as Error).message}.\n` +
                "To get new ones, delete that folder, and scan the QR code on both phones again.",
            { cause }
        );
    }
};
