import { X509Certificate } from 'node:crypto';
import { readFileSync } from 'node:fs';
import { rootCertificates } from 'node:tls';

const MAX_INTERMEDIATES = 4;

export type Download = (url: string) => Promise<Buffer>;

/** Node's default roots and those in `NODE_EXTRA_CA_CERTS`, as PEM. A custom `ca` option replaces both. */
export function readTrustedRoots(): string[] {
  const extraFile = process.env.NODE_EXTRA_CA_CERTS;
  const extra = extraFile && readFileSync(extraFile, 'ascii').match(/-+BEGIN CERTIFICATE-+[^-]+-+END CERTIFICATE-+/g);
  return [...rootCertificates, ...(extra || [])];
}

/**
 * Returns the intermediates between `leaf` and one of `roots`, or none if they lead anywhere else. Those that are not
 * in `sentIntermediates` are downloaded from the Authority Information Access URL of the certificate below them.
 */
export async function findIntermediates(
  [leaf, ...sentIntermediates]: X509Certificate[],
  roots: string[],
  download: Download,
): Promise<X509Certificate[]> {
  const candidates = [...sentIntermediates];
  const chain: X509Certificate[] = [];
  while (chain.length < MAX_INTERMEDIATES) {
    const subject = chain.at(-1) ?? leaf;
    // A self-signed certificate in the `ca` option would become a trusted root.
    const isIssuer = (candidate: X509Certificate): boolean =>
      candidate.ca && !candidate.checkIssued(candidate) && isIssuedBy(subject, candidate);
    if (!candidates.some(isIssuer)) candidates.push(...(await downloadIssuers(subject, download)));
    const issuer = candidates.find(isIssuer);
    if (!issuer) break;
    chain.push(issuer);
    if (roots.some((root) => isIssuedBy(issuer, new X509Certificate(root)))) return chain;
  }
  return [];
}

const isIssuedBy = (certificate: X509Certificate, issuer: X509Certificate): boolean =>
  certificate.checkIssued(issuer) && certificate.verify(issuer.publicKey);

/** RFC 5280, 4.2.2.1: the URL serves one certificate, or a PKCS #7 bundle (`.p7c`). */
async function downloadIssuers(certificate: X509Certificate, download: Download): Promise<X509Certificate[]> {
  const url = /^CA Issuers - URI:(http:\S+)/m.exec(certificate.infoAccess ?? '')?.[1];
  if (!url) return [];
  const body = await download(url);
  try {
    return [new X509Certificate(body)];
  } catch {
    return parseBundle(body);
  }
}

async function parseBundle(body: Buffer): Promise<X509Certificate[]> {
  const { Certificate, ContentInfo, SignedData } = await import('pkijs');
  const { certificates = [] } = new SignedData({ schema: ContentInfo.fromBER(new Uint8Array(body)).content });
  return certificates
    .filter((item) => item instanceof Certificate)
    .map((item) => new X509Certificate(Buffer.from(item.toSchema().toBER())));
}
