import { foldText, type GeoPoint } from '@item-sharing/shared/rules';

const ABBREVIATIONS = new Map([
  ['st', 'saint'],
  ['ste', 'sainte'],
  ['sts', 'saints'],
  ['stes', 'saintes'],
  ['sta', 'santa'],
  ['sto', 'santo'],
  ['mt', 'mount'],
  ['ft', 'fort'],
]);

/** A place name as it is matched: "St-Étienne" and "saint etienne" give the same words. */
export function placeWords(name: string): string[] {
  const words = foldText(name).match(/[\p{L}\p{N}]+/gu) ?? [];
  // A last "st" may be the start of Strasbourg.
  return words.map((word, index) =>
    index < words.length - 1 ? (ABBREVIATIONS.get(word) ?? word) : word,
  );
}

/** The words run together, so that "d'Ascq" equals "dascq", and "SW1A 1AA" equals "sw1a1aa". */
export const spellingOf = (name: string): string => placeWords(name).join('');

/** A word that nobody can type, shared by all places in one square of about 200 km. */
export function zoneWord({ lat, lng }: GeoPoint): string {
  return `§${Math.floor(lat / 2 + 45)}§${Math.floor(lng / 2 + 90)}`;
}
