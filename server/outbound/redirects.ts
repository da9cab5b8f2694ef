import { OutboundError } from './failure';

/** One request of a chain. Without `nextUrl`, its response ends the chain. */
export interface Hop<Response> {
  response: Response;
  nextUrl?: string;
}

/** Calls `fetchHop` for `url`, then for each `nextUrl`, and returns the last response. */
export async function followRedirects<Response>(
  url: string,
  maxRedirects: number,
  fetchHop: (url: string, redirectCount: number) => Promise<Hop<Response>>,
): Promise<Response> {
  for (let redirectCount = 0; redirectCount <= maxRedirects; redirectCount++) {
    const { response, nextUrl } = await fetchHop(url, redirectCount);
    if (!nextUrl) return response;
    url = nextUrl;
  }
  throw new OutboundError('redirect-loop', `more than ${maxRedirects} redirects`);
}
