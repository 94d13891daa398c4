import type { AreaBasis } from '../model/area-basis';
import type { Floor } from '../model/floor';
import { MAX_FLOOR_AREA } from '../model/limits';
import { formatArea } from '../model/units';
import { refuse, type EditResult } from './result';

/** The figure that an override replaces. */
interface Replaced {
  readonly basis: AreaBasis;
  readonly calculated: number;
}

/** Puts a figure in square metres in place of the floor's calculated total. Null resets it. */
export function overrideTotal(floor: Floor, total: number | null, replaced?: Replaced): EditResult {
  if (total !== null && !(total >= 0 && total <= MAX_FLOOR_AREA)) {
    return refuse(
      'total-out-of-range',
      (units) => `A floor’s total is between 0 and ${formatArea(MAX_FLOOR_AREA, units)}.`,
    );
  }
  const { overrideBasis, totalWhenOverridden, ...bare } = floor;
  const origin = total !== null &&
    replaced && {
      overrideBasis: replaced.basis,
      totalWhenOverridden: Math.min(replaced.calculated, MAX_FLOOR_AREA),
    };
  return { ok: true, floor: { ...bare, ...origin, totalAreaOverride: total } };
}
