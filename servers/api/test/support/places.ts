import { writeFileSync } from 'node:fs';
import { join } from 'node:path';
import { runCommand } from '../../src/admin/commands';
import { folderForTest, type TestServer } from './server';

/** Runs the operator's command on a file with this content. */
export function addPlaces(server: TestServer, content: string | Buffer) {
  const file = join(folderForTest(), 'places.csv');
  writeFileSync(file, content);
  return runCommand(server.settings.server, ['add-places', file]);
}
