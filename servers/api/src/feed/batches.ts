import type { Branch } from './branch';
import type { CellRange } from './cells';

// Texts are read a batch of branches at a time.

/** The next branches, holding about this many items. */
export function takeBatch(
  next: () => Branch | undefined,
  wanted: number,
): Branch[] {
  const batch: Branch[] = [];
  for (
    let items = 0, branch;
    items < wanted && (branch = next());
    items += branch.count
  )
    batch.push(branch);
  return batch;
}

export const itemsIn = (branches: Branch[]): number =>
  branches.reduce((items, { count }) => items + count, 0);

export function rangesOf(branches: Branch[]): CellRange[] {
  const cells = branches.map(({ cell }) => cell);
  const ranges: CellRange[] = [];
  for (const { first, span } of cells.sort((a, b) => a.first - b.first)) {
    const previous = ranges.at(-1);
    if (previous?.[1] === first) previous[1] += span;
    else ranges.push([first, first + span]);
  }
  return ranges;
}
