import { mkdirSync, writeFileSync } from 'node:fs';
import { join } from 'node:path';
import { gzipSync } from 'node:zlib';
import { expect, test } from 'vitest';
import {
  folderForTest,
  refused,
  serverForSuite,
  serverForTest,
} from './support';

const server = serverForSuite();

test('every route in the OpenAPI document but health, sign-in and tiles needs a token', async () => {
  const { paths } = await (await fetch(`${server.url}/docs/json`)).json();
  const open: string[] = [];
  for (const [path, operations] of Object.entries<
    Record<string, { security?: unknown }>
  >(paths)) {
    for (const [method, { security }] of Object.entries(operations)) {
      const { error } = await server.guest.call(
        method.toUpperCase(),
        path.replace(/{\w+}/, 'some-id'),
      );
      expect(error?.code === 'token_invalid', `${method} ${path}`).toBe(
        security !== undefined,
      );
      if (!security) open.push(path);
    }
  }
  expect(open.sort()).toEqual([
    '/auth/community',
    '/auth/recover',
    '/auth/refresh',
    '/auth/signin',
    '/auth/signout',
    '/health',
    '/tiles/{z}/{x}/{y}.mvt',
  ]);
  expect(paths).toHaveProperty('/items/{id}/give');
  expect(await (await fetch(`${server.url}/docs`)).text()).toContain(
    'swagger-ui',
  );
});

test.each([
  ['application/json', '{"email":', 400, 'invalid_request'],
  ['application/json', '', 400, 'invalid_request'],
  ['application/json', 'null', 400, 'invalid_request'],
  ['application/json', '{"__proto__":{}}', 400, 'invalid_request'],
  [
    'application/json',
    '['.repeat(30_000) + ']'.repeat(30_000),
    400,
    'invalid_request',
  ],
  ['application/json', `"${'a'.repeat(70_000)}"`, 413, 'request_too_large'],
  ['text/xml', '<email/>', 400, 'invalid_request'],
])(
  'malformed body %# is refused in the envelope',
  async (type, body, status, code) => {
    const response = await fetch(`${server.url}/auth/signin`, {
      method: 'POST',
      headers: { 'content-type': type },
      body,
    });
    expect({
      status: response.status,
      ...(await response.json()),
    }).toMatchObject({ status, error: { code } });
  },
);

test('an unknown or malformed address is refused in the envelope', async () => {
  const user = await server.signUp();
  expect(await user.get('/nowhere')).toMatchObject(refused(404, 'not_found'));
  for (const path of [
    '/items/%zz',
    '/items/%00',
    `/items/${'a'.repeat(200)}`,
    '/media/%00',
    '/app/%00.js',
    `/media/${'a'.repeat(300)}`,
  ]) {
    expect((await user.get(path)).error?.code, path).toMatch(
      /^(invalid_request|not_found)$/,
    );
  }
});

test('a call with no body may still declare JSON', async () => {
  const user = await server.signUp();
  const headers = {
    authorization: `Bearer ${user.accessToken}`,
    'content-type': 'application/json',
  };
  const response = await fetch(
    `${server.url}/items/${(await user.postItem()).id}/withdraw`,
    { method: 'POST', headers },
  );
  expect(response.status).toBe(200);
});

test('the app is served under /app/, with its hashed files compressed and cached', async () => {
  const webDir = folderForTest();
  mkdirSync(join(webDir, 'assets'));
  writeFileSync(join(webDir, 'index.html'), 'The page');
  writeFileSync(join(webDir, 'assets/main-1234.js'), 'The script');
  writeFileSync(join(webDir, 'assets/main-1234.js.gz'), gzipSync('The script'));
  const { url, guest } = await serverForTest({ WEB_DIR: webDir });

  for (const path of ['/', '/app', '/app/', '/app/items/some-id?from=chat']) {
    const page = await fetch(url + path);
    expect(await page.text()).toBe('The page');
    expect(page.headers.get('cache-control')).toContain('max-age=0');
    expect(page.headers.get('content-security-policy')).toContain(
      "script-src 'self'",
    );
    expect(page.headers.get('content-security-policy')).not.toContain(
      'upgrade-insecure-requests',
    );
  }
  const script = await fetch(`${url}/app/assets/main-1234.js`);
  expect(await script.text()).toBe('The script');
  expect(Object.fromEntries(script.headers)).toMatchObject({
    'content-encoding': 'gzip',
    'cache-control': expect.stringContaining('immutable'),
  });
  expect(await guest.get('/app/assets/gone.js')).toMatchObject(
    refused(404, 'not_found'),
  );
});
