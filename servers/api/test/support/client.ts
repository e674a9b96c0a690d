import { once } from 'node:events';
import { request, type IncomingMessage } from 'node:http';
import type { Failure } from '@item-sharing/shared/schemas';

export interface Answer {
  status: number;
  // eslint-disable-next-line @typescript-eslint/no-explicit-any -- tests probe answers of every shape
  data: any;
  nextCursor?: string | null;
  error?: Failure['error'];
}

async function encoded(body: unknown) {
  if (body === undefined) return {};
  if (body instanceof FormData) {
    const form = new Response(body);
    return {
      type: form.headers.get('content-type')!,
      bytes: Buffer.from(await form.arrayBuffer()),
    };
  }
  const text = typeof body === 'string' ? body : JSON.stringify(body);
  return { type: 'application/json', bytes: Buffer.from(text) };
}

export class Client {
  constructor(
    readonly server: { url: string },
    public accessToken?: string,
  ) {}

  /** The raw answer. A string body goes as it is. Not by `fetch`, which costs more than most routes. */
  async request(
    method: string,
    path: string,
    body?: unknown,
    headers: Record<string, string> = {},
  ) {
    const { type, bytes } = await encoded(body);
    const call = request(this.server.url + path, {
      method,
      headers: {
        ...(this.accessToken && {
          authorization: `Bearer ${this.accessToken}`,
        }),
        ...(bytes && { 'content-type': type, 'content-length': bytes.length }),
        ...headers,
      },
    });
    // The server may refuse a long body, and hang up before the rest is sent.
    call.on('error', () => {}).end(bytes);
    const [response] = (await once(call, 'response')) as [IncomingMessage];
    const chunks: Buffer[] = [];
    await once(
      response.on('data', chunk => chunks.push(chunk)),
      'end',
    );
    return { status: response.statusCode!, text: `${Buffer.concat(chunks)}` };
  }

  async call(...call: Parameters<Client['request']>): Promise<Answer> {
    const { status, text } = await this.request(...call);
    return { status, ...(text && JSON.parse(text)) };
  }

  get = (path: string) => this.call('GET', path);
  post = (path: string, body?: unknown) => this.call('POST', path, body);
  patch = (path: string, body: unknown) => this.call('PATCH', path, body);
  put = (path: string, body?: unknown) => this.call('PUT', path, body);
  delete = (path: string) => this.call('DELETE', path);

  /** Every row of a list, page after page. */
  async all(path: string, limit = 100) {
    const rows: Answer['data'][] = [];
    const query = new URLSearchParams({ limit: String(limit) });
    for (;;) {
      const page = await this.get(
        `${path}${path.includes('?') ? '&' : '?'}${query}`,
      );
      rows.push(...(await dataOf(page)));
      if (!page.nextCursor) return rows;
      query.set('cursor', page.nextCursor);
    }
  }
}

/** The data of a call that must succeed. */
export async function dataOf(call: Answer | Promise<Answer>) {
  const { status, data, error } = await call;
  if (error) throw new Error(`${status} ${error.code}: ${error.message}`);
  return data;
}

/** What a refused call looks like, for `toMatchObject`. */
export const refused = (
  status: number,
  code: Failure['error']['code'],
  field?: string,
) => ({
  status,
  error: { code, ...(field && { field }) },
});
