import { PbfReader, PbfWriter } from 'pbf';

/** Rising document numbers, stored as the varints of their differences: one or two bytes each. */
class PostingList extends PbfWriter {
  private last = 0;

  add(document: number): this {
    this.writeVarint(document - this.last);
    this.last = document;
    return this;
  }
}

/** The documents that have a word. Most words occur once, and a bare number spares them a list. */
export type Postings = PostingList | number;

export function appendPosting(
  postings: Postings | undefined,
  document: number,
): Postings {
  if (postings === undefined) return document;
  return typeof postings === 'number'
    ? new PostingList().add(postings).add(document)
    : postings.add(document);
}

export const bytesOf = (postings: Postings): number =>
  typeof postings === 'number' ? 0 : postings.pos;

export function forEachIn(
  postings: Postings,
  visit: (document: number) => void,
): void {
  if (typeof postings === 'number') return visit(postings);
  const reader = new PbfReader(postings.buf);
  for (let document = 0; reader.pos < postings.pos;)
    visit((document += reader.readVarint()));
}
