import { expect, it } from 'vitest';
import { memoryDevice } from '../test/memory-device';
import { DraftStore, newDraft } from './draft.service';

const pickup = {
  spot: { lat: 0, lng: 2, label: null },
  availability: 'Evenings',
  pickupInstructions: 'Ring twice',
};

it.each([
  ['an older one', { title: 'Lamp', clientId: null }],
  ['a newer one', { title: 'Lamp', category: 'plants', colour: 'red' }],
])('reads a draft of %s through the defaults', async (_version, stored) => {
  const device = memoryDevice();
  await device.setItem('draft', JSON.stringify(stored));
  const drafts = new DraftStore(device);
  await drafts.remember(pickup);

  expect((await drafts.load()).draft).toEqual({
    clientId: expect.any(String),
    startedAt: 0,
    photos: [],
    title: 'Lamp',
    description: '',
    category: null,
    spot: null,
    availability: '',
    pickupInstructions: '',
  });
});

it('starts a new draft from the last pickup, and stores it only once it is touched', async () => {
  const device = memoryDevice();
  const drafts = new DraftStore(device);
  await drafts.remember(pickup);
  const { draft } = await drafts.load();
  expect(draft).toMatchObject({ ...pickup, title: '', startedAt: null });

  const emptied = { ...draft, availability: '', startedAt: 1 };
  await drafts.save(emptied);
  expect((await new DraftStore(device).load()).draft).toEqual(emptied);

  await drafts.save(newDraft(pickup));
  expect([...device.entries.keys()]).toEqual(['last-pickup']);
});
