import type { Failure } from '@item-sharing/shared/schemas';

export interface Answer {
  status: number;
  // eslint-disable-next-line @typescript-eslint/no-explicit-any -- tests probe answers of every shape
  data: any;
  nextCursor?: string | null;
  error?: Failure['error'];
}

export class Client {
  constructor(
    readonly server: { url: string },
    public accessToken?: string,
  ) {}

  async call(method: string, path: string, body?: unknown): Promise<Answer> {
    const isJson = body !== undefined && !(body instanceof FormData);
    const response = await fetch(this.server.url + path, {
      method,
      headers: {
        ...(this.accessToken && {
          authorization: `Bearer ${this.accessToken}`,
        }),
        ...(isJson && { 'content-type': 'application/json' }),
      },
      body: isJson ? JSON.stringify(body) : (body as FormData | undefined),
    });
    const text = await response.text();
    return { status: response.status, ...(text && JSON.parse(text)) };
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
