import { splitBox, type BoundingBox, type MapQuery } from '@askyonder/core';

/** A map tile is 512 points wide, so a cell is 64. */
const CELLS_PER_TILE = 8;
/** Bounds the reply when a view is far larger than its zoom suggests. */
const MAX_CELLS = 160;

/** Numbers the cells of a view from zero. */
function numberCells([west, south, , north]: BoundingBox, width: number, height: number) {
  const columnOf = (lon: number) => Math.floor((lon + 180) / width);
  const rowOf = (lat: number) => Math.floor((lat + 90) / height);
  const [firstColumn, firstRow] = [columnOf(west), rowOf(south)];
  const rows = rowOf(north) - firstRow + 1;
  const aroundTheGlobe = columnOf(180) + 1;
  return (lon: number, lat: number) =>
    (columnOf(lon) - firstColumn + (lon < west ? aroundTheGlobe : 0)) * rows +
    rowOf(lat) -
    firstRow;
}

/** Cells are fixed to the globe and change size in steps, so clusters hold still while panning. */
export function clusterGrid({ bbox, zoom }: Pick<MapQuery, 'bbox' | 'zoom'>) {
  const [, south, , north] = bbox;
  const width = splitBox(bbox).reduce((sum, [west, , east]) => sum + east - west, 0);
  const latitudeBand = Math.min(80, Math.round(Math.abs(south + north) / 20) * 10);
  const squareness = Math.cos((latitudeBand * Math.PI) / 180);
  const cellsInView = (size: number) =>
    (Math.ceil(width / size) + 1) * (Math.ceil((north - south) / (size * squareness)) + 1);

  let cellWidth = 360 / 2 ** Math.round(zoom) / CELLS_PER_TILE;
  while (cellsInView(cellWidth) > MAX_CELLS) cellWidth *= 2;
  const cellHeight = cellWidth * squareness;
  return { cellWidth, cellHeight, cellAt: numberCells(bbox, cellWidth, cellHeight) };
}
