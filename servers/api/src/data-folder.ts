import { randomBytes, randomUUID } from 'node:crypto';
import {
  accessSync,
  chmodSync,
  constants,
  existsSync,
  linkSync,
  mkdirSync,
  rmSync,
  readdirSync,
  readFileSync,
  statSync,
  writeFileSync,
} from 'node:fs';
import { join } from 'node:path';
import { OperatorError } from './operator-error';

export interface DataFolder {
  databaseFile: string;
  secretFile: string;
  photosDir: string;
  lockFile: string;
  /** The SQLite database, once its data has moved to PostgreSQL. */
  movedFile: string;
  /** The accounts that the next start must delete again, after a restore. */
  deletionsFile: string;
  /** In a backup, says that some photos were lost before it was taken. */
  photosLostFile: string;
}

export function dataFolderAt(dir: string): DataFolder {
  return {
    databaseFile: join(dir, 'database.sqlite'),
    secretFile: join(dir, 'token-secret'),
    photosDir: join(dir, 'photos'),
    lockFile: join(dir, 'server.lock'),
    movedFile: join(dir, 'database.sqlite.moved'),
    deletionsFile: join(dir, 'deletions-pending'),
    photosLostFile: join(dir, 'photos-lost'),
  };
}

const PRIVATE_NAME =
  /^(database\.sqlite.*|token-secret.*|photos(-\w+)?|server\.lock|deletions-pending|(replaced|incoming)-\w+)$/;
const OTHER_USUAL_NAME = /^(tiles|lost\+found)$/;

/** Also closes a folder that exists to the machine's other users. */
export function createDataFolder(dir: string): DataFolder {
  const folder = dataFolderAt(dir);
  for (const path of [dir, folder.photosDir])
    createWritableFolder(path, 'DATA_DIR');
  const names = readdirSync(dir);
  for (const name of names)
    if (PRIVATE_NAME.test(name)) makePrivate(join(dir, name));
  // A folder that holds other things too, such as /srv, keeps its mode: closing it could break them.
  if (
    names.every(name => PRIVATE_NAME.test(name) || OTHER_USUAL_NAME.test(name))
  )
    makePrivate(dir);
  return folder;
}

/** Only root or the owner may change a mode. In a volume that root owns, the files' own modes must do. */
export function makePrivate(path: string): void {
  const found = statSync(path, { throwIfNoEntry: false });
  if (
    found &&
    found.mode & 0o077 &&
    [0, found.uid].includes(process.getuid?.() ?? -1)
  )
    chmodSync(path, found.mode & 0o700);
}

/** `setting` is the variable with which the operator can choose another folder. */
export function createWritableFolder(dir: string, setting: string): void {
  try {
    mkdirSync(dir, { recursive: true, mode: 0o700 });
    accessSync(dir, constants.W_OK);
  } catch (error) {
    throw new OperatorError(
      `Cannot write to ${dir}. Change its permissions, or set ${setting} to another folder.`,
      { cause: error },
    );
  }
}

/** The secret that signs access tokens, generated on first use. */
export function signingSecretOf({ secretFile }: DataFolder): string {
  if (!existsSync(secretFile)) createSecret(secretFile);
  const secret = readFileSync(secretFile, 'utf8');
  if (secret) return secret;
  throw new OperatorError(
    `${secretFile} is empty. Delete it to get a new one.`,
  );
}

/** Of several nodes that start together the first one's secret stays, and none reads half of it. */
function createSecret(file: string): void {
  const draft = `${file}.${randomUUID()}`;
  try {
    writeFileSync(draft, randomBytes(32).toString('hex'), {
      mode: 0o600,
      flush: true,
    });
    linkSync(draft, file);
  } catch (error) {
    if (!existsSync(file)) throw error;
  } finally {
    rmSync(draft, { force: true });
  }
}
