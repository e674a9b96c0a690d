import { once } from 'node:events';
import { rmSync, writeFileSync } from 'node:fs';
import { Agent, request } from 'node:http';
import { connect } from 'node:net';
import { join } from 'node:path';
import { sql } from 'kysely';
import { describe, expect, onTestFinished, test, vi } from 'vitest';
import { version } from '../../../package.json';
import { runCommand } from '../src/admin/commands';
import { CLOSING_GRACE_MS } from '../src/http/closing';
import {
  folderForTest,
  ON_POSTGRES,
  PASSWORD,
  picture,
  refused,
  serverForTest,
  signUp,
  spawnCommand,
  type TestServer,
} from './support';

/** For the slow cases that do not depend on the engine. */
const onOneEngine = test.skipIf(ON_POSTGRES);

const alter = (server: TestServer, statement: string) =>
  server.inspect(({ queries }) => sql.raw(statement).execute(queries));

/** Makes the database refuse every message, with an error that quotes the text. */
const REFUSE_MESSAGES = ON_POSTGRES
  ? 'alter table messages add check (text::integer > 0)'
  : "create trigger refuse before insert on messages begin select raise(abort, 'Refused: ' || new.text); end";
const REFUSE_HOMES = ON_POSTGRES
  ? 'alter table users add check (home_lat is null)'
  : "create trigger refuse_home before update of home_lat on users begin select raise(abort, 'Refused: ' || new.home_lat); end";

test('the log is JSON and holds nothing private, even when the database or the disk fails', async () => {
  const server = await serverForTest();
  await alter(server, REFUSE_MESSAGES);
  await alter(server, REFUSE_HOMES);
  await server.stop();
  const { child, ended, listening } = spawnCommand({
    ...server.env,
    LOG_LEVEL: 'info',
  });
  const [giver, user] = [
    await signUp(await listening()),
    await signUp(await listening()),
  ];
  const item = await giver.postItem({ lat: 45.54321, lng: 4.98765 });
  for (const path of [
    '/items',
    '/nowhere',
    '/items/%zz',
    item.photoUrls[0].slice(0, -1),
  ])
    await user.get(`${path}?lat=45.54321&lng=4.98765&q=confidential`);

  const fault = {
    error: { code: 'server_error', message: 'The server failed. Try again.' },
  };
  const socket = await user.connect();
  expect(await socket.send(await user.askFor(item), 'confidential')).toEqual(
    fault,
  );
  expect(
    await user.patch('/me', {
      homeLat: 45.54321,
      homeLng: 4.98765,
      homeLabel: 'confidential',
    }),
  ).toEqual({ status: 500, ...fault });
  rmSync(join(server.dataDir, 'photos'), { recursive: true });
  expect(await user.upload(await picture().jpeg().toBuffer())).toEqual({
    status: 500,
    ...fault,
  });

  child.kill('SIGTERM');
  const { code, output } = await ended;
  expect(code).toBe(0);
  const lines = output
    .trim()
    .split('\n')
    .filter(line => !line.startsWith('Local Item Sharing'))
    .map(line => JSON.parse(line));
  expect(lines.flatMap(({ err }) => err?.code ?? [])).toEqual(
    ON_POSTGRES
      ? ['22P02', '23514', 'ENOENT']
      : ['SQLITE_CONSTRAINT_TRIGGER', 'SQLITE_CONSTRAINT_TRIGGER', 'ENOENT'],
  );
  expect(output).toContain('at async MessageService.send');
  expect(
    lines.filter(({ req }) => req?.method === 'PATCH').at(-1),
  ).toMatchObject({ req: { url: '/me' }, res: { statusCode: 500 } });
  const { accessToken, refreshToken, recoveryCode } = user.session;
  for (const secret of [
    '45.54321',
    '4.98765',
    'confidential',
    PASSWORD,
    user.email,
    accessToken,
    refreshToken,
    recoveryCode,
    item.photoUrls[0].slice(7, -4),
  ])
    expect(output).not.toContain(secret);
});

describe('a start that cannot succeed ends with one line', () => {
  async function complaintOf(env: NodeJS.ProcessEnv) {
    const { code, output } = await spawnCommand(env).ended;
    expect({ code, lines: output.trim().split('\n') }).toEqual({
      code: 1,
      lines: [expect.any(String)],
    });
    return output;
  }

  onOneEngine('a wrong setting', async () => {
    expect(await complaintOf({ PORT: 'eighty' })).toContain('server.port');
  });

  onOneEngine('a taken port', async () => {
    const { port } = new URL((await serverForTest()).url);
    expect(await complaintOf({ PORT: port })).toContain(
      `Cannot listen on 127.0.0.1:${port}`,
    );
  });

  onOneEngine('a data folder that cannot be written', async () => {
    const file = join(folderForTest(), 'file');
    writeFileSync(file, '');
    expect(await complaintOf({ DATA_DIR: join(file, 'data') })).toMatch(
      /^Cannot write to .* DATA_DIR/,
    );
  });

  onOneEngine(
    'a second server on one SQLite folder, until the first has died',
    async () => {
      const env = { DATA_DIR: folderForTest() };
      const first = spawnCommand(env);
      await first.listening();
      expect(await complaintOf(env)).toContain('Another server is running');
      first.child.kill('SIGKILL');
      await first.ended;
      await spawnCommand(env).listening();
    },
  );

  onOneEngine('a damaged database', async () => {
    const dataDir = folderForTest();
    writeFileSync(join(dataDir, 'database.sqlite'), 'Not a database');
    expect(await complaintOf({ DATA_DIR: dataDir })).toContain(
      'not a database',
    );
  });

  onOneEngine(
    'an unreachable database, whose password stays unsaid',
    async () => {
      const complaint = await complaintOf({
        DATABASE_URL: `postgres://town:hush@localhost/items?host=${folderForTest()}`,
      });
      expect(complaint).toContain('DATABASE_URL');
      expect(complaint).not.toContain('hush');
    },
  );

  test('a database from a later release', async () => {
    const server = await serverForTest();
    await server.stop();
    await alter(
      server,
      ON_POSTGRES
        ? 'update format_version set version = 999'
        : 'pragma user_version = 999',
    );
    expect(await complaintOf(server.env)).toContain('Run a later release');
  });
});

