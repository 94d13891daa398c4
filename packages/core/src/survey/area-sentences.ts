import { sumOf } from '../geometry/scalar';
import { basisInWords, type AreaBasis } from '../model/area-basis';
import { basisOf } from '../model/presentation';
import type { Project } from '../model/project';
import { propertyFigure, WORTH_STATING } from './area-bases';
import { areaText, type ShownUnits } from './room-figures';
import { APART_REASONS, statedApart, type Apart, type ApartReason } from './stated-apart';

const TOGETHER: Readonly<Record<ApartReason, string>> = {
  'below-ground': 'Floors below ground',
  'low-ceiling': 'Rooms with low ceilings',
  annexe: 'Garages and conservatories',
  detached: 'Outbuildings',
  outdoor: 'Outside space',
};

/** A basis that deducts low headroom gives its own height exactly: 1.5 m is not quite 5 ft. */
export function lowHeadroomLimit(units: ShownUnits, basis: AreaBasis): string {
  if (basis === 'living') return units === 'metric' ? '1.52 m' : '5 ft';
  if (units !== 'imperial') return '1.5 m';
  return basis === 'sales' ? `4'11"` : '5 ft';
}

/** One or two things go by their own names, and more by what they have in common. */
function named(all: readonly Apart[], reason: ApartReason): readonly Apart[] {
  const alike = all.filter((each) => each.reason === reason);
  return alike.length > 2 || new Set(alike.map(({ name }) => name)).size < alike.length
    ? [{ reason, name: TOGETHER[reason], area: sumOf(alike, ({ area }) => area) }]
    : alike;
}

function headroomClause(low: number, units: ShownUnits, basis: AreaBasis): string {
  if (low < WORTH_STATING) return '';
  const headroom = `less than ${lowHeadroomLimit(units, basis)} headroom`;
  return basis === 'sales' || basis === 'living'
    ? `, excluding ${areaText(low, units)} with ${headroom}`
    : `, of which ${areaText(low, units)} has ${headroom}`;
}

/** The property's area in words: the figure and its basis, then what is left out of it. */
export function areaSentences({ floors, presentation }: Project, units: ShownUnits): string[] {
  const basis = basisOf(presentation);
  const { area, lowHeadroom } = propertyFigure(floors, basis);
  const all = statedApart(floors, basis);
  const apart = APART_REASONS.flatMap((reason) => named(all, reason))
    .map((each) => `${each.name} ${areaText(each.area, units)}`)
    .join(', ');
  const notIncluded = apart ? [`${apart}, not included.`] : [];
  if (area < WORTH_STATING) {
    if (!apart) return [];
    if (basis === 'total') return [`${apart}.`];
    return [`Nothing counts as ${basisInWords(basis)}.`, ...notIncluded];
  }
  const reach = basis === 'living' ? ' to the outside of the walls' : '';
  const headroom = headroomClause(lowHeadroom, units, basis);
  return [
    `Approximate ${basisInWords(basis)} ${areaText(area, units)}${reach}${headroom}.`,
    ...notIncluded,
  ];
}
