export const isShortWord = (word: string): boolean =>
  Array.from(word).length < 3;

function trigramsOf(text: string): string[] {
  const letters = Array.from(text);
  return letters
    .slice(2)
    .map((last, at) => `${letters[at]}${letters[at + 1]}${last}`);
}

/** Roughly how common words are, from the newest items. It only chooses how to search, so a stale one costs time alone. */
export class TextSample {
  private readonly trigramCounts = new Map<string, number>();

  constructor(private readonly texts: string[]) {
    for (const text of texts) {
      for (const trigram of trigramsOf(text)) {
        this.trigramCounts.set(trigram, this.countOf(trigram) + 1);
      }
    }
  }

  /** The part of all items that contains every word. Never zero. */
  shareOf(words: string[]): number {
    const isUnseen = words
      .flatMap(trigramsOf)
      .some(trigram => this.countOf(trigram) === 0);
    let matches = isUnseen ? [] : this.texts;
    for (const word of words)
      matches = matches.filter(text => text.includes(word));
    return (matches.length + 0.5) / (this.texts.length + 0.5);
  }

  /** The distinct trigrams of these words, the rarest first. */
  rarestTrigrams(words: string[]): string[] {
    return [...new Set(words.flatMap(trigramsOf))].sort(
      (a, b) => this.countOf(a) - this.countOf(b),
    );
  }

  private countOf(trigram: string): number {
    return this.trigramCounts.get(trigram) ?? 0;
  }
}
