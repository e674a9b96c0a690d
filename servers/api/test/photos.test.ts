import { once } from 'node:events';
import { readdirSync } from 'node:fs';
import { request } from 'node:http';
import { join } from 'node:path';
import sharp from 'sharp';
import { beforeAll, expect, test } from 'vitest';
import { DAY_MS } from '../src/time';
import {
  advanceClock,
  dataOf,
  LASTING_TOKENS,
  picture,
  refused,
  serverForSuite,
  type TestUser,
} from './support';

const server = serverForSuite(LASTING_TOKENS);
let user: TestUser;
beforeAll(async () => {
  user = await server.signUp();
});

const download = async (url: string | null) =>
  Buffer.from(await (await fetch(server.url + url)).arrayBuffer());
const storedFiles = () => readdirSync(join(server.dataDir, 'photos'));

/** The photo and the thumbnail that others get for an upload. */
async function served(upload: Buffer, type?: string) {
  const { key } = await dataOf(user.upload(upload, type));
  const item = await user.postItem({ photoKeys: [key] });
  return [await download(item.photoUrls[0]), await download(item.thumbnailUrl)];
}

test('a served photo has no GPS data, nor any other metadata', async () => {
  const upload = await picture()
    .withExif({
      IFD0: { Artist: 'A private name' },
      IFD3: { GPSLatitudeRef: 'N', GPSLatitude: '48/1 51/1 2376/100' },
    })
    .withXmp('<x:xmpmeta xmlns:x="adobe:ns:meta/">A private street</x:xmpmeta>')
    .jpeg()
    .toBuffer();
  expect((await sharp(upload).metadata()).exif).toBeDefined();

  for (const bytes of await served(
    Buffer.concat([upload, Buffer.from('A private trailer')]),
  )) {
    const { format, exif, xmp, iptc } = await sharp(bytes).metadata();
    expect({ format, exif, xmp, iptc }).toEqual({ format: 'jpeg' });
    expect(bytes.includes('private')).toBe(false);
  }
});

test('a portrait stored sideways comes out upright, and no larger than the limits', async () => {
  const sideways = await picture(2400, 1200)
    .withMetadata({ orientation: 6 })
    .jpeg()
    .toBuffer();
  const [photo, thumbnail] = await served(sideways);
  expect(await sharp(photo).metadata()).toMatchObject({
    width: 800,
    height: 1600,
  });
  expect(await sharp(thumbnail).metadata()).toMatchObject({
    width: 240,
    height: 480,
  });
});

test.each([
  ['jpeg', 'image/jpg'],
  ['jpeg', 'application/octet-stream'],
  ['png', 'image/jpeg'],
  ['webp', 'image/webp'],
] as const)('a %s declared as %s is stored as a JPEG', async (format, type) => {
  const [photo] = await served(
    await picture().toFormat(format).toBuffer(),
    type,
  );
  expect(await sharp(photo).metadata()).toMatchObject({
    format: 'jpeg',
    width: 64,
  });
});

test('transparency becomes white, not black', async () => {
  const [photo] = await served(await picture().ensureAlpha(0).png().toBuffer());
  expect((await sharp(photo).raw().toBuffer())[2]).toBeGreaterThan(250);
});

async function claimingEnormousSize() {
  const jpeg = await picture().jpeg().toBuffer();
  const frameHeader = jpeg.indexOf(Buffer.from([0xff, 0xc0]));
  jpeg.writeUInt16BE(60_000, frameHeader + 5);
  jpeg.writeUInt16BE(60_000, frameHeader + 7);
  return jpeg;
}

test.each([
  ['a text file', async () => Buffer.from('Not a photo')],
  ['an empty file', async () => Buffer.alloc(0)],
  [
    'a drawing',
    async () =>
      Buffer.from(
        '<svg xmlns="http://www.w3.org/2000/svg" width="9" height="9"/>',
      ),
  ],
  [
    'a truncated JPEG',
    async () => (await picture(800, 600).jpeg().toBuffer()).subarray(0, -1000),
  ],
  ['a small file that claims enormous dimensions', claimingEnormousSize],
])('%s is refused, and nothing is stored', async (_name, make) => {
  const before = storedFiles();
  expect(await user.upload(await make())).toMatchObject(
    refused(400, 'photo_unreadable', 'file'),
  );
  expect(storedFiles()).toEqual(before);
});

test('a file of 2 MB is taken, and one byte more is not', async () => {
  const jpeg = await picture().jpeg().toBuffer();
  expect(
    (await user.upload(Buffer.concat([jpeg], 2 * 1024 * 1024))).status,
  ).toBe(200);
  expect(
    await user.upload(Buffer.concat([jpeg], 2 * 1024 * 1024 + 1)),
  ).toMatchObject(refused(413, 'photo_too_large'));
});

