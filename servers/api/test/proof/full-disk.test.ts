import { spawnSync } from 'node:child_process';
import { readdirSync, rmSync, writeFileSync } from 'node:fs';
import { tmpdir } from 'node:os';
import { join } from 'node:path';
import { expect, onTestFinished, test } from 'vitest';
import { openSqlite } from '../../src/db/sqlite';
import {
  dataOf,
  folderForTest,
  picture,
  refused,
  signUp,
  type Answer,
} from '../support';
import { BusyPair } from './busy-pair';
import { brokenRules } from './invariants';
import { spawnForTest } from './process';

const DISK_BYTES = 8 * 2 ** 20;
const FULL = refused(507, 'storage_full');

/** Mounts a small disk that only the launched command sees. It needs Linux, but not root. */
const onSmallDisk = (dir: string) => [
  ...['unshare', '--user', '--map-root-user', '--mount', 'sh', '-c'],
  `mount -t tmpfs -o size=${DISK_BYTES} tmpfs "$0" && exec "$@"`,
  dir,
];
const [probe, ...words] = [...onSmallDisk(tmpdir()), 'true'];
const canMount = spawnSync(probe, words).status === 0;

async function repeatUntilFull(write: (turn: number) => Promise<Answer>) {
  let answer = await write(0);
  for (let turn = 1; turn < 2000 && !answer.error; turn++)
    answer = await write(turn);
  expect(answer).toMatchObject(FULL);
}

test.runIf(canMount)(
  'a full disk gives an error and damages nothing',
  async () => {
    const dataDir = folderForTest();
    const server = await spawnForTest(
      { DATA_DIR: dataDir },
      onSmallDisk(dataDir),
    );
    const disk = `/proc/${server.pid}/root${dataDir}`;
    const photoFiles = () =>
      readdirSync(join(disk, 'photos'), { recursive: true }).sort();
    const [owner, seeker] = [await signUp(server), await signUp(server)];
    const pair = new BusyPair(await signUp(server), await signUp(server));
    await pair.work(() => pair.messageCount === 0);
    const item = await owner.postReserved(seeker);
    const [chatId, socket] = [
      await seeker.askFor(item),
      await seeker.connect(),
    ];
    const [draft, filesBefore] = [await owner.draft(), photoFiles()];
    const give = () =>
      owner.post(`/items/${item.id}/give`, { userId: seeker.id });

    const ballast = join(disk, 'ballast');
    expect(() => writeFileSync(ballast, Buffer.alloc(DISK_BYTES))).toThrow(
      'ENOSPC',
    );

    // The log has room of its own, which new rows and then the smallest changes use up.
    let { refreshToken } = owner.session;
    await repeatUntilFull(async () => {
      const answer = await owner.post('/auth/refresh', { refreshToken });
      refreshToken = answer.data?.refreshToken;
      return answer;
    });
    await repeatUntilFull(turn =>
      owner.patch('/me', { radiusKm: 1 + (turn % 2) }),
    );

    expect(await owner.upload(await picture().jpeg().toBuffer())).toMatchObject(
      FULL,
    );
    expect(await owner.post('/items', draft)).toMatchObject(FULL);
    expect(await give()).toMatchObject(FULL);
    expect(await socket.send(chatId, 'Hi', 'once')).toMatchObject({
      error: FULL.error,
    });
    expect(photoFiles()).toEqual(filesBefore);
    expect(await seeker.see(item)).toMatchObject({ state: 'reserved' });
    expect(await seeker.all('/items')).toEqual([]);
    await pair.expectNothingLostOrDoubled();

    rmSync(ballast);
    const posted = await dataOf(owner.post('/items', draft));
    await dataOf(give());
    await dataOf(socket.send(chatId, 'Hi', 'once'));
    await pair.work(() => pair.messageCount < 4);
    await pair.expectNothingLostOrDoubled();
    expect(await seeker.all('/items')).toMatchObject([{ id: posted.id }]);
    expect(await owner.all(`/conversations/${chatId}/messages`)).toHaveLength(
      1,
    );
    expect((await dataOf(owner.get('/me'))).givenCount).toBe(1);

    // SQLite would follow the link in /proc back to the folder under the mount.
    const copy = folderForTest();
    spawnSync('cp', ['-r', `${disk}/.`, copy]);
    const database = await openSqlite(join(copy, 'database.sqlite'));
    onTestFinished(() => database.close());
    expect(
      await database.queries.selectFrom('items').select('id').execute(),
    ).toHaveLength(4);
    expect(await brokenRules(database)).toEqual([]);
  },
);
