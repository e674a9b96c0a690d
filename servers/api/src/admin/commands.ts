import { connectDatabase } from '../connect-database';
import { Store } from '../db';
import { IS_PACKAGED } from '../installation';
import { withDatabase } from '../db/database';
import { OperatorError } from '../operator-error';
import { loadSettings, type ServerSettings } from '../settings';
import { resetAccess, setRole, unsuspend } from './accounts';
import { addPlaces } from './add-places';
import { addStreets } from './add-streets';
import { backUp } from './backup';
import { requireInstallation } from './guards';
import { writeImpactReport } from './impact-report';
import { moveToPostgres } from './move';
import { restore } from './restore';

interface Command {
  name: string;
  argument?: 'EMAIL' | 'DIR' | 'FILE' | 'YEAR DIR' | 'PLACE';
  /** Whether it parses its own arguments, which may hold options. */
  hasOptions?: true;
  summary: string;
  /** Returns what to tell the operator. */
  run(settings: ServerSettings, ...words: string[]): Promise<string>;
}

const withStore =
  (
    work: (store: Store, ...words: string[]) => Promise<string>,
  ): Command['run'] =>
  async (settings, ...words) => {
    if (!settings.databaseUrl) requireInstallation(settings);
    return withDatabase(connectDatabase(settings), database =>
      work(new Store(database), ...words),
    );
  };

const COMMANDS: Command[] = [
  {
    name: 'grant-moderator',
    argument: 'EMAIL',
    summary: 'Let this account review reports',
    run: withStore((store, email) => setRole(store, email, 'moderator')),
  },
  {
    name: 'revoke-moderator',
    argument: 'EMAIL',
    summary: 'Take that role away',
    run: withStore((store, email) => setRole(store, email, 'user')),
  },
  {
    name: 'unsuspend',
    argument: 'EMAIL',
    summary: "Lift this account's suspension",
    run: withStore(unsuspend),
  },
  {
    name: 'reset-access',
    argument: 'EMAIL',
    summary: 'Print a new recovery code for this account',
    run: withStore(resetAccess),
  },
  {
    name: 'impact-report',
    argument: 'YEAR DIR',
    summary: "Write a year's gifts and savings as a page and a spreadsheet",
    run: withStore((store, year, dir) =>
      writeImpactReport(store, loadSettings(process.env), year, dir),
    ),
  },
  {
    name: 'add-places',
    argument: 'FILE',
    summary: 'Add postcodes or landmarks, from GeoNames or a CSV file',
    run: (settings, file) =>
      withStore(store => addPlaces(store, file, settings.cacheDir))(settings),
  },
  {
    name: 'add-streets',
    argument: 'PLACE',
    hasOptions: true,
    summary: "Cut a town's map from a pack: --from FILE_OR_URL [--radius-km N]",
    run: addStreets,
  },
  {
    name: 'backup',
    argument: 'DIR',
    summary: 'Copy the database, photos and secret into a new folder',
    run: backUp,
  },
  {
    name: 'restore',
    argument: 'DIR',
    summary: 'Replace them with a backup (stop the server first)',
    run: restore,
  },
  {
    name: 'move-to-postgres',
    summary: 'Copy the SQLite data into the database at DATABASE_URL',
    run: moveToPostgres,
  },
];

const line = (words: string, summary: string): string =>
  `  ${words.padEnd(24)}${summary}`;

export const USAGE = [
  IS_PACKAGED
    ? 'Usage: local-item-sharing [COMMAND]\n\nWith no command, it serves the API and the app.\n'
    : 'Usage: npm run admin -- COMMAND\n',
  ...COMMANDS.map(({ name, argument = '', summary }) =>
    line(`${name} ${argument}`, summary),
  ),
  line('--help, --version', 'Show this, or the version'),
  '\nSettings come from the environment: DATA_DIR, DATABASE_URL, HOST, PORT, CONFIG_FILE and the others in docs/server.md.',
].join('\n');

export async function runCommand(
  settings: ServerSettings,
  [name, ...words]: string[],
): Promise<string> {
  const command = COMMANDS.find(known => known.name === name);
  if (
    !command ||
    (!command.hasOptions &&
      words.length !== (command.argument?.split(' ').length ?? 0)) ||
    words.includes('')
  )
    throw new OperatorError(USAGE);
  return command.run(settings, ...words);
}