describe('stopping', () => {
  /** Resolves once the server has the request's headers, and waits for its body. */
  async function beginSignIn({ url }: TestServer) {
    const call = request(`${url}/auth/signin`, {
      method: 'POST',
      agent: new Agent({ keepAlive: true }),
      headers: { 'content-type': 'application/json', expect: '100-continue' },
    });
    await once(call, 'continue');
    return call;
  }

  const stopsListening = ({ url }: TestServer) =>
    vi.waitFor(() => expect(fetch(`${url}/health`)).rejects.toThrow(), 10_000);

  test('lets a request under way finish, and keeps what it wrote', async () => {
    const server = await serverForTest();
    const credentials = { email: 'late@example.org', password: PASSWORD };
    const call = await beginSignIn(server);
    const stopped = server.stop();
    await stopsListening(server);
    call.end(JSON.stringify({ ...credentials, create: true }));
    const [response] = await once(call, 'response');
    expect(response.resume().statusCode).toBe(200);
    await stopped;

    await server.start();
    expect((await server.guest.post('/auth/signin', credentials)).status).toBe(
      200,
    );
  });

  onOneEngine(
    'gives up on a stalled request and on a silent socket',
    async () => {
      const server = await serverForTest();
      const cutOff = once(await beginSignIn(server), 'error');
      const { host, hostname, port } = new URL(server.url);
      const silent = connect(Number(port), hostname).on('error', () => {});
      silent.write(
        `GET /socket.io/?EIO=4&transport=websocket HTTP/1.1\r\nhost: ${host}\r\nconnection: upgrade\r\nupgrade: websocket\r\nsec-websocket-version: 13\r\nsec-websocket-key: ${Buffer.alloc(16).toString('base64')}\r\n\r\n`,
      );
      expect(String(await once(silent, 'data'))).toContain('101 Switching');
      vi.useFakeTimers({ toFake: ['setTimeout'], shouldAdvanceTime: true });
      onTestFinished(() => void vi.useRealTimers());
      const stopped = server.stop();
      await stopsListening(server);
      vi.advanceTimersByTime(CLOSING_GRACE_MS);
      await stopped;
      expect(await cutOff).toMatchObject([{ code: 'ECONNRESET' }]);
    },
  );
});

test('the health check fails while the database cannot be read', async () => {
  const server = await serverForTest({ LOG_LEVEL: 'silent' });
  expect(await server.guest.get('/health')).toEqual({
    status: 200,
    data: { status: 'ok' },
  });
  await alter(server, 'alter table users rename to lost');
  expect(await server.guest.get('/health')).toMatchObject(
    refused(500, 'server_error'),
  );
  await alter(server, 'alter table lost rename to users');
  expect((await server.guest.get('/health')).status).toBe(200);
});

describe('commands', () => {
  onOneEngine.each([
    ['--version', 0, `${version}\n`],
    ['--help', 0, expect.stringMatching(/^Usage: [^]*backup DIR/)],
    ['promote', 1, expect.stringMatching(/^Usage: [^]*\.md\.\n$/)],
  ])('%s ends with code %i', async (word, code, output) => {
    expect(await spawnCommand({}, word).ended).toEqual({ code, output });
  });

  test('the role of moderator is granted and revoked', async () => {
    const server = await serverForTest();
    const user = await server.signUp();
    for (const [command, status] of [
      ['grant-moderator', 200],
      ['revoke-moderator', 403],
    ] as const) {
      await runCommand(server.settings.server, [command, user.email]);
      expect((await user.get('/moderation/reports')).status).toBe(status);
    }
  });

  test('an unknown account or an empty data folder is named', async () => {
    const settings = (await serverForTest()).settings.server;
    await expect(
      runCommand(settings, ['unsuspend', 'nobody@example.org']),
    ).rejects.toThrow('No account has the email nobody@example.org');
    await expect(
      runCommand({ ...settings, dataDir: folderForTest() }, [
        'backup',
        folderForTest(),
      ]),
    ).rejects.toThrow("Set DATA_DIR to the server's data folder");
  });
});

onOneEngine(
  'an idle connection outlasts the 2 minutes for which Caddy reuses it',
  async () => {
    const { headers } = await fetch(`${(await serverForTest()).url}/health`);
    expect(headers.get('keep-alive')).toBe('timeout=180');
  },
);
