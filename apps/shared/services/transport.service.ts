import { CallFailure } from './call-failure';
import type { DeviceStore } from './storage.service';

const TIME_LIMIT_MS = 15_000;

/** The server to call, and the device that calls it. */
export interface Host {
  serverAddress: string;
  device: DeviceStore;
}

export interface CallOptions {
  query?: Record<string, string | number | undefined>;
  body?: object;
  accessToken?: string;
  signal?: AbortSignal;
}

export type Method = 'GET' | 'POST' | 'PUT' | 'PATCH' | 'DELETE';

function queryString(query: CallOptions['query'] = {}): string {
  const pairs = Object.entries(query).flatMap(
    ([name, value]): [string, string][] =>
      value === undefined ? [] : [[name, String(value)]],
  );
  return pairs.length > 0 ? `?${new URLSearchParams(pairs).toString()}` : '';
}

/** One HTTP call. Resolves to the whole answer, or throws a `CallFailure`. */
export async function callServer<Answer>(
  method: Method,
  url: string,
  { query, body, accessToken, signal }: CallOptions,
): Promise<Answer> {
  const controller = new AbortController();
  const abort = (): void => controller.abort();
  const timer = setTimeout(abort, TIME_LIMIT_MS);
  signal?.addEventListener('abort', abort);
  try {
    const response = await fetch(url + queryString(query), {
      method,
      headers: {
        ...(body && { 'Content-Type': 'application/json' }),
        ...(accessToken && { Authorization: `Bearer ${accessToken}` }),
      },
      body: body && JSON.stringify(body),
      signal: controller.signal,
    });
    if (!response.ok)
      throw CallFailure.fromAnswer(await response.json().catch(() => null));
    return (response.status === 204 ? {} : await response.json()) as Answer;
  } catch (error) {
    if (error instanceof CallFailure) throw error;
    throw new CallFailure(
      controller.signal.aborted ? 'timed_out' : 'unreachable',
    );
  } finally {
    clearTimeout(timer);
    signal?.removeEventListener('abort', abort);
  }
}
