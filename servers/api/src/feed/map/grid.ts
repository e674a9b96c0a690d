import type { GeoPoint } from '@item-sharing/shared/rules';
import {
  DEEPEST_CLUSTER_ZOOM,
  type Viewport,
} from '@item-sharing/shared/schemas';
import type { Cell } from '../../cells';

/** A square's width on screen at its own zoom. It is at least as high. */
export const SQUARE_PIXELS = 64;
/** Each gives at most one cluster, of at most 140 bytes. A larger view gets larger squares. */
const MOST_SQUARES_IN_VIEW = 340;
/** A cluster gathers the squares next to its own, which may in turn prefer their other neighbours. */
const MARGIN_SQUARES = 2;

/** Columns count east from longitude 0, round the world, and rows north from the equator. */
export interface Square {
  column: number;
  row: number;
}

const columnsAt = (zoom: number): number => (256 * 2 ** zoom) / SQUARE_PIXELS;

/**
 * A rectangle of the squares, equal in degrees, into which a zoom cuts the world. They are fixed
 * to the ground, so panning regroups nothing, and each is exactly two cells of the quadtree.
 */
export class Grid {
  /** In degrees. */
  readonly side: number;
  private readonly worldColumns: number;
  private readonly columns: number;

  constructor(
    readonly zoom: number,
    private readonly southWest: Square,
    columns: number,
    private readonly rows: number,
  ) {
    this.worldColumns = columnsAt(zoom);
    this.side = 360 / this.worldColumns;
    this.columns = Math.min(columns, this.worldColumns);
  }

  static over({ west, south, east, north, zoom: asked }: Viewport): Grid {
    const width =
      east < west ? 360 - ((west - east) % 360) : Math.min(east - west, 360);
    for (
      let zoom = Math.min(Math.floor(asked), DEEPEST_CLUSTER_ZOOM);
      ;
      zoom--
    ) {
      const side = 360 / columnsAt(zoom);
      const most = (degrees: number): number => Math.ceil(degrees / side) + 1;
      if (most(width) * most(north - south) > MOST_SQUARES_IN_VIEW) continue;
      const column = Math.floor(west / side);
      const row = Math.floor(south / side);
      return new Grid(
        zoom,
        { column, row },
        Math.floor((west + width) / side) - column + 1,
        Math.floor(north / side) - row + 1,
      );
    }
  }

  withMargin(squares = MARGIN_SQUARES): Grid {
    const { column, row } = this.southWest;
    return new Grid(
      this.zoom,
      { column: column - squares, row: row - squares },
      this.columns + 2 * squares,
      this.rows + 2 * squares,
    );
  }

  /** Squares are numbered row by row, from the south-west. Undefined for one outside. */
  indexOf(column: number, row: number): number | undefined {
    const across = this.wrapped(column - this.southWest.column);
    const up = row - this.southWest.row;
    return across < this.columns && up >= 0 && up < this.rows
      ? up * this.columns + across
      : undefined;
  }

  squareAt(index: number): Square {
    const { southWest, columns } = this;
    return {
      column: this.wrapped(southWest.column + (index % columns)),
      row: southWest.row + Math.floor(index / columns),
    };
  }

  /** As in the quadtree, longitude 180 and the North Pole belong to the squares below them. */
  indexAt({ lat, lng }: GeoPoint): number | undefined {
    const { side, worldColumns } = this;
    return this.indexOf(
      Math.min(Math.floor(lng / side), worldColumns / 2 - 1),
      Math.min(Math.floor(lat / side), worldColumns / 4 - 1),
    );
  }

  touches({ lat, lng, height }: Cell): boolean {
    const { side, southWest } = this;
    if (
      lat + height / 2 <= southWest.row * side ||
      lat - height / 2 >= (southWest.row + this.rows) * side
    )
      return false;
    const across = this.wrapped(
      Math.floor((lng - height) / side) - southWest.column,
    );
    return (
      across < this.columns || across + (2 * height) / side > this.worldColumns
    );
  }

  hasOneSquareFor(cell: Cell): boolean {
    return 2 * cell.height <= this.side;
  }

  /** The number of columns is a power of two. */
  private wrapped(column: number): number {
    return column & (this.worldColumns - 1);
  }
}
