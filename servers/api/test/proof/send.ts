import type { Client } from '../support';
import type { Request } from './table';

const escaped = (value: unknown) =>
  encodeURIComponent(String(value).toWellFormed());

/** Calls a route by its pattern, and answers with the raw text. */
export function send(
  client: Client,
  route: string,
  { params = {}, query = {}, body }: Request = {},
  headers: Record<string, string> = {},
) {
  const [method, pattern] = route.split(' ');
  const path = pattern.replace(/:(\w+)|\*/g, (_, name = '*') =>
    name === '*'
      ? String(params[name]).split('/').map(escaped).join('/')
      : escaped(params[name]),
  );
  const search = Object.entries(query)
    .flatMap(([name, value]) =>
      [value].flat().map(one => `${escaped(name)}=${escaped(one)}`),
    )
    .join('&');
  return client.request(
    method,
    `${path}${search && '?'}${search}`,
    body,
    headers,
  );
}
