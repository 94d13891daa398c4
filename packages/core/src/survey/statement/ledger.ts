import { areaInSteps, formatAreaSteps, type Units } from '../../model/units';
import type { Shade } from './shading';

interface Wording {
  /** A `start` begins a sum afresh, an `item` or a signed `change` adds to it, and a `total` states it. */
  readonly kind: 'start' | 'item' | 'change' | 'total';
  readonly label: string;
  readonly note?: string;
  readonly shade?: Shade;
  /** A room's number on the plan. */
  readonly number?: number;
  /** The figure that the sheet prints. */
  readonly isPublished?: boolean;
}

export interface Entry extends Wording {
  /** In m², unrounded. Negative for a deduction. */
  readonly area: number;
}

export interface Row extends Wording {
  /** One for each of the units shown. */
  readonly figures: readonly string[];
}

export const ROUNDING = 'Rounding';

function signed(steps: number, units: Units): string {
  if (steps === 0) return '';
  return (steps > 0 ? '+' : '−') + formatAreaSteps(Math.abs(steps), units);
}

/**
 * Entries as they are printed. Every figure is the nearest to the truth, so that a reader can check
 * it, and where those miss a total a line of rounding says by how much. Empty changes are dropped.
 */
export function printed(entries: readonly Entry[], units: readonly Units[]): Row[] {
  const columns = units.map((each) => ({ units: each, sum: 0 }));
  return entries.flatMap(({ area, ...wording }): Row[] => {
    const { kind } = wording;
    const cells = columns.map((column) => {
      const steps = Math.sign(area) * areaInSteps(Math.abs(area), column.units);
      const missed = kind === 'total' ? steps - column.sum : 0;
      column.sum = kind === 'start' || kind === 'total' ? steps : column.sum + steps;
      return { units: column.units, steps, missed };
    });
    if (kind === 'change' && cells.every(({ steps }) => steps === 0)) return [];
    const format = kind === 'change' ? signed : formatAreaSteps;
    const row = { ...wording, figures: cells.map((cell) => format(cell.steps, cell.units)) };
    if (cells.every(({ missed }) => missed === 0)) return [row];
    const figures = cells.map((cell) => signed(cell.missed, cell.units));
    return [{ kind: 'change', label: ROUNDING, figures }, row];
  });
}
