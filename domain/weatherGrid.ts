import type {Position} from '../models/position';
import type {GridValues} from '../models/weatherGrid';
import {normalizeDegrees, RADIANS_PER_DEGREE} from './geodesy';
import {clamp} from './interpolation';

/** 84 points cost 168 Open-Meteo calls, which with the sites' 116 stay under the limit of 600 a minute. */
export const GRID = {westLon: 32, northLat: 35.75, stepDeg: 0.25, columnCount: 12, rowCount: 7};
export const GRID_POINT_COUNT = GRID.columnCount * GRID.rowCount;

/** The edge values extend this many cells outward, and fade out over that distance. */
export const GRID_MARGIN_CELLS = 4;

/** Readings and particles end at this coverage, since further out the values are only a visual border. */
export const MIN_READABLE_COVERAGE = 0.6;

/**
 * Indices of the points more than 5 km inland. Open-Meteo looks for a sea cell only one 7 km cell
 * away, and otherwise returns the wind over land.
 */
export const INLAND_POINT_INDICES = [28, 29, 30, 31, 38, 39, 40, 41, 42, 51, 52];

/** Fractional indices. Columns run east and rows run south. */
export interface GridPoint {
  column: number;
  row: number;
}

/** The components of a unit vector at each grid point. */
export interface DirectionField {
  east: GridValues;
  north: GridValues;
}

export function convertToPosition({column, row}: GridPoint): Position {
  return {lat: GRID.northLat - row * GRID.stepDeg, lon: GRID.westLon + column * GRID.stepDeg};
}

export function convertToGridPoint({lat, lon}: Position): GridPoint {
  return {column: (lon - GRID.westLon) / GRID.stepDeg, row: (GRID.northLat - lat) / GRID.stepDeg};
}

export function listGridPositions(): Position[] {
  return Array.from({length: GRID_POINT_COUNT}, (_, index) =>
    convertToPosition({
      column: index % GRID.columnCount,
      row: Math.floor(index / GRID.columnCount),
    }),
  );
}

/** Returns 1 inside the grid, falling to 0 at GRID_MARGIN_CELLS outside it. */
export function calculateCoverage({column, row}: GridPoint): number {
  const columnDistance = column - clamp(column, 0, GRID.columnCount - 1);
  const rowDistance = row - clamp(row, 0, GRID.rowCount - 1);
  return Math.max(0, 1 - Math.sqrt(columnDistance ** 2 + rowDistance ** 2) / GRID_MARGIN_CELLS);
}

/** Interpolates bilinearly between the surrounding points that have a value. Null if none has. */
export function sampleGrid(values: GridValues, point: GridPoint): number | null {
  if (calculateCoverage(point) === 0) {
    return null;
  }
  const column = clamp(point.column, 0, GRID.columnCount - 1);
  const row = clamp(point.row, 0, GRID.rowCount - 1);
  let weightedSum = 0;
  let weightSum = 0;
  for (let rowIndex = Math.floor(row); rowIndex <= Math.ceil(row); rowIndex++) {
    for (let columnIndex = Math.floor(column); columnIndex <= Math.ceil(column); columnIndex++) {
      const value = values[rowIndex * GRID.columnCount + columnIndex];
      if (value !== null) {
        const weight = (1 - Math.abs(column - columnIndex)) * (1 - Math.abs(row - rowIndex));
        weightedSum += value * weight;
        weightSum += weight;
      }
    }
  }
  return weightSum === 0 ? null : weightedSum / weightSum;
}

/** Angles cannot be interpolated directly: the mean of 350° and 10° is 0°, not 180°. */
export function createDirectionField(directionsDeg: GridValues): DirectionField {
  const mapAngles = (getComponent: (radians: number) => number): GridValues =>
    directionsDeg.map(angle => (angle === null ? null : getComponent(angle * RADIANS_PER_DEGREE)));
  return {east: mapAngles(Math.sin), north: mapAngles(Math.cos)};
}

export function sampleDirectionDeg(field: DirectionField, point: GridPoint): number | null {
  const east = sampleGrid(field.east, point);
  const north = sampleGrid(field.north, point);
  return east === null || north === null
    ? null
    : normalizeDegrees(Math.atan2(east, north) / RADIANS_PER_DEGREE);
}
