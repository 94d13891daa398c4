import type { Floor } from '../model/floor';
import { checkEdit } from './check-edit';
import type { EditResult } from './result';
import { isThickness, THICKNESS_OUT_OF_RANGE } from './wall-limits';

type Thicknesses = Pick<Floor, 'partitionThickness' | 'outsideThickness'>;

/** Sets the floor's usual walls. Rooms stay where they are: the partition is for those to come. */
export function setDefaultThickness(floor: Floor, thicknesses: Thicknesses): EditResult {
  const { partitionThickness, outsideThickness } = thicknesses;
  return isThickness(partitionThickness) && isThickness(outsideThickness)
    ? checkEdit(floor, { ...floor, partitionThickness, outsideThickness })
    : THICKNESS_OUT_OF_RANGE;
}
