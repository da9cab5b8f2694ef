import { once } from 'node:events';
import { connect, type Socket } from 'node:net';
import { sleepUnlessAborted } from '../abort';

const ATTEMPT_DELAY_MS = 250;
const MAX_ATTEMPTS = 6;

/** Waits for `event` on a connecting socket. Destroys the socket on an error or when `signal` aborts first. */
export async function waitForSocket<S extends Socket>(socket: S, event: string, signal: AbortSignal): Promise<S> {
  try {
    await once(socket, event, { signal });
    return socket;
  } catch (error) {
    socket.destroy();
    throw error;
  }
}

export const connectTcp = (address: string, port: number, signal: AbortSignal): Promise<Socket> =>
  waitForSocket(connect({ host: address, port, noDelay: true }), 'connect', signal);

/**
 * Happy Eyeballs (RFC 8305): starts an attempt on each address in turn, and keeps the first that succeeds. Node's
 * `autoSelectFamily` cancels an attempt when it starts the next, so a slow IPv4 route loses to a missing IPv6 route.
 */
export async function connectToAny(
  addresses: string[],
  connectTo: (address: string, signal: AbortSignal) => Promise<Socket>,
  signal: AbortSignal,
): Promise<Socket> {
  const race = new AbortController();
  const attemptSignal = AbortSignal.any([signal, race.signal]);
  const attempts: Promise<Socket>[] = [];
  for (const address of addresses.slice(0, MAX_ATTEMPTS)) {
    if (attemptSignal.aborted) break;
    const attempt = connectTo(address, attemptSignal).then((socket) => {
      if (race.signal.aborted) socket.destroy();
      race.abort();
      return socket;
    });
    attempts.push(attempt);
    await Promise.race([attempt, sleepUnlessAborted(ATTEMPT_DELAY_MS, attemptSignal)]).catch(() => undefined);
  }
  return Promise.any(attempts).catch((error: AggregateError) => {
    throw error.errors[0] ?? error;
  });
}
