/** Responses of the API that the server has fetched for a page, by path and query. */
export type PreloadedResponses = Partial<Record<string, { status: number; body: unknown }>>;

export interface RenderRequest {
  /** The page's path and query. */
  url: string;
  headers: Record<'Cookie' | 'Accept-Language', string>;
  preloadedResponses: PreloadedResponses;
}

/** Renders the app into `shell`, which is the HTML of `index.html`. */
export type RenderPage = (shell: string, request: RenderRequest) => Promise<string>;
