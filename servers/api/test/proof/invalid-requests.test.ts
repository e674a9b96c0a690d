import { REFUSAL_STATUS } from '@item-sharing/shared/rules';
import fc from 'fast-check';
import { expect, test } from 'vitest';
import { dataOf, refused, serverForSuite } from '../support';
import { AWKWARD, badHeaders, badText, badValue } from './bad-input';
import { scenesOn, setScene } from './scene';
import { send } from './send';
import { watchSurface } from './surface';
import { EVENTS, ROUTES, type Request } from './table';

const surface = watchSurface();
const server = serverForSuite();
const sceneFor = scenesOn(server);

const SEED = Number(process.env.PROOF_SEED ?? 7);
const RANDOM_RUNS = Number(process.env.PROOF_RUNS ?? 60);
const CLIENT_FAULTS = Object.keys(REFUSAL_STATUS).filter(
  code => REFUSAL_STATUS[code as keyof typeof REFUSAL_STATUS] < 500,
);

type Field = [part: keyof Request, name: string];
type Fault = [field: Field, value: unknown];

function fieldsOf(valid: Request, route?: string): Field[] {
  const schema = surface.routes.get(route ?? '')?.schema as
    Record<string, { properties?: object } | undefined> | undefined;
  const declared = {
    params: valid.params,
    query: schema?.querystring?.properties,
    body: schema?.body?.properties ?? valid.body,
  };
  return Object.entries(declared).flatMap(([part, fields]) =>
    Object.keys(fields ?? {}).map(name => [part, name] as Field),
  );
}

/** The rest stays valid, so that the checks behind the first are reached too. */
function spoilt(valid: Request, faults: Fault[]) {
  const request = { ...valid };
  for (const [[part, name], value] of faults)
    request[part] = { ...(request[part] as object), [name]: value };
  return request;
}

/** Tries each awkward value in each field, then random values in several at once. */
async function tryFaults(
  fields: Field[],
  attempt: (faults: Fault[]) => Promise<void>,
) {
  if (fields.length === 0) return;
  const examples = fields.flatMap(field =>
    AWKWARD.map((value): [Fault[]] => [[[field, value]]]),
  );
  const faults = fc.array(fc.tuple(fc.constantFrom(...fields), badValue), {
    minLength: 1,
    maxLength: 3,
  });
  await check(fc.asyncProperty(faults, attempt), examples);
}

function check<Case>(property: fc.IAsyncProperty<Case>, examples: Case[] = []) {
  const numRuns = examples.length + RANDOM_RUNS;
  return fc.assert(property, {
    seed: SEED,
    numRuns,
    examples,
    endOnFailure: true,
    ignoreEqualValues: true,
  });
}

test.each(Object.entries(ROUTES))('%s', async (route, entry) => {
  const scene = await sceneFor(route, entry);
  const role = route.includes('/moderation/') ? 'moderator' : 'owner';
  const valid = async () => (await entry.request?.(scene, role)) ?? {};
  async function attempt(bad: Request, headers?: Record<string, string>) {
    const { status, text } = await send(scene[role], route, bad, headers);
    expect(status).toBeLessThan(500);
    if (status >= 400)
      expect(CLIENT_FAULTS).toContain(JSON.parse(text).error.code);
  }

  await tryFaults(fieldsOf(await valid(), route), async faults =>
    attempt(spoilt(await valid(), faults)),
  );
  await check(
    fc.asyncProperty(
      route.startsWith('GET')
        ? fc.constant({})
        : fc.record({ body: badText }, { requiredKeys: [] }),
      badHeaders,
      async (body, headers) =>
        attempt({ ...(await valid()), ...body }, headers),
    ),
  );
});

test.each(Object.entries(EVENTS))('socket event %s', async (event, entry) => {
  const scene = await setScene(server);
  const valid = async () => entry.request(scene, 'owner');
  async function attempt(payload: unknown) {
    // A socket of its own, or the limit on events would answer for most.
    const socket = await scene.owner.connect();
    const { error } = await socket.emit(event, payload);
    if (error) expect(CLIENT_FAULTS).toContain(error.code);
    // With no callback but a surplus argument, and under an unknown name.
    socket.raw.emit(event, payload, payload).emit('unknown', payload).close();
  }

  await tryFaults(fieldsOf(await valid()), async faults =>
    attempt(spoilt(await valid(), faults).body),
  );
  await check(fc.asyncProperty(fc.oneof(badValue, fc.uint8Array()), attempt));
  await dataOf(
    (await scene.recipient.connect()).send(scene.chatId, 'Still up'),
  );
});

test.each(['/favourites?limit=1e999', '/items?lat=Infinity&lng=0'])(
  'an infinite number is out of bounds in %s',
  async path => {
    expect(await (await server.signUp()).get(path)).toMatchObject(
      refused(400, 'invalid_request'),
    );
  },
);
