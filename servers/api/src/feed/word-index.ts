import type { SearchTerm } from '@item-sharing/shared/rules';
import { PbfReader, PbfWriter } from 'pbf';
import { TypedFastBitSet } from 'typedfastbitset';
import type { Task } from './task';
import { withRoomFor } from './typed-arrays';

/** How many postings are compacted for each word that is indexed, so that dead ones stay a small share. */
const COMPACTED_PER_WORD = 200;

/** Rising document numbers, stored as the varints of their differences: about two bytes each. */
class PostingList extends PbfWriter {
  private last = 0;

  add(document: number): this {
    this.writeVarint(document - this.last);
    this.last = document;
    return this;
  }
}

/** Most words occur once, and a bare number spares them a list. */
type Postings = PostingList | number;

function appendPosting(
  postings: Postings | undefined,
  document: number,
): Postings {
  if (postings === undefined) return document;
  return typeof postings === 'number'
    ? new PostingList().add(postings).add(document)
    : postings.add(document);
}

function forEachIn(
  postings: Postings,
  visit: (document: number) => void,
): void {
  if (typeof postings === 'number') return visit(postings);
  const reader = new PbfReader(postings.buf);
  for (let document = 0; reader.pos < postings.pos;)
    visit((document += reader.readVarint()));
}

/**
 * An inverted index of the items' words. Each version of an item's text is a new document, and the
 * postings of removed ones stay until they are compacted away.
 */
export class WordIndex {
  private readonly postings = new Map<string, Postings>();
  /** Every word between spaces, since one long string is the quickest to search for a fragment. */
  private vocabulary = ' ';
  /** Zero for a removed document. */
  private keyOfDocument = new Int32Array();
  private documentOfKey = new Int32Array();
  private lastDocument = 0;
  private greatestKey = 0;
  private compaction?: Iterator<[string, Postings], undefined>;

  add(key: number, searchText: string): void {
    const document = ++this.lastDocument;
    this.keyOfDocument = withRoomFor(this.keyOfDocument, document);
    this.documentOfKey = withRoomFor(this.documentOfKey, key);
    this.keyOfDocument[document] = key;
    this.documentOfKey[key] = document;
    this.greatestKey = Math.max(this.greatestKey, key);
    const words = searchText.split(' ');
    for (const word of words) {
      const before = this.postings.get(word);
      const after = appendPosting(before, document);
      if (after !== before) this.postings.set(word, after);
      if (before === undefined) this.vocabulary += `${word} `;
    }
    if (this.compaction) this.compact(words.length * COMPACTED_PER_WORD);
  }

  remove(key: number): void {
    this.keyOfDocument[this.documentOfKey[key] as number] = 0;
    this.compaction ??= this.postings.entries();
  }

  /** The keys of the items that match every term. Undefined when there is no term. */
  *search(terms: SearchTerm[]): Task<TypedFastBitSet | undefined> {
    let matches: TypedFastBitSet | undefined;
    for (const term of terms) {
      const keys = new TypedFastBitSet(
        undefined,
        new Uint32Array((this.greatestKey >> 5) + 1),
      );
      for (const word of this.wordsWith(term)) {
        this.addKeys(this.postings.get(word) ?? 0, keys);
        yield;
      }
      keys.remove(0);
      matches = matches?.intersection(keys) ?? keys;
      if (matches.isEmpty()) break;
    }
    return matches;
  }

  /** Does not use `forEachIn`, as a call for each posting would double the time. */
  private addKeys(postings: Postings, keys: TypedFastBitSet): void {
    const { keyOfDocument } = this;
    if (typeof postings === 'number')
      return keys.add(keyOfDocument[postings] as number);
    const reader = new PbfReader(postings.buf);
    for (let document = 0; reader.pos < postings.pos;)
      keys.add(keyOfDocument[(document += reader.readVarint())] as number);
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
        this.vocabulary = ` ${[...this.postings.keys()].join(' ')} `;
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
