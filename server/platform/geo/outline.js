import { readFileSync } from 'node:fs';
import { createRequire } from 'node:module';
import { isPointInPolygon, isPointNearLine } from 'geolib';
import { feature } from 'topojson-client';
import { remembered } from '../clock.js';

const CELLS_PER_DEGREE = 100;

const readJson = path => JSON.parse(readFileSync(path, 'utf8'));

const bundledShape = remembered(fips => {
  // Read, not imported, so that the other states do not stay in memory.
  const atlas = readJson(
    createRequire(import.meta.url).resolve('us-atlas/states-10m.json'),
  );
  const state = atlas.objects.states.geometries.find(({ id }) => id === fips);
  if (!state) {
    throw new Error(`No state has the boundary.fips code "${fips}".`);
  }
  return feature(atlas, state);
});

function polygonsOf(shape) {
  switch (shape?.type) {
    case 'FeatureCollection':
      return shape.features.flatMap(polygonsOf);
    case 'Feature':
      return polygonsOf(shape.geometry);
    case 'MultiPolygon':
      return shape.coordinates;
    case 'Polygon':
      return [shape.coordinates];
    default:
      throw new Error(
        'The boundary file must be a GeoJSON Polygon or MultiPolygon.',
      );
  }
}

const cellOf = degrees => Math.floor(degrees * CELLS_PER_DEGREE);
const cellKey = (x, y) => x * 360 * CELLS_PER_DEGREE + y;

function cellsTouchedBy(edges) {
  const cells = new Set();
  for (const edge of edges) {
    const xs = edge.map(([lng]) => cellOf(lng));
    const ys = edge.map(([, lat]) => cellOf(lat));
    for (let x = Math.min(...xs); x <= Math.max(...xs); x++) {
      for (let y = Math.min(...ys); y <= Math.max(...ys); y++) {
        cells.add(cellKey(x, y));
      }
    }
  }
  return cells;
}

/** The shape that a profile's `boundary` names. */
export function loadOutline({ file, fips }) {
  const polygons = polygonsOf(file ? readJson(file) : bundledShape(fips));
  const edges = polygons
    .flat()
    .flatMap(ring => ring.slice(1).map((end, index) => [ring[index], end]));
  const borderCells = cellsTouchedBy(edges);
  // A cell that no edge touches is inside as a whole once one of its points is,
  // which spares an import a million polygon tests.
  const innerCells = new Set();

  return {
    polygons,
    holds({ lat, lng }) {
      const cell = cellKey(cellOf(lng), cellOf(lat));
      if (innerCells.has(cell)) {
        return true;
      }
      const isIn = ring => isPointInPolygon([lng, lat], ring);
      const inside = polygons.some(
        ([shore, ...holes]) => isIn(shore) && !holes.some(isIn),
      );
      if (inside && !borderCells.has(cell)) {
        innerCells.add(cell);
      }
      return inside;
    },
    isWithinKm: ({ lat, lng }, km) =>
      km > 0 &&
      edges.some(([from, to]) =>
        isPointNearLine([lng, lat], from, to, km * 1000),
      ),
  };
}
