// oxlint-disable-next-line import/no-unassigned-import -- @peculiar/x509 needs it loaded first
import "reflect-metadata";
import { createPrivateKey, KeyObject, randomBytes, subtle, type webcrypto } from "node:crypto";
import { isIP } from "node:net";
import { DAY_MS } from "@couple-expenses/core";
import { AsnConvert } from "@peculiar/asn1-schema";
import {
    GeneralName,
    GeneralSubtree,
    GeneralSubtrees,
    id_ce_nameConstraints,
    NameConstraints,
} from "@peculiar/asn1-x509";
import * as x509 from "@peculiar/x509";
import { PRIVATE_DOMAINS, PRIVATE_RANGES } from "./names";

/** In PEM. The phones trust the root. Its key is thrown away, so that no issuer without limits can ever be made. */
export interface Authority {
    root: string;
    issuer: string;
    issuerKey: string;
}

interface Signer {
    certificate: x509.X509Certificate;
    key: webcrypto.CryptoKey;
}

const ALGORITHM = { name: "ECDSA", namedCurve: "P-256", hash: "SHA-256" };
const AUTHORITY_DAYS = 3653;
const SERVER_DAYS = 30;

const pemOf = (key: webcrypto.CryptoKey): string =>
    String(KeyObject.from(key).export({ type: "pkcs8", format: "pem" }));

/** A new key and its certificate. Without a `signer`, the certificate signs itself. */
const certify = async (name: string, days: number, extensions: x509.Extension[], signer?: Signer): Promise<Signer> => {
    const { publicKey, privateKey } = await subtle.generateKey(ALGORITHM, true, ["sign", "verify"]);
    const certificate = await x509.X509CertificateGenerator.create({
        subject: `CN=${name}`,
        issuer: signer?.certificate.subject ?? `CN=${name}`,
        // A phone's clock may be behind.
        notBefore: new Date(Date.now() - DAY_MS),
        notAfter: new Date(Date.now() + days * DAY_MS),
        publicKey,
        signingKey: signer?.key ?? privateKey,
        signingAlgorithm: ALGORITHM,
        extensions: [
            ...extensions,
            new x509.ExtendedKeyUsageExtension([x509.ExtendedKeyUsage.serverAuth]),
            await x509.SubjectKeyIdentifierExtension.create(publicKey),
            await x509.AuthorityKeyIdentifierExtension.create(signer?.certificate.publicKey ?? publicKey),
        ],
    });
    return { certificate, key: privateKey };
};

/** Both root and issuer carry the name constraints, since Android ignores those of a root. */
const authorityExtensions = (issuersBelow: number): x509.Extension[] => {
    const names = [
        ...PRIVATE_DOMAINS.map((dNSName) => new GeneralName({ dNSName })),
        ...PRIVATE_RANGES.map((iPAddress) => new GeneralName({ iPAddress })),
    ];
    const permittedSubtrees = new GeneralSubtrees(names.map((base) => new GeneralSubtree({ base })));
    return [
        new x509.BasicConstraintsExtension(true, issuersBelow, true),
        new x509.KeyUsagesExtension(x509.KeyUsageFlags.keyCertSign, true),
        new x509.Extension(
            id_ce_nameConstraints,
            true,
            AsnConvert.serialize(new NameConstraints({ permittedSubtrees }))
        ),
    ];
};

export const createAuthority = async (): Promise<Authority> => {
    // iOS shows no trust switch for a root whose name it has seen before.
    const name = `Couple Expenses ${randomBytes(3).toString("hex")}`;
    const root = await certify(name, AUTHORITY_DAYS, authorityExtensions(1));
    const issuer = await certify(`${name} issuer`, AUTHORITY_DAYS, authorityExtensions(0), root);
    return {
        root: `${root.certificate.toString()}\n`,
        issuer: `${issuer.certificate.toString()}\n`,
        issuerKey: pemOf(issuer.key),
    };
};

/** A key and its chain, as a TLS server takes them. One public name among `hosts` makes it invalid for all. */
export const issueServerCertificate = async (
    { issuer, issuerKey }: Authority,
    hosts: readonly string[]
): Promise<{ cert: string; key: string }> => {
    const keyBytes = createPrivateKey(issuerKey).export({ type: "pkcs8", format: "der" });
    const signer = {
        certificate: new x509.X509Certificate(issuer),
        key: await subtle.importKey("pkcs8", keyBytes, ALGORITHM, false, ["sign"]),
    };
    const extensions = [
        new x509.BasicConstraintsExtension(false, undefined, true),
        new x509.KeyUsagesExtension(x509.KeyUsageFlags.digitalSignature, true),
        new x509.SubjectAlternativeNameExtension(
            hosts.map((value): x509.JsonGeneralName => ({ type: isIP(value) ? "ip" : "dns", value }))
        ),
    ];
    const { certificate, key } = await certify("Couple Expenses server", SERVER_DAYS, extensions, signer);
    return { cert: `${certificate.toString()}\n${issuer}`, key: pemOf(key) };
};
