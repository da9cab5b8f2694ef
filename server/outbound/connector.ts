import { setMaxListeners } from 'node:events';
import type { Socket } from 'node:net';
import { hostMatcher, isPublicAddress } from './address-policy';
import type { Download } from './certificate-chain';
import { withDeadline } from './deadline';
import { OutboundError } from './failure';
import { findProxy, openTunnel } from './proxy';
import { HostResolver } from './resolver';
import { connectTcp, connectToAny } from './tcp';
import { TlsConnector } from './tls';

const CONNECT_TIMEOUT_MS = 20_000;

function getEndpoint({ protocol, hostname, port }: URL): { hostname: string; port: number; isSecure: boolean } {
  const isSecure = protocol === 'https:';
  return { hostname: hostname.replace(/[[\]]/g, ''), port: Number(port || (isSecure ? 443 : 80)), isSecure };
}

/** Opens sockets to public addresses, and to the hosts in `privateHosts`. */
export class GuardedConnector {
  private readonly isListed: ReturnType<typeof hostMatcher>;
  private readonly resolver = new HostResolver();
  private readonly tls: TlsConnector;
  private readonly closing = new AbortController();

  constructor(privateHosts: string[], downloadCertificate: Download) {
    this.isListed = hostMatcher(privateHosts);
    this.tls = new TlsConnector(downloadCertificate);
    setMaxListeners(0, this.closing.signal);
  }

  connect(origin: URL): Promise<Socket> {
    return withDeadline(this.closing.signal, CONNECT_TIMEOUT_MS, (signal) =>
      this.openConnection(origin, signal).catch((error: unknown) => {
        throw signal.aborted ? new OutboundError('time-out', 'the server did not accept a connection') : error;
      }),
    );
  }

  close(): void {
    this.closing.abort();
    this.resolver.close();
  }

  isListedHost(origin: URL): boolean {
    const { hostname, port } = getEndpoint(origin);
    return this.isListed(hostname, String(port));
  }

  /** Rejects if the host is unknown, or is private and not listed. */
  async resolveAllowedAddresses(origin: URL): Promise<string[]> {
    const { hostname } = getEndpoint(origin);
    const isListed = this.isListedHost(origin);
    const addresses = await this.resolver.resolveHost(hostname, isListed);
    if (!isListed && !addresses.every(isPublicAddress)) {
      throw new OutboundError('private-address', `${hostname} is on a private network`);
    }
    return addresses;
  }

  private async openConnection(origin: URL, signal: AbortSignal): Promise<Socket> {
    const { hostname, port, isSecure } = getEndpoint(origin);
    // Sockets are opened to these very addresses, so a name cannot change its answer after the check.
    const addresses = await this.resolveAllowedAddresses(origin);
    const proxy = findProxy(origin);
    const connectTo = (address: string, attemptSignal: AbortSignal): Promise<Socket> =>
      proxy ? openTunnel(proxy, address, port, attemptSignal) : connectTcp(address, port, attemptSignal);
    const openSocket = (): Promise<Socket> => connectToAny(addresses, connectTo, signal);
    return isSecure ? this.tls.connect({ hostname, openSocket, signal }) : openSocket();
  }
}
