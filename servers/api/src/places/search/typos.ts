/** Shorter names are one edit from too many others. */
export const TYPOS_FROM_LETTERS = 4;

const LETTERS = [...'abcdefghijklmnopqrstuvwxyz'];

export function commonPrefixLength(one: string, other: string): number {
  let length = 0;
  while (length < one.length && one[length] === other[length]) length++;
  return length;
}

/** The text with a letter dropped, added, replaced or swapped with the next, up to an index. */
export function singleEdits(text: string, lastIndex: number): string[] {
  const edits: string[] = [];
  for (let index = 0; index <= lastIndex; index++) {
    const [before, after] = [text.slice(0, index), text.slice(index + 1)];
    const letter = text.charAt(index);
    edits.push(
      before + after,
      before + after.charAt(0) + letter + after.slice(1),
    );
    for (const other of LETTERS)
      edits.push(before + other + after, before + other + letter + after);
  }
  return edits;
}

export function isOneEditApart(one: string, other: string): boolean {
  if (Math.abs(one.length - other.length) > 1 || one === other) return false;
  const at = commonPrefixLength(one, other);
  const restsMatch = (skipOne: number, skipOther: number): boolean =>
    one.slice(at + skipOne) === other.slice(at + skipOther);
  const isSwap = one[at] === other[at + 1] && one[at + 1] === other[at];
  return (
    restsMatch(1, 1) ||
    restsMatch(1, 0) ||
    restsMatch(0, 1) ||
    (isSwap && restsMatch(2, 2))
  );
}
