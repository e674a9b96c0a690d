import { existsSync, statfsSync } from 'node:fs';
import { openPlaces } from '../../src/places';

const RAM_DISK = '/dev/shm';
const ROOM_BYTES = 2 ** 30;

export async function setup() {
  // The server syncs every write, which costs nothing there. A container's is often too small.
  const disk = existsSync(RAM_DISK) && statfsSync(RAM_DISK);
  if (disk && disk.bavail * disk.bsize >= ROOM_BYTES)
    process.env.TEST_DATA_ROOT ??= RAM_DISK;
  // Builds the cache of places once, so that test files do not race to do it.
  (await openPlaces()).close();
}
