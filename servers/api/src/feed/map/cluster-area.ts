import type { GeoPoint } from '@item-sharing/shared/rules';
import { DEEPEST_CLUSTER_ZOOM } from '@item-sharing/shared/schemas';
import type { Cell } from '../../cells';
import { Grid, type Square } from './grid';

/** A square and its eight neighbours, as steps east and north. */
export const STEPS = [-1, 0, 1].flatMap(north =>
  [-1, 0, 1].map(east => ({ east, north })),
);
/** The step that stays in place is the middle one. */
export const OWN_STEP_BIT = 1 << 4;

const ID_PATTERN = /^(\d\d?)_(\d{1,7})_(-?\d{1,6})_(\d{1,3})$/;

/** `stepBits` has a bit for each of the `STEPS` that leads to a square of the cluster. */
export function clusterIdOf(
  zoom: number,
  { column, row }: Square,
  stepBits: number,
): string {
  return `${zoom}_${column}_${row}_${stepBits}`;
}

/** The ground of one cluster. Its id spells out the squares, so any node can list its items, at any later time. */
export class ClusterArea {
  private constructor(private readonly squares: Grid[]) {}

  /** Undefined unless the id has the form that `clusterIdOf` writes. */
  static parse(id: string): ClusterArea | undefined {
    const [, zoom = Infinity, column = 0, row = 0, stepBits = 0] =
      ID_PATTERN.exec(id)?.map(Number) ?? [];
    if (zoom > DEEPEST_CLUSTER_ZOOM) return undefined;
    return new ClusterArea(
      STEPS.filter((_, step) => stepBits & (1 << step)).map(
        ({ east, north }) =>
          new Grid(zoom, { column: column + east, row: row + north }, 1, 1),
      ),
    );
  }

  touches(cell: Cell): boolean {
    return this.squares.some(square => square.touches(cell));
  }

  holds(point: GeoPoint): boolean {
    return this.squares.some(square => square.indexAt(point) !== undefined);
  }
}
