import { setImmediate as nextTurn } from 'node:timers/promises';

export function* batchesOf<Row>(rows: Row[], size: number): Generator<Row[]> {
  for (let start = 0; start < rows.length; start += size)
    yield rows.slice(start, start + size);
}

/** SQLite answers without yielding, so this lets other requests run before each batch. */
export async function* pacedBatchesOf<Row>(
  rows: Row[],
  size: number,
): AsyncGenerator<Row[]> {
  for (const batch of batchesOf(rows, size)) {
    await nextTurn();
    yield batch;
  }
}
