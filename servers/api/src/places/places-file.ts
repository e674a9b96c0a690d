import { ensureDerivedFile, type Recipe } from '../derived-file';
import { defaultCacheDir } from '../installation';
import { DATA_FILES } from './builder/data-files';

export const PLACES_RECIPE: Recipe = {
  name: 'places.sqlite',
  builder: 'places/builder/build-places.ts',
  sources: [
    'places/builder/data-files.ts',
    'places/builder/france.ts',
    'places/builder/gazetteer.ts',
    'places/builder/seats.ts',
    'places/builder/spain.ts',
    'places/outline.ts',
    'places/place-row.ts',
    'places/place-words.ts',
    'places/sphere.ts',
    'places/territories.ts',
    '../../../apps/shared/rules/search.ts',
  ],
  dataFiles: Object.values(DATA_FILES),
};

/** The path of the places database, which is built on first use. */
export function ensurePlacesFile(
  cacheDir = defaultCacheDir(process.env),
): Promise<string> {
  return ensureDerivedFile(cacheDir, PLACES_RECIPE);
}
