import { CsvError, parse } from 'csv-parse/sync';
import type { GeoPoint } from '@item-sharing/shared/rules';
import { OperatorError } from '../operator-error';
import { postalRowOf, type PlaceRow } from '../places/place-row';
import { spellingOf } from '../places/place-words';

/** A row of a spreadsheet says no more than this. A row of a postal file is a whole `PlaceRow`. */
export type ListedPlace = GeoPoint & { name: string } & Partial<PlaceRow>;

/** A row's number is the one that a spreadsheet shows. */
interface Row {
  number: number;
  cells: string[];
}

type Column = keyof typeof HEADINGS;
type Columns = Record<Column, number>;

const HEADINGS = {
  name: ['name', 'nom', 'nombre', 'placename'],
  lat: ['lat', 'latitude', 'latitud'],
  lng: ['lng', 'lon', 'long', 'longitude', 'longitud'],
};
const SEPARATORS = [',', ';', '\t', '|'];
const HEADER_WITHIN_ROWS = 50;
const POSTAL_LINE = /^\s*[A-Z]{2}(\t[^\t\n]*){10}/;
const POSTCODE = /^\w.{0,19}$/;
const DECIMAL = /^[+-]?(\d+\.?\d*|\.\d+)(e[+-]?\d+)?$/i;
const MAX_TEXT_LENGTH = 180;
const MAX_PROBLEMS_SHOWN = 20;

class BadRow extends Error {}

function rowsOf(
  text: string,
  delimiter: string,
  options: { to?: number; quote?: false } = {},
): Row[] {
  return parse(text, {
    delimiter,
    record_delimiter: ['\r\n', '\n', '\r'],
    relax_column_count: true,
    relax_quotes: true,
    ltrim: true,
    ...options,
  })
    .map((cells, index) => ({
      number: index + 1,
      cells: cells.map(cell => cell.replace(/[\s\p{Cc}]+/gu, ' ').trim()),
    }))
    .filter(({ cells }) => cells.some(Boolean));
}

function columnsOf({ cells }: Row): Columns | undefined {
  const headings = cells.map(cell =>
    spellingOf(cell.slice(0, MAX_TEXT_LENGTH)),
  );
  const indexOf = (column: Column): number =>
    headings.findIndex(heading => HEADINGS[column].includes(heading));
  const [name, lat, lng] = [indexOf('name'), indexOf('lat'), indexOf('lng')];
  if (Math.min(name, lat, lng) < 0) return undefined;
  return { name, lat, lng };
}

function degreesOf(
  cell: string | undefined,
  what: string,
  limit: number,
): number {
  if (!cell) throw new BadRow(`the ${what} is missing`);
  const written = cell.replace(',', '.').replace('−', '-').replace(/ ?°$/, '');
  if (DECIMAL.test(written) && Math.abs(Number(written)) <= limit)
    return Number(written);
  throw new BadRow(
    `the ${what} "${cell.slice(0, 30)}" is not a number from -${limit} to ${limit}`,
  );
}

function checkedPlace(cells: string[], columns: Columns): ListedPlace {
  const name = cells[columns.name] ?? '';
  if (name.length > MAX_TEXT_LENGTH)
    throw new BadRow(`the name is longer than ${MAX_TEXT_LENGTH} characters`);
  if (spellingOf(name) === '') throw new BadRow('the name is missing');
  return {
    name: name.normalize(),
    lat: degreesOf(cells[columns.lat], 'latitude', 90),
    lng: degreesOf(cells[columns.lng], 'longitude', 180),
  };
}

/** Reads every row, so that the operator can mend all the bad ones at once. */
function readRows(
  rows: Row[],
  read: (cells: string[]) => ListedPlace,
): ListedPlace[] {
  const problems: string[] = [];
  const places = rows.flatMap(({ number, cells }) => {
    try {
      return read(cells);
    } catch (error) {
      if (!(error instanceof BadRow)) throw error;
      problems.push(`Row ${number}: ${error.message}.`);
      return [];
    }
  });
  if (problems.length === 0) return places;
  const unshown = problems.splice(MAX_PROBLEMS_SHOWN).length;
  if (unshown > 0) problems.push(`More bad rows: ${unshown}.`);
  throw new OperatorError([...problems, 'Nothing was added.'].join('\n'));
}

function readPostalFile(text: string): ListedPlace[] {
  return readRows(rowsOf(text, '\t', { quote: false }), cells => {
    if (!/^[A-Z]{2}$/.test(cells[0] ?? ''))
      throw new BadRow('it does not start with a country code');
    if (!POSTCODE.test(cells[1] ?? ''))
      throw new BadRow('the postcode is missing or too long');
    return {
      ...postalRowOf(cells),
      ...checkedPlace(cells, { name: 2, lat: 9, lng: 10 }),
    };
  });
}

/** The one that splits some row into the headings. */
function separatorOf(text: string): string | undefined {
  // With the wrong separator, quotes would not pair up.
  const unquoted = text.replaceAll('"', '');
  return SEPARATORS.find(separator =>
    rowsOf(unquoted, separator, { to: HEADER_WITHIN_ROWS }).some(columnsOf),
  );
}

function readSheet(text: string): ListedPlace[] {
  const separator = separatorOf(text);
  const rows = separator ? rowsOf(text, separator) : [];
  const [header, ...body] = rows.slice(rows.findIndex(columnsOf));
  const columns = header && columnsOf(header);
  if (!columns)
    throw new OperatorError(
      'This is neither a GeoNames postal file, nor a CSV file with a row of headings that has name, lat and lng.',
    );
  const width = header.cells.findLastIndex(Boolean) + 1;
  return readRows(body, cells => {
    // Otherwise "47,47,-0,55" would be read as 47°N 47°E.
    if (separator === ',' && cells.slice(width).some(Boolean))
      throw new BadRow(
        'it has more cells than there are headings. Put quotes around a value that holds a comma',
      );
    return checkedPlace(cells, columns);
  });
}

/** Reads a GeoNames postal file, or a CSV file as a spreadsheet saves it. */
export function readPlaceList(text: string): ListedPlace[] {
  try {
    return POSTAL_LINE.test(text) ? readPostalFile(text) : readSheet(text);
  } catch (error) {
    if (!(error instanceof CsvError)) throw error;
    throw new OperatorError(
      `Row ${Number(error.records) + 1}: its quotes do not pair up.\nNothing was added.`,
    );
  }
}
