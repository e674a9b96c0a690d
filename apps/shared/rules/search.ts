// Letters that Unicode decomposition leaves whole, and the quotes that phone keyboards curl.
const SPELLED_OUT: Record<string, string> = {
  œ: 'oe',
  æ: 'ae',
  ß: 'ss',
  ø: 'o',
  ł: 'l',
  đ: 'd',
  ı: 'i',
  ς: 'σ',
  '’': "'",
  '‘': "'",
  '“': '"',
  '”': '"',
};
const SPELLED_OUT_PATTERN = new RegExp(
  `[${Object.keys(SPELLED_OUT).join('')}]`,
  'g',
);

/** Drops case, accents, ligatures and invisible marks: "Œuf Brûlé" becomes "oeuf brule". */
export function foldText(text: string): string {
  return text
    .normalize('NFKD')
    .toLowerCase()
    .replace(/[\p{M}\p{Cf}]/gu, '')
    .replace(SPELLED_OUT_PATTERN, letter => SPELLED_OUT[letter] ?? letter);
}