test('a file that is cut at 2 MB is refused, wherever the network splits it', async () => {
  const jpeg = await picture().jpeg().toBuffer();
  const bytes = Buffer.concat([jpeg], 10 * 1024 * 1024);
  expect(await user.upload(bytes)).toMatchObject(
    refused(413, 'photo_too_large', 'file'),
  );

  const upload = request(`${server.url}/media`, {
    method: 'POST',
    headers: {
      authorization: `Bearer ${user.accessToken}`,
      'content-type': 'multipart/form-data; boundary=b',
    },
  });
  upload.write(
    '--b\r\nContent-Disposition: form-data; name="file"; filename="a"\r\n\r\n',
  );
  await new Promise(sent =>
    upload.write(bytes.subarray(0, 2 * 1024 * 1024), sent),
  );
  await user.get('/me');
  upload.end('more\r\n--b--\r\n');
  const [answer] = await once(upload, 'response');
  expect(answer.resume().statusCode).toBe(413);
});

async function withManyScans() {
  const jpeg = await picture().jpeg({ progressive: true }).toBuffer();
  const lastScan = jpeg.subarray(
    jpeg.lastIndexOf(Buffer.from([0xff, 0xda])),
    -2,
  );
  return Buffer.concat([
    jpeg.subarray(0, -2),
    ...Array(100).fill(lastScan),
    jpeg.subarray(-2),
  ]);
}

test.each([
  [
    'a progressive JPEG of 17 megapixels',
    () => picture(4200, 4000).jpeg({ progressive: true }).toBuffer(),
  ],
  [
    'a PNG that is 30,000 pixels wide',
    () => picture(30_000, 1).png().toBuffer(),
  ],
  ['a JPEG of over 100 scans', withManyScans],
])('%s would cost too much to decode, and is refused', async (_name, make) => {
  expect(await user.upload(await make())).toMatchObject(
    refused(413, 'photo_too_large', 'file'),
  );
});

test("a phone's photo is taken at full size: 12 megapixels progressive, or 48 plain", async () => {
  for (const image of [
    picture(4032, 3024).jpeg({ progressive: true }),
    picture(8000, 6000).jpeg({ optimiseCoding: false }),
  ])
    expect((await user.upload(await image.toBuffer())).status).toBe(200);
});

test('a request without the file is refused', async () => {
  const misnamed = new FormData();
  misnamed.set('picture', new Blob(['bytes']));
  for (const body of [undefined, { file: 'bytes' }, new FormData(), misnamed]) {
    expect(await user.post('/media', body)).toMatchObject(
      refused(400, 'invalid_request'),
    );
  }
});

test.each([
  ['multipart/form-data', 'no boundary'],
  [
    'multipart/form-data; boundary=b',
    '--b\r\nContent-Disposition: form-data; name="file"; filename="a.jpg"\r\n\r\ncut short',
  ],
])('a broken form sent as %s is refused', async (type, body) => {
  const headers = {
    authorization: `Bearer ${user.accessToken}`,
    'content-type': type,
  };
  expect(
    (await fetch(`${server.url}/media`, { method: 'POST', headers, body }))
      .status,
  ).toBe(400);
});

test('photos are cached for a week, by devices alone, and nothing else of the data folder is served', async () => {
  const { url } = await dataOf(user.upload(await picture().jpeg().toBuffer()));
  const { headers } = await fetch(server.url + url);
  expect(headers.get('cache-control')).toBe(
    'private, max-age=604800, immutable',
  );
  expect(headers.get('content-type')).toBe('image/jpeg');
  for (const path of [
    '/media/',
    '/media/..%2ftoken-secret',
    '/media/..%2fdatabase.sqlite',
    '/token-secret',
  ]) {
    expect(await server.guest.get(path)).toMatchObject(
      refused(404, 'not_found'),
    );
  }
});

test('an upload that nothing uses is kept for a draft for 30 days, then swept', async () => {
  const [unused, attached, avatarKey] = [
    await user.uploadPhoto(),
    await user.uploadPhoto(),
    await user.uploadPhoto(),
  ];
  await user.postItem({ photoKeys: [attached] });
  await user.patch('/me', { avatarKey });
  const keptAfter = async (days: number) => {
    advanceClock(days * DAY_MS);
    await server.restart();
    return [unused, attached, avatarKey].filter(key =>
      storedFiles().some(name => name.startsWith(key)),
    );
  };
  expect(await keptAfter(29)).toEqual([unused, attached, avatarKey]);
  expect(await keptAfter(2)).toEqual([attached, avatarKey]);
  expect(
    await user.post('/items', await user.draft({ photoKeys: [unused] })),
  ).toMatchObject(refused(400, 'photo_unknown'));
});
