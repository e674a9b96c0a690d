import { foldText } from './search';

/** What the app calls a deleted account, in each language. */
const RESERVED_NAMES = [
  'Deleted user',
  'Utilisateur supprimé',
  'Usuario eliminado',
];

const lettersOf = (name: string): string =>
  foldText(name).replace(/[^\p{L}]|\p{Default_Ignorable_Code_Point}/gu, '');

/** Whether a name reads as a deleted account's, whatever its case, accents and spacing. */
export function isReservedName(name: string): boolean {
  return RESERVED_NAMES.map(lettersOf).includes(lettersOf(name));
}
