/** An answer in which any list may come a page at a time, so that it is never whole in memory. */
export type Streamed<Answer> = Answer extends (infer Row)[]
  ? Row[] | AsyncIterable<Row[]>
  : Answer extends object
    ? { [Field in keyof Answer]: Streamed<Answer[Field]> }
    : Answer;
