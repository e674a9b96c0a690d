import type { SearchTerm } from '@item-sharing/shared/rules';
import { TypedFastBitSet } from 'typedfastbitset';
import { appendPosting, bytesOf, forEachIn, type Postings } from './postings';
import type { Task } from './task';
import { withRoomFor } from './typed-arrays';

/** How many postings are compacted for each word that is indexed, so that dead ones stay a small share. */
const COMPACTED_PER_WORD = 200;
/** A word is common once its postings pass this size, plus a byte for one item in this many. */
const COMMON = { fromBytes: 1024, oneIn: 32 };

/**
 * An inverted index of the items' words. Each version of an item's text is a new document, and the
 * postings of removed ones stay until they are compacted away.
 */
export class WordIndex {
  private readonly postings = new Map<string, Postings>();
  /** These have a bit for each key in place of postings, which a search would take long to decode. */
  private readonly commonWords = new Map<string, TypedFastBitSet>();
  /** Every word between spaces, since one long string is the quickest to search for a fragment. */
  private vocabulary = ' ';
  /** Zero for a removed document. */
  private keyOfDocument = new Int32Array();
  private documentOfKey = new Int32Array();
  private lastDocument = 0;
  private lastKey = 0;
  private compaction?: Iterator<[string, Postings], undefined>;

  add(key: number, searchText: string): void {
    const document = ++this.lastDocument;
    this.lastKey = Math.max(this.lastKey, key);
    this.keyOfDocument = withRoomFor(this.keyOfDocument, document);
    this.documentOfKey = withRoomFor(this.documentOfKey, key);
    this.keyOfDocument[document] = key;
    this.documentOfKey[key] = document;
    const words = searchText.split(' ');
    for (const word of words) {
      const common = this.commonWords.get(word);
      if (common) common.add(key);
      else this.addPosting(word, document);
    }
    if (this.compaction) this.compact(words.length * COMPACTED_PER_WORD);
  }

  remove(key: number): void {
    this.keyOfDocument[this.documentOfKey[key] as number] = 0;
    for (const keys of this.commonWords.values()) keys.remove(key);
    this.compaction ??= this.postings.entries();
  }

  /** The keys of the items that match every term. Undefined when there is no term. */
  *search(terms: SearchTerm[]): Task<TypedFastBitSet | undefined> {
    let found: TypedFastBitSet | undefined;
    for (const term of terms) {
      const keys = TypedFastBitSet.fromWords(
        new Uint32Array(this.bitSetLength),
      );
      for (const word of this.wordsWith(term)) {
        this.collect(word, keys);
        yield;
      }
      found = found?.intersection(keys) ?? keys;
      if (found.isEmpty()) break;
    }
    return found;
  }

  /** In 32-bit numbers, with a bit for each key. */
  private get bitSetLength(): number {
    return (this.lastKey >> 5) + 1;
  }

  private addPosting(word: string, document: number): void {
    const before = this.postings.get(word);
    const after = appendPosting(before, document);
    if (after !== before) this.postings.set(word, after);
    if (before === undefined) this.vocabulary += `${word} `;
    if (bytesOf(after) > COMMON.fromBytes + this.lastKey / COMMON.oneIn) {
      this.commonWords.set(word, this.collect(word, new TypedFastBitSet()));
      this.postings.delete(word);
    }
  }

  /** Adds the keys of the items that have the word. */
  private collect(word: string, keys: TypedFastBitSet): TypedFastBitSet {
    const common = this.commonWords.get(word);
    if (common) {
      // Its spare room is left out, or `keys` would grow to hold that.
      const used = common.words.subarray(0, this.bitSetLength);
      return keys.union(TypedFastBitSet.fromWords(used));
    }
    forEachIn(this.postings.get(word) ?? 0, document => {
      const key = this.keyOfDocument[document];
      if (key) keys.add(key);
    });
    return keys;
  }

  private *wordsWith(fragments: SearchTerm): Iterable<string> {
    const { vocabulary } = this;
    for (const fragment of fragments) {
      for (let at = 0; (at = vocabulary.indexOf(fragment, at)) >= 0;) {
        const start = vocabulary.lastIndexOf(' ', at) + 1;
        at = vocabulary.indexOf(' ', start);
        yield vocabulary.slice(start, at);
      }
    }
  }

  /** Goes on through the words from where it last stopped, dropping removed documents. */
  private compact(budget: number): void {
    while (budget > 0) {
      const entry = this.compaction?.next().value;
      if (!entry) {
        this.compaction = undefined;
        const words = [...this.commonWords.keys(), ...this.postings.keys()];
        this.vocabulary = ` ${words.join(' ')} `;
        return;
      }
      const [word, postings] = entry;
      let kept: Postings | undefined;
      forEachIn(postings, document => {
        if (this.keyOfDocument[document]) kept = appendPosting(kept, document);
        budget--;
      });
      if (kept) this.postings.set(word, kept);
      else this.postings.delete(word);
    }
  }
}
