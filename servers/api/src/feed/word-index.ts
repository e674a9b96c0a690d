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

/** Does not use `forEachIn`, as a call for each posting would double the time. */
function addAll(postings: Postings, documents: TypedFastBitSet): void {
  if (typeof postings === 'number') return documents.add(postings);
  const reader = new PbfReader(postings.buf);
  for (let document = 0; reader.pos < postings.pos;)
    documents.add((document += reader.readVarint()));
}

export interface Matches {
  /** Counts the removed texts that are not compacted away yet, too. */
  most: number;
  has(key: number): boolean;
  keys(): number[];
  /** The same matches, with a quicker `has`: for a search that looks at many items. */
  byKey(): Matches;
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
  private compaction?: Iterator<[string, Postings], undefined>;

  add(key: number, searchText: string): void {
    const document = ++this.lastDocument;
    this.keyOfDocument = withRoomFor(this.keyOfDocument, document);
    this.documentOfKey = withRoomFor(this.documentOfKey, key);
    this.keyOfDocument[document] = key;
    this.documentOfKey[key] = document;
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

  /** The items that match every term. Undefined when there is no term. */
  *search(terms: SearchTerm[]): Task<Matches | undefined> {
    let found: TypedFastBitSet | undefined;
    for (const term of terms) {
      const documents = TypedFastBitSet.fromWords(
        new Uint32Array((this.lastDocument >> 5) + 1),
      );
      for (const word of this.wordsWith(term)) {
        addAll(this.postings.get(word) ?? 0, documents);
        yield;
      }
      found = found?.intersection(documents) ?? documents;
      if (found.isEmpty()) break;
    }
    return found && this.matchesOf(found);
  }

  /** A page looks at a few hundred items, so turning every document into its key would be most of the work. */
  private matchesOf(documents: TypedFastBitSet): Matches {
    const matches: Matches = {
      most: documents.size(),
      has: key => documents.has(this.documentOfKey[key] as number),
      keys: () =>
        documents
          .array()
          .flatMap(document => this.keyOfDocument[document] || []),
      byKey: () => {
        const keys = new TypedFastBitSet();
        documents.forEach(document =>
          keys.add(this.keyOfDocument[document] as number),
        );
        return { ...matches, has: key => keys.has(key) };
      },
    };
    return matches;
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
