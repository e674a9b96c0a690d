import { foldText } from '@item-sharing/shared/rules';

/** The folded text that search words are looked for in, less what the text index would misread. */
export function searchTextOf(title: string, description: string): string {
  return foldText(`${title} ${description}`).replace(
    /[\p{Cc}\p{NChar}]/gu,
    ' ',
  );
}
