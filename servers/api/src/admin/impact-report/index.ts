import { mkdir, writeFile } from 'node:fs/promises';
import { join, resolve } from 'node:path';
import type { Store } from '../../db';
import { OperatorError } from '../../operator-error';
import { factorListOf } from '../../services/impact/factors';
import type { Settings } from '../../settings';
import { csvOf } from './csv';
import { figuresOf } from './figures';
import { pageOf } from './page';

export async function writeImpactReport(
  store: Store,
  { community, impactFactors }: Pick<Settings, 'community' | 'impactFactors'>,
  year: string,
  dir: string,
): Promise<string> {
  if (!/^(19|2\d)\d\d$/.test(year))
    throw new OperatorError(`"${year}" is not a year, such as 2026.`);
  const figures = await figuresOf(
    store,
    Number(year),
    factorListOf(impactFactors),
  );
  const file = join(resolve(dir), `impact-${year}`);
  try {
    await mkdir(dir, { recursive: true });
    await writeFile(`${file}.html`, pageOf(figures, community));
    await writeFile(`${file}.csv`, csvOf(figures, community));
  } catch (error) {
    throw new OperatorError(`Cannot write the report in ${dir}.`, {
      cause: error,
    });
  }
  return `Wrote ${file}.html and ${file}.csv. Items given in ${year}: ${figures.total.givenCount}.`;
}
