import { mkdtempSync, rmSync, writeFileSync } from 'node:fs';
import { tmpdir } from 'node:os';
import { join } from 'node:path';
import {
  launchDoorbeen,
  mustRunDoorbeen,
  runDoorbeen,
  serveDoorbeen,
  type Environment,
  type Served,
} from '../../scripts/support/doorbeen';

export const OPERATOR = { email: 'operator@doorbeen.test', password: 'a long test password' };

/** The built Doorbeen, on a data folder of its own. It may crawl 127.0.0.1, without pauses or rate limits. */
export class Instance {
  readonly scratchDirectory = mkdtempSync(join(tmpdir(), 'doorbeen-test-'));
  readonly dataDir = join(this.scratchDirectory, 'data');
  readonly settings: Environment;
  server?: Served;
  private shellServer?: Served;

  constructor(settings: Environment = {}) {
    this.settings = {
      DOORBEEN_DATA_DIR: this.dataDir,
      DOORBEEN_PRIVATE_HOSTS: '127.0.0.1',
      DOORBEEN_CRAWL_DELAY_MS: '0',
      DOORBEEN_RATE_LIMIT: '0',
      ...settings,
    };
  }

  get url() {
    return this.server!.url;
  }

  run(args: string[], input?: string) {
    return runDoorbeen(args, this.settings, input);
  }

  launch(args: string[]) {
    return launchDoorbeen(args, this.settings);
  }

  /** Writes a scratch file and gives its path. */
  file(name: string, content: string | Uint8Array) {
    const path = join(this.scratchDirectory, name);
    writeFileSync(path, content);
    return path;
  }

  recordsFile(records: object[]) {
    return this.file('pages.jsonl', records.map((record) => `${JSON.stringify(record)}\n`).join(''));
  }

  import(records: object[]) {
    return mustRunDoorbeen(['import', this.recordsFile(records)], this.settings);
  }

  async serve() {
    this.server = await serveDoorbeen(this.settings);
    return this;
  }

  /** Starts a second server on the same data, without server rendering, and returns its URL. */
  async serveShell() {
    this.shellServer ??= await serveDoorbeen({ ...this.settings, DOORBEEN_SSR_THREADS: '0' });
    return this.shellServer.url;
  }

  /** Calls the API, as in `call('POST /api/sites', { body, token })`. The method defaults to GET. */
  async call(request: string, { body, token, headers }: { body?: unknown; token?: string; headers?: object } = {}) {
    const [, method = 'GET', path] = /^(?:([A-Z]+) )?(.*)$/s.exec(request)!;
    const response = await fetch(this.url + path, {
      method,
      body: body === undefined ? undefined : JSON.stringify(body),
      headers: {
        ...(body !== undefined && { 'content-type': 'application/json' }),
        ...(token && { authorization: `Bearer ${token}` }),
        ...headers,
      },
    });
    const isJson = response.headers.get('content-type')?.includes('json');
    return { status: response.status, headers: response.headers, body: await response[isJson ? 'json' : 'text']() };
  }

  /** Creates `OPERATOR` and gives a token. */
  async signIn(): Promise<string> {
    await mustRunDoorbeen(['operator', 'add', OPERATOR.email], this.settings, OPERATOR.password);
    return (await this.call('POST /api/auth/login', { body: OPERATOR })).body.data.token;
  }

  /** Ends the server, if any, and deletes the data. */
  async close() {
    await this.server?.stop('SIGKILL');
    await this.shellServer?.stop('SIGKILL');
    rmSync(this.scratchDirectory, { recursive: true, force: true });
  }
}

/** Imports `records`, in the format of `doorbeen import`, into a new instance and serves it on a free port. */
export async function startDoorbeen({ records, settings }: { records?: object[]; settings?: Environment } = {}) {
  const instance = new Instance(settings);
  if (records?.length) await instance.import(records);
  return instance.serve();
}
