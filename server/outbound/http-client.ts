import { Agent, request, type AgentOptions, type ClientRequestArgs, type IncomingMessage } from 'node:http';
import type { Duplex } from 'node:stream';
import { LRUCache } from 'lru-cache';
import type { GuardedConnector } from './connector';
import { getErrorCode } from './failure';
import { MAX_HEADER_BYTES, withHeaderRepair } from './header-repair';

/** Below the 5 s after which Apache and Node close an idle connection. */
const IDLE_TIMEOUT_MS = 4000;

export interface HttpRequest {
  headers: Record<string, string | undefined>;
  /** Makes the request a POST. */
  body?: Buffer;
  signal: AbortSignal;
}

/** Node passes a request's options on to its agent. */
interface OriginOptions extends ClientRequestArgs {
  origin: string;
}

/** Pools connections by origin. `connect` also does the TLS handshake, so one agent serves both schemes. */
class OriginAgent extends Agent {
  constructor(
    private readonly connect: (origin: URL) => Promise<Duplex>,
    options: AgentOptions,
  ) {
    super(options);
  }

  override getName({ origin }: OriginOptions): string {
    return origin;
  }

  override createConnection(
    { origin }: OriginOptions,
    done: (error: Error | null, socket?: Duplex) => void,
  ): undefined {
    this.connect(new URL(origin)).then((socket) => done(null, socket), done);
  }
}

/** An HTTP/1.1 client that accepts the malformed responses that browsers accept. */
export class HttpClient {
  private readonly agent: Agent;
  private readonly repairingAgent: Agent;
  private readonly originsNeedingRepair = new LRUCache<string, true>({ max: 1000 });

  constructor(private readonly connector: GuardedConnector) {
    this.agent = new OriginAgent((origin) => connector.connect(origin), { keepAlive: true, timeout: IDLE_TIMEOUT_MS });
    this.repairingAgent = new OriginAgent((origin) => connector.connect(origin).then(withHeaderRepair), {
      keepAlive: false,
    });
  }

  /** Resolves when the response's headers have arrived. */
  sendRequest(url: URL, httpRequest: HttpRequest): Promise<IncomingMessage> {
    const { headers, body, signal } = httpRequest;
    const needsRepair = this.originsNeedingRepair.has(url.origin);
    const options: OriginOptions = {
      origin: url.origin,
      agent: needsRepair ? this.repairingAgent : this.agent,
      method: body ? 'POST' : 'GET',
      path: url.pathname + url.search,
      headers: Object.fromEntries(Object.entries({ Host: url.host, ...headers }).filter(([, value]) => value)),
      // The risk of the lenient parser is request smuggling, which needs a connection shared between users.
      insecureHTTPParser: true,
      maxHeaderSize: MAX_HEADER_BYTES,
      signal,
    };
    return new Promise((resolve, reject) => {
      let isSettled = false;
      const clientRequest = request(options, (response) => {
        isSettled = true;
        resolve(response);
      });
      clientRequest.on('error', (error) => {
        if (isSettled) return;
        isSettled = true;
        const isRepairable = !needsRepair && getErrorCode(error).startsWith('HPE_');
        if (isRepairable) this.originsNeedingRepair.set(url.origin, true);
        // The server may close an idle connection just as it is reused.
        const isStaleSocket = clientRequest.reusedSocket && getErrorCode(error) === 'ECONNRESET';
        if (!body && (isRepairable || isStaleSocket)) resolve(this.sendRequest(url, httpRequest));
        else reject(error);
      });
      clientRequest.end(body);
    });
  }

  close(): void {
    this.connector.close();
    this.agent.destroy();
    this.repairingAgent.destroy();
  }
}
