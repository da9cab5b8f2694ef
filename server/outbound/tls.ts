import { constants, type X509Certificate } from 'node:crypto';
import { isIP, type Socket } from 'node:net';
import { connect, createSecureContext, type SecureContext, type TLSSocket } from 'node:tls';
import { findIntermediates, readTrustedRoots, type Download } from './certificate-chain';
import { getErrorCode } from './failure';
import { waitForSocket } from './tcp';

/**
 * Like browsers, accept servers without the renegotiation extension (RFC 5746). The attack that it prevents misuses a
 * client's credentials, and we send none.
 */
const SECURE_OPTIONS = constants.SSL_OP_LEGACY_SERVER_CONNECT;
const INCOMPLETE_CHAIN_CODE = /^UNABLE_TO_(VERIFY_LEAF_SIGNATURE|GET_ISSUER_CERT)/;

interface TlsTarget {
  hostname: string;
  /** Opens a new TCP connection or tunnel to the host. */
  openSocket: () => Promise<Socket>;
  signal: AbortSignal;
}

/** Opens verified TLS connections. Like a browser, it downloads the intermediate certificates that a server omits. */
export class TlsConnector {
  private readonly intermediates = new Set<string>();
  private secureContext?: SecureContext;

  constructor(private readonly download: Download) {}

  async connect(target: TlsTarget): Promise<TLSSocket> {
    try {
      return await this.performHandshake(target, { rejectUnauthorized: true });
    } catch (error) {
      if (!INCOMPLETE_CHAIN_CODE.test(getErrorCode(error))) throw error;
      const roots = readTrustedRoots();
      const chain = await findIntermediates(await this.readSentChain(target), roots, this.download).catch(() => []);
      if (!chain.length) throw error;
      chain.forEach((certificate) => this.intermediates.add(certificate.toString()));
      this.secureContext = createSecureContext({
        secureOptions: SECURE_OPTIONS,
        ca: [...roots, ...this.intermediates],
      });
      return this.performHandshake(target, { rejectUnauthorized: true });
    }
  }

  /** Returns the server's certificates, leaf first. Nothing is sent over this unverified connection. */
  private async readSentChain(target: TlsTarget): Promise<X509Certificate[]> {
    const socket = await this.performHandshake(target, { rejectUnauthorized: false });
    const chain: X509Certificate[] = [];
    for (let next = socket.getPeerX509Certificate(); next; next = next.issuerCertificate) chain.push(next);
    socket.destroy();
    return chain;
  }

  private async performHandshake(
    { hostname, openSocket, signal }: TlsTarget,
    { rejectUnauthorized }: { rejectUnauthorized: boolean },
  ): Promise<TLSSocket> {
    this.secureContext ??= createSecureContext({ secureOptions: SECURE_OPTIONS });
    const socket = connect({
      socket: await openSocket(),
      host: hostname,
      servername: isIP(hostname) ? undefined : hostname,
      ALPNProtocols: ['http/1.1'],
      secureContext: this.secureContext,
      rejectUnauthorized,
    });
    return waitForSocket(socket, 'secureConnect', signal);
  }
}
