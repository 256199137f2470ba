import { splitBox, type MapQuery } from '@askyonder/core';

/** A map tile is 512 points wide, so a cell is 64. */
const CELLS_PER_TILE = 8;
/** Bounds the reply when a view is far larger than its zoom suggests. */
const MAX_CELLS = 160;

/** Cells are fixed to the globe and change size in steps, so clusters hold still while panning. */
export function clusterGrid({ bbox, zoom }: Pick<MapQuery, 'bbox' | 'zoom'>) {
  const [west, south, , north] = bbox;
  const width = splitBox(bbox).reduce((sum, [from, , to]) => sum + to - from, 0);
  const latitudeBand = Math.min(80, Math.round(Math.abs(south + north) / 20) * 10);
  const squareness = Math.cos((latitudeBand * Math.PI) / 180);
  const cellsInView = (size: number) =>
    (Math.ceil(width / size) + 1) * (Math.ceil((north - south) / (size * squareness)) + 1);

  let cellWidth = 360 / 2 ** Math.round(zoom) / CELLS_PER_TILE;
  while (cellsInView(cellWidth) > MAX_CELLS) cellWidth *= 2;
  const cellHeight = cellWidth * squareness;
  const firstColumn = Math.floor((west + 180) / cellWidth);
  const firstRow = Math.floor((south + 90) / cellHeight);
  const rows = Math.floor((north + 90) / cellHeight) - firstRow + 1;
  return { west, cellWidth, cellHeight, firstColumn, firstRow, rows };
}

/** Numbers the cells of a view from zero. */
export function cellAt(grid: ReturnType<typeof clusterGrid>, lon: number, lat: number) {
  const pastDateLine = lon < grid.west ? Math.floor(360 / grid.cellWidth) + 1 : 0;
  const column = Math.floor((lon + 180) / grid.cellWidth) + pastDateLine - grid.firstColumn;
  return column * grid.rows + Math.floor((lat + 90) / grid.cellHeight) - grid.firstRow;
}
