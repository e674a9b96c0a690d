import type { Catalogue } from './catalogue';
import type { FeedTables } from './feed-tables';
import { isShortWord, TextSample } from './text-sample';

/** Reading a text by its key costs as much as scanning this many by their cells. */
export const KEY_READ_COST = 6;
/** A further trigram costs more to look up than the few false matches that it removes. */
const TRIGRAMS_PER_PROBE = 3;
const SHORT_WORD_PROBES = 3;
const SAMPLE_SIZE = 1_000;
/** The sample is drawn again after this many changes, plus a tenth of the items. */
const RESAMPLE_AFTER_CHANGES = 100;

/** Tells how common words are, and finds rare ones wherever they are. */
export class TextIndex {
  private sampled?: { sample: TextSample; goodUntil: number };

  constructor(
    private readonly tables: FeedTables,
    private readonly catalogue: Catalogue,
  ) {}

  /** Roughly the part of all items that contains every word. Never zero. */
  async shareOf(words: string[]): Promise<number> {
    return (await this.sample()).shareOf(words);
  }

  /** The keys of all items that contain the words, unless more than `most` texts would have to be read. */
  async allMatches(
    words: string[],
    most: number,
  ): Promise<number[] | undefined> {
    for (const fragments of await this.probesFor(words)) {
      const keys = await this.tables.keysContaining(fragments, most + 1);
      if (keys.length <= most) return this.tables.matchesAmong(keys, words);
    }
    return undefined;
  }

  /** Each of these finds every match, and maybe more: the long words together, or one short word. */
  private async probesFor(words: string[]): Promise<string[][]> {
    const trigrams = (await this.sample())
      .rarestTrigrams(words)
      .slice(0, TRIGRAMS_PER_PROBE);
    const shortWords = words.filter(isShortWord).slice(0, SHORT_WORD_PROBES);
    return [trigrams, ...shortWords.map(word => [word])].filter(
      fragments => fragments.length > 0,
    );
  }

  private async sample(): Promise<TextSample> {
    const { revision, root } = this.catalogue;
    if (!this.sampled || revision > this.sampled.goodUntil) {
      this.sampled = {
        sample: new TextSample(await this.tables.newestTexts(SAMPLE_SIZE)),
        goodUntil: revision + RESAMPLE_AFTER_CHANGES + root.count / 10,
      };
    }
    return this.sampled.sample;
  }
}
