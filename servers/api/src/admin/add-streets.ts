import { existsSync } from 'node:fs';
import { join } from 'node:path';
import { parseArgs } from 'node:util';
import { FetchSource, type Source } from 'pmtiles';
import writeFileAtomic from 'write-file-atomic';
import { foldText, placeDetail } from '@item-sharing/shared/rules';
import type { Place } from '@item-sharing/shared/schemas';
import { createWritableFolder } from '../data-folder';
import { OperatorError } from '../operator-error';
import { openPlaces } from '../places';
import type { ServerSettings } from '../settings';
import { extractPack } from '../tiles/extract';
import { fileSource, openArchive } from '../tiles/pack';
import { restrictTo, serverUserOf } from './ownership';

const USAGE =
  'Usage: add-streets PLACE --from FILE_OR_URL [--radius-km N]\nThere is no default source. docs/map.md says where to find a pack to cut from.';
const RADIUS_KM = { min: 1, default: 15, max: 50 };
const REQUEST_TIME_LIMIT_MS = 120_000;
const PROGRESS_STEPS = 10;
const TEXT = { type: 'string' } as const;

const megabytes = (bytes: number): string => `${(bytes / 1e6).toFixed(1)} MB`;

function radiusKmOf(typed: string): number {
  const km = Number(typed.replace(',', '.').replace(/km$/i, ''));
  if (km >= RADIUS_KM.min && km <= RADIUS_KM.max) return km;
  throw new OperatorError(
    `The radius must be from ${RADIUS_KM.min} to ${RADIUS_KM.max} kilometres.`,
  );
}

function argumentsOf(words: string[]): {
  typedPlace: string;
  from: string;
  radiusKm: number;
} {
  const { positionals, values } = parseArgs({
    args: words,
    options: { from: TEXT, 'radius-km': TEXT, radius: TEXT },
    strict: false,
  });
  const { from, radius, 'radius-km': km = radius, ...unknown } = values;
  if (!positionals[0] || typeof from !== 'string' || Object.keys(unknown)[0])
    throw new OperatorError(USAGE);
  return {
    typedPlace: positionals.join(' '),
    from,
    radiusKm: radiusKmOf(String(km ?? RADIUS_KM.default)),
  };
}

async function findPlace(typed: string, cacheDir: string): Promise<Place> {
  const places = await openPlaces(cacheDir);
  const [place] = places.search(typed);
  places.close();
  if (place) return place;
  throw new OperatorError(
    `No place is known as "${typed}". Try the nearest town.`,
  );
}

function sourceAt(from: string): Source {
  if (!/^https?:\/\//i.test(from)) return fileSource(from);
  const remote = new FetchSource(from);
  return {
    getKey: () => from,
    getBytes: (offset, length, _signal, etag) =>
      remote.getBytes(
        offset,
        length,
        AbortSignal.timeout(REQUEST_TIME_LIMIT_MS),
        etag,
      ),
  };
}

/** A line at each tenth, which reads as well in a log as in a terminal. */
function progressPrinter(): (done: number, total: number) => void {
  let printedStep = -1;
  return (done, total) => {
    const step = Math.floor((done / total) * PROGRESS_STEPS);
    if (step === printedStep) return;
    printedStep = step;
    console.error(
      `${Math.floor((done / total) * 100)}% of ${megabytes(total)}`,
    );
  };
}

/** With the point, since two towns can share a name. */
function fileNameOf({ name, lat, lng }: Place): string {
  const words = foldText(name).match(/[a-z\d]+/g) ?? [];
  return `${[...words, lat.toFixed(2), lng.toFixed(2)].join('_')}.pmtiles`;
}

export async function addStreets(
  { cacheDir, dataDir, tilesDir }: ServerSettings,
  ...words: string[]
): Promise<string> {
  const { typedPlace, from, radiusKm } = argumentsOf(words);
  const place = await findPlace(typedPlace, cacheDir);
  const fullName = `${place.name}, ${placeDetail(place)}`;
  const isNewFolder = !existsSync(tilesDir);
  createWritableFolder(tilesDir, 'TILES_DIR');
  const owner = existsSync(dataDir) ? serverUserOf(dataDir) : undefined;
  if (isNewFolder) restrictTo(owner, tilesDir);

  console.error(`Cutting ${radiusKm} km around ${fullName}`);
  const extract = await openArchive(sourceAt(from))
    .then(source =>
      extractPack(source, place, radiusKm * 1000, progressPrinter()),
    )
    .catch((cause: unknown) => {
      throw new OperatorError(`Cannot cut from ${from}. Nothing was added.`, {
        cause,
      });
    });
  if (!extract)
    throw new OperatorError(`${from} has no streets around ${fullName}.`);

  const file = join(tilesDir, fileNameOf(place));
  await writeFileAtomic(file, extract.bytes, { mode: 0o644 });
  return `Wrote ${file}: ${extract.tileCount} tiles, ${megabytes(extract.bytes.length)}. A running server uses it at once.`;
}
