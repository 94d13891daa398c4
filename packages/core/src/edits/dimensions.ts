import { distance } from '../geometry/point';
import { clamp } from '../geometry/scalar';
import { dimensionLine } from '../model/anchors';
import type { Floor } from '../model/floor';
import type { Id, NewId } from '../model/ids';
import { MAX_WALL_LENGTH } from '../model/limits';
import type { Dimension } from '../model/parts';
import { checkEdit, checkPlace } from './check-edit';
import { replaceById } from './replace';
import { MISSING, refuse, type EditResult, type Refused } from './result';

const SHORTEST = 0.02;

function checkDimension(floor: Floor, dimension: Dimension): Refused | undefined {
  const line = dimensionLine(floor, dimension);
  if (!line) return MISSING;
  return distance(line.a, line.b) >= SHORTEST
    ? checkPlace([line.a, line.b])
    : refuse('dimension-too-short', 'A dimension needs two different points.');
}

const inRange = (dimension: Dimension): Dimension => ({
  ...dimension,
  offset: clamp(dimension.offset, -MAX_WALL_LENGTH, MAX_WALL_LENGTH),
});

export function addDimension(floor: Floor, spec: Omit<Dimension, 'id'>, newId: NewId): EditResult {
  const dimension = inRange({ ...spec, id: newId() });
  const dimensions = [...floor.dimensions, dimension];
  return (
    checkDimension(floor, dimension) ??
    checkEdit(floor, { ...floor, dimensions }, { kind: 'dimension', id: dimension.id })
  );
}

export function changeDimension(
  floor: Floor,
  id: Id,
  changes: Partial<Omit<Dimension, 'id'>>,
): EditResult {
  const was = floor.dimensions.find((dimension) => dimension.id === id);
  if (!was) return MISSING;
  const dimension = inRange({ ...was, ...changes });
  const dimensions = replaceById(floor.dimensions, dimension);
  return checkDimension(floor, dimension) ?? checkEdit(floor, { ...floor, dimensions });
}
